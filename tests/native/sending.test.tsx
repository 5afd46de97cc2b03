import NetInfo from '@react-native-community/netinfo';
import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { Asset } from 'expo-media-library';
import { AppState, Platform } from 'react-native';

import { OutboxBanner } from '@/components/queue/OutboxBanner';
import { WifiHoldRow } from '@/components/queue/WifiHoldRow';
import { ClientProvider } from '@/state/ClientProvider';
import { saveAll } from '@/state/queue/saveAll';

import { FileSystemUploadTask } from '../../node_modules/expo-file-system/mocks/FileSystem';
import { photoOf, seededBytes } from '../../tools/support/sampleMemories';
import { startPhoneWorld } from './support/phoneWorld';

jest.mock('expo-router', () => ({ useIsFocused: () => true }));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));

let world, author, phone, capsuleId;
beforeAll(async () => {
  world = await startPhoneWorld();
  author = await world.person('Ada');
  capsuleId = await author.createCapsule();
  phone = await world.signInPhone(author);
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
});
afterAll(() => world.close());

function connectTo(type) {
  const [report] = NetInfo.addEventListener.mock.lastCall;
  report({
    type,
    isConnected: type !== 'none',
    details: { isConnectionExpensive: type !== 'wifi' },
  });
}

async function queuePhoto(full) {
  const { memoryId } = await phone.staging.stage(photoOf(full));
  const notes = { caption: '', placeName: '', takenDay: '2020-02-02', taggedUserIds: [] };
  await phone.queue.add({ memoryId, capsuleId, notes, isSurprise: false });
  return memoryId;
}

const isKeptAwake = () =>
  activateKeepAwakeAsync.mock.calls.length > deactivateKeepAwake.mock.calls.length;

test('in the background an iPhone hands the system whole segments, and Android goes on in pieces', async () => {
  const start = jest.spyOn(FileSystemUploadTask.prototype, 'start');
  const { currentState } = AppState;
  AppState.currentState = 'background';
  await queuePhoto(seededBytes(1, 600_000));
  await phone.queue.drain();
  AppState.currentState = currentState;
  expect(start.mock.calls.some(([url]) => url.includes('.piece-'))).toBe(Platform.OS !== 'ios');
  phone.queue.forgetArrivals();
});

test('with the switch on, an original waits for Wi-Fi, and the screen stays on only while sending', async () => {
  connectTo('cellular');
  render(
    <>
      <WifiHoldRow />
      <OutboxBanner />
    </>,
    { wrapper: ClientProvider },
  );
  fireEvent.press(screen.getByRole('switch'));
  await screen.findByRole('switch', { checked: true });
  connectTo('none');
  const full = seededBytes(2, 600_000);
  const memoryId = await queuePhoto(full);
  await screen.findByText('Saved here, not sent yet');
  expect(isKeptAwake()).toBe(true);

  connectTo('cellular');
  await screen.findByText('Your memory arrived');
  screen.getByText('1 full-size original is waiting for Wi-Fi.');
  await waitFor(() => expect(isKeptAwake()).toBe(false));

  connectTo('wifi');
  await waitFor(() => expect(screen.queryByText(/original is/)).toBeNull());
  await author.memories(capsuleId);
  expect(Buffer.from(await author.client.media.bytes(memoryId, 'full')).equals(full)).toBe(true);
});

test('Save all puts each photo in the library, and goes on past a damaged one', async () => {
  connectTo('none');
  const ids = [];
  for (const seed of [1, 2, 3]) ids.push(await queuePhoto(seededBytes(seed, 5000)));
  await phone.adapters.files.write(
    phone.vault.pathOf(`staged/${ids[0]}/full.0`),
    new Uint8Array(9),
  );
  expect(await saveAll(phone.queue.entries())).toEqual({ saved: 2, outcome: 'done' });
  expect(Asset.create).toHaveBeenCalledTimes(2);
});
