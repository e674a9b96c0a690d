import { memo, type ReactElement } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';
import { CORNER, SPACE, TEXT_SCALE, TEXT_STYLES } from '../../constants';
import { usePalette, useTranslation } from '../../contexts';
import type { ItemSummary } from '../../schemas';
import { DistanceLabel } from '../distance';
import { Tappable } from '../Tappable';
import { Thumbnail } from '../Thumbnail';
import { AppText } from '../AppText';
import { useAgeText, useItemPrefetch } from '../../hooks';
import { CardEmblem } from './CardEmblem';

interface Props {
  item: ItemSummary;
  onPress: (item: ItemSummary) => void;
}

/** Two lines of title and one of age. Cards of unequal height overlap when FlashList reorders a grid. */
const TEXT_HEIGHT =
  2 * TEXT_STYLES.body.lineHeight + TEXT_STYLES.fine.lineHeight;

/** A card of the grid. Its margin is half of the gap between cards. */
export const ItemTile = memo(function ItemTile({
  item,
  onPress,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const ageText = useAgeText();
  const prefetch = useItemPrefetch(item.id);
  const textScale = Math.min(PixelRatio.getFontScale(), TEXT_SCALE.most);
  return (
    <Tappable
      onTouchDown={prefetch}
      onPress={() => onPress(item)}
      style={[
        styles.tile,
        { backgroundColor: colors.raised, borderColor: colors.divider },
      ]}
    >
      <Thumbnail item={item} style={styles.photo} />
      <View style={[styles.text, { minHeight: TEXT_HEIGHT * textScale }]}>
        <AppText strong numberOfLines={2}>
          {item.title}
        </AppText>
        <AppText size="fine" tone="muted" numberOfLines={1}>
          {ageText(item.createdAt)}
        </AppText>
      </View>
      <AppText
        size="fine"
        numberOfLines={1}
        style={[styles.category, { backgroundColor: colors.raised }]}
      >
        {t(`common.categories.${item.category}`)}
      </AppText>
      <View style={styles.distance}>
        <DistanceLabel item={item} />
      </View>
      <CardEmblem giver={item.owner} place={styles.emblem} />
    </Tappable>
  );
});

const styles = StyleSheet.create({
  tile: {
    flexGrow: 1,
    margin: SPACE.gap / 2,
    borderWidth: 1,
    borderRadius: CORNER.card,
    overflow: 'hidden',
  },
  // The card clips it already.
  photo: { aspectRatio: 4 / 3, overflow: 'visible' },
  text: { flexGrow: 1, marginHorizontal: 10, marginTop: SPACE.tight },
  category: {
    position: 'absolute',
    top: 6,
    left: 6,
    paddingHorizontal: 6,
    paddingVertical: 2,
    borderRadius: 6,
    overflow: 'hidden',
  },
  // At the photo's foot, 75% of the width down. At its top, the Hero's heart would read as a favourite button.
  emblem: { top: -38, right: 6, marginTop: '75%' },
  distance: { padding: 10, paddingTop: 6 },
});
