import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  Icon,
  type IconDefinition,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';

interface Props {
  icon: IconDefinition;
  text: string;
}

export function Footnote({ icon, text }: Props): ReactElement {
  return (
    <View style={styles.note}>
      <Icon icon={icon} size={13} tone="muted" />
      <AppText size="small" tone="muted" selectable style={styles.text}>
        {text}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  note: { flexDirection: 'row', alignItems: 'center', gap: SPACE.tight },
  text: { flex: 1 },
});
