// A process of its own, so that its work does not slow the measuring. It ends with its parent.
import { range } from 'es-toolkit';
import { Pool } from 'undici';
import type { Flood } from './flood';

async function flood({ address, requests, connections, reconnects }: Flood) {
  const pool = new Pool(address, { connections });
  const statuses: Record<number, number> = {};
  let turn = 0;
  process.on('message', () => process.send?.(statuses));
  async function client() {
    for (;;) {
      const { url, method = 'GET', headers, body } = requests[turn++ % requests.length] ?? { url: '/' };
      const reply = await pool.request({
        path: url,
        method,
        body,
        reset: reconnects,
        headers: { 'accept-encoding': 'br', ...headers },
      });
      await reply.body.dump({ limit: Number.MAX_SAFE_INTEGER });
      statuses[reply.statusCode] = (statuses[reply.statusCode] ?? 0) + 1;
    }
  }
  const clients = range(connections).map(client);
  process.send?.('started');
  await Promise.all(clients);
}

process.once('message', (order: Flood) => void flood(order));
process.once('disconnect', () => process.exit());
