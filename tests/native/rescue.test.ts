import { renderHook, waitFor } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { getPendingResultAsync } from 'expo-image-picker';
import { router } from 'expo-router';
import { Platform } from 'react-native';

import { queueToast } from '@/components/kit';
import { useRescue } from '@/components/shell/useRescue';
import { awaitingShot } from '@/platform/adding/awaitedShot.native';
import { leftovers } from '@/platform/adding/leftovers';
import { sweepTempFiles } from '@/platform/media/tempFiles';
import { draftsOf } from '@/services/adding/drafts';
import { rescueLeftovers } from '@/services/adding/rescue';
import { Failure } from '@/services/failures';

import { aacStream } from '../support/aacStream';
import { makeClip, marksIn } from '../support/clipFiles';
import { cameraPhoto } from '../support/photoFiles';
import { expectNoReadableFiles, readableFiles } from './support/capturing';
import { startPhoneWorld } from './support/phoneWorld';
import { players } from './support/players';
import { cacheFile, MICROPHONE_FOLDER } from './support/recorders';

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
jest.mock('expo-video', () => require('./support/players').expoVideo());
jest.mock('expo-image-manipulator', () => require('./support/imageManipulator'));
jest.mock('expo-image-picker', () => ({
  UIImagePickerPreferredAssetRepresentationMode: {},
  getPendingResultAsync: jest.fn(async () => null),
}));
jest.mock('expo-router', () => ({ router: { navigate: jest.fn() } }));
jest.mock('@/components/kit', () => ({ queueToast: jest.fn() }));
// Jest cannot run `import()`.
jest.mock('@/services/video/loadClipTools', () => ({
  loadClipTools: async () => require('@/services/video/clipTools'),
}));

/** The start of a media box whose end was never written. */
const TORN_BOX = Buffer.from('\0\x10\0\0mdat and some frames', 'latin1');

let world;
let client;
let ada;
let running = [];

beforeAll(async () => {
  world = await startPhoneWorld();
  ada = await world.person('Ada');
  players.frame = await cameraPhoto();
});
afterAll(() => world.close());

beforeEach(async () => {
  client = await world.signInPhone(ada);
  leftovers.handTo(client.session.account.id);
  await draftsOf(client).load();
  for (const draft of draftsOf(client).begun()) await draft.discard();
});

function kill() {
  for (const listener of running.splice(0)) client.session.off('changed', listener);
}
afterEach(kill);

function launch() {
  kill();
  sweepTempFiles();
  const before = client.session.listeners('changed');
  const report = new Promise((resolve) => rescueLeftovers(client, leftovers, resolve));
  running = client.session.listeners('changed').filter((each) => !before.includes(each));
  return report;
}

async function theDraft() {
  expect(draftsOf(client).items).toHaveLength(1);
  await expectNoReadableFiles();
  const [item] = draftsOf(client).items;
  return { ...item, full: await client.media.bytes(item.memoryId, 'full') };
}

test('a voice note is kept up to the moment that the app was killed', async () => {
  cacheFile(MICROPHONE_FOLDER, aacStream(64_000).subarray(0, -5));
  expect(await launch()).toEqual({ kept: 1, lost: 0 });

  const { content, full } = await theDraft();
  expect(content).toMatchObject({ kind: 'voice', mimeType: 'audio/mp4', durationMs: 63_979 });
  expect(marksIn(full, 'sound')).toHaveLength(2999);
});

test('a finished clip that was not yet encrypted is kept whole', async () => {
  cacheFile('Camera', await makeClip({ seconds: 2, format: 'mov' }));
  expect(await launch()).toEqual({ kept: 1, lost: 0 });
  expect(marksIn((await theDraft()).full, 'frame')).toHaveLength(50);
});

test('an unfinished clip is kept as far as the camera had indexed it', async () => {
  const indexed = await makeClip({ seconds: 10, format: 'fragmented' });
  cacheFile('Camera', Buffer.concat([indexed.subarray(0, indexed.indexOf('mfra') - 4), TORN_BOX]));
  expect(await launch()).toEqual({ kept: 1, lost: 0 });
  expect(marksIn((await theDraft()).full, 'frame')).toHaveLength(250);
});

test('a clip with no index is reported and removed, and empty files are only removed', async () => {
  const clip = await makeClip({ seconds: 2, format: 'mov' });
  cacheFile('Camera', clip.subarray(0, clip.length / 2));
  cacheFile('Camera');
  cacheFile(MICROPHONE_FOLDER);
  expect(await launch()).toEqual({ kept: 0, lost: 1 });
  await expectNoReadableFiles();
});

