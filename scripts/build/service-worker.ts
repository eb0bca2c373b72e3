import { createHash } from 'node:crypto';
import { readdirSync, readFileSync } from 'node:fs';
import { join, relative, sep } from 'node:path';
import { EMERGENCY_NUMBER_SLOT } from '@cpr/core/emergency';
import { NOT_FOUND_PAGE, offlineAddressOfPage, SERVICE_WORKER_FILE } from '@cpr/core/web-pages';
import * as esbuild from 'esbuild';
import { root } from '../shell';

export async function buildServiceWorker(output: string): Promise<void> {
  const names = readdirSync(output, { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile())
    .map((entry) => relative(output, join(entry.parentPath, entry.name)).replaceAll(sep, '/'))
    .filter((name) => name !== NOT_FOUND_PAGE);

  const files = names.map((name) => {
    const revision = createHash('sha256')
      .update(readFileSync(join(output, name)))
      .digest('hex')
      .slice(0, 16);
    // The service fills the slot, so a new emergency number counts as a new release of every page.
    if (name.endsWith('.html'))
      return { url: offlineAddressOfPage(name), revision: revision + EMERGENCY_NUMBER_SLOT };
    // With no revision the browser may reuse what it has just fetched, which is safe under a hashed name.
    return { url: `/${name}`, revision: /[0-9a-f]{32}/.test(name) ? null : revision };
  });

  const pages = names.filter((name) => name.endsWith('.html'));

  await esbuild.build({
    entryPoints: [join(root, 'apps/mobile/service-worker/index.ts')],
    outfile: join(output, SERVICE_WORKER_FILE),
    bundle: true,
    minify: true,
    define: {
      FILES: JSON.stringify(files),
      PAGES: JSON.stringify(pages),
      'process.env.NODE_ENV': '"production"',
    },
  });
}
