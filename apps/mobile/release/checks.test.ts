import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { testInstallation, testService } from '@cpr/service/testing/vitest';
import { expect, onTestFinished, test, vi } from 'vitest';
import { writePhoneSnapshots } from '../../../scripts/build/snapshots';
import { checkRelease, FIREBASE_FILE, settingFaults } from './checks';
import { readSettingsFile } from './settings-file';

const settings = {
  EXPO_PUBLIC_SERVICE_URL: 'https://cpr.test-organisation.sg',
  APPLICATION_ID: 'sg.testorganisation.cpr',
  GOOGLE_MAPS_ANDROID_KEY: 'android-key',
  GOOGLE_MAPS_IOS_KEY: 'ios-key',
  EAS_PROJECT_ID: '00000000-0000-4000-8000-000000000000',
};

/** An app folder with a Firebase file and no snapshots, and an empty folder for open data. */
async function emptyApp() {
  const folder = mkdtempSync(join(tmpdir(), 'cpr-release-'));
  const snapshots = join(folder, 'assets/snapshots');
  mkdirSync(snapshots, { recursive: true });
  writeFileSync(join(folder, FIREBASE_FILE), '{}');
  const openData = (await testInstallation('SQLite')).env.OPEN_DATA_DIR;
  vi.stubEnv('OPEN_DATA_DIR', openData);
  onTestFinished(() => {
    vi.unstubAllEnvs();
    rmSync(folder, { recursive: true });
  });
  return { folder, snapshots, openData };
}

async function readyApp() {
  const app = await emptyApp();
  await writeMadeUpSets(app.openData);
  await writePhoneSnapshots({ folder: app.snapshots });
  return app;
}

test('an app with its settings, a registry and a Firebase file may be released', async () => {
  const { folder } = await readyApp();
  expect(() => checkRelease(folder, settings)).not.toThrow();

  rmSync(join(folder, FIREBASE_FILE));
  expect(() => checkRelease(folder, settings)).toThrow(`${FIREBASE_FILE} is missing`);
});

test.each([
  ...Object.keys(settings).flatMap((name) => [
    [name, undefined],
    [name, ''],
  ]),
  ['EXPO_PUBLIC_SERVICE_URL', 'http://cpr.test-organisation.sg'],
  ['EXPO_PUBLIC_SERVICE_URL', 'cpr.test-organisation.sg'],
  ['EXPO_PUBLIC_SERVICE_URL', 'https://cpr.test-organisation.sg/api'],
  ['EXPO_PUBLIC_SERVICE_URL', 'https://localhost:8995'],
  ['EXPO_PUBLIC_SERVICE_URL', 'https://192.168.1.2'],
  ['EXPO_PUBLIC_SERVICE_URL', 'https://cpr.example.com'],
  ['APPLICATION_ID', 'org.example.cprcompanion'],
  ['APPLICATION_ID', 'sg.test-organisation.cpr'],
])('a release is refused when %s is %j', (name, value) => {
  expect(settingFaults({ ...settings, [name]: value })).toEqual([expect.stringMatching(`^${name} must`)]);
});

test('without open data no snapshot is written, and the empty ones of a test build are refused', async () => {
  const { folder, snapshots } = await emptyApp();
  await expect(writePhoneSnapshots({ folder: snapshots })).rejects.toThrow('needs the real aeds');
  expect(() => checkRelease(folder, settings)).toThrow('The real AEDs are not');

  await writePhoneSnapshots({ folder: snapshots, allowEmpty: true });
  expect(() => checkRelease(folder, settings)).toThrow(/The real AEDs are not.*\n.*The places are not/);
});

test("the demo's made-up AEDs are refused", async () => {
  const { folder, snapshots } = await readyApp();
  const { app } = await testService('SQLite', { demo: true });
  const { statusCode, rawPayload } = await app.inject('/api/snapshots/aeds');
  expect(statusCode).toBe(200);
  writeFileSync(join(snapshots, 'aeds.bin'), rawPayload);
  expect(() => checkRelease(folder, settings)).toThrow('The real AEDs are not');
});

test('settings are read from the file as people write it', async () => {
  const { folder } = await emptyApp();
  const lines = Object.entries(settings).map(([name, value]) => `export ${name}="${value}"`);
  writeFileSync(join(folder, '.env'), `\uFEFF${lines.join('\r\n')}\r\n# A note\r\n`);
  expect(readSettingsFile(folder)).toEqual(settings);
});
