import { spawn, type ChildProcess } from 'node:child_process';
import { existsSync } from 'node:fs';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, type LaunchOptions } from '@playwright/test';
import which from 'which';
import { launchOptions } from './browser';

export const SAMPLE_RATE = 16_000;

export const hasSoundCard = ['pulseaudio', 'parec', 'speech-dispatcher'].every((program) =>
  which.sync(program, { nothrow: true }),
);

export type SoundCard = Awaited<ReturnType<typeof startSoundCard>>;

/** A private PulseAudio that plays to nowhere, and a speech service on it, so that a test can hear the browser. */
export async function startSoundCard() {
  const folder = await mkdtemp(join(tmpdir(), 'sound-'));
  const [pulse, speech] = [join(folder, 'pulse.socket'), join(folder, 'speech.socket')];
  const env = {
    ...process.env,
    HOME: folder,
    XDG_RUNTIME_DIR: folder,
    PULSE_SERVER: `unix:${pulse}`,
    SPEECHD_ADDRESS: `unix_socket:${speech}`,
  };
  const programs: ChildProcess[] = [];
  async function serve(socket: string, program: string, ...options: string[]) {
    programs.push(spawn(program, options, { env, stdio: 'ignore' }));
    await expect.poll(() => existsSync(socket), { timeout: 20_000 }).toBe(true);
  }
  await serve(
    pulse,
    'pulseaudio',
    '-n',
    '--exit-idle-time=-1',
    '--load=module-null-sink norewinds=1',
    `--load=module-native-protocol-unix auth-anonymous=1 socket=${pulse}`,
  );
  await serve(speech, 'speech-dispatcher', '--run-single', '--timeout=0', `--socket-path=${speech}`);

  return {
    launchOptions: (): LaunchOptions => {
      const { args = [], ...options } = launchOptions();
      return {
        ...options,
        env,
        args: [...args, '--enable-speech-dispatcher'],
        ignoreDefaultArgs: ['--mute-audio'],
      };
    },

    /** Starts recording. The result gives what has been heard so far, from -1 to 1. */
    record(): () => Float32Array {
      const format = ['--format=float32le', '--channels=1', `--rate=${SAMPLE_RATE}`, '--latency-msec=30'];
      const recorder = spawn('parec', ['--device=@DEFAULT_MONITOR@', ...format], { env });
      programs.push(recorder);
      const chunks: Buffer[] = [];
      recorder.stdout.on('data', (chunk: Buffer) => chunks.push(chunk));
      return () => {
        const bytes = new Uint8Array(Buffer.concat(chunks));
        return new Float32Array(bytes.buffer, 0, bytes.length >> 2);
      };
    },

    async stop() {
      for (const program of programs.reverse()) program.kill('SIGKILL');
      await rm(folder, { recursive: true, force: true, maxRetries: 5 });
    },
  };
}
