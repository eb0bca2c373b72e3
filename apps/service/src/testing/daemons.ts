import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmodSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { connect } from 'node:net';
import { tmpdir } from 'node:os';
import { delimiter, join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import which from 'which';
import { freePort } from './free-port';
import { unprivilegedUser } from './postgres';

/** Debian leaves servers off an ordinary user's PATH. */
export const findDaemon = (program: string) =>
  which.sync(program, { nothrow: true, path: [process.env.PATH, '/usr/sbin'].join(delimiter) });

function isListening(port: number): Promise<boolean> {
  const socket = connect(port, '127.0.0.1');
  return once(socket, 'connect')
    .then(Boolean, () => false)
    .finally(() => socket.destroy());
}

interface Setup {
  files: Record<string, string | Uint8Array>;
  args: string[];
}

/** Runs another maker's server on a free port of loopback, in a folder of its own, and waits until it listens. */
export async function startDaemon(program: string, setUp: (port: number, folder: string) => Setup) {
  const path = findDaemon(program);
  if (!path) throw new Error(`${program} is not installed.`);
  const [port, folder] = [await freePort(), mkdtempSync(join(tmpdir(), `cpr-${program}-`))];
  chmodSync(folder, 0o777);
  const { files, args } = setUp(port, folder);
  for (const [name, content] of Object.entries(files))
    writeFileSync(join(folder, name), content, { mode: 0o644 });

  const child = spawn(path, args, {
    ...unprivilegedUser(),
    cwd: folder,
    stdio: ['ignore', 'ignore', 'inherit'],
  });
  const exited = once(child, 'exit').then(() => rmSync(folder, { recursive: true }));
  while (!(await isListening(port))) {
    if (child.exitCode !== null) throw new Error(`${program} did not start.`);
    await sleep(50);
  }
  return {
    port,
    async stop() {
      child.kill('SIGQUIT');
      await exited;
    },
  };
}
