import { expect, test } from 'vitest';
import { readSettings } from '../../platform/settings';
import { testService } from '../../testing/vitest';

const APPLE = '/.well-known/apple-app-site-association';
const ANDROID = '/.well-known/assetlinks.json';
const fingerprint = (byte) => Array(32).fill(byte).join(':');

test('both files are served as JSON from the settings', async () => {
  const env = {
    APPLICATION_ID: 'org.example.cpr',
    APPLE_TEAM_ID: 'ABCDE12345',
    ANDROID_CERT_SHA256: `${fingerprint('ab')}, ${fingerprint('CD')}`,
  };
  const { app } = await testService('SQLite', { env });
  const [apple, android] = [await app.inject(APPLE), await app.inject(ANDROID)];

  for (const { headers } of [apple, android]) expect(headers['content-type']).toMatch(/^application\/json/);
  const [{ appIDs, components }] = apple.json().applinks.details;
  expect(appIDs).toEqual(['ABCDE12345.org.example.cpr']);
  expect(components).toContainEqual({ '/': '/aeds/*' });
  expect(android.json()).toEqual([
    {
      relation: ['delegate_permission/common.handle_all_urls'],
      target: {
        namespace: 'android_app',
        package_name: 'org.example.cpr',
        sha256_cert_fingerprints: [fingerprint('AB'), fingerprint('CD')],
      },
    },
  ]);
});

test('without its settings, neither file names an app', async () => {
  const { app } = await testService('SQLite', { env: { APPLICATION_ID: 'org.example.cpr' } });
  for (const path of [APPLE, ANDROID]) expect((await app.inject(path)).statusCode).toBe(404);
});

test('a SHA-1 fingerprint, which Play shows beside the right one, is refused', () => {
  const ANDROID_CERT_SHA256 = Array(20).fill('AB').join(':');
  expect(() => readSettings({ ANDROID_CERT_SHA256 })).toThrow('must be SHA-256 fingerprints');
});
