// Stands in for the native half of react-native-webview, so that its JavaScript runs as on a phone.
import { act, screen } from '@testing-library/react-native';
import { createElement, useImperativeHandle, type Ref } from 'react';
import { Platform } from 'react-native';

/** What the page was sent, and whether each address that it asked for may load. */
export const received = { messages: [] as string[], verdicts: [] as boolean[] };

export const commands = {
  postMessage: (_view: object, text: string) => received.messages.push(text),
};
export const nativeModule = {
  shouldStartLoadWithLockIdentifier: (isAllowed: boolean) =>
    received.verdicts.push(isAllowed),
};

export function NativeWebView({ ref, ...props }: { ref: Ref<object> }) {
  useImperativeHandle(ref, () => ({}), []);
  return createElement('RNCWebView', { ...props, testID: 'web-view' });
}

/** These two skip the view's props on Android, and reach every WebView's listener (RNCWebView.java). */
const DIRECT_EVENTS = ['onMessage', 'onShouldStartLoadWithRequest'];

/** Fires an event by its native name. The view may be one that has since been removed. */
export function emit(
  name: string,
  nativeEvent: object,
  { messagingEnabled, messagingModuleName, ...handlers } = screen.getByTestId(
    'web-view',
  ).props,
) {
  // Without this, the page has no `window.ReactNativeWebView`.
  if (name === 'onMessage' && !messagingEnabled) return;
  act(() => {
    if (Platform.OS === 'android' && DIRECT_EVENTS.includes(name)) {
      const direct = Reflect.get(
        globalThis,
        '__fbBatchedBridge',
      ).getCallableModule('RNCWebViewMessagingModule');
      direct[name]({ nativeEvent, messagingModuleName });
    } else {
      handlers[name]({
        nativeEvent,
        persist() {},
        isDefaultPrevented: () => false,
      });
    }
  });
}
