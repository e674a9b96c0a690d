import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { faPersonWalking } from '@fortawesome/free-solid-svg-icons/faPersonWalking';
import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../../constants';
import { useAccount, usePalette, useTranslation } from '../../contexts';
import { useOriginFact } from '../../contexts/LocationContext';
import type { Phrase } from '../../locales/distance-wording';
import {
  distanceMetres,
  hasPublicPoint,
  isGone,
  isNearby,
  isRough,
  publicPointOf,
  shownLength,
  UNIT_METRES,
  type GeoPoint,
} from '../../rules';
import type { ItemSummary, ListedItem } from '../../schemas';
import { Icon, type IconDefinition } from '../Icon';
import type { Tone } from '../AppText';
import { SpokenText } from './SpokenText';
import { useDistanceWording } from '../../hooks';

interface Props {
  item: ListedItem;
}

/** How far an item is, wherever one is shown. An item that is no longer available has no label. */
export function DistanceLabel({ item }: Props): ReactElement | null {
  const { t } = useTranslation();
  const account = useAccount();
  if (isGone(item) || !hasPublicPoint(item)) return null;
  if (item.owner.id !== account.id) return <LiveDistance item={item} />;
  const text = t('distance.own');
  return <Tag icon={faUser} tone="secondary" text={text} spoken={text} />;
}

function LiveDistance({ item }: { item: ItemSummary }): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const metresFrom = (origin: GeoPoint): number =>
    distanceMetres(origin, publicPointOf(item));
  const figure = useOriginFact(
    origin => origin && shownLength(metresFrom(origin), wording.unit).figure,
  );
  const near = useOriginFact(
    origin => origin !== null && isNearby(metresFrom(origin)),
  );
  const rough = useOriginFact(origin => origin !== null && isRough(origin));

  if (figure === null) {
    const text = t('distance.near', { area: item.areaLabel });
    return <Tag icon={faLocationDot} tone="muted" text={text} spoken={text} />;
  }
  const { text, spoken } = wording.distance(
    figure * UNIT_METRES[wording.unit],
    rough,
  );
  return (
    <Tag
      icon={near ? faPersonWalking : faLocationDot}
      tone={near ? 'success' : 'text'}
      text={text}
      spoken={near ? t('distance.nearby', { distance: spoken }) : spoken}
      standsOut={near}
    />
  );
}

interface TagProps extends Phrase {
  icon: IconDefinition;
  tone: Tone;
  standsOut?: boolean;
}

function Tag({ icon, tone, standsOut, ...phrase }: TagProps): ReactElement {
  const colors = usePalette();
  const pill = standsOut && [
    styles.pill,
    { backgroundColor: colors.successWash, borderColor: colors.success },
  ];
  return (
    <View style={[styles.tag, pill]}>
      <Icon icon={icon} size={12} tone={tone === 'text' ? 'muted' : tone} />
      <SpokenText
        {...phrase}
        size="small"
        tone={tone}
        strong={standsOut}
        numberOfLines={1}
        style={styles.words}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    minHeight: 22,
    maxWidth: '100%',
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: SPACE.hair,
  },
  pill: {
    paddingLeft: 6,
    paddingRight: SPACE.tight,
    borderWidth: 1,
    borderRadius: CORNER.card,
  },
  // Figures of equal width keep a label still as it counts down.
  words: { flexShrink: 1, fontVariant: ['tabular-nums'] },
});
