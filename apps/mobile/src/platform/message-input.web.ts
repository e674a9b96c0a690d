import type { TextInputProps, TextStyle } from 'react-native';

/**
 * Enter sends and Shift+Enter starts a new line. A touch screen's keyboard has no Shift+Enter, so
 * there Enter starts one, and Ctrl+Enter sends. The field grows with its text.
 */
export function messageInputProps(send: () => void): TextInputProps {
  return {
    numberOfLines: 1,
    style: { fieldSizing: 'content' } as TextStyle,
    onKeyPress: event => {
      const { key, shiftKey, ctrlKey, metaKey, isComposing } =
        event.nativeEvent as KeyboardEvent;
      if (key !== 'Enter' || shiftKey || isComposing) return;
      if (matchMedia('(pointer: coarse)').matches && !ctrlKey && !metaKey)
        return;
      event.preventDefault();
      send();
    },
  };
}
