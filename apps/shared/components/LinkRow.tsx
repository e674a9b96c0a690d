import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../constants';
import { usePalette } from '../contexts';
import { Icon, type IconDefinition } from './Icon';
import { Tappable } from './Tappable';
import { AppText } from './AppText';

interface Props {
  icon: IconDefinition;
  label: string;
  onPress: () => void;
  /** Shows a chevron. */
  opensScreen?: boolean;
  isDanger?: boolean;
  /** Shows a spinner and ignores taps. */
  busy?: boolean;
}

/** One line of a menu. */
export function LinkRow({
  icon,
  label,
  onPress,
  opensScreen,
  isDanger,
  busy,
}: Props): ReactElement {
  const colors = usePalette();
  return (
    <Tappable
      aria-label={label}
      aria-busy={busy}
      onPress={busy ? undefined : onPress}
      style={styles.row}
    >
      <View style={styles.icon}>
        <Icon icon={icon} tone={isDanger ? 'error' : 'muted'} />
      </View>
      <AppText
        size="row"
        tone={isDanger ? 'error' : 'text'}
        style={styles.label}
      >
        {label}
      </AppText>
      {busy && <ActivityIndicator aria-hidden color={colors.primary} />}
      {opensScreen && (
        <Icon icon={faChevronRight} size={14} tone="inputBorder" />
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: SIZE.button,
    paddingVertical: SPACE.tight,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
  },
  icon: { width: SPACE.section, alignItems: 'center' },
  // In a browser, one long word would otherwise widen the row.
  label: { flex: 1, minWidth: 0 },
});
