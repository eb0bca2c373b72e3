import { execFile, execFileSync } from 'node:child_process';
import { existsSync, mkdirSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { promisify } from 'node:util';
import { APP_LINK_PATHS } from '@cpr/core/app-links';
import { difference } from 'es-toolkit';
import sharp from 'sharp';
import { beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import eas from '../eas.json';
import appPackage from '../package.json';
import { appLinks } from './links';

const app = join(import.meta.dirname, '..');
const root = join(app, '../..');
const require = createRequire(import.meta.url);
const attributes = (elements) => elements.map(({ $ }) => $);

/** What Expo would write into the native projects. */
async function introspect(env) {
  const { stdout } = await promisify(execFile)(
    join(root, 'node_modules/.bin/expo'),
    ['config', '--type', 'introspect', '--json'],
    { cwd: app, env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', ...env } },
  );
  return JSON.parse(stdout);
}

/** The build merges in what each library's own manifest asks for. */
function askedByLibraries() {
  return Object.keys(appPackage.dependencies).flatMap((name) => {
    const folder = require.resolve.paths(name).find((modules) => existsSync(join(modules, name)));
    const file = join(folder, name, 'android/src/main/AndroidManifest.xml');
    if (!existsSync(file)) return [];
    return [...readFileSync(file, 'utf8').matchAll(/<uses-permission[^>]*?name="([^"]+)"/g)].map(
      (match) => match[1],
    );
  });
}

describe('the native projects', () => {
  let config, ios, manifest;
  beforeAll(async () => {
    config = await introspect({
      EXPO_PUBLIC_SERVICE_URL: 'https://cpr.example.com/',
      GOOGLE_MAPS_ANDROID_KEY: 'android-key',
      GOOGLE_MAPS_IOS_KEY: 'ios-key',
    });
    ({ ios } = config._internal.modResults);
    ({ manifest } = config._internal.modResults.android.manifest);
  });

  test('ask Android for the fewest permissions that work', () => {
    const entries = attributes(manifest['uses-permission']);
    const names = (list) => list.map((entry) => entry['android:name']);
    const blocked = names(entries.filter((entry) => entry['tools:node'] === 'remove'));
    const asked = difference([...new Set([...names(entries), ...askedByLibraries()])], blocked);
    expect(asked.map((name) => name.replace('android.permission.', '')).sort()).toEqual([
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'ACCESS_NETWORK_STATE',
      // The guide's click goes on in the background.
      'FOREGROUND_SERVICE',
      'FOREGROUND_SERVICE_MEDIA_PLAYBACK',
      'HIGH_SAMPLING_RATE_SENSORS',
      'INTERNET',
      'MODIFY_AUDIO_SETTINGS',
      'POST_NOTIFICATIONS',
      // The practice reminder is set again after a restart.
      'RECEIVE_BOOT_COMPLETED',
      'VIBRATE',
    ]);
  });

  test('give iOS a reason of our own, in each language, for each thing that is asked', () => {
    const reasons = Object.keys(ios.infoPlist).filter((key) => key.endsWith('UsageDescription'));
    expect(reasons.sort()).toEqual([
      'NSCalendarsUsageDescription',
      'NSCalendarsWriteOnlyAccessUsageDescription',
      'NSLocationWhenInUseUsageDescription',
      // Apple refuses an upload that links Core Motion without it, as expo-location always does.
      'NSMotionUsageDescription',
    ]);
    expect(ios.infoPlist.CFBundleLocalizations).toEqual(['en', 'zh-Hans', 'ms', 'ta']);
    for (const key of reasons) {
      const texts = ios.infoPlist.CFBundleLocalizations.map((language) => config.locales[language].ios[key]);
      expect(new Set(texts.filter(Boolean)).size).toBe(4);
      expect(ios.infoPlist[key]).toBe(texts[0]);
    }
    expect(ios.infoPlist.UIBackgroundModes).toEqual(['audio']);
  });

  test('hold both Maps keys', () => {
    expect(ios.infoPlist.GMSApiKey).toBe('ios-key');
    expect(attributes(manifest.application[0]['meta-data'])).toContainEqual({
      'android:name': 'com.google.android.geo.API_KEY',
      'android:value': 'android-key',
    });
  });

  test("open the app's scheme, and the service's links", () => {
    expect(ios.infoPlist.CFBundleURLTypes[0].CFBundleURLSchemes).toContain('cprcompanion');
    expect(ios.entitlements['com.apple.developer.associated-domains']).toEqual(['applinks:cpr.example.com']);

    const filters = manifest.application[0].activity[0]['intent-filter'];
    expect(filters.flatMap(({ data = [] }) => attributes(data))).toContainEqual({
      'android:scheme': 'cprcompanion',
    });
    expect(attributes(filters.find(({ $ }) => $?.['android:autoVerify']).data)).toContainEqual({
      'android:scheme': 'https',
      'android:host': 'cpr.example.com',
      'android:pathPrefix': '/aeds/',
    });
  });

  test("declare every reason that a library's privacy manifest gives", () => {
    const files = execFileSync('find', [join(root, 'node_modules/'), '-name', 'PrivacyInfo.xcprivacy'], {
      encoding: 'utf8',
    });
    const reasons = files
      .trim()
      .split('\n')
      .flatMap((file) => readFileSync(file, 'utf8').match(/(?<=<string>)[0-9A-F]{4}\.\d(?=<)/g) ?? []);
    const declared = config.ios.privacyManifests.NSPrivacyAccessedAPITypes.flatMap(
      (type) => type.NSPrivacyAccessedAPITypeReasons,
    );
    expect(new Set(declared)).toEqual(new Set(reasons));
  });

  test('have an icon that the App Store takes', async () => {
    const icon = await sharp(join(app, config.icon)).metadata();
    expect(icon).toMatchObject({ width: 1024, height: 1024, hasAlpha: false });
  });
});

test('every linked path is a screen', () => {
  const isScreen = (path) =>
    [`${path}.tsx`, `${path}/index.tsx`].some((file) => existsSync(join(app, 'src/app', file)));
  expect(APP_LINK_PATHS.filter((path) => !isScreen(path))).toEqual([]);
});

test.each([undefined, 'http://cpr.example.com', 'https://cpr.example.com:8443'])(
  'no links are claimed for %s',
  (address) => expect(appLinks(address)).toEqual({}),
);

test('every EAS profile is checked as a release', async () => {
  const { production, ...others } = eas.build;
  for (const profile of Object.values(others)) expect(profile.extends).toBe('production');
  const refused = introspect({ ...production.env, EXPO_PUBLIC_SERVICE_URL: 'http://localhost:8995' });
  await expect(refused).rejects.toThrow('EXPO_PUBLIC_SERVICE_URL must be');
});

test("the upload to EAS has the snapshots and the app's settings, and none of the service's data", () => {
  const sent = [
    'apps/mobile/.env',
    'apps/mobile/assets/snapshots/aeds.bin',
    'apps/mobile/google-services.json',
    'package-lock.json',
    'packages/content/media/emergency/film.mp4',
    'scripts/prepare.js',
  ];
  const kept = ['.env', 'apps/mobile/dist/index.html', 'backup.zip', 'data/cpr.sqlite', 'deploy/.env'];
  const folder = mkdtempSync(join(tmpdir(), 'cpr-upload-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  for (const file of [...sent, ...kept]) {
    mkdirSync(dirname(join(folder, file)), { recursive: true });
    writeFileSync(join(folder, file), '');
  }

  // The file's patterns are Git's, so Git can apply them.
  const git = (...args) =>
    execFileSync('git', args, { cwd: folder, env: { PATH: process.env.PATH }, encoding: 'utf8' });
  git('init', '--quiet', '--initial-branch=main');
  const listed = git('ls-files', '--others', `--exclude-from=${join(root, '.easignore')}`);
  expect(listed.trim().split('\n')).toEqual(sent);
});
