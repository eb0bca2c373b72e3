import { loadSharedCode } from '@/device/navigation/shared-code';
import { loadMessages } from './i18n';

/** Use this for every lazy `import()`. It also loads the shared chunk and the English messages that the code needs. */
export async function loadLater<Module>(load: () => Promise<Module>): Promise<Module> {
  await loadSharedCode();
  const [loaded] = await Promise.all([load(), loadMessages('en')]);
  return loaded;
}
