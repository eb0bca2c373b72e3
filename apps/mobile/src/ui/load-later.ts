import { loadSharedCode } from '@/device/navigation/shared-code';
import { loadMessages } from './i18n';

/** The way to `import()` code that the web's first load leaves out: it comes with all that it needs. */
export async function loadLater<Module>(load: () => Promise<Module>): Promise<Module> {
  await loadSharedCode();
  const [loaded] = await Promise.all([load(), loadMessages('en')]);
  return loaded;
}
