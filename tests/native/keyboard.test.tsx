import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { useIsFocused } from 'expo-router';
import {
  BackHandler,
  DeviceEventEmitter,
  Keyboard,
  KeyboardAvoidingView,
  Platform,
  ScrollView,
  StyleSheet,
  Text,
  TextInput,
  View,
} from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { Screen, ScreenOffset, Sheet } from '@/components/kit';
import { useBackButton } from '@/platform/kit/backButton';
import { spacing } from '@/theme';

jest.mock('expo-router', () => ({ useIsFocused: jest.fn() }));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('@react-native-community/datetimepicker', () => ({}));

const [WINDOW, KEYBOARD_TOP, HOME_BAR] = [844, 508, 34];
const layout = (y, height) => ({ persist() {}, nativeEvent: { layout: { x: 0, y, height } } });

afterEach(() => jest.restoreAllMocks());

function onPhone(children, { top = 47, banner = 0 } = {}) {
  render(
    <SafeAreaInsetsContext value={{ top, bottom: HOME_BAR, left: 0, right: 0 }}>
      <ScreenOffset value={banner}>{children}</ScreenOffset>
    </SafeAreaInsetsContext>,
  );
}

/** Lays out the view that avoids the keyboard, opens the keyboard, and gives the room it leaves. */
async function roomForKeyboard(y, height) {
  const avoiding = () => screen.UNSAFE_getByType(KeyboardAvoidingView).findByType(View).props;
  await act(() => avoiding().onLayout(layout(y, height)));
  const event = Platform.OS === 'ios' ? 'keyboardWillShow' : 'keyboardDidShow';
  await act(async () =>
    DeviceEventEmitter.emit(event, { endCoordinates: { screenY: KEYBOARD_TOP } }),
  );
  return StyleSheet.flatten(avoiding().style).paddingBottom;
}

const gapAboveKeyboard = (room) => room + HOME_BAR - (WINDOW - KEYBOARD_TOP);

test.each([
  { top: 47, banner: 0 },
  { top: 0, banner: 72 },
])('a footer sits just above the keyboard, with %j', async ({ top, banner }) => {
  onPhone(<Screen footer={<Text>Add</Text>} />, { top, banner });
  const room = await roomForKeyboard(top, WINDOW - top - banner);
  expect(gapAboveKeyboard(room)).toBe(spacing.sm);
});

test('a sheet puts away the keyboard that it finds, and sits just above its own', async () => {
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  onPhone(<Sheet title="Name" onClose={() => {}} />);
  expect(dismiss).toHaveBeenCalledTimes(1);
  expect(gapAboveKeyboard(await roomForKeyboard(0, WINDOW))).toBe(spacing.md);
});

test('the field being typed in is scrolled into view when the keyboard would hide it', () => {
  onPhone(<Screen />);
  const scroller = screen.UNSAFE_getByType(ScrollView);
  const focusAt = (top) =>
    jest
      .spyOn(TextInput.State, 'currentlyFocusedInput')
      .mockReturnValue({ measureLayout: (_, found) => found(0, top, 350, 96) });
  const openKeyboard = () => {
    for (const height of [700, 360]) fireEvent(scroller, 'layout', layout(0, height));
  };

  focusAt(100);
  openKeyboard();
  expect(scroller.instance.scrollTo).not.toHaveBeenCalled();

  focusAt(560);
  openKeyboard();
  expect(scroller.instance.scrollTo.mock.calls).toEqual([[{ y: 560 + 96 + spacing.xxl - 360 }]]);
});

test('a step takes the back button only while its screen is the one on top', () => {
  const listeners = new Set<() => boolean>();
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });
  const onBack = jest.fn();
  const Step = () => void useBackButton(onBack);
  const isTaken = (isFocused) => {
    jest.mocked(useIsFocused).mockReturnValue(isFocused);
    screen.rerender(<Step />);
    return [...listeners].some((listener) => listener());
  };

  render(<View />);
  expect([true, false, true].map(isTaken)).toEqual([true, false, true]);
  expect(onBack).toHaveBeenCalledTimes(2);
});
