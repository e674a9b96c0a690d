import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, AppText } from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';

interface Props {
  name: string;
  detail?: string;
  isDevice: boolean;
  /** A button at the row's end. */
  children?: ReactNode;
}

/** The point that is in use. */
export function ChosenPoint({
  name,
  detail,
  isDevice,
  children,
}: Props): ReactElement {
  const colors = usePalette();
  return (
    <View style={[styles.row, { backgroundColor: colors.primaryWash }]}>
      <Icon icon={isDevice ? faLocationArrow : faLocationDot} tone="primary" />
      <View aria-live="polite" style={styles.names}>
        <AppText strong>{name}</AppText>
        {detail ? (
          <AppText size="small" tone="muted">
            {detail}
          </AppText>
        ) : null}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: SIZE.button,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    paddingLeft: SPACE.gap,
    borderRadius: CORNER.control,
  },
  names: { flex: 1, paddingVertical: SPACE.tight },
});
