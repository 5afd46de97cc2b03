import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { printAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';

import { PhraseWords } from '@/components/account/keys/PhraseWords';
import { AddToCalendar } from '@/components/notices/AddToCalendar';
import { ClientProvider } from '@/state/ClientProvider';

import { startPhoneWorld } from './support/phoneWorld';

jest.mock('@react-native-community/datetimepicker', () => ({}));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('expo-print', () => ({ printAsync: jest.fn(async () => undefined) }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => undefined) }));

let world, ada;
beforeAll(async () => {
  world = await startPhoneWorld();
  await world.signInPhone((ada = await world.person('Ada')));
});
afterAll(() => world.close());

const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }));

test("the recovery sheet goes to the system's printer with the server, the email and the words", async () => {
  const { email, phrase } = ada.credentials;
  render(<PhraseWords phrase={phrase} />, { wrapper: ClientProvider });
  await press('Print');
  const [{ html }] = jest.mocked(printAsync).mock.lastCall;
  for (const fact of [world.url, email, phrase.replaceAll(' ', '</li><li>')]) {
    expect(html).toContain(fact);
  }
});

test('the opening goes to the share sheet as a calendar file, and a moved day offers the update', async () => {
  const capsule = {
    id: await ada.createCapsule(),
    title: 'Lisbon',
    opensAt: '2077-06-01T12:00:00.000Z',
  };
  render(<AddToCalendar capsule={capsule} />, { wrapper: ClientProvider });
  await press('Add to calendar');
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  const [uri, options] = jest.mocked(shareAsync).mock.lastCall;
  expect([uri.slice(-4), options.mimeType]).toEqual(['.ics', 'text/calendar']);
  expect(await new File(uri).text()).toContain('DTSTART:20770601T120000Z');

  screen.rerender(<AddToCalendar capsule={{ ...capsule, opensAt: '2078-06-01T12:00:00.000Z' }} />);
  await screen.findByRole('button', { name: 'Update calendar' });
});
