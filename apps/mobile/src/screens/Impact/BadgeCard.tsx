import { faArrowUpFromBracket } from '@fortawesome/free-solid-svg-icons/faArrowUpFromBracket';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  FieldNote,
  FrostedCard,
  AppText,
} from '@item-sharing/shared/components';
import {
  BadgeStage,
  type Achievement,
} from '@item-sharing/shared/components/badges';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import { badgeFor } from '@item-sharing/shared/rules';
import { NextBadge } from '../../components/badges/NextBadge';
import { useBadgeShare } from '../../hooks/useBadgeShare';

/** The user's badge on show, the way to the next, and Share. */
export function BadgeCard({
  givenCount,
  co2Kg,
}: Omit<Achievement, 'badge'>): ReactElement {
  const { t } = useTranslation();
  const { badgeName } = useBadgeWording();
  const badge = badgeFor(givenCount);
  if (!badge) {
    return (
      <FrostedCard title={t('badges.none')}>
        <NextBadge givenCount={givenCount} />
      </FrostedCard>
    );
  }
  return (
    <FrostedCard>
      <View style={styles.edgeToEdge}>
        <BadgeStage badge={badge} />
      </View>
      <View>
        <AppText size="title" centred>
          {badgeName(badge)}
        </AppText>
        <AppText tone="muted" centred>
          {t('badges.given', { count: givenCount })}
        </AppText>
      </View>
      <NextBadge givenCount={givenCount} />
      <ShareButton badge={badge} givenCount={givenCount} co2Kg={co2Kg} />
    </FrostedCard>
  );
}

function ShareButton(achievement: Achievement): ReactElement {
  const { t } = useTranslation();
  const { start, isBusy, error, easel } = useBadgeShare(achievement);
  return (
    <View>
      {easel}
      <ActionButton
        label={t('badges.share.mine')}
        icon={faArrowUpFromBracket}
        busy={isBusy}
        onPress={start}
      />
      <FieldNote error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  edgeToEdge: { marginTop: -SPACE.gutter, marginHorizontal: -SPACE.gutter },
});
