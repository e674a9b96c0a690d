import { faCarSide } from '@fortawesome/free-solid-svg-icons/faCarSide';
import { faCloud } from '@fortawesome/free-solid-svg-icons/faCloud';
import { faMobileScreen } from '@fortawesome/free-solid-svg-icons/faMobileScreen';
import { faRecycle } from '@fortawesome/free-solid-svg-icons/faRecycle';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  circleStyle,
  common,
  FrostedCard,
  Icon,
} from '@item-sharing/shared/components';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import type { Impact } from '@item-sharing/shared/rules';

const SAVINGS = [
  ['co2Kg', faCloud],
  ['wasteKg', faRecycle],
] as const;

const EQUIVALENTS = [
  ['kmNotDriven', faCarSide],
  ['phoneCharges', faMobileScreen],
  ['treeYears', faTree],
] as const;

interface Props {
  title: string;
  impact: Impact;
  /** Shown above the totals. */
  children?: ReactNode;
}

export function TotalsCard({ title, impact, children }: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { total } = useBadgeWording();

  return (
    <FrostedCard title={title}>
      {children}
      <View style={styles.tiles}>
        {SAVINGS.map(([measure, icon]) => {
          const { amount, caption } = total(measure, impact[measure]);
          return (
            <View
              key={measure}
              accessible
              role="group"
              aria-label={`${t('impact.about')} ${amount} ${caption}`}
              style={[styles.tile, { backgroundColor: colors.successWash }]}
            >
              <Icon icon={icon} size={22} tone="success" />
              <AppText size="small" tone="muted" style={styles.about}>
                {t('impact.about')}
              </AppText>
              <AppText style={styles.amount}>{amount}</AppText>
              <AppText size="small" tone="muted">
                {caption}
              </AppText>
            </View>
          );
        })}
      </View>
      <AppText size="small" tone="muted">
        {t('impact.totals.sameAs')}
      </AppText>
      {EQUIVALENTS.map(([measure, icon]) => {
        const { amount, caption } = total(measure, impact[measure]);
        return (
          <View key={measure} style={common.row}>
            <View
              style={[styles.disc, { backgroundColor: colors.primaryWash }]}
            >
              <Icon icon={icon} size={18} tone="primary" />
            </View>
            <AppText size="row" style={common.fill}>
              <AppText size="row" strong>
                {amount}
              </AppText>{' '}
              {caption}
            </AppText>
          </View>
        );
      })}
      {Object.values(impact).includes(0) && (
        <AppText size="small" tone="muted">
          {t('impact.totals.roundsToZero')}
        </AppText>
      )}
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.tight },
  // A long total moves its tile to a row of its own rather than break.
  tile: {
    flexGrow: 1,
    minWidth: '45%',
    padding: SPACE.gap,
    borderRadius: CORNER.card,
  },
  about: { marginTop: SPACE.tight },
  amount: {
    fontSize: 24,
    lineHeight: 30,
    fontWeight: '700',
  },
  disc: circleStyle(36),
});