test.each([
  ['image', 'photo', () => cameraPhoto()],
  ['video', 'video', () => makeClip({ seconds: 1 })],
])('an %s that was picked while Android had ended the app is kept', async (type, kind, make) => {
  const bytes = await make();
  jest.mocked(getPendingResultAsync).mockImplementationOnce(async () => {
    return { canceled: false, assets: [{ type, uri: cacheFile('ImagePicker', bytes) }] };
  });
  expect(await launch()).toEqual({ kept: 1, lost: 0 });
  expect((await theDraft()).content.kind).toBe(kind);
});

test('on a full device the recording waits for the next launch', async () => {
  const error = new Failure('device_full');
  jest.spyOn(client.staging, 'stage').mockRejectedValueOnce(error);
  cacheFile(MICROPHONE_FOLDER, aacStream(2000));
  expect(await launch()).toEqual({ kept: 0, lost: 0, error });
  expect(await launch()).toEqual({ kept: 1, lost: 0 });
});

test('a recording outlives an expired session, but never reaches the next person', async () => {
  await launch();
  cacheFile(MICROPHONE_FOLDER, aacStream(2000));
  await client.session.expire(client.session.token);
  expect(readableFiles()).toHaveLength(1);

  await world.signInPhone(await world.person('Ben'));
  await expectNoReadableFiles();
  expect(await launch()).toEqual({ kept: 0, lost: 0 });
});

test('a sign-in that was killed before it could clear up gives nothing to the next person', async () => {
  cacheFile(MICROPHONE_FOLDER, aacStream(2000));
  await world.signInPhone(await world.person('Cem'));
  void launch();
  await expectNoReadableFiles();
  expect(await client.staging.list()).toEqual([]);
});

test('a recording waits for its author to sign in again', async () => {
  cacheFile('Camera', await makeClip({ seconds: 1 }));
  await client.session.expire(client.session.token);
  const report = launch();
  await world.signInPhone(ada);
  expect(await report).toEqual({ kept: 1, lost: 0 });
});

test('signing in again neither takes nor removes a recording that is in use', async () => {
  await launch();
  const uri = cacheFile(MICROPHONE_FOLDER, aacStream(2000));
  const find = jest.spyOn(leftovers, 'find');
  await client.session.expire(client.session.token);
  await world.signInPhone(ada);
  expect(find).not.toHaveBeenCalled();
  expect(readableFiles()).toEqual([uri]);
});

test('signing out removes a recording that could not be saved', async () => {
  await launch();
  cacheFile(MICROPHONE_FOLDER, aacStream(2000));
  await client.session.wipe(client.session.account.id);
  expect([readableFiles(), leftovers.owner()]).toEqual([[], null]);
});

test("a launch removes what is nobody's", async () => {
  await client.session.wipe(client.session.account.id);
  leftovers.handTo(null);
  cacheFile('Camera', await makeClip({ seconds: 1 }));
  void launch();
  expect(readableFiles()).toEqual([]);
});

test('a clip that the disk fails to give is not taken for a damaged one', async () => {
  cacheFile('Camera', await makeClip({ seconds: 1, format: 'mov' }));
  const error = new Error('EIO');
  const { open } = File.prototype;
  // Its boxes' headers can be read, and its index cannot.
  const failing = jest.spyOn(File.prototype, 'open').mockImplementation(function (mode) {
    const handle = open.call(this, mode);
    const readBytes = handle.readBytes.bind(handle);
    handle.readBytes = (length) => {
      if (length > 64) throw error;
      return readBytes(length);
    };
    return handle;
  });
  expect(await launch()).toEqual({ kept: 0, lost: 0, error });
  failing.mockRestore();
  expect(await launch()).toEqual({ kept: 1, lost: 0 });
});

// Last, since it goes on following the session as it does in the app.
test('the person is led to the draft, and screens built anew take a shot but no running recording', async () => {
  cacheFile(MICROPHONE_FOLDER, aacStream(2000));
  renderHook(useRescue);
  await waitFor(() => expect(queueToast).toHaveBeenCalled());
  const [, message, { action }] = jest.mocked(queueToast).mock.lastCall;
  expect(message).toMatch(/kept as a draft/);
  action.onPress();
  expect(router.navigate).toHaveBeenCalledWith(expect.stringMatching(/^\/add\?.*draftId=voice/));

  jest.replaceProperty(Platform, 'OS', 'android');
  const recording = cacheFile(MICROPHONE_FOLDER, aacStream(2000));
  void awaitingShot(() => new Promise(() => {}));
  cacheFile('ImagePicker', await cameraPhoto());
  renderHook(useRescue);
  await waitFor(() => expect(queueToast).toHaveBeenCalledTimes(2));
  expect(draftsOf(client).items.map(({ content }) => content.kind)).toEqual(['voice', 'photo']);
  expect(readableFiles()).toEqual([recording]);
});
