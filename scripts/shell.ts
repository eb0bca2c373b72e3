import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { delimiter, join } from 'node:path';

export const root = join(import.meta.dirname, '..');

const optionsFor = (folder: string) => ({
  shell: true,
  cwd: join(root, folder),
  env: {
    ...process.env,
    PATH: join(root, 'node_modules/.bin') + delimiter + process.env.PATH,
    EXPO_OFFLINE: '1',
    EXPO_NO_TELEMETRY: '1',
  },
});

/** Runs a fixed command line with the installed tools on the PATH. Its output goes to standard error. */
export async function run(command: string, folder = '.'): Promise<void> {
  const child = spawn(command, { ...optionsFor(folder), stdio: ['ignore', process.stderr, process.stderr] });
  await once(child, 'close');
  if (child.exitCode !== 0) throw new Error(`Failed: ${command}`);
}

/** Like `run`, but takes only the processor time that nothing else wants. Its output is the error's message. */
export async function runInBackground(command: string, folder = '.'): Promise<void> {
  const lowPriority = process.platform === 'win32' ? '' : 'nice -n 19 ';
  const child = spawn(lowPriority + command, { ...optionsFor(folder), stdio: ['ignore', 'pipe', 'pipe'] });
  const output: Buffer[] = [];
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk: Buffer) => output.push(chunk));
  await once(child, 'close');
  if (child.exitCode !== 0) throw new Error(`${command}\n${Buffer.concat(output).toString().trim()}`);
}
