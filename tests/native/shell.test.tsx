import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { useState } from 'react';
import { Alert, Linking, Modal, Platform } from 'react-native';

import { ServerAddress } from '@/components/account/signIn/ServerAddress';
import { confirm, DateField, DateTimeField, Menu, PermissionNotice } from '@/components/kit';
import { CrashScreen } from '@/components/shell/DeadEnds';
import { DayPicker } from '@/platform/notes/DayPicker';
import { serverAddress } from '@/platform/device/serverAddress';

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: () => null,
  DateTimePickerAndroid: { open: jest.fn() },
}));
jest.mock('expo-localization', () => ({
  getLocales: () => [{ languageCode: 'en', regionCode: 'GB' }],
}));
jest.mock('expo-font', () => ({ isLoaded: () => true, useFonts: () => [true] }));

test("a day and a time are chosen with the system's pickers", () => {
  const onChange = jest.fn();
  const chosen = new Date(2040, 5, 1, 18, 30);
  render(<DateTimeField label="Opens" value={new Date(2030, 0, 1)} onChange={onChange} />);
  fireEvent.press(screen.getByRole('button', { name: 'Opens' }));

  if (Platform.OS === 'ios') {
    const { locale, onValueChange } = screen.UNSAFE_getByType(DateTimePicker).props;
    expect(locale).toBe('en_GB');
    onValueChange({}, chosen);
  } else {
    const { calls } = jest.mocked(DateTimePickerAndroid.open).mock as any;
    calls[0][0].onValueChange({}, new Date(2040, 5, 1));
    expect(calls[1][0]).toMatchObject({ mode: 'time', value: new Date(2040, 5, 1) });
    calls[1][0].onValueChange({}, chosen);
  }
  expect(onChange).toHaveBeenLastCalledWith(chosen);
});

(Platform.OS === 'ios' ? test : test.skip)(
  'a day that was cleared is chosen again with one tap',
  () => {
    function Day() {
      const [day, setDay] = useState(null);
      return <DateField label="Day" value={day} onChange={setDay} />;
    }
    render(<Day />);
    for (const name of ['Day', 'Clear', 'Day'])
      fireEvent.press(screen.getByRole('button', { name }));
    expect(screen.UNSAFE_queryAllByType(DateTimePicker)).toHaveLength(1);
  },
);

test("a memory's day can be picked from the system's calendar, up to today", () => {
  const onPick = jest.fn();
  const words = { label: 'Calendar', closeLabel: 'Done', locale: 'en' };
  render(<DayPicker {...words} day="1974-01-01" latestDay="2027-01-07" onPick={onPick} />);
  fireEvent.press(screen.getByRole('button', { name: 'Calendar' }));
  const calendar =
    Platform.OS === 'ios'
      ? screen.UNSAFE_getByType(DateTimePicker).props
      : jest.mocked(DateTimePickerAndroid.open).mock.lastCall[0];
  expect([calendar.value.getFullYear(), calendar.maximumDate.getDate()]).toEqual([1974, 7]);
  calendar.onValueChange({}, new Date(1974, 6, 14, 23, 30));
  expect(onPick).toHaveBeenCalledWith('1974-07-14');
});

test("a question is the system's alert, and dismissing it means no", async () => {
  const alert = jest.spyOn(Alert, 'alert');
  const question = { title: 'Delete?', confirmLabel: 'Delete', isDanger: true };
  const answers = [confirm(question), confirm(question)];
  alert.mock.calls[0][2].find(({ style }) => style === 'destructive').onPress();
  alert.mock.calls[1][3].onDismiss();
  expect(await Promise.all(answers)).toEqual([true, false]);
});

test('a menu action runs once, and on iOS only when the sheet has gone', () => {
  const onPress = jest.fn();
  render(<Menu items={[{ label: 'Share', icon: 'share', onPress }]} />);
  fireEvent.press(screen.getByRole('button', { name: 'More options' }));
  fireEvent.press(screen.getByRole('menuitem', { name: 'Share' }));
  expect(onPress).toHaveBeenCalledTimes(Platform.OS === 'ios' ? 0 : 1);
  screen.UNSAFE_getByType(Modal).props.onDismiss();
  expect(onPress).toHaveBeenCalledTimes(1);
});

test("a denied permission leads to the system's settings", () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  render(<PermissionNotice permission="camera" />);
  fireEvent.press(screen.getByRole('button', { name: 'Open settings' }));
  expect(openSettings).toHaveBeenCalled();
});

test('the server address is taken from a pasted link, and nonsense is refused', async () => {
  const set = jest.spyOn(serverAddress, 'set').mockImplementation(() => {});
  render(<ServerAddress />);
  fireEvent.press(screen.getByRole('button', { name: /Server/ }));
  const save = (typed) => {
    fireEvent.changeText(screen.getByLabelText('Server address'), typed);
    fireEvent.press(screen.getByRole('button', { name: 'Save' }));
  };
  save('not an address');
  await screen.findByText(/Enter an address like/);
  expect(set).not.toHaveBeenCalled();
  save(' https://Capsule.example.test/join#secret ');
  await waitFor(() => expect(set.mock.calls).toEqual([['https://capsule.example.test']]));
});

test('a crash offers another try, and shows nothing of the error', () => {
  const retry = jest.fn();
  render(<CrashScreen error={new Error('a private caption')} retry={retry} />);
  expect(screen.queryByText(/private caption/)).toBeNull();
  fireEvent.press(screen.getByRole('button', { name: 'Try again' }));
  expect(retry).toHaveBeenCalled();
});
