import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FrostedCard, AppText } from '@item-sharing/shared/components';
import { BadgeStage } from '@item-sharing/shared/components/badges';
import type { Achievement } from '@item-sharing/shared/components/badges/pictures';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import { badgeFor, milestoneFor } from '@item-sharing/shared/rules';
import { NextBadge } from '../../components/badges/NextBadge';
import { useBadgeShare } from '../../hooks/usePictureShare';
import { ShareButton } from './ShareButton';

/** The user's badge on show, the way to the next, and Share. */
export function BadgeCard({
  givenCount,
  co2Kg,
}: Omit<Achievement, 'badge'>): ReactElement {
  const { t } = useTranslation();
  const { badgeName, milestoneName } = useBadgeWording();
  const badge = badgeFor(givenCount);
  const milestone = milestoneFor(givenCount);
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
        <BadgeStage badge={badge} givenCount={givenCount} />
      </View>
      <View>
        <AppText size="title" centred>
          {badgeName(badge)}
        </AppText>
        <AppText tone="muted" centred>
          {t('badges.given', { count: givenCount })}
          {milestone && ` · ${milestoneName(milestone)}`}
        </AppText>
      </View>
      <NextBadge givenCount={givenCount} />
      <ShareBadge badge={badge} givenCount={givenCount} co2Kg={co2Kg} />
    </FrostedCard>
  );
}

function ShareBadge(achievement: Achievement): ReactElement {
  const { t } = useTranslation();
  const share = useBadgeShare(achievement);
  return <ShareButton label={t('badges.share.mine')} share={share} />;
}

const styles = StyleSheet.create({
  edgeToEdge: { marginTop: -SPACE.gutter, marginHorizontal: -SPACE.gutter },
});
