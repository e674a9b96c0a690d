import { PALETTES, type Scheme } from '@item-sharing/shared/constants';
import type { AppearanceChoice } from '@item-sharing/shared/contexts';

export function applySystemAppearance(
  { language }: AppearanceChoice,
  scheme: Scheme,
): void {
  document.documentElement.lang = language;
  document.documentElement.style.colorScheme = scheme;
  // An installed app's status bar.
  document
    .querySelectorAll('meta[name=theme-color]')
    .forEach(meta => meta.setAttribute('content', PALETTES[scheme].background));
}
