import { render, screen, waitFor } from '@testing-library/react-native';
import { Component, Profiler } from 'react';

import { MemoryGrid } from '@/components/memories/MemoryGrid';
import { ClientProvider } from '@/state/ClientProvider';
import { mirrored } from '@/state/deviceSlice';
import { useIsOnline } from '@/state/hooks';
import { selectQueue } from '@/state/queue/queueSlice';
import { store } from '@/state/store';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { startPhoneWorld } from './support/phoneWorld';

jest.mock('expo-router', () => ({ useIsFocused: () => true }));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
jest.mock('@/components/queue/QueuedMemorySheet', () => ({}));
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () =>
  jest.requireActual('./support/listLayout'),
);

let world, author, phone;
beforeAll(async () => {
  world = await startPhoneWorld();
  author = await world.person('Ada');
  phone = await world.signInPhone(author);
  // Inside act() no render is ever interrupted.
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
});
afterAll(() => world.close());

const caught = [];
class Boundary extends Component<any> {
  state = { hasFailed: false };
  static getDerivedStateFromError = () => ({ hasFailed: true });
  componentDidCatch(error) {
    caught.push(error.stack);
  }
  render() {
    return !this.state.hasFailed && this.props.children;
  }
}

/** Like the capsule's screen, it is drawn again for reasons of its own. */
function Grid({ capsule }) {
  useIsOnline();
  return <MemoryGrid capsule={capsule} />;
}

const tiles = () => screen.queryAllByTestId('memory-tile').length;
const isInStore = (memoryId) =>
  selectQueue(store.getState()).unsent.some(({ id }) => id === memoryId);
const nextTask = () => new Promise(setImmediate);

/** Holds back these requests until the function that it returns is called. */
function holdBack(...names) {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  const call = phone.api.call.bind(phone.api);
  phone.api.call = async (name, ...rest) => {
    if (names.includes(name)) await released;
    return call(name, ...rest);
  };
  return release;
}

async function queueLetter(capsuleId) {
  const { memoryId } = await phone.staging.stage(sampleLetter('Hello'));
  const notes = { caption: '', placeName: '', takenDay: '2020-02-02', taggedUserIds: [] };
  await phone.queue.add({ memoryId, capsuleId, notes, isSurprise: false });
  while (!isInStore(memoryId)) await nextTask();
  return memoryId;
}

async function open(capsuleId) {
  const capsule = await phone.capsules.get(capsuleId);
  const counts = [];
  const onCommit = () => screen.isDetached || counts.push(tiles());
  const show = () =>
    render(
      <Boundary>
        <Profiler id="grid" onRender={onCommit}>
          <Grid capsule={capsule} />
        </Profiler>
      </Boundary>,
      { wrapper: ClientProvider },
    );
  return { show, counts };
}

test('a memory that is queued while a slow device draws other things gets its tile', async () => {
  const capsuleId = await author.createCapsule();
  await author.add(capsuleId, sampleLetter('First'));
  (await open(capsuleId)).show();
  await waitFor(() => expect(tiles()).toBe(1));
  const commit = holdBack('commitSmallCopy');
  await queueLetter(capsuleId);

  // So slow that React draws only a few components in each task.
  let clock = performance.now();
  jest.mocked(performance.now).mockImplementation(() => (clock += 0.25));
  for (let step = 1; step <= 10; step++) {
    for (let task = 0; task < step; task++) await nextTask();
    store.dispatch(mirrored({ isOnline: step % 2 === 0 }));
  }
  jest.mocked(performance.now).mockImplementation(Date.now);
  commit();

  expect(caught).toEqual([]);
  await waitFor(() => expect(screen.getAllByLabelText(/Pending/).length).toBe(2));
});

test('a tile stays when the grid opens just as its memory arrives', async () => {
  const capsuleId = await author.createCapsule();
  const { show, counts } = await open(capsuleId);
  const commit = holdBack('commitSmallCopy');
  const answer = holdBack('listMemories', 'lookUpMemories');
  await queueLetter(capsuleId);
  commit();
  while (phone.queue.entries().length > 0) await nextTask();

  show();
  await waitFor(() => expect(selectQueue(store.getState()).unsent).toEqual([]));
  answer();
  await screen.findByLabelText(/Pending/);
  expect(new Set(counts.slice(counts.indexOf(1)))).toEqual(new Set([1]));
});

test('a cancelled memory loses its tile, and so does one deleted after it arrived', async () => {
  const capsuleId = await author.createCapsule();
  (await open(capsuleId)).show();
  const commit = holdBack('commitSmallCopy');
  const [cancelled, deleted] = [await queueLetter(capsuleId), await queueLetter(capsuleId)];
  await waitFor(() => expect(tiles()).toBe(2));

  await phone.queue.cancel(cancelled);
  await waitFor(() => expect(tiles()).toBe(1));
  commit();
  await screen.findByLabelText(/Pending/);
  await author.client.memories.delete(deleted);
  await waitFor(() => expect(tiles()).toBe(0));
});
