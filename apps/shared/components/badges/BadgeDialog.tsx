import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../constants';
import { useAccount, usePalette, useTranslation } from '../../contexts';
import {
  useBadgeTint,
  useBadgeWording,
  useImpact,
  useWording,
} from '../../hooks';
import { badgeFor, type Badge } from '../../rules';
import type { Person } from '../../schemas';
import { AppText } from '../AppText';
import { Dialog } from '../Dialog';
import { BadgeLadder } from './BadgeLadder';
import { BadgeStage } from './BadgeStage';
import { FactsPanel } from './FactsPanel';
import { useGiverFacts } from './useGiverFacts';

interface Props {
  person: Person;
  /** The badge that was tapped. */
  badge: Badge;
  onClose: () => void;
}

/** A person's badge, the facts behind it, and where it stands on the ladder. */
export function BadgeDialog({
  person,
  badge: tapped,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { nameOf } = useWording();
  const { summary, badgeName } = useBadgeWording();
  const isOwn = useAccount().id === person.id;
  const facts = useGiverFacts(person.id);
  // A count never falls, so the higher one is the fresher.
  const givenCount = Math.max(person.givenCount, facts.data?.givenCount ?? 0);
  const badge = badgeFor(givenCount) ?? tapped;
  const { ink } = useBadgeTint(badge);
  return (
    <Dialog
      title={summary(givenCount)}
      hideTitle
      banner={<BadgeStage badge={badge} givenCount={givenCount} />}
      onClose={onClose}
    >
      {/* With nothing else to focus in it, a keyboard could not scroll the dialog. */}
      <View tabIndex={0}>
        <AppText size="row" strong centred>
          {nameOf(person)}
        </AppText>
        <AppText size="title" centred style={{ color: ink }}>
          {badgeName(badge)}
        </AppText>
      </View>
      <FactsPanel badge={badge} query={facts} />
      <View style={[styles.ladder, { borderColor: colors.divider }]}>
        <AppText size="small" tone="muted">
          {isOwn
            ? t('badges.explainOwn')
            : t('badges.explainOther', { name: nameOf(person) })}
        </AppText>
        {isOwn ? (
          <OwnLadder givenCount={givenCount} />
        ) : (
          <BadgeLadder givenCount={givenCount} />
        )}
      </View>
    </Dialog>
  );
}

function OwnLadder({ givenCount }: { givenCount: number }): ReactElement {
  return (
    <BadgeLadder
      givenCount={givenCount}
      gifts={useImpact().data?.notableGifts}
    />
  );
}

const styles = StyleSheet.create({
  ladder: {
    gap: SPACE.tight,
    marginTop: SPACE.tight,
    paddingTop: SPACE.gutter,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
});
