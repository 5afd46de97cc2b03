import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { it } from 'node:test';

import plist from '@expo/plist';

import { LOCALES } from '@/domain/model';
import { CATALOGUES } from '@/i18n/catalogues';

import { assertShows } from './pictures';

const PROMPTS = {
  NSCameraUsageDescription: 'camera',
  NSLocalNetworkUsageDescription: 'localNetwork',
  NSMicrophoneUsageDescription: 'microphone',
  NSPhotoLibraryAddUsageDescription: 'savePhotos',
  NSPhotoLibraryUsageDescription: 'choosePhotos',
};

/** Strictly, since one bad line makes iOS ignore the whole file. */
function parseStrings(text: string) {
  return Object.fromEntries(
    text.split('\n').map((line) => {
      const match = /^(\w+) = ("(?:[^"\\]|\\.)*");$/.exec(line);
      assert.ok(match, `Not a valid line: ${line}`);
      return [match[1], JSON.parse(match[2])];
    }),
  );
}

export function checkIos(project: string) {
  const app = (path) => join(project, 'ios/TimeCapsule', path);
  const read = (path) => readFileSync(app(path), 'utf8');
  const info = () => plist.parse(read('Info.plist'));

  it('has a prompt for what the app uses and for nothing else, in six languages', () => {
    const keys = Object.keys(info()).filter((key) => key.endsWith('UsageDescription'));
    assert.deepEqual(keys.sort(), Object.keys(PROMPTS));
    assert.deepEqual(info().CFBundleLocalizations, LOCALES);
    for (const locale of LOCALES) {
      const strings = parseStrings(read(`Supporting/${locale}.lproj/InfoPlist.strings`));
      for (const [key, name] of Object.entries(PROMPTS)) {
        assert.equal(strings[key], CATALOGUES[locale].prompts[name]);
        assert.equal(info()[key], CATALOGUES.en.prompts[name]);
      }
    }
  });

  it('keeps the folder of the queue and the vault out of backups', () => {
    const adapter = readFileSync('src/platform/device/files.native.ts', 'utf8');
    const [, folder] = adapter.match(/const ROOT = '(.+)';/);
    const launch = `didFinishLaunching.*documentsDirectory.*"${folder}".*isExcludedFromBackup = true`;
    assert.match(read('AppDelegate.swift'), new RegExp(launch, 's'));
    assert.ok(!info().UIFileSharingEnabled && !info().LSSupportsOpeningDocumentsInPlace);
  });

  it('starts through the scene life cycle, which Xcode 27 requires', () => {
    const { UISceneConfigurations } = info().UIApplicationSceneManifest;
    const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication;
    assert.equal(scene.UISceneDelegateClassName, 'EXExpoAppSceneDelegate');
    // That delegate makes the window and starts React Native, with the factory that it is given.
    assert.match(read('AppDelegate.swift'), /class AppDelegate: .*ExpoReactNativeFactoryProvider/);
    assert.doesNotMatch(read('AppDelegate.swift'), /UIWindow\(frame|startReactNative/);
  });

  it('opens timecapsule:// links', () => {
    const schemes = info().CFBundleURLTypes.flatMap((type) => type.CFBundleURLSchemes);
    assert.ok(schemes.includes('timecapsule'));
  });

  it('runs in the background only to refresh', () => {
    assert.deepEqual(info().UIBackgroundModes.sort(), ['fetch', 'processing']);
    assert.deepEqual(info().BGTaskSchedulerPermittedIdentifiers, [
      'com.expo.modules.backgroundtask.processing',
    ]);
  });

  it('shares a folder with its share extension, and has no push, barcode scanner or updates', () => {
    assert.deepEqual(Object.keys(plist.parse(read('TimeCapsule.entitlements'))), [
      'com.apple.security.application-groups',
    ]);
    const extension = plist.parse(read('../AddtoTimeCapsule/ShareExtension-Info.plist'));
    assert.equal(extension.AppGroupIdentifier, info().AppGroupIdentifier);
    const pods = JSON.parse(read('../Podfile.properties.json'));
    assert.equal(pods['expo.camera.barcode-scanner-enabled'], 'false');
    assert.equal(plist.parse(read('Supporting/Expo.plist')).EXUpdatesEnabled, false);
  });

  it("has quick-crypto's build settings", () => {
    assert.match(read('../Podfile'), /# react-native-quick-crypto/);
  });

  it('shows our own icon and splash', async () => {
    await assertShows(app('Images.xcassets/AppIcon.appiconset/App-Icon-1024x1024@1x.png'), 'icon');
    await assertShows(app('Images.xcassets/SplashScreenLogo.imageset/image@3x.png'), 'splash');
  });
}
