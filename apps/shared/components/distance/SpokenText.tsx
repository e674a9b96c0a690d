import type { ComponentProps, ReactElement } from 'react';
import { Platform } from 'react-native';
import type { Phrase } from '../../locales/distance-wording';
import { AppText } from '../AppText';

// A browser ignores a label on plain text, and reads one on an image.
const LABELLED_ROLE = Platform.OS === 'web' ? 'img' : 'none';

/** Text that a screen reader says differently, such as "km" as "kilometres". */
export function SpokenText({
  text,
  spoken,
  ...words
}: Phrase & ComponentProps<typeof AppText>): ReactElement {
  return (
    <AppText role={LABELLED_ROLE} aria-label={spoken} {...words}>
      {text}
    </AppText>
  );
}
