import { hash } from 'node:crypto';
import { mkdir, readdir, readFile, symlink } from 'node:fs/promises';
import { join } from 'node:path';

const root = join(import.meta.dirname, '../../../../../..');
const SOURCES = ['apps/service/src/aeds/streets', 'packages/core/src/streets'].map((path) =>
  join(root, path),
);

async function hashOfSources(): Promise<string> {
  const texts: string[] = [];
  for (const folder of SOURCES) {
    const names = (await readdir(folder)).filter((name) => /(?<!\.test)\.ts$/.test(name));
    for (const name of names.sort()) texts.push(await readFile(join(folder, name), 'utf8'));
  }
  return hash('sha256', texts.join(), 'hex').slice(0, 16);
}

/** The real map takes many seconds to build, so throwaway installations share one copy until its code changes. */
export async function shareStreetMapCache(dataDir: string): Promise<void> {
  const shared = join(root, '.cache/street-map', await hashOfSources());
  await mkdir(join(dataDir, 'cache'));
  for (const name of ['streets', 'drawing']) {
    await mkdir(join(shared, name), { recursive: true });
    await symlink(join(shared, name), join(dataDir, 'cache', name));
  }
}
