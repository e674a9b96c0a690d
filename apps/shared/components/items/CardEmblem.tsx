import { memo, type ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import Svg from 'react-native-svg';
import { useAccount, usePalette, useTranslation } from '../../contexts';
import {
  badgeFor,
  milestoneFor,
  type Badge,
  type Milestone,
} from '../../rules';
import type { Person } from '../../schemas';
// Not through `Emblem`, which would bring the detailed drawings into a browser's first load.
import { MiniatureArt } from '../badges/emblem/MiniatureArt';
import { OUTLINES } from '../badges/emblem/outlines';
import { centredBox } from '../badges/emblem/shapes';

const EMBLEM = 24;
const DISC = 32;

interface Props {
  giver: Person;
  /** Where it lies on the card. Keep it constant, so that a recycled card can keep its drawing. */
  place: ViewStyle;
}

/** The giver's badge on a card. It is part of the card's one button, and the item's detail has the facts. */
export function CardEmblem({ giver, place }: Props): ReactElement | null {
  const isOwn = useAccount().id === giver.id;
  const badge = badgeFor(giver.givenCount);
  if (!badge || isOwn) return null;
  return (
    <Medallion
      badge={badge}
      milestone={milestoneFor(giver.givenCount)}
      place={place}
    />
  );
}

const Medallion = memo(function Medallion({
  badge,
  milestone,
  place,
}: {
  badge: Badge;
  milestone: Milestone | null;
  place: ViewStyle;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { span } = OUTLINES[badge];
  return (
    <View
      role="img"
      aria-label={t('thanks.giverBadge', { badge: t(`badges.names.${badge}`) })}
      style={[styles.disc, place, { backgroundColor: colors.raised }]}
    >
      <Svg width={EMBLEM} height={EMBLEM} viewBox={centredBox(span, span)}>
        <MiniatureArt badge={badge} milestone={milestone} isFlat />
      </Svg>
    </View>
  );
});

const styles = StyleSheet.create({
  disc: {
    position: 'absolute',
    width: DISC,
    height: DISC,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: DISC / 2,
  },
});
