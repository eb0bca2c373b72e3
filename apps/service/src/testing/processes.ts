import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { text } from 'node:stream/consumers';
import type { Environment } from '../platform/settings';

const BUILT_COMMAND = join(import.meta.dirname, '../../dist/cli.js');

export function spawnCommand(args: string[], env: Environment, command = BUILT_COMMAND) {
  return spawn(process.execPath, [command, ...args], { env: { ...process.env, ...env } });
}

/** Runs the built `cpr-training` to its end. */
export async function runCommand(args: string[], env: Environment) {
  const child = spawnCommand(args, env);
  const [stdout, stderr] = await Promise.all([text(child.stdout), text(child.stderr), once(child, 'close')]);
  return { status: child.exitCode, stdout, stderr };
}

/** Runs the built `cpr-training serve` as a process of its own, and waits until it listens. */
export async function serveInProcess(env: Environment, args: string[] = [], command?: string) {
  const child = spawnCommand(['serve', ...args], env, command);
  const exited = once(child, 'close');
  const output: string[] = [];
  const address = await new Promise<string>((resolve, reject) => {
    for (const input of [child.stdout, child.stderr]) {
      createInterface({ input }).on('line', (line) => {
        output.push(line);
        const listening = /listening at (http:[^"]+)/.exec(line);
        if (listening?.[1]) resolve(listening[1]);
      });
    }
    void exited.then(() => reject(new Error(`The service stopped:\n${output.join('\n')}`)));
  });
  return {
    address,
    child,
    output,
    async stop(signal: NodeJS.Signals = 'SIGTERM') {
      child.kill(signal);
      await exited;
    },
  };
}
