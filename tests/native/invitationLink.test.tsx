import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { router } from 'expo-router';

import { redirectSystemPath } from '@/app/+native-intent';
import { JoinScreen } from '@/components/join/JoinScreen';
import { serverAddress } from '@/platform/device/serverAddress';
import { appLinkOf, readInvitation } from '@/services/join/receivedInvitation';
import { getClient } from '@/state/client';
import { ClientProvider } from '@/state/ClientProvider';

import { startPhoneWorld } from './support/phoneWorld';

jest.mock('expo-router', () => ({
  router: { setParams: jest.fn() },
  useLocalSearchParams: () => ({}),
  useFocusEffect: (effect) => jest.requireActual('react').useEffect(effect, [effect]),
  Redirect: () => null,
}));

// What follows the PIN needs the real router, and is part of the story test.
jest.mock('@/components/routes/signedIn', () => ({ signedIn: () => () => null }));

// The kit's index brings in the date picker, which these screens never show.
jest.mock('@react-native-community/datetimepicker', () => ({}));

let world;
let invitation;
let pin;
let ada;
let capsuleId;

beforeAll(async () => {
  world = await startPhoneWorld();
  await getClient().start();
  ada = await world.person('Ada');
  capsuleId = await ada.createCapsule();
  const made = await ada.client.people.invite(capsuleId, 'contributor', { seats: 2 });
  invitation = readInvitation(made.link, '');
  pin = made.pin;
});
afterAll(() => world.close());

async function openLink(link) {
  expect(await redirectSystemPath({ path: link })).toBe('/join');
  render(<JoinScreen />, { wrapper: ClientProvider });
}

async function enterPin() {
  jest.mocked(router.setParams).mockClear();
  fireEvent.changeText(await screen.findByLabelText('PIN'), pin);
  fireEvent.press(screen.getByRole('button', { name: 'Ask to join' }));
  await waitFor(() => expect(router.setParams).toHaveBeenCalledWith({ waitingFor: capsuleId }));
}

test('a phone without a session takes the server of a link only when asked to, and joins from a name and the PIN', async () => {
  serverAddress.set('');
  await openLink(appLinkOf(invitation));

  const accept = await screen.findByRole('button', { name: 'Use this server' });
  expect(serverAddress.get()).toBe('');
  fireEvent.press(accept);
  await screen.findByText(/^Ada invites you to add a memory/);
  expect(serverAddress.get()).toBe(world.url);

  fireEvent.changeText(screen.getByLabelText('Your name'), 'Gus');
  await enterPin();
  expect(getClient().session.state.status).toBe('guest');
  expect((await ada.client.capsules.get(capsuleId)).waitingFaces).toMatchObject([
    { displayName: 'Gus' },
  ]);
  screen.unmount();
  await getClient().account.signOut();
});

test("a signed-in phone stays with its server, and joins by that server's link", async () => {
  await world.signInPhone(await world.person('Bo'));
  await openLink(appLinkOf({ ...invitation, server: 'https://far.test' }));
  await screen.findByText(/You're signed in at/);
  expect(screen.queryByRole('button', { name: 'Use this server' })).toBeNull();
  expect(serverAddress.get()).toBe(world.url);
  screen.unmount();

  await openLink(appLinkOf(invitation));
  await enterPin();
  expect((await ada.client.capsules.get(capsuleId)).counts.requests).toBe(2);
});

test('other links pass through untouched', async () => {
  expect(await redirectSystemPath({ path: 'timecapsule://settings' })).toBe(
    'timecapsule://settings',
  );
});
