import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { expo } from './expo.js';

// Prebuild rewrites its project's files, so it runs on a copy.
const copy = mkdtempSync(join(tmpdir(), 'kerbtime-prebuild-'));

const prebuild = (settings) => expo(['prebuild', '--no-install'], { cwd: copy, settings });

const generated = (path) => readFileSync(join(copy, path), 'utf8');

let androidManifest;
let infoPlist;

beforeAll(async () => {
  for (const name of ['app.json', 'app.config.js', 'package.json', 'assets']) {
    cpSync(join('frontend', name), join(copy, name), { recursive: true });
  }
  symlinkSync(resolve('node_modules'), join(copy, 'node_modules'));
  await prebuild({ BUILD_NUMBER: '42' });
  androidManifest = generated('android/app/src/main/AndroidManifest.xml');
  infoPlist = generated('ios/Kerbtime/Info.plist');
});
afterAll(() => rmSync(copy, { recursive: true }));

test('Android asks only for the permissions in use', () => {
  const asked = androidManifest
    .match(/<uses-permission [^>]+>/g)
    .filter((tag) => !tag.includes('tools:node="remove"'))
    .map((tag) => tag.match(/permission\.(\w+)/)[1]);
  expect(asked.sort()).toEqual([
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'CAMERA',
    'INTERNET',
    'VIBRATE',
  ]);
});

test('iOS asks only for the camera and for location while in use', () => {
  expect(infoPlist.match(/NS\w+UsageDescription\w*/g).sort()).toEqual([
    'NSCameraUsageDescription',
    'NSLocationWhenInUseUsageDescription',
  ]);
});

test('iOS runs nothing in the background', () => {
  expect(infoPlist).not.toContain('UIBackgroundModes');
});

test('Android has its pings and connect time-out before React Native loads', () => {
  const kotlin = generated('android/app/src/main/java/com/example/kerbtime/MainApplication.kt');
  expect(kotlin).toMatch(/pingInterval\(10.+connectTimeout\(10.+loadReactNative\(this\)/s);
});

test('both stores get the build number', () => {
  expect(generated('android/app/build.gradle')).toContain('versionCode 42');
  expect(infoPlist).toMatch(/CFBundleVersion<\/key>\s*<string>42</);
});

test('a missing setting stops a native build, by name', async () => {
  await expect(prebuild({ EXPO_PUBLIC_FIREBASE_API_KEY: '' })).rejects.toThrow(
    'Set EXPO_PUBLIC_FIREBASE_API_KEY',
  );
});
