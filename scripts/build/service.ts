import { join } from 'node:path';
import * as esbuild from 'esbuild';
import manifest from '../../package.json' with { type: 'json' };
import { root } from '../shell';

/** Our own packages are bundled; the root package's dependencies are what an installation adds. */
export async function build(outdir: string): Promise<void> {
  await esbuild.build({
    entryPoints: ['cli.ts', 'task-process.ts'].map((entry) => join(root, 'apps/service/src', entry)),
    entryNames: '[name]',
    outdir,
    bundle: true,
    splitting: true,
    format: 'esm',
    platform: 'node',
    target: 'node20',
    external: Object.keys(manifest.dependencies),
  });
}
