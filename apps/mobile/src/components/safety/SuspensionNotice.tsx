import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, common, Icon } from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';
import { useSuspensionText } from '@item-sharing/shared/hooks';

/** Stands in for what a suspended account cannot do. Draws nothing for any other. */
export function SuspensionNotice(): ReactElement | null {
  const colors = usePalette();
  const text = useSuspensionText();
  if (!text) return null;
  return (
    <View role="alert" style={[styles.notice, { borderColor: colors.error }]}>
      <Icon icon={faCircleExclamation} size={20} tone="error" />
      <AppText style={common.fill}>{text}</AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    padding: SPACE.gap,
    borderWidth: 1,
    borderRadius: CORNER.card,
  },
});
