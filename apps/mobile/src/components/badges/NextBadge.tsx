import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  common,
  ProgressBar,
} from '@item-sharing/shared/components';
import { Emblem } from '@item-sharing/shared/components/badges';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import {
  badgeFor,
  milestoneAhead,
  progressOf,
} from '@item-sharing/shared/rules';

/** The way to the next badge: an invitation before the first gift, and the stars after the last badge. */
export function NextBadge({
  givenCount,
}: {
  givenCount: number;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { progress } = useBadgeWording();
  const ahead = progressOf(givenCount);
  if (!ahead) return <NextStar givenCount={givenCount} />;
  const mark = milestoneAhead(givenCount);

  const isNew = givenCount === 0;
  return (
    <>
      <View style={common.row}>
        <View style={common.fill}>
          {isNew ? (
            <AppText>{t('badges.progress.invite')}</AppText>
          ) : (
            <ProgressBar
              {...progress(givenCount, ahead)}
              fraction={ahead.fraction}
            />
          )}
        </View>
        <Emblem badge={ahead.next} size={52} locked />
      </View>
      {mark && (
        <AppText size="small" tone="muted">
          {t('badges.milestones.nextMark', { count: mark.from - givenCount })}
        </AppText>
      )}
      {isNew && (
        <ActionButton
          label={t('common.postItem')}
          onPress={() =>
            navigation.navigate('Tabs', { screen: 'Post' }, { pop: true })
          }
        />
      )}
    </>
  );
}

function NextStar({ givenCount }: { givenCount: number }): ReactElement {
  const { t } = useTranslation();
  const star = milestoneAhead(givenCount);
  const badge = badgeFor(givenCount);
  if (!star || !badge)
    return <AppText centred>{t('badges.progress.summit')}</AppText>;
  return (
    <View style={common.row}>
      <View style={common.fill}>
        <ProgressBar
          label={t('badges.milestones.nextStar', {
            count: star.from - givenCount,
          })}
          reading={t('badges.progress.reading', {
            count: givenCount,
            target: star.from,
          })}
          fraction={givenCount / star.from}
        />
      </View>
      <View style={styles.unearned}>
        <Emblem badge={badge} givenCount={star.from} size={52} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  unearned: { opacity: 0.55 },
});
