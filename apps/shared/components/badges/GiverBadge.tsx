import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CORNER, SIZE, SPACE } from '../../constants';
import { useAccount } from '../../contexts';
import { badgeFor, type Badge } from '../../rules';
import type { Person } from '../../schemas';
import { Tappable } from '../Tappable';
import { AppText } from '../AppText';
import { BadgeDialog } from './BadgeDialog';
import { Emblem } from './emblem/Emblem';
import { useBadgeTint, useBadgeWording } from '../../hooks';

interface Props {
  person: Person;
  /** The emblem without its name. */
  compact?: boolean;
}

/** A person's badge, as a button that shows the facts behind it. Nothing before their first gift. */
export function GiverBadge({ person, compact }: Props): ReactElement | null {
  const account = useAccount();
  const { summary } = useBadgeWording();
  const [isOpen, setIsOpen] = useState(false);
  // A cached card may hold the user's count from before their latest gift.
  const giver = person.id === account.id ? account : person;
  const badge = badgeFor(giver.givenCount);
  if (!badge) return null;
  return (
    <>
      <Tappable
        aria-label={summary(giver.givenCount)}
        onPress={() => setIsOpen(true)}
        style={styles.target}
      >
        {compact ? (
          <Emblem badge={badge} givenCount={giver.givenCount} size={24} />
        ) : (
          <NamedEmblem badge={badge} givenCount={giver.givenCount} />
        )}
      </Tappable>
      {isOpen && (
        <BadgeDialog
          person={giver}
          badge={badge}
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}

function NamedEmblem({
  badge,
  givenCount,
}: {
  badge: Badge;
  givenCount: number;
}): ReactElement {
  const { ink, wash } = useBadgeTint(badge);
  const { badgeName } = useBadgeWording();
  return (
    <View style={[styles.pill, { backgroundColor: wash }]}>
      <Emblem badge={badge} givenCount={givenCount} size={24} />
      <AppText size="small" strong style={[styles.name, { color: ink }]}>
        {badgeName(badge)}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  target: {
    minWidth: SIZE.touch,
    minHeight: SIZE.touch,
    alignItems: 'center',
    justifyContent: 'center',
  },
  name: { flexShrink: 1 },
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingLeft: SPACE.tight,
    paddingRight: SPACE.gap,
    paddingVertical: SPACE.hair,
    borderRadius: CORNER.chip,
  },
});
