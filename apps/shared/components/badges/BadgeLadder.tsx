import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../../constants';
import { useLanguage } from '../../contexts';
import { badgeFor, ladderOf, type LadderRung } from '../../rules';
import type { Gift } from '../../schemas';
import { AppText } from '../AppText';
import { Emblem } from './emblem/Emblem';
import { useBadgeTint, useBadgeWording } from '../../hooks';

interface Props {
  givenCount: number;
  /** On the user's own ladder: dates each badge and names the item that earned it. */
  gifts?: Gift[];
}

export function BadgeLadder({ givenCount, gifts }: Props): ReactElement {
  const { t } = useTranslation();
  const current = badgeFor(givenCount);
  return (
    <View
      role="list"
      aria-label={t('badges.ladder.title')}
      style={styles.ladder}
    >
      {ladderOf(givenCount, gifts).map(rung => (
        <Rung key={rung.badge} rung={rung} isCurrent={rung.badge === current} />
      ))}
    </View>
  );
}

function Rung({
  rung,
  isCurrent,
}: {
  rung: LadderRung<Gift>;
  isCurrent: boolean;
}): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { badgeName } = useBadgeWording();
  const { badge, from, to, isEarned, earnedBy } = rung;
  const { ink, wash } = useBadgeTint(badge);
  return (
    <View
      accessible
      role="listitem"
      style={[styles.rung, isCurrent && { backgroundColor: wash }]}
    >
      <Emblem badge={badge} size={56} locked={!isEarned} />
      <View style={styles.text}>
        <View style={styles.heading}>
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
              date: new Date(earnedBy.givenAt).toLocaleDateString(language, {
                day: 'numeric',
                month: 'short',
                year: 'numeric',
              }),
              title: earnedBy.title,
            })}
          </AppText>
        )}
      </View>
    </View>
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
  text: { flex: 1 },
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: SPACE.tight,
  },
});
