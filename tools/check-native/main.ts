// Bundles the app for both phones, generates both native projects, and checks what is in them.
import assert from 'node:assert/strict';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, before, describe, it } from 'node:test';

import { checkAndroid } from './android';
import { exportBundles, linkedClasses, prebuild } from './expo';
import { checkIos } from './ios';
import { checkPatches } from './patches';

const scratch = mkdtempSync(join(tmpdir(), 'capsule-native-'));
after(() => rmSync(scratch, { recursive: true }));

describe('the generated projects', () => {
  const project = join(scratch, 'project');
  before(() => prebuild(project));

  describe('Android', () => checkAndroid(project));
  describe('iOS', () => checkIos(project));
});

describe('the patches', checkPatches);

// The app goes on without these modules, so only a check would show that one is missing.
for (const [folder, adapter] of [
  ['file-sync', 'src/platform/device/fileSync.native.ts'],
  ['photo-decoder', 'src/platform/photo/decoder.native.ts'],
  ['clip-converter', 'src/platform/video/clipConverter.native.ts'],
  ['sound-codec', 'src/platform/voice/soundCodec.native.ts'],
]) {
  it(`modules/${folder} is linked, under the names that the app calls`, async () => {
    const sources = {
      apple: (name) => `ios/${name}.swift`,
      android: (name) => `android/src/main/java/${name.replaceAll('.', '/')}.kt`,
    };
    const call = /NativeModule<\{\s+(\w+)\(.*?>\('(\w+)'\)/s;
    const [, method, module] = readFileSync(adapter, 'utf8').match(call);
    for (const platform of ['apple', 'android'] as const) {
      const [name] = await linkedClasses(folder, platform);
      const source = readFileSync(join('modules', folder, sources[platform](name)), 'utf8');
      const declared = [`class ${name.split('.').at(-1)}`, `Name("${module}")`, `("${method}")`];
      for (const text of declared) assert.ok(source.includes(text), `${platform} lacks ${text}`);
    }
  });
}

it('the app bundles for iOS and Android, with the native adapters', async () => {
  for (const path of await exportBundles(join(scratch, 'bundles'))) {
    const bundle = readFileSync(path);
    assert.ok(bundle.includes('capsule-store'), `${path} lacks the phone's file store`);
    assert.ok(!bundle.includes('IDBDatabase'), `${path} holds the browser's file store`);
  }
});
