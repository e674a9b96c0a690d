import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FrostedCard, AppText } from '@item-sharing/shared/components';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import {
  CO2_GRAMS_PER,
  GRAMS_PER_KG,
  type ImpactFactor,
} from '@item-sharing/shared/rules';

const EQUIVALENTS = ['kmNotDriven', 'phoneCharges', 'treeYears'] as const;

/** The server's factors and the formulas, as the totals use them. */
export function MethodCard({
  factors,
}: {
  factors: ImpactFactor[];
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { kilograms } = useBadgeWording();
  return (
    <FrostedCard title={t('impact.method.title')}>
      <AppText tone="muted">{t('impact.method.intro')}</AppText>
      <View>
        <View aria-hidden style={styles.row}>
          <Cells
            strong
            name={t('impact.method.category')}
            co2={t('impact.method.co2Kg')}
            waste={t('impact.method.wasteKg')}
          />
        </View>
        <View role="list" aria-label={t('impact.method.title')}>
          {factors.map(({ category, co2Kg, wasteKg }) => {
            const cells = {
              name: t(`common.categories.${category}`),
              co2: kilograms(co2Kg),
              waste: kilograms(wasteKg),
            };
            return (
              <View
                key={category}
                accessible
                role="listitem"
                aria-label={t('impact.method.row', cells)}
                style={[
                  styles.row,
                  styles.ruled,
                  { borderColor: colors.divider },
                ]}
              >
                <Cells {...cells} />
              </View>
            );
          })}
        </View>
      </View>
      <View style={styles.formulas}>
        {EQUIVALENTS.map(measure => (
          <AppText key={measure} size="small">
            {t(`impact.method.${measure}`, {
              weight: kilograms(CO2_GRAMS_PER[measure] / GRAMS_PER_KG),
            })}
          </AppText>
        ))}
        <AppText size="small" tone="muted">
          {t('impact.method.rounding')}
        </AppText>
      </View>
    </FrostedCard>
  );
}

function Cells({
  name,
  co2,
  waste,
  strong,
}: {
  name: string;
  co2: string;
  waste: string;
  strong?: boolean;
}): ReactElement {
  return (
    <>
      <AppText size="small" strong={strong} style={styles.name}>
        {name}
      </AppText>
      <AppText size="small" strong={strong} style={styles.weight}>
        {co2}
      </AppText>
      <AppText size="small" strong={strong} style={styles.weight}>
        {waste}
      </AppText>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACE.tight, paddingVertical: 6 },
  ruled: { borderTopWidth: StyleSheet.hairlineWidth },
  name: { flex: 3 },
  weight: { flex: 2, textAlign: 'right' },
  formulas: { gap: SPACE.hair },
});
