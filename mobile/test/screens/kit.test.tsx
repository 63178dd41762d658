import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { createRef } from 'react';
import {
  AccessibilityInfo,
  Dimensions,
  Keyboard,
  Platform,
  RefreshControl,
  ScrollView,
  StyleSheet,
  TextInput,
} from 'react-native';

import { AppText } from '@/components/kit/app-text';
import { Page } from '@/components/kit/page';
import { TextField } from '@/components/kit/text-field';
import { showSheet } from '@/components/shell/sheets';
import { TabItem } from '@/components/shell/tab-rail';
import { hideToast, showToast, useToast } from '@/lib/toasts';
import { typeScale } from '@/theme';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('opening a sheet puts the keyboard away', () => {
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  void showSheet('Menu', () => null);
  expect(dismiss).toHaveBeenCalledTimes(1);
});

test("a toast stays for Android's accessibility timeout, or until it is replaced", async () => {
  AccessibilityInfo.getRecommendedTimeoutMillis.mockResolvedValue(30_000);
  const shown = () => useToast.getState().toast?.message;
  showToast({ message: 'Saved' });
  await jest.advanceTimersByTimeAsync(Platform.OS === 'android' ? 29_999 : 3499);
  expect(shown()).toBe('Saved');
  await jest.advanceTimersByTimeAsync(1);
  expect(shown()).toBeUndefined();

  const first = { message: 'First' };
  showToast(first);
  showToast({ message: 'Undo', stays: true });
  hideToast(first);
  await jest.advanceTimersByTimeAsync(600_000);
  expect(shown()).toBe('Undo');
});

test('iOS scrolls a multiline field clear of the keyboard, which Android does by itself', () => {
  const scroller = createRef();
  render(
    <Page title="New task" scrollProps={{ ref: scroller }}>
      <TextField multiline label="Add an item" value="" />
    </Page>,
  );
  const view = screen.UNSAFE_getByType(ScrollView);
  // The stand-in ScrollView has no content view, and no field has a place.
  if (view.props.innerViewRef) view.props.innerViewRef.current = {};
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue({
    measureLayout: (_content, done) => done(0, 500, 300, 50),
  });
  const resize = (height) => view.props.onLayout?.({ nativeEvent: { layout: { height } } });

  resize(700);
  fireEvent(screen.getByLabelText('Add an item'), 'focus');
  expect(scroller.current.scrollTo).not.toHaveBeenCalled();
  resize(360);
  expect(scroller.current.scrollTo.mock.calls).toEqual(Platform.OS === 'ios' ? [[{ y: 214 }]] : []);
});

test('pull to refresh spins until the data is there', async () => {
  let arrive;
  render(
    <Page title="Friends" onRefresh={() => new Promise((resolve) => (arrive = resolve))}>
      <AppText>Ko Min</AppText>
    </Page>,
  );
  const control = () => screen.UNSAFE_getByType(RefreshControl).props;
  act(() => control().onRefresh());
  expect(control().refreshing).toBe(true);
  await act(async () => arrive());
  expect(control().refreshing).toBe(false);
});

test.each(Object.keys(typeScale))("Burmese %s text has its font's whole line", (variant) => {
  render(<AppText variant={variant}>ကြိုး</AppText>);
  const { fontSize, lineHeight } = StyleSheet.flatten(screen.getByText('ကြိုး').props.style);
  // Noto Sans Myanmar's ascent and descent.
  expect(lineHeight).toBeGreaterThanOrEqual(fontSize * (1.324 + 0.86));
});

test('at 200% text, a closed tab keeps its name for screen readers only', () => {
  const window = { width: 390, height: 844, scale: 3, fontScale: 1 };
  Dimensions.set({ window });
  render(<TabItem icon={() => null} name="calendar" selected={false} />);
  expect(screen.queryByText('Calendar')).not.toBeNull();
  act(() => Dimensions.set({ window: { ...window, fontScale: 2 } }));
  expect(screen.queryByText('Calendar')).toBeNull();
  expect(screen.getByRole('tab', { name: 'Calendar' })).toBeOnTheScreen();
});
