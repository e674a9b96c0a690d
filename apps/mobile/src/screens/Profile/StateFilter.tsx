import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Chip } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { ITEM_STATES, type ItemState } from '@item-sharing/shared/rules';

interface Props {
  /** Undefined shows every state. */
  value: ItemState | undefined;
  onChange: (state: ItemState | undefined) => void;
}

export function StateFilter({ value, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false}>
      <View
        role="radiogroup"
        aria-label={t('profile.stateFilter')}
        style={styles.chips}
      >
        {[undefined, ...ITEM_STATES].map(state => (
          <Chip
            key={state ?? 'all'}
            role="radio"
            label={state ? t(`common.states.${state}`) : t('profile.allStates')}
            selected={state === value}
            onPress={() => onChange(state)}
          />
        ))}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  chips: {
    flexDirection: 'row',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.hair,
  },
});
