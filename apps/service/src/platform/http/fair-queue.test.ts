import { once } from 'node:events';
import { connect } from 'node:net';
import { Readable } from 'node:stream';
import { range } from 'es-toolkit';
import { expect, onTestFinished, test } from 'vitest';
import { openLog } from '../context';
import { readSettings } from '../settings';
import { createApp } from './app';

/** `/held` notes who asked, and answers only when let go. */
async function openApp() {
  const settings = readSettings({ LOG_LEVEL: 'silent' });
  const app = createApp({ settings, log: openLog(settings) });
  const [started, held] = [[], []];
  app.route({
    method: ['GET', 'POST'],
    url: '/held',
    handler: ({ ip }) => new Promise((resolve) => started.push(ip) && held.push(resolve)),
  });
  app.get('/quick', () => 'quick');
  app.get('/large', async (_request, reply) => reply.send(Buffer.alloc(20_000_000)));
  const piece = Buffer.alloc(64_000);
  const endlessFile = new Readable({ read: () => endlessFile.push(piece) });
  app.get('/file', async (_request, reply) => reply.send(endlessFile));
  app.get('/fails', () => Promise.reject(new Error('A bug')));
  app.post('/echo', ({ body }) => body);
  const { port } = new URL(await app.listen({ host: '127.0.0.1', port: 0 }));
  onTestFinished(() => {
    app.server.closeAllConnections();
    return app.close();
  });
  async function send(text) {
    const socket = connect(port, '127.0.0.1').on('error', () => undefined);
    socket.write(text);
    await once(app.server, 'request');
    return socket;
  }
  return { app, started, held, send, endlessFile };
}

const GET = (url) => `GET ${url} HTTP/1.1\r\nHost: test\r\n\r\n`;

test('a flooded route holds up no other, and another network waits one turn for it', async () => {
  const { app, started, held } = await openApp();
  const ask = (remoteAddress) =>
    app.inject({ url: '/held', remoteAddress }).then(({ statusCode }) => statusCode);
  const flood = range(1100).map(() => ask('192.0.2.1'));
  await expect.poll(() => started).toHaveLength(4);
  expect(await flood.at(-1)).toBe(503);
  void ask('192.0.2.2');
  expect((await app.inject('/quick')).body).toBe('quick');

  for (const letGo of held.splice(0, 2)) letGo('done');
  await expect.poll(() => started.slice(4)).toEqual(['192.0.2.1', '192.0.2.2']);
});

test('no turn is kept by a slow sender, a slow reader or a failure', async () => {
  const { app, send } = await openApp();
  for (let client = 0; client < 5; client++) {
    await send(
      'POST /echo HTTP/1.1\r\nHost: test\r\nContent-Type: application/json\r\nContent-Length: 9\r\n\r\n{',
    );
    await send(GET('/large'));
    expect((await app.inject('/fails')).statusCode).toBe(500);
  }
  expect((await app.inject({ method: 'POST', url: '/echo', payload: {} })).statusCode).toBe(200);
  expect((await app.inject('/large')).statusCode).toBe(200);
});

test('a client that leaves gives up its turn, and no work is begun for one that left while waiting', async () => {
  const { app, started, send } = await openApp();
  const sockets = [];
  while (sockets.length < 10) sockets.push(await send(GET('/held')));
  for (const socket of sockets) socket.destroy();
  void app.inject({ url: '/held', remoteAddress: '192.0.2.2' }).then(String);
  await expect.poll(() => started, { timeout: 10_000 }).toEqual([...Array(4).fill('127.0.0.1'), '192.0.2.2']);
});

test('a file is closed when its reader leaves', async () => {
  const { send, endlessFile } = await openApp();
  const socket = await send(GET('/file'));
  await once(socket, 'data');
  socket.destroy();
  await expect.poll(() => endlessFile.destroyed).toBe(true);
});
