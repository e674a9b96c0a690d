import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CORNER, SIZE, SPACE } from '../constants';
import { usePalette } from '../contexts';
import { Icon, type IconDefinition } from './Icon';
import { Tappable } from './Tappable';
import { AppText } from './AppText';

interface Props {
  label: string;
  selected: boolean;
  onPress: () => void;
  icon?: IconDefinition;
  role?: 'checkbox' | 'radio';
}

export function Chip({
  label,
  selected,
  onPress,
  icon,
  role = 'checkbox',
}: Props): ReactElement {
  const colors = usePalette();
  const ink = selected ? 'onPrimary' : 'text';
  return (
    <Tappable
      role={role}
      aria-checked={selected}
      aria-label={label}
      onPress={onPress}
      style={styles.target}
    >
      <View
        style={[
          styles.chip,
          selected
            ? { backgroundColor: colors.primary, borderColor: colors.primary }
            : { borderColor: colors.inputBorder },
        ]}
      >
        {icon && <Icon icon={icon} size={13} tone={ink} />}
        <AppText size="small" tone={ink} strong>
          {label}
        </AppText>
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: SIZE.touch, justifyContent: 'center' },
  chip: {
    minHeight: 32,
    minWidth: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: SPACE.gap,
    borderWidth: 1,
    borderRadius: CORNER.chip,
  },
});
