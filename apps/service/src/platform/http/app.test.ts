import { brotliDecompressSync, gunzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { testService } from '../../testing/vitest';

test('health answers', async () => {
  const { app } = await testService('SQLite');
  expect((await app.inject('/api/health')).json()).toMatchObject({ status: 'ok' });
});

test('the OpenAPI document is made from the schemas, and lists the API alone', async () => {
  const { app } = await testService('SQLite');
  const { paths, components } = (await app.inject('/api/openapi.json')).json();
  expect(Object.keys(paths)).toContain('/api/config');
  expect(Object.keys(paths).filter((path) => !path.startsWith('/api/'))).toEqual([]);
  expect(components.schemas.EmergencyConfig.properties.number.pattern).toBe('^\\d{3,8}$');
});

test('a prepared reply is compressed as the client asks, and not sent again while it is unchanged', async () => {
  const { app } = await testService('SQLite');
  const get = (headers) => app.inject({ url: '/api/config', headers });
  const plain = await get({});
  expect(brotliDecompressSync((await get({ 'accept-encoding': 'gzip, br' })).rawPayload)).toEqual(
    plain.rawPayload,
  );
  expect(gunzipSync((await get({ 'accept-encoding': 'gzip, br;q=0' })).rawPayload)).toEqual(plain.rawPayload);
  expect((await get({ 'if-none-match': plain.headers.etag })).statusCode).toBe(304);
});

test.each([
  ['/api/nothing', 404, 'not-found'],
  ['/api/%zz', 400, 'bad-request'],
])('%s is answered with a problem document', async (url, status, code) => {
  const { app } = await testService('SQLite');
  const reply = await app.inject(url);
  expect(reply.headers['content-type']).toContain('application/problem+json');
  expect(reply.json()).toMatchObject({ status, code });
});
