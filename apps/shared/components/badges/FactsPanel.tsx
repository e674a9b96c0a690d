import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE, TEXT_STYLES } from '../../constants';
import { useTranslation } from '../../contexts';
import { useBadgeTint, useWording } from '../../hooks';
import type { Badge } from '../../rules';
import type { GiverFacts } from '../../schemas';
import { ActionButton } from '../ActionButton';
import { AppText } from '../AppText';
import { ProgressBar } from '../ProgressBar';
import { FactsSentence } from './FactsSentence';

const BARS = [
  ['recipientsBar', 'recipientCount'],
  ['confirmedBar', 'confirmedCount'],
] as const;

interface Props {
  badge: Badge;
  query: UseQueryResult<GiverFacts | null>;
}

/** The facts in words, and as shares of the gifts: fifty to one account leave both bars nearly empty. */
export function FactsPanel({ badge, query }: Props): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const { ink } = useBadgeTint(badge);
  const { data: facts, error, isFetching } = query;

  if (facts === null)
    return (
      <AppText tone="muted" centred>
        {t('thanks.facts.hidden')}
      </AppText>
    );
  if (!facts && error)
    return (
      <View>
        <AppText tone="muted" centred role="alert">
          {failure(error)}
        </AppText>
        <ActionButton
          kind="plain"
          label={t('common.retry')}
          busy={isFetching}
          onPress={() => void query.refetch()}
        />
      </View>
    );
  // While the facts load, empty bars hold their place.
  return (
    <View style={styles.panel}>
      <View aria-live="polite" style={styles.sentence}>
        {facts ? (
          <FactsSentence facts={facts} centred />
        ) : (
          <AppText tone="muted" centred>
            {t('thanks.facts.loading')}
          </AppText>
        )}
      </View>
      {BARS.map(([label, count]) => (
        <ProgressBar
          key={label}
          label={t(`thanks.facts.${label}`)}
          reading={
            facts
              ? t('badges.progress.reading', {
                  count: facts[count],
                  target: facts.givenCount,
                })
              : ''
          }
          fraction={facts?.givenCount ? facts[count] / facts.givenCount : 0}
          color={ink}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { gap: SPACE.gap },
  sentence: { minHeight: 2 * TEXT_STYLES.body.lineHeight },
});
