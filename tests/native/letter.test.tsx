import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import { router } from 'expo-router';
import { Platform } from 'react-native';

import { AddMemoryScreen } from '@/components/adding/AddMemoryScreen';
import { LetterPage } from '@/components/letter/LetterPage';
import type { ContentOf } from '@/domain/details';
import { Drafts } from '@/services/adding/drafts';
import { ClientProvider } from '@/state/ClientProvider';
import { serverApi } from '@/state/serverApi';
import { store } from '@/state/store';

import { Commands } from '../../node_modules/react-native-enriched-html/lib/module/spec/EnrichedTextInputNativeComponent';
import { startPhoneWorld } from './support/phoneWorld';

jest.mock('expo-router', () => ({
  useNavigation: () => ({ isFocused: () => true }),
  useIsFocused: () => true,
  router: { dismissTo: jest.fn(), setParams() {} },
}));

// The date picker and the other tabs' players, which need a phone even to be imported.
jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: () => null,
  DateTimePickerAndroid: { open() {} },
}));
jest.mock('@/components/adding/Recordings', () => ({}));
jest.mock('@/components/adding/MemoryPreview', () => ({}));
jest.mock('@/components/adding/intake/LongFiles', () => ({}));
jest.mock('@/platform/adding/preparer', () => ({}));

// Only the native view stands in: the library's own JavaScript runs, and its commands are recorded.
jest.mock(
  '../../node_modules/react-native-enriched-html/lib/module/spec/EnrichedTextInputNativeComponent',
  () => ({
    __esModule: true,
    default: jest.requireActual('./support/HostView').HostView,
    Commands: {
      blur: jest.fn(),
      toggleBold: jest.fn(),
      setValue: jest.fn(),
      setSelection: jest.fn(),
    },
  }),
);

/** The same letter as each platform's editor reports it, going by their sources. */
const REPORTED = Platform.select({
  ios: '<html>\n<h1>Für dich 👋</h1>\n<p>a  <b><i>&lt;b&gt;</i></b></p>\n<ul>\n<li>one</li>\n</ul>\n</html>',
  android:
    '<html>\n<h1>F&#252;r dich &#128075;</h1>\n<p>a&nbsp; <b><i>&lt;b&gt;</i></b></p>\n<ul>\n<li>one</li>\n</ul>\n</html>',
});
const HANDED_BACK =
  '<html><h1>Für dich 👋</h1><p>a&#160; <i><b>&#60;b&#62;</b></i></p><ul><li>one</li></ul></html>';

let world: Awaited<ReturnType<typeof startPhoneWorld>>;
beforeAll(async () => {
  world = await startPhoneWorld();
});
afterAll(async () => {
  await world.close();
  // The cache's minute-long timers would keep Jest from exiting.
  store.dispatch(serverApi.util.resetApiState());
});

const editor = () => screen.findByLabelText('Your letter');
const report = async (event: string, nativeEvent: object) =>
  fireEvent(await editor(), event, { nativeEvent });

it('writes a letter on a phone, keeps it as a draft, and delivers it', async () => {
  const author = await world.person('Ada');
  const capsuleId = await author.createCapsule();
  const client = await world.signInPhone(author);
  const open = () => render(<AddMemoryScreen capsuleId={capsuleId} />, { wrapper: ClientProvider });

  open();
  fireEvent.press(await screen.findByRole('tab', { name: 'Letter' }));
  await editor();
  fireEvent.press(screen.getByRole('checkbox', { name: 'Bold' }));
  expect(Commands.toggleBold).toHaveBeenCalledTimes(1);
  fireEvent.press(screen.getByRole('radio', { name: 'Seaside' }));

  // A paste of a web page's picture, and then of a picture from the library.
  await report('changeHtml', {
    value: REPORTED.replace('one', `one<img src="${world.url}/a.png"/>`),
  });
  await waitFor(() => expect(Commands.setValue.mock.lastCall?.[1]).toBe(HANDED_BACK));
  const copy = new File(Paths.cache, 'pasted.png');
  copy.write('pixels');
  await report('pasteImages', { images: [{ uri: copy.uri }] });
  expect(copy.exists).toBe(false);

  await screen.findByText('Draft saved on this device');
  screen.unmount();
  const afterBeingKilled = new Drafts(client);
  await afterBeingKilled.load();
  expect(afterBeingKilled.inTab('letter', capsuleId).saved.value).toMatchObject({
    stationeryId: 'seaside',
    letter: { length: 3 },
  });

  open();
  expect(await editor()).toHaveProp('defaultValue', HANDED_BACK);
  fireEvent.press(screen.getByRole('button', { name: 'Add to capsule' }));
  await waitFor(() => expect(router.dismissTo).toHaveBeenCalledWith(`/capsule/${capsuleId}`));
  await waitFor(() => expect(client.queue.entries()).toEqual([]));
  screen.unmount();

  const [{ details }] = await author.memories(capsuleId);
  render(<LetterPage content={details.content as ContentOf<'letter'>} size="full" />);
  await waitFor(() =>
    expect(screen.getByText('<b>')).toHaveStyle({ fontFamily: 'ShantellSans-boldItalic' }),
  );
  expect(screen.getByText('Für dich 👋')).toBeOnTheScreen();
  expect(screen.getByText('one')).toBeOnTheScreen();
});
