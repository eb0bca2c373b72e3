import { expect, test } from 'vitest';
import { inContext } from './context';
import { describeDatabase } from './db/database';
import { listen } from './http/listen';
import { readSettings } from './settings';
import { testInstallation, testService } from '../testing/vitest';

test.each([
  ['TRUST_PROXY', 'true'],
  ['TRUST_PROXY', '1'],
  ['TRUST_PROXY', '0.0.0.0/0'],
  ['TRUST_PROXY', '10.0.0.1,'],
  ['MAIL_FROM', 'Courses'],
  ['TILE_URL', 'https://tiles.example.com/'],
  ['LOG_LEVEL', 'verbose'],
  ['ANDROID_CERT_SHA256', 'AB'],
])('%s=%s is refused by name', (name, value) => {
  expect(() => readSettings({ [name]: value })).toThrow(new RegExp(`^${name}: must`));
});

test('every form of proxy that the settings allow is one that the server takes', async () => {
  const TRUST_PROXY = 'uniquelocal, ::1,127.0.0.1, 127.0.0.0/8, 127.0.0.0/255.0.0.0, fd00::/8';
  const { app } = await testService('SQLite', { env: { TRUST_PROXY } });
  expect((await app.inject('/api/health')).statusCode).toBe(200);
});

test.each([
  ['0.0.0.0', 'http://localhost:8995'],
  ['::1', 'http://[::1]:8995'],
])("with HOST=%s, a command's links start with %s", async (HOST, address) => {
  const { env } = await testInstallation('SQLite', { HOST, PORT: '' });
  expect(await inContext(readSettings(env), async ({ baseUrl }) => baseUrl)).toBe(address);
});

test('a host name that cannot be listened on is not blamed on the database', async () => {
  const error = Object.assign(new Error(), { syscall: 'getaddrinfo', code: 'ENOTFOUND' });
  await expect(listen({ listen: () => Promise.reject(error) }, readSettings({}))).rejects.toThrow(
    'Check HOST',
  );
});

test('a database is named without its password', () => {
  const DATABASE_URL = 'postgres://user:secret@127.0.0.1:5432/cpr?password=secret';
  expect(describeDatabase(readSettings({ DATABASE_URL }))).toBe('postgres://127.0.0.1:5432/cpr');
});
