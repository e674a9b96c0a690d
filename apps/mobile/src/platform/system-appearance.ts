import { Appearance, StatusBar } from 'react-native';
import type { Scheme } from '@item-sharing/shared/constants';
import type { AppearanceChoice } from '@item-sharing/shared/contexts';

/** Brings what the system draws (status bar, pickers, keyboard) in line with the app's look. */
export function applySystemAppearance(
  { theme }: AppearanceChoice,
  scheme: Scheme,
): void {
  Appearance.setColorScheme(theme === 'system' ? 'unspecified' : theme);
  StatusBar.setBarStyle(scheme === 'dark' ? 'light-content' : 'dark-content');
}
