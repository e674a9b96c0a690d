import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  FrostedCard,
  Icon,
} from '@item-sharing/shared/components';
import { CATEGORY_ICONS, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import {
  impactByCategory,
  type CategoryCount,
  type ImpactFactor,
} from '@item-sharing/shared/rules';

interface Props {
  counts: CategoryCount[];
  factors: ImpactFactor[];
}

/** The bars follow the CO2, so that ten books do not outweigh a sofa. */
export function CategoryCard({ counts, factors }: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const rows = impactByCategory(counts, factors);
  const most = Math.max(1, ...rows.map(({ co2Kg }) => co2Kg));
  return (
    <FrostedCard title={t('impact.categories.title')}>
      <View
        role="list"
        aria-label={t('impact.categories.title')}
        style={styles.list}
      >
        {rows.map(({ category, count, co2Kg }) => (
          <View key={category} accessible role="listitem" style={common.row}>
            <Icon icon={CATEGORY_ICONS[category]} size={20} tone="secondary" />
            <View style={styles.body}>
              <View style={common.spread}>
                <AppText strong>{t(`common.categories.${category}`)}</AppText>
                <AppText size="small" tone="muted">
                  {t('impact.categories.reading', { count, co2Kg })}
                </AppText>
              </View>
              <View
                style={[
                  styles.bar,
                  {
                    width: `${(100 * co2Kg) / most}%`,
                    backgroundColor: colors.secondary,
                  },
                ]}
              />
            </View>
          </View>
        ))}
      </View>
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.gap },
  body: { flex: 1, gap: SPACE.hair },
  bar: { minWidth: 6, height: 6, borderRadius: 3 },
});
