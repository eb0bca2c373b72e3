import { fork } from 'node:child_process';
import { once } from 'node:events';
import { get } from 'node:http';
import { setTimeout as sleep } from 'node:timers/promises';
import { percentile } from 'es-toolkit';

export interface Flood {
  address: string;
  /** Sent in turn, again and again. */
  requests: { url: string; method?: string; headers?: Record<string, string | undefined>; body?: string }[];
  connections: number;
  /** Opens a new connection for every request. */
  reconnects?: boolean;
}

const RESCUE = ['/', '/api/snapshots/aeds'];
const PROBE_EVERY_MS = 10;

function timeNewConnection(url: string): Promise<number> {
  const began = performance.now();
  return new Promise((resolve, reject) => {
    get(url, { agent: false, headers: { 'accept-encoding': 'br' } }, (reply) => {
      if (reply.statusCode !== 200) reject(new Error(`${url} answered ${reply.statusCode}`));
      reply.resume().on('end', () => resolve(performance.now() - began));
    }).on('error', reject);
  });
}

/** How long a newcomer waits for these pages while `work` lasts, in milliseconds, at that percentile. */
export async function waitDuring(
  address: string,
  work: Promise<unknown>,
  pages = RESCUE,
  percent = 99,
): Promise<number> {
  let isOver = false;
  const ended = work.finally(() => (isOver = true));
  const times: number[] = [];
  async function probe(page: string) {
    do {
      times.push(await timeNewConnection(address + page));
      await sleep(PROBE_EVERY_MS);
    } while (!isOver);
  }
  await Promise.all([ended, ...pages.map(probe)]);
  return Math.round(percentile(times, percent));
}

/** Gives that wait under a flood, and how the flood's own requests were answered. */
export async function waitUnderFlood(flood: Flood, ms: number) {
  const flooder = fork(new URL('./flooder.ts', import.meta.url), { execArgv: ['--import', 'tsx'] });
  const exited = once(flooder, 'exit');
  async function ask(message: object) {
    flooder.send(message);
    const died = exited.then(() => Promise.reject(new Error('A connection of the flood was dropped')));
    return ((await Promise.race([once(flooder, 'message'), died])) as [Record<number, number>])[0];
  }
  try {
    await ask(flood);
    const waitMs = await waitDuring(flood.address, sleep(ms));
    return { waitMs, statuses: await ask({}) };
  } finally {
    flooder.kill();
    await exited;
  }
}
