import assert from 'node:assert/strict';
import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { before, it } from 'node:test';

import { LOCALES } from '@/domain/model';
import { CATALOGUES } from '@/i18n/catalogues';

import { elements, linkedAndroidLibraries } from './expo';
import { assertShows } from './pictures';

const PERMISSIONS = {
  ACCESS_NETWORK_STATE: 'to know when to send the queue',
  CAMERA: 'photos and videos',
  INTERNET: 'the server',
  MODIFY_AUDIO_SETTINGS: 'voice notes',
  POST_NOTIFICATIONS: 'notices',
  RECEIVE_BOOT_COMPLETED: 'scheduled notices outlive a restart',
  RECORD_AUDIO: 'voice notes and videos',
  VIBRATE: 'haptics',
  WRITE_EXTERNAL_STORAGE: 'Save to device and the camera, up to Android 10',
};

export function checkAndroid(project: string) {
  const main = (path) => join(project, 'android/app/src/main', path);
  const manifest = main('AndroidManifest.xml');
  const named = (tag, name) =>
    elements(manifest, tag).find((element) => element['android:name'] === name);
  let libraries;
  before(async () => void (libraries = await linkedAndroidLibraries()));

  it("asks only for what the app uses, with the libraries' manifests merged in", () => {
    const manifests = libraries.folders
      .map((folder) => join(folder, 'src/main/AndroidManifest.xml'))
      .filter(existsSync);
    const asked = [manifest, ...manifests].flatMap((path) => elements(path, 'uses-permission'));
    const merged = asked
      .map((permission) => permission['android:name'])
      .filter((name) => named('uses-permission', name)?.['tools:node'] !== 'remove')
      .map((name) => name.replace('android.permission.', ''));
    assert.deepEqual([...new Set(merged)].sort(), Object.keys(PERMISSIONS));

    const storage = named('uses-permission', 'android.permission.WRITE_EXTERNAL_STORAGE');
    assert.equal(storage['android:maxSdkVersion'], '29');
    assert.equal(storage['tools:replace'], 'android:maxSdkVersion');
  });

  it('keeps everything out of backups and out of phone-to-phone transfers', () => {
    const [application] = elements(manifest, 'application');
    assert.equal(application['android:allowBackup'], 'false');
    const rules = main(`res/${application['android:dataExtractionRules'].slice(1)}.xml`);
    assert.deepEqual(elements(rules, 'include'), []);
    const excluded = elements(rules, 'exclude').map((rule) => Object.values(rule).join(' '));
    for (const way of ['cloud-backup', 'device-transfer']) {
      for (const domain of ['root', 'file', 'sharedpref']) {
        assert.ok(excluded.includes(`${way} ${domain} .`), `${way} takes ${domain}`);
      }
    }
  });

  it('opens timecapsule:// links', () => {
    assert.ok(elements(manifest, 'data').some((data) => data['android:scheme'] === 'timecapsule'));
  });

  it('takes photos, clips and sound that other apps share', () => {
    assert.ok(named('action', 'android.intent.action.SEND_MULTIPLE'));
    const types = elements(manifest, 'data').map((data) => data['android:mimeType']);
    for (const type of ['image/*', 'video/*', 'audio/*']) assert.ok(types.includes(type), type);
  });

  it('hands the back button to the app, and makes room for the keyboard', () => {
    // Predictive back would close the app from any screen on Android 13 to 15.
    const [application] = elements(manifest, 'application');
    assert.equal(application['android:enableOnBackInvokedCallback'], 'false');
    assert.equal(named('activity', '.MainActivity')['android:windowSoftInputMode'], 'adjustResize');
  });

  it('has its name in six languages', () => {
    const offered = elements(main('res/xml/locales_config.xml'), 'locale');
    assert.deepEqual(
      offered.map((locale) => locale['android:name']),
      LOCALES,
    );
    for (const locale of LOCALES) {
      const strings = readFileSync(main(`res/values-b+${locale}/strings.xml`), 'utf8');
      assert.ok(strings.includes(CATALOGUES[locale].common.appName), locale);
    }
  });

  it('has no barcode scanner, updates, Firebase project or service of its own', () => {
    const properties = readFileSync(join(project, 'android/gradle.properties'), 'utf8');
    assert.match(properties, /^expo\.camera\.barcode-scanner-enabled=false$/m);
    // The prebuilt expo-camera brings ML Kit along whatever that property says.
    assert.ok(libraries.builtFromSource.includes('expo-camera'));
    assert.equal(
      named('meta-data', 'com.google.mlkit.vision.DEPENDENCIES')['tools:node'],
      'remove',
    );

    assert.ok(!libraries.folders.some((folder) => folder.includes('/expo-updates/')));
    assert.equal(named('meta-data', 'expo.modules.updates.ENABLED')['android:value'], 'false');
    const gradle = readFileSync(join(project, 'android/app/build.gradle'), 'utf8');
    assert.doesNotMatch(gradle, /google-services/);
    assert.deepEqual(elements(manifest, 'service'), []);
  });

  it('links the native cipher', () => {
    for (const name of ['quick-crypto', 'quick-base64', 'nitro-modules']) {
      assert.ok(libraries.folders.some((folder) => folder.includes(`/react-native-${name}/`)));
    }
  });

  it('shows our own icons and splash', async () => {
    await assertShows(main('res/mipmap-xxxhdpi/ic_launcher_foreground.webp'), 'adaptive');
    await assertShows(main('res/mipmap-xxxhdpi/ic_launcher_monochrome.webp'), 'monochrome');
    await assertShows(main('res/drawable-xxxhdpi/notification_icon.png'), 'notification');
    await assertShows(main('res/drawable-xxxhdpi/splashscreen_logo.png'), 'splash');
  });
}
