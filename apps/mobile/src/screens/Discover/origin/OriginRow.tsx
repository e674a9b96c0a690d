import type { ReactElement, ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import {
  AppText,
  circleStyle,
  Icon,
  Tappable,
} from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';
import type { OriginOption } from './useOriginOptions';

interface Props {
  /** Without `isInUse`, the row is a plain button. */
  option: Pick<OriginOption, 'icon' | 'title' | 'choose'> &
    Partial<OriginOption>;
  /** A button at the row's end. */
  children?: ReactNode;
}

export function OriginRow({ option, children }: Props): ReactElement {
  const colors = usePalette();
  const { icon, title, detail, isInUse, isBusy, choose } = option;
  const ink = isInUse ? 'onPrimary' : 'primary';
  return (
    <View
      style={[styles.row, isInUse && { backgroundColor: colors.primaryWash }]}
    >
      <Tappable
        role={isInUse === undefined ? 'button' : 'radio'}
        aria-checked={isInUse}
        aria-busy={isBusy}
        onPress={choose}
        style={styles.target}
      >
        <View
          style={[
            styles.disc,
            { backgroundColor: isInUse ? colors.primary : colors.primaryWash },
          ]}
        >
          {isBusy ? (
            <ActivityIndicator aria-hidden color={colors[ink]} />
          ) : (
            <Icon icon={icon} tone={ink} />
          )}
        </View>
        <View style={styles.names}>
          <AppText size="row" strong numberOfLines={2}>
            {title}
          </AppText>
          {detail ? (
            <AppText size="small" tone="muted" numberOfLines={2}>
              {detail}
            </AppText>
          ) : null}
        </View>
      </Tappable>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: -SPACE.tight,
    borderRadius: CORNER.card,
  },
  target: {
    flex: 1,
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    padding: SPACE.tight,
  },
  disc: circleStyle(36),
  names: { flex: 1 },
});
