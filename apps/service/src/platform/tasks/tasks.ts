import type { Context } from '../context';

/** The work that would keep the service from answering. Inputs and results must be plain data. */
const tasks = {
  buildPlacesSnapshot: async () => (await import('../../aeds/places/snapshot')).buildPlacesSnapshot,
  previewDownload: async () => (await import('../../staff/imports/preview')).previewDownload,
  previewFile: async () => (await import('../../staff/imports/preview')).previewFile,
  writeExport: async () => (await import('../../staff/imports/export')).writeExport,
};

type Work<Name extends TaskName> = Awaited<ReturnType<(typeof tasks)[Name]>>;

export type TaskName = keyof typeof tasks;
export type TaskInput<Name extends TaskName> = Parameters<Work<Name>>[1];
export type TaskResult<Name extends TaskName> = Awaited<ReturnType<Work<Name>>>;

export interface Order extends Pick<Context, 'settings' | 'demo'> {
  name: TaskName;
  input: unknown;
  now: number;
}

export type Answer = { result: unknown } | { refusal: string } | { failure: unknown; code?: string };

export async function doTask(context: Context, name: TaskName, input: unknown): Promise<unknown> {
  return (await tasks[name]())(context, input as never);
}
