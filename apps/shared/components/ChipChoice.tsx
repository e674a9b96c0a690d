import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../constants';
import { Chip } from './Chip';
import { FieldNote } from './FieldNote';
import type { IconDefinition } from './Icon';
import { AppText } from './AppText';

export interface Choice<Value> {
  value: Value;
  label: string;
  icon?: IconDefinition;
}

interface Props<Value> {
  label: string;
  choices: readonly Choice<Value>[];
  value: Value | null;
  onChange: (value: Value) => void;
  error?: string;
}

/** A labelled row of chips, of which one is chosen. */
export function ChipChoice<Value extends string>({
  label,
  choices,
  value,
  onChange,
  error,
}: Props<Value>): ReactElement {
  return (
    <View>
      <AppText strong>{label}</AppText>
      <View role="radiogroup" aria-label={label} style={styles.chips}>
        {choices.map(choice => (
          <Chip
            key={choice.value}
            role="radio"
            label={choice.label}
            icon={choice.icon}
            selected={choice.value === value}
            onPress={() => onChange(choice.value)}
          />
        ))}
      </View>
      <FieldNote error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.tight },
});
