import { readFile } from 'node:fs/promises';
import type { Context } from '../../platform/context';
import type { Upload } from '../../staff/imports/kind';
import { keepPreview } from '../../staff/imports/preview';
import { planSessionImport } from './plan';

export async function previewFile(context: Context, { path, ...source }: Upload) {
  const plan = await planSessionImport(context, await readFile(path));
  return keepPreview(context, { ...source, kind: 'sessions' }, plan);
}
