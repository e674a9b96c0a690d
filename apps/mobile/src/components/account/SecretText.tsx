import type { ReactElement } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';

interface Props {
  text: string;
  testID?: string;
}

/** A code or a password, in a typeface that tells look-alike characters apart. */
export function SecretText({ text, testID }: Props): ReactElement {
  return (
    <AppText
      testID={testID}
      selectable
      size="row"
      strong
      centred
      style={styles.secret}
    >
      {text}
    </AppText>
  );
}

const styles = StyleSheet.create({
  secret: {
    fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }),
    paddingVertical: SPACE.tight,
  },
});
