import { faCircleXmark } from '@fortawesome/free-solid-svg-icons/faCircleXmark';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { faSliders } from '@fortawesome/free-solid-svg-icons/faSliders';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, IconButton, TextField } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { TEXT_LIMITS } from '@item-sharing/shared/rules';
import type { Browsing } from './useBrowsing';

interface Props {
  browsing: Browsing;
  onOpenFilters: () => void;
}

export const ItemSearch = memo(function ItemSearch({
  browsing,
  onOpenFilters,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { typed, setTyped, activeFilterCount: count } = browsing;
  return (
    <View style={styles.bar}>
      <View style={styles.search}>
        <TextField
          label={t('discover.search')}
          hideLabel
          placeholder={t('discover.search')}
          value={typed}
          onChangeText={setTyped}
          maxLength={TEXT_LIMITS.search.max}
          autoCapitalize="none"
          autoCorrect={false}
          enterKeyHint="search"
          leading={<Icon icon={faMagnifyingGlass} tone="muted" />}
          trailing={
            typed !== '' && (
              <IconButton
                icon={faCircleXmark}
                tone="muted"
                label={t('discover.clearSearch')}
                onPress={() => setTyped('')}
              />
            )
          }
        />
      </View>
      <IconButton
        icon={faSliders}
        tone={count > 0 ? 'primary' : 'text'}
        label={
          count > 0
            ? t('discover.filters.active', { count })
            : t('discover.filters.title')
        }
        onPress={onOpenFilters}
        count={count}
      />
    </View>
  );
});

const styles = StyleSheet.create({
  bar: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: SPACE.hair },
  search: { flex: 1 },
});
