import { Session } from 'node:inspector';
import { SECOND } from '@cpr/core/time';

const CHECK_EVERY_MS = 8 * SECOND;
const IDLE_SHARE_OF_CPU = 0.05;
const WORTH_RELEASING_BYTES = 16_000_000;

/** V8 keeps the room that a start or a rush needed. This gives it back, once, when the process has fallen idle. */
export function releaseMemoryWhenIdle(): void {
  let cpu = process.cpuUsage();
  let settledHeap = 0;
  setInterval(() => {
    const { user, system } = process.cpuUsage(cpu);
    cpu = process.cpuUsage();
    const isIdle = (user + system) / 1000 < CHECK_EVERY_MS * IDLE_SHARE_OF_CPU;
    if (!isIdle || process.memoryUsage().heapTotal < settledHeap + WORTH_RELEASING_BYTES) return;

    // The session is inside this process, and opens no port.
    const session = new Session();
    session.connect();
    session.post('HeapProfiler.collectGarbage', () =>
      setImmediate(() => {
        session.disconnect();
        settledHeap = process.memoryUsage().heapTotal;
      }),
    );
  }, CHECK_EVERY_MS).unref();
}
