import { execFile } from 'node:child_process';
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { cp, mkdtemp, rm, writeFile } from 'node:fs/promises';
import { isBuiltin } from 'node:module';
import { tmpdir } from 'node:os';
import { join, relative } from 'node:path';
import { promisify } from 'node:util';
import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { shareStreetMapCache } from '@cpr/service/aeds/streets/testing/shared-cache';
import { serveInProcess } from '@cpr/service/testing/processes';
import { realDataDir } from '@cpr/service/testing/real-data';
import * as esbuild from 'esbuild';
import { locatedAt, nearestRows, snapshotsKept, TEST_POINT } from '../e2e/support/aeds';
import { test as base, expect, goOffline, install, open } from '../e2e/support/test';
import manifest from '../package.json' with { type: 'json' };

const root = join(import.meta.dirname, '..');
const SQLITE = 'node_modules/better-sqlite3';
const run = promisify(execFile);
const npm = (cwd, ...args) => run('npm', args, { cwd, maxBuffer: Infinity });
const readJson = (...path) => JSON.parse(readFileSync(join(...path), 'utf8'));
const filesIn = (folder) =>
  readdirSync(folder, { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile())
    .map((entry) => relative(folder, join(entry.parentPath, entry.name)))
    .sort();

async function installTarball(folder) {
  await npm(root, 'pack', '--pack-destination', folder);
  await writeFile(join(folder, 'package.json'), '{ "private": true }');
  const tarball = `./${manifest.name}-${manifest.version}.tgz`;
  await npm(folder, 'install', '--ignore-scripts', '--prefer-offline', '--no-audit', tarball);

  // SQLite can take minutes to compile, and the checkout has most likely compiled this very version.
  const [ours, theirs] = [root, folder].map((from) => readJson(from, SQLITE, 'package.json').version);
  const binary = join(SQLITE, 'build/Release/better_sqlite3.node');
  if (ours === theirs) await cp(join(root, binary), join(folder, binary));
  else await npm(folder, 'rebuild', 'better-sqlite3');
}

const test = base.extend({
  project: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
    async ({}, use) => {
      const folder = await mkdtemp(join(tmpdir(), 'cpr-package-'));
      try {
        await installTarball(folder);
        await use(folder);
      } finally {
        await rm(folder, { recursive: true, force: true });
      }
    },
    { scope: 'worker', timeout: 900_000 },
  ],
  installed: ({ project }, use) => use(join(project, 'node_modules', manifest.name)),
  async service({ installation: { env }, project }, use) {
    if (realDataDir) await shareStreetMapCache(env.DATA_DIR);
    else await writeMadeUpSets(env.OPEN_DATA_DIR);
    const settings = { ...env, OPEN_DATA_DIR: realDataDir ?? env.OPEN_DATA_DIR };
    const service = await serveInProcess(settings, [], join(project, 'node_modules/.bin/cpr-training'));
    await use(service);
    await service.stop();
  },
});

test.use(locatedAt(TEST_POINT));

test('the package holds all that was built, and no source or open data', ({ installed }) => {
  const built = ['apps/console/dist', 'apps/mobile/dist', 'apps/service/dist', 'packages/content/media'];
  for (const folder of built) expect(filesIn(join(installed, folder))).toEqual(filesIn(join(root, folder)));

  const files = filesIn(installed).filter((file) => !file.startsWith('node_modules/'));
  expect(files.filter((file) => /\.(bin|geojson|zip|sqlite|db|env|tsx?)$/.test(file))).toEqual([]);
  expect(files.filter((file) => !built.some((folder) => file.startsWith(folder)))).toEqual(
    files.filter((file) => /^(bin\/|docs\/|package\.json$|README\.md$|LICENSE$)/.test(file)),
  );
});

test('it installs what the service imports, and no tool', async ({ project, installed }) => {
  const { metafile } = await esbuild.build({
    entryPoints: [join(installed, 'apps/service/dist/*.js')],
    outdir: project,
    write: false,
    bundle: true,
    format: 'esm',
    platform: 'node',
    packages: 'external',
    metafile: true,
  });
  const imported = Object.values(metafile.inputs)
    .flatMap(({ imports }) => imports)
    .filter(({ external, path }) => external && !isBuiltin(path))
    .map(({ path }) => /^(@[^/]+\/)?[^/]+/.exec(path)[0]);
  // Fastify's plugins and Fastify use these. They are named to hold them at versions that work here.
  const pinned = ['openapi-types', 'light-my-request'];
  expect([...new Set([...imported, ...pinned])].sort()).toEqual(Object.keys(manifest.dependencies).sort());

  const tools = ['typescript', 'tsx', 'esbuild', 'vite', 'vitest', 'eslint', 'expo', 'react', 'react-native'];
  expect(tools.filter((name) => existsSync(join(project, 'node_modules', name)))).toEqual([]);
});

test('after one visit, its web app has the AEDs, the places and the CPR film offline', async ({
  page,
  request,
  service,
}) => {
  test.slow();
  // A first start builds these from the open data, which the visit should not have to wait for.
  for (const name of ['aeds', 'places']) {
    await expect(await request.get(`/api/snapshots/${name}`, { timeout: 120_000 })).toBeOK();
  }
  await install(page);
  await snapshotsKept(page, ['aeds', 'places']);
  await goOffline(page, service);

  const place = realDataDir ? 'Plaza Singapura' : 'Sample Plaza';
  await open(page, '/aeds');
  await page.getByRole('button', { name: 'Search for a place' }).click();
  await page.getByRole('searchbox').fill(place);
  await page
    .getByRole('button', { name: new RegExp(`^${place}`) })
    .first()
    .click();
  await expect(nearestRows(page).first()).toContainText(place);

  await open(page, '/');
  await page.getByRole('link', { name: 'Give CPR now' }).click();
  await expect.poll(() => page.locator('video').evaluate((film) => film.currentTime)).toBeGreaterThan(0.2);
});

test('it serves the lessons and the console', async ({ page, request }) => {
  const tutorials = await (await request.get('/api/tutorials')).json();
  expect(tutorials.length).toBeGreaterThan(0);
  for (const { videoUrl } of tutorials) {
    const reply = await request.get(videoUrl, { headers: { range: 'bytes=4-7' } });
    expect(await reply.text()).toBe('ftyp');
  }

  await page.goto('/console');
  await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
  await expect(page.getByLabel('Password').first()).toBeVisible();
});
