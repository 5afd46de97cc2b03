import { fireEvent, render, screen } from '@testing-library/react-native';
import { useIsFocused } from 'expo-router';
import { BackHandler, ScrollView, Text, View } from 'react-native';
import { KeyboardController } from 'react-native-keyboard-controller';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { Screen, Sheet } from '@/components/kit';
import { useBackButton } from '@/platform/kit/backButton';
import { spacing } from '@/theme';

jest.mock('expo-router', () => ({ useIsFocused: jest.fn() }));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('@react-native-community/datetimepicker', () => ({}));

const HOME_BAR = 34;
const layout = (height) => ({ nativeEvent: { layout: { height } } });

afterEach(() => jest.clearAllMocks());

function onPhone(children) {
  render(
    <SafeAreaInsetsContext value={{ top: 47, bottom: HOME_BAR, left: 0, right: 0 }}>
      {children}
    </SafeAreaInsetsContext>,
  );
}

// The keyboard library moves the views in native code, so these check what it is asked for.
const gapAboveKeyboard = () =>
  HOME_BAR + screen.UNSAFE_getByProps({ behavior: 'padding' }).props.keyboardVerticalOffset;

test("a footer gives up the home bar's room to the keyboard", () => {
  onPhone(<Screen footer={<Text>Add</Text>} />);
  expect(gapAboveKeyboard()).toBe(spacing.sm);
});

test("a sheet puts away the keyboard that it finds, and gives up the home bar's room", () => {
  onPhone(<Sheet title="Name" onClose={() => {}} />);
  expect(KeyboardController.dismiss).toHaveBeenCalledTimes(1);
  expect(gapAboveKeyboard()).toBe(spacing.md);
});

test('a form asks for its field to clear the footer, once the keyboard leaves too little room', () => {
  onPhone(<Screen footer={<Text>Add</Text>} />);
  const scroller = screen.UNSAFE_getByType(ScrollView);
  fireEvent(screen.getByText('Add'), 'layout', layout(96));
  fireEvent(scroller, 'contentSizeChange', 390, 600);
  fireEvent(scroller, 'layout', layout(700));
  expect(scroller.props.enabled).toBe(false);

  fireEvent(scroller, 'layout', layout(360));
  expect(scroller.props).toMatchObject({ enabled: true, bottomOffset: 96 + spacing.xxl });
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
