import { run } from '../shell';
import { writePages } from './pages';
import { precompress } from './precompress';
import { buildServiceWorker } from './service-worker';

export async function build(output: string): Promise<void> {
  await run('expo export --platform web', 'apps/mobile');
  await writePages(output);
  await buildServiceWorker(output);
  await precompress(output);
}
