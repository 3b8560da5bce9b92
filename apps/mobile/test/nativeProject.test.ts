// What the generated Android and iOS projects ask for. Generating them needs no SDK.
import { execFileSync } from 'node:child_process';
import { cpSync, existsSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { dependencies } from '../package.json';

const APP = join(__dirname, '..');
const MODULES = join(APP, '../../node_modules');

let copy: string;
const generated = (path: string) => readFileSync(join(copy, path), 'utf8');
const manifest = () => generated('android/app/src/main/AndroidManifest.xml');
const permissionTags = (xml: string) => xml.match(/<uses-permission[^>]*>/g) ?? [];
const nameOf = (tag: string) => /android:name="(?:android\.permission\.)?([^"]+)"/.exec(tag)[1];

beforeAll(() => {
  copy = mkdtempSync(join(tmpdir(), 'life-calendar-'));
  for (const name of ['app.json', 'package.json', 'assets', 'plugins'])
    cpSync(join(APP, name), join(copy, name), { recursive: true });
  symlinkSync(MODULES, join(copy, 'node_modules'), 'junction');
  execFileSync(process.execPath, [join(MODULES, 'expo/bin/cli'), 'prebuild', '--no-install'], {
    cwd: copy,
    env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
    stdio: 'pipe',
  });
}, 600_000);

afterAll(() => rmSync(copy, { recursive: true }));

test("with the libraries' manifests merged in, Android is asked only for what is used", () => {
  const libraries = Object.keys(dependencies)
    .map((name) => join(MODULES, name, 'android/src/main/AndroidManifest.xml'))
    .filter((path) => existsSync(path))
    .map((path) => readFileSync(path, 'utf8'));
  const tags = [manifest(), ...libraries].flatMap(permissionTags);
  const removed = tags.filter((tag) => tag.includes('tools:node="remove"')).map(nameOf);
  const asked = new Set(tags.map(nameOf).filter((name) => !removed.includes(name)));
  expect([...asked].sort()).toEqual([
    'ACCESS_NETWORK_STATE',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'RECEIVE_BOOT_COMPLETED',
    'VIBRATE',
  ]);
  // These come from Maven libraries, whose manifests only Gradle fetches.
  expect(removed).toEqual(
    expect.arrayContaining(['com.google.android.c2dm.permission.RECEIVE', 'WAKE_LOCK', 'READ_APP_BADGE']),
  );
});

test('Android copies no data to the cloud or to another phone, and allows no plain http', () => {
  expect(manifest()).toContain('android:allowBackup="false"');
  expect(manifest()).not.toContain('usesCleartextTraffic="true"');
  const [, resource] = /android:dataExtractionRules="@(.+?)"/.exec(manifest());
  const rules = generated(`android/app/src/main/res/${resource}.xml`);
  for (const section of ['cloud-backup', 'device-transfer'])
    expect(rules.split(section)[1]).toContain('<exclude domain="file" path="." />');
});

test("Android's back button reaches the app", () => {
  expect(manifest()).toContain('android:enableOnBackInvokedCallback="false"');
});

test('iOS has no entitlement, background mode, permission prompt or shared folder', () => {
  expect(generated('ios/LifeCalendar/LifeCalendar.entitlements')).not.toContain('<key>');
  const info = generated('ios/LifeCalendar/Info.plist');
  expect(info).not.toMatch(/UIBackgroundModes|UsageDescription|UIFileSharingEnabled/);
  expect(info).toMatch(/NSAllowsArbitraryLoads<\/key>\s*<false\/>/);
});

test('iOS has the scene life cycle, without which a build with the iOS 27 SDK stops at launch', () => {
  expect(generated('ios/LifeCalendar/Info.plist')).toMatch(
    /UIApplicationSceneManifest[^]*EXExpoAppSceneDelegate/,
  );
  expect(generated('ios/LifeCalendar/AppDelegate.swift')).toContain('ExpoReactNativeFactoryProvider');
});
