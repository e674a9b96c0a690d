import { useEffect, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { ToastProvider } from '@item-sharing/shared/components';
import { SIZE } from '@item-sharing/shared/constants';
import { useAppearance } from '@item-sharing/shared/contexts';
import { applySystemAppearance } from '../platform/system-appearance';
import { useIsWide } from '@item-sharing/shared/hooks';

/** The app's background. On a tablet or in a wide window, the screens keep to a column. */
export function CentredColumn({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { colors, scheme, language, theme } = useAppearance();
  const isWide = useIsWide();

  useEffect(
    () => applySystemAppearance({ language, theme }, scheme),
    [language, theme, scheme],
  );

  return (
    <View style={[styles.ground, { backgroundColor: colors.background }]}>
      <View
        style={[
          styles.column,
          isWide && styles.ruled,
          { borderColor: colors.divider },
        ]}
      >
        <ToastProvider>{children}</ToastProvider>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  ground: { flex: 1, alignItems: 'center' },
  column: { flex: 1, width: '100%', maxWidth: SIZE.column, overflow: 'hidden' },
  ruled: { borderLeftWidth: 1, borderRightWidth: 1 },
});
