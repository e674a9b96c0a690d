import { memo, type ReactElement } from 'react';
import {
  ScrollView,
  StyleSheet,
  View,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { Chip } from '@item-sharing/shared/components';
import { CATEGORY_ICONS, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { CATEGORIES } from '@item-sharing/shared/rules';
import { useIsWide } from '@item-sharing/shared/hooks';
import type { Browsing } from './useBrowsing';

export const CategoryChips = memo(function CategoryChips({
  browsing,
  wrap,
}: {
  browsing: Browsing;
  wrap?: boolean;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <View
      role="group"
      aria-label={t('discover.filters.categories')}
      style={[styles.chips, wrap && styles.wrap]}
    >
      {CATEGORIES.map(category => (
        <Chip
          key={category}
          icon={CATEGORY_ICONS[category]}
          label={t(`common.categories.${category}`)}
          selected={browsing.categories.includes(category)}
          onPress={() => browsing.toggleCategory(category)}
        />
      ))}
    </View>
  );
});

/** The chips above the items, in one row that scrolls sideways. */
export function CategoryStrip({
  browsing,
  style,
}: {
  browsing: Browsing;
  style?: StyleProp<ViewStyle>;
}): ReactElement {
  const isWide = useIsWide();
  return (
    <ScrollView
      // A mouse cannot swipe sideways.
      horizontal={!isWide}
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={style}
      contentContainerStyle={styles.strip}
    >
      <CategoryChips browsing={browsing} wrap={isWide} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', columnGap: SPACE.tight },
  wrap: { flexWrap: 'wrap' },
  strip: { paddingHorizontal: SPACE.gutter, paddingTop: SPACE.hair },
});
