import { readFile } from 'node:fs/promises';
import type { Context } from '../../platform/context';
import type { Upload } from '../../staff/imports/kind';
import { keepPreview } from '../../staff/imports/preview';
import { downloadSet } from '../open-data/download';
import { planAedImport } from './plan';

export async function previewFile(context: Context, { path, ...source }: Upload) {
  const plan = await planAedImport(context, await readFile(path));
  return keepPreview(context, { ...source, kind: 'aeds' }, plan);
}

export async function previewDownload(context: Context, actor: string) {
  const file = await downloadSet(context.settings, 'aeds');
  const plan = await planAedImport(context, file, { isDownload: true });
  const fileName = 'Public Access AEDs, from data.gov.sg';
  return keepPreview(context, { kind: 'aeds', fileName, actor }, plan);
}
