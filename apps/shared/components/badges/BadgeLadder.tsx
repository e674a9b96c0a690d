import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../../constants';
import { useTranslation } from '../../contexts';
import {
  badgeFor,
  ladderOf,
  milestonesOfBadge,
  type LadderRung,
} from '../../rules';
import type { NumberedGift } from '../../schemas';
import { AppText } from '../AppText';
import { common } from '../common-styles';
import { Emblem } from './emblem/Emblem';
import { useBadgeTint, useBadgeWording, useDateFormat } from '../../hooks';

interface Props {
  givenCount: number;
  /** On the user's own ladder: dates each badge and names the item that earned it. */
  gifts?: NumberedGift[];
}

export function BadgeLadder({ givenCount, gifts }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <View
      role="list"
      aria-label={t('badges.ladder.title')}
      style={styles.ladder}
    >
      {ladderOf(givenCount, gifts).map(rung => (
        <Rung key={rung.badge} rung={rung} givenCount={givenCount} />
      ))}
    </View>
  );
}

function Rung({
  rung,
  givenCount,
}: {
  rung: LadderRung<NumberedGift>;
  givenCount: number;
}): ReactElement {
  const { t } = useTranslation();
  const formatDate = useDateFormat();
  const { badgeName } = useBadgeWording();
  const { badge, from, to, isEarned, earnedBy } = rung;
  const isCurrent = badge === badgeFor(givenCount);
  const { ink, wash } = useBadgeTint(badge);
  return (
    <View
      accessible
      role="listitem"
      style={[styles.rung, isCurrent && { backgroundColor: wash }]}
    >
      <Emblem
        badge={badge}
        givenCount={Math.min(givenCount, to ?? Infinity)}
        size={56}
        locked={!isEarned}
      />
      <View style={common.fill}>
        <View style={common.spread}>
          <AppText size="row" strong tone={isEarned ? 'text' : 'muted'}>
            {badgeName(badge)}
          </AppText>
          <AppText
            size="fine"
            tone="muted"
            strong={isEarned}
            style={isEarned && { color: ink }}
          >
            {t(isEarned ? 'badges.ladder.earned' : 'badges.ladder.locked')}
          </AppText>
        </View>
        <AppText size="small" tone="muted">
          {to === null
            ? t('badges.ladder.openRange', { from })
            : t('badges.ladder.range', { from, to })}
        </AppText>
        {earnedBy && (
          <AppText size="small">
            {t('badges.ladder.earnedWith', {
              date: formatDate(earnedBy.givenAt, 'date'),
              title: earnedBy.title,
            })}
          </AppText>
        )}
        <Milestones from={from} />
      </View>
    </View>
  );
}

/** "Marks at 30 and 40 gifts", for the badges that have any. */
function Milestones({ from }: { from: number }): ReactElement | null {
  const { t } = useTranslation();
  const milestones = milestonesOfBadge(from);
  const last = milestones.pop();
  if (!last) return null;
  return (
    <AppText size="small" tone="muted">
      {t(`badges.milestones.ladder.${last.kind}`, {
        counts: milestones.map(milestone => milestone.from).join(', '),
        last: last.from,
      })}
    </AppText>
  );
}

const styles = StyleSheet.create({
  ladder: { marginHorizontal: -SPACE.tight },
  rung: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    paddingHorizontal: SPACE.tight,
    paddingVertical: 6,
    borderRadius: CORNER.card,
  },
});
