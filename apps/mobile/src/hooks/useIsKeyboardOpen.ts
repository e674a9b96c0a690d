import { useEffect, useState } from 'react';
import { Keyboard, Platform } from 'react-native';

/** Whether a phone's keyboard takes up part of the screen. */
export function useIsKeyboardOpen(): boolean {
  const [isOpen, setIsOpen] = useState(false);
  useEffect(() => {
    // Only iOS tells ahead of the slide.
    const moment = Platform.OS === 'ios' ? 'Will' : 'Did';
    const listeners = [
      Keyboard.addListener(`keyboard${moment}Show`, () => setIsOpen(true)),
      Keyboard.addListener(`keyboard${moment}Hide`, () => setIsOpen(false)),
    ];
    return () => listeners.forEach(listener => listener.remove());
  }, []);
  return isOpen;
}
