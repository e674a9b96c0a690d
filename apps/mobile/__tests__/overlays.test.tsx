import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import type { ReactElement } from 'react';
import { Modal, Platform, ScrollView, Text, TextInput } from 'react-native';
import BottomSheet from '@gorhom/bottom-sheet';
import {
  ActionButton,
  Dialog,
  FormScrollView,
} from '@item-sharing/shared/components';
import { AppearanceProvider } from '@item-sharing/shared/contexts';
import { ErrorBoundary } from '../src/components/ErrorBoundary';
import { Sheet } from '../src/components/Sheet';

const APPEARANCE = { language: 'en', theme: 'light' } as const;
const show = (element: ReactElement) =>
  render(element, {
    wrapper: ({ children }) => (
      <AppearanceProvider initial={APPEARANCE} device={AsyncStorage}>
        {children}
      </AppearanceProvider>
    ),
  });
const button = (name: string) => screen.getByRole('button', { name });

afterEach(() => jest.useRealTimers());

it('drops the second tap of a double tap, whichever button lies under it', () => {
  const [open, confirm] = [jest.fn(), jest.fn()];
  show(
    <>
      <ActionButton label="Open" onPress={open} />
      <ActionButton label="Confirm" onPress={confirm} />
    </>,
  );
  const tap = (name: string, timestamp: number, pageX = 100) =>
    fireEvent.press(button(name), {
      nativeEvent: { pageX, pageY: 400, timestamp },
    });

  tap('Open', 1000);
  tap('Confirm', 1200, 110);
  expect(confirm).not.toHaveBeenCalled();
  tap('Confirm', 1250, 250);
  tap('Confirm', 1700, 250);
  expect(open).toHaveBeenCalledTimes(1);
  expect(confirm).toHaveBeenCalledTimes(2);
});

it('names a dialog, keeps screen readers in it, and ignores Back while its call runs', () => {
  const onClose = jest.fn();
  const dialog = (busy: boolean) => (
    <Dialog
      title="Withdraw?"
      onClose={onClose}
      action={{ label: 'Yes', busy }}
    />
  );
  const dismiss = () => {
    fireEvent(screen.UNSAFE_getByType(Modal), 'requestClose');
    fireEvent(region(), 'accessibilityEscape');
    fireEvent.press(button('Cancel'));
  };
  const region = () =>
    screen.UNSAFE_getByProps({ accessibilityViewIsModal: true });

  show(dialog(true));
  expect(region().props.accessibilityLabel).toBe('Withdraw?');
  dismiss();
  expect(onClose).not.toHaveBeenCalled();
  screen.rerender(dialog(false));
  dismiss();
  expect(onClose).toHaveBeenCalledTimes(3);
});

it('on Android, mounts a sheet again if it stays off screen, and closes it in the end', () => {
  jest.useFakeTimers();
  const isAndroid = Platform.OS === 'android';
  const onClose = jest.fn();
  const sheet = (
    <Sheet title="Filters" onClose={onClose} still>
      <Text>Radius</Text>
    </Sheet>
  );
  const wait = () => act(() => jest.runOnlyPendingTimers());
  const opening = jest.spyOn(BottomSheet.prototype, 'componentDidMount');

  opening.mockImplementationOnce(() => undefined);
  show(sheet);
  for (let round = 0; round < 4; round++) wait();
  expect(opening).toHaveBeenCalledTimes(isAndroid ? 2 : 1);
  expect(onClose).not.toHaveBeenCalled();

  opening.mockImplementation(() => undefined);
  show(sheet);
  for (let round = 0; round < 4; round++) wait();
  expect(onClose).toHaveBeenCalledTimes(isAndroid ? 1 : 0);
  opening.mockRestore();
});

it('on iOS, scrolls to a field that has grown under the keyboard', () => {
  let fieldHeight = 92;
  const focused = jest
    .spyOn(TextInput.State, 'currentlyFocusedInput')
    .mockReturnValue({
      measureLayout: (_content, done) => done(0, 500, 300, fieldHeight),
    });
  show(<FormScrollView />);
  const form = screen.UNSAFE_getByType(ScrollView);
  // React Native's mock leaves this ref empty.
  if (form.props.innerViewRef) form.props.innerViewRef.current = {};
  fireEvent.scroll(form, { nativeEvent: { contentOffset: { y: 320 } } });
  fireEvent(form, 'layout', { nativeEvent: { layout: { height: 300 } } });
  expect(form.instance.scrollTo).not.toHaveBeenCalled();

  fieldHeight = 180;
  fireEvent(form, 'contentSizeChange', 300, 1000);
  expect(form.instance.scrollTo.mock.calls).toEqual(
    Platform.OS === 'ios' ? [[{ y: 396 }]] : [],
  );
  focused.mockRestore();
});

it('offers to reload after a fault, and drops only the cache if the fault returns', async () => {
  const log = jest.spyOn(console, 'error').mockImplementation();
  const kept = ['account:1:draft', 'account:1:outbox'];
  for (const key of [...kept, 'account:1:cache'])
    await AsyncStorage.setItem(key, '{}');
  let isBroken = true;
  function Screen() {
    if (isBroken) throw new Error('broken');
    return <Text>Discover</Text>;
  }
  const reload = () => act(async () => fireEvent.press(button('Reload')));

  show(
    <ErrorBoundary>
      <Screen />
    </ErrorBoundary>,
  );
  await reload();
  expect(await AsyncStorage.getAllKeys()).toHaveLength(3);
  isBroken = false;
  await reload();
  expect(screen.getByText('Discover')).toBeOnTheScreen();
  expect(await AsyncStorage.getAllKeys()).toEqual(kept);
  log.mockRestore();
});
