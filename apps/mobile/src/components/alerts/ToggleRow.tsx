import type { ReactElement } from 'react';
import { Platform, StyleSheet, Switch, View } from 'react-native';
import { AppText, common, Tappable } from '@item-sharing/shared/components';
import { SIZE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';

interface Props {
  label: string;
  note?: string;
  isOn: boolean;
  disabled: boolean;
  onChange: (isOn: boolean) => void;
}

export function ToggleRow({
  label,
  note,
  isOn,
  disabled,
  onChange,
}: Props): ReactElement {
  const colors = usePalette();
  const thumb = {
    thumbColor: colors.onScrim,
    ...Platform.select({ web: { activeThumbColor: colors.onScrim } }),
  };
  return (
    <View style={common.row}>
      {/* Widens the target for a thumb. Keyboards and screen readers use the switch. */}
      <Tappable
        role="none"
        accessible={false}
        tabIndex={-1}
        disabled={disabled}
        onPress={() => onChange(!isOn)}
        style={styles.text}
      >
        <AppText>{label}</AppText>
        {note && (
          <AppText size="small" tone="muted">
            {note}
          </AppText>
        )}
      </Tappable>
      <Switch
        {...thumb}
        // Unlike a View, the phones' Switch does not translate `aria-label`.
        accessibilityLabel={label}
        value={isOn}
        disabled={disabled}
        onValueChange={onChange}
        trackColor={{ false: colors.inputBorder, true: colors.primary }}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  text: { flex: 1, minHeight: SIZE.touch, justifyContent: 'center' },
});
