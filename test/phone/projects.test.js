// Holds the native projects to what the app means to ask of a phone.

import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import { version } from '../../package.json';

const ROOT = path.join(__dirname, '../..');
const read = file => fs.readFileSync(path.resolve(ROOT, file), 'utf8');

/** The attributes of each element of one name, without their namespaces. */
function elements(file, name) {
  const xml = read(file).replace(/<!--.*?-->/gs, '');
  return [...xml.matchAll(new RegExp(`<${name}\\s([^>]*)>`, 'g'))].map(([, attributes]) =>
    Object.fromEntries(
      [...attributes.matchAll(/(\w+)\s*=\s*["']([^"']*)["']/g)].map(([, key, value]) => [
        key,
        value,
      ]),
    ),
  );
}

const permissionsIn = file =>
  elements(file, 'uses-permission(?:-sdk-23)?').map(permission => ({
    ...permission,
    name: permission.name.replace('android.permission.', ''),
  }));

describe('the Android project', () => {
  const MAIN = 'android/app/src/main/AndroidManifest.xml';
  const ours = [MAIN, 'android/app/src/release/AndroidManifest.xml'].flatMap(permissionsIn);
  const removed = ours.filter(({ node }) => node === 'remove').map(({ name }) => name);
  const kept = ours.filter(({ name }) => !removed.includes(name));

  test('asks a release for these permissions and no others', () => {
    expect(Object.fromEntries(kept.map(p => [p.name, p.maxSdkVersion ?? 'always']))).toEqual({
      FOREGROUND_SERVICE: 'always',
      FOREGROUND_SERVICE_DATA_SYNC: 'always',
      FOREGROUND_SERVICE_MEDIA_PROCESSING: 'always',
      POST_NOTIFICATIONS: 'always',
      WAKE_LOCK: 'always',
      READ_MEDIA_VIDEO: 'always',
      READ_MEDIA_VISUAL_USER_SELECTED: 'always',
      ACCESS_MEDIA_LOCATION: 'always',
      READ_EXTERNAL_STORAGE: '32',
      WRITE_EXTERNAL_STORAGE: '28',
    });
    expect(removed).toContain('INTERNET');
  });

  test('keeps or removes each permission that a linked library merges', () => {
    const cli = path.join(ROOT, 'node_modules/react-native/cli.js');
    const config = JSON.parse(execFileSync(process.execPath, [cli, 'config'], { cwd: ROOT }));
    const merged = Object.values(config.dependencies)
      .flatMap(({ platforms }) => platforms.android?.sourceDir ?? [])
      .map(folder => path.join(folder, 'src'))
      .flatMap(src =>
        fs
          .readdirSync(src, { recursive: true })
          .filter(file => /AndroidManifest\w*\.xml$/.test(file) && !/^(\w*test|debug)/i.test(file))
          .flatMap(file => permissionsIn(path.join(src, file))),
      )
      .map(({ name }) => name);

    expect(merged).toContain('SCHEDULE_EXACT_ALARM');
    expect(merged.filter(name => !ours.some(permission => permission.name === name))).toEqual([]);
  });

  test('declares both types of foreground service, and allows no backup', () => {
    expect(elements(MAIN, 'service')).toEqual([
      {
        name: 'app.notifee.core.ForegroundService',
        exported: 'false',
        foregroundServiceType: 'dataSync|mediaProcessing',
      },
    ]);
    expect(elements(MAIN, 'application')).toMatchObject([{ allowBackup: 'false' }]);
  });

  test('is in the share sheet for one video or several, and opens no link', () => {
    expect(elements(MAIN, 'action').map(({ name }) => name.split('.').pop())).toEqual([
      'MAIN',
      'SEND',
      'SEND_MULTIPLE',
    ]);
    expect(elements(MAIN, 'data')).toEqual([{ mimeType: 'video/*' }]);
  });

  test('shares from the outputs folder alone', () => {
    const file = 'android/app/src/main/res/xml/share_download_paths.xml';
    expect(elements(file, '[a-z-]+-path')).toEqual([{ name: 'outputs', path: 'outputs/' }]);
  });

  test('signs only the debug build with the debug key', () => {
    const uses = read('android/app/build.gradle').match(/\w+ \{[^{}]*signingConfigs\.debug/g);
    expect(uses).toEqual([expect.stringMatching(/^debug /)]);
  });

  test("has the package's version", () => {
    expect(read('android/app/build.gradle')).toContain(`versionName "${version}"`);
  });
});

describe('the iOS project', () => {
  const info = read('ios/VideoCompressor/Info.plist');
  const project = read('ios/VideoCompressor.xcodeproj/project.pbxproj');

  test('asks for the iOS that scale_vt needs, in each configuration and for the pods', () => {
    const targets = [...project.matchAll(/IPHONEOS_DEPLOYMENT_TARGET = (.*);/g)];
    expect(targets.map(([, target]) => target)).toEqual(Array(4).fill('16.1'));
    expect(read('ios/Podfile')).toContain("platform :ios, '16.1'");
  });

  test('explains these uses and no others', () => {
    const uses = [...info.matchAll(/<key>NS(\w+)UsageDescription<\/key>\s*<string>(.*?)</g)];
    // The App Store wants the camera explained because image-picker links it. The app never asks.
    expect(uses.map(([, use]) => use)).toEqual(['Camera', 'PhotoLibraryAdd', 'PhotoLibrary']);
    uses.forEach(([, , sentence]) => expect(sentence).toMatch(/^Video Compressor .+\.$/));
  });

  test('opens videos, as copies in its Inbox', () => {
    expect(info).toMatch(/LSItemContentTypes<\/key>\s*<array>\s*<string>public.movie</);
    expect(info).toMatch(/LSSupportsOpeningDocumentsInPlace<\/key>\s*<false\/>/);
  });

  test('keeps its files to itself and its history out of backups', () => {
    expect(info).not.toMatch(/UIFileSharingEnabled|UIBackgroundModes/);
    expect(info).toMatch(/RCTAsyncStorageExcludeFromBackup<\/key>\s*<true\/>/);
  });

  // FFmpeg calls `stat` on our files and on picked ones, and times itself by the boot clock.
  test.each([
    ['FileTimestamp', ['C617.1', '3B52.1']],
    ['SystemBootTime', ['35F9.1']],
  ])('gives reasons for FFmpeg to use %s', (category, reasons) => {
    const manifest = read('ios/VideoCompressor/PrivacyInfo.xcprivacy');
    const [entry] = new RegExp(`Category${category}<.*?</array>`, 's').exec(manifest);
    expect(entry.match(/\w{4}\.\d/g)).toEqual(expect.arrayContaining(reasons));
  });

  test('bundles and registers the typefaces, and bundles the privacy manifest', () => {
    expect(info).toContain('<string>BarlowCondensed-Bold.ttf</string>');
    expect(info).toContain('<string>MaterialDesignIcons.ttf</string>');
    expect(project).toContain('/* BarlowCondensed-Bold.ttf in Resources */,');
    expect(project).toContain('/* PrivacyInfo.xcprivacy in Resources */,');
  });

  test("has the package's version", () => {
    const versions = [...project.matchAll(/MARKETING_VERSION = (.*);/g)].map(([, text]) => text);
    expect(versions).toEqual([version, version]);
  });
});
