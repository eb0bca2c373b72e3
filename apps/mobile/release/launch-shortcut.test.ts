import { execFile } from 'node:child_process';
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { expect, onTestFinished, test } from 'vitest';
import { addLaunchShortcut } from './launch-shortcut';

const root = join(import.meta.dirname, '../../..');
const library = (path) => readFileSync(join(root, 'node_modules', path), 'utf8');

/** The text of the iOS project, which Expo writes from its own template. Nothing is compiled. */
async function generateProject() {
  const copy = mkdtempSync(join(tmpdir(), 'cpr-ios-'));
  onTestFinished(() => rmSync(copy, { recursive: true }));
  for (const name of ['node_modules', 'packages', 'package.json', 'tsconfig.base.json'])
    symlinkSync(join(root, name), join(copy, name));
  for (const name of ['app.config.ts', 'assets', 'package.json', 'public', 'release'])
    cpSync(join(root, 'apps/mobile', name), join(copy, 'apps/mobile', name), { recursive: true });
  const template = join(root, 'node_modules/expo/template.tgz');
  await promisify(execFile)(
    join(root, 'node_modules/.bin/expo'),
    ['prebuild', '--platform', 'ios', '--no-install', '--template', template],
    { cwd: join(copy, 'apps/mobile'), env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' } },
  );
  return (file) => readFileSync(join(copy, 'apps/mobile/ios/CPRCompanion', file), 'utf8');
}

test('the iOS app starts in a scene, and opens the shortcut that launched it as a link', async () => {
  const read = await generateProject();
  expect(read('Info.plist')).toContain('EXExpoAppSceneDelegate');
  const delegate = read('AppDelegate.swift');
  expect(delegate).toContain('class AppDelegate: ExpoAppDelegate, ExpoReactNativeFactoryProvider {');
  expect(delegate).not.toContain('startReactNative');
  expect(delegate).toContain('URL(string: "cprcompanion://" + shortcutItem.type)');
  expect(addLaunchShortcut(delegate, 'cprcompanion')).toBe(delegate);
});

test('a template that has changed stops the build', () => {
  expect(() => addLaunchShortcut('class AppDelegate {}', 'cprcompanion')).toThrow('template has changed');
});

test("Expo's source still does what the overrides rely on", () => {
  const delegate = library('expo/ios/AppDelegates/ExpoAppDelegate.swift');
  expect(delegate).toContain('open func applicationDidBecomeActive(_ application: UIApplication)');
  expect(delegate).toMatch(/open func application\(\s+_ application: UIApplication,\s+performActionFor/);
  expect(library('expo/ios/AppDelegates/ExpoAppSceneDelegate.swift')).toMatch(
    /connectionOptions\.shortcutItem \{\s+forwarder\.perform/,
  );
  expect(library('expo-linking/ios/LinkingAppDelegateSubscriber.swift')).toMatch(
    /open url: URL.*\s+ExpoLinkingRegistry\.shared\.initialURL = url/,
  );
  expect(library('expo-router/build/link/linking.js')).toContain('Linking.getLinkingURL()');
});
