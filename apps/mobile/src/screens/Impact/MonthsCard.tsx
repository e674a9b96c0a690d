import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FrostedCard, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import {
  useLanguage,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
import { useDateFormat } from '@item-sharing/shared/hooks';
import { dayWithin, formatNumber } from '@item-sharing/shared/rules';
import type { ImpactSummary } from '@item-sharing/shared/schemas';

const BAR = { tallest: 96, empty: 2, least: 5 };

/** A bar for each month. To a screen reader it is a list: "May 2026: 2 items given". */
export function MonthsCard({
  months,
}: Pick<ImpactSummary, 'months'>): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const language = useLanguage();
  const formatDate = useDateFormat();
  const most = Math.max(...months.map(({ count }) => count));

  return (
    <FrostedCard title={t('impact.months.title')}>
      <View
        role="list"
        aria-label={t('impact.months.title')}
        style={styles.chart}
      >
        {months.map((month, index) => {
          const { count } = month;
          const date = dayWithin(month);
          const isCurrent = index === months.length - 1;
          return (
            <View
              key={index}
              accessible
              role="listitem"
              aria-label={t('impact.months.bar', {
                month: formatDate(date, 'month'),
                given: t('badges.given', { count }),
              })}
              style={styles.month}
            >
              <View aria-hidden style={styles.column}>
                {count > 0 && (
                  <AppText
                    size="fine"
                    strong
                    centred
                    maxFontSizeMultiplier={1.2}
                    style={styles.count}
                  >
                    {formatNumber(count, language)}
                  </AppText>
                )}
                <View
                  style={[
                    styles.bar,
                    count > 0
                      ? {
                          height: Math.max(
                            BAR.least,
                            (BAR.tallest * count) / most,
                          ),
                          backgroundColor: colors.primary,
                        }
                      : { height: BAR.empty, backgroundColor: colors.divider },
                  ]}
                />
                <AppText
                  size="fine"
                  tone={isCurrent ? 'text' : 'muted'}
                  strong={isCurrent}
                  maxFontSizeMultiplier={1.2}
                >
                  {formatDate(date, 'monthInitial')}
                </AppText>
              </View>
            </View>
          );
        })}
      </View>
      <View aria-hidden style={styles.span}>
        {[months[0], months.at(-1)].map(
          end =>
            end && (
              <AppText key={end.startsAt} size="fine" tone="muted">
                {formatDate(dayWithin(end), 'month')}
              </AppText>
            ),
        )}
      </View>
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  chart: { flexDirection: 'row' },
  month: { flex: 1, justifyContent: 'flex-end' },
  column: { alignItems: 'center', gap: SPACE.hair },
  // Wider than its column, so that a long count does not wrap.
  count: { width: 48 },
  bar: { width: '68%', maxWidth: 28, borderRadius: 4 },
  span: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    marginTop: -SPACE.tight,
  },
});
