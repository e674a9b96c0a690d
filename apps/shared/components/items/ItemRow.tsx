import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../../constants';
import { usePalette, useTranslation } from '../../contexts';
import { isGone, OPEN_STATES } from '../../rules';
import type { CollectedItem, ListedItem, OwnItem } from '../../schemas';
import { DistanceLabel, TravelMinutes } from '../distance';
import { StateTag } from '../StateTag';
import { Tappable } from '../Tappable';
import { Thumbnail } from '../Thumbnail';
import { AppText } from '../AppText';
import { useAgeText, useDateFormat, useItemPrefetch } from '../../hooks';
import { CardEmblem } from './CardEmblem';

interface Props {
  item: ListedItem & Partial<OwnItem & CollectedItem>;
  onPress: (item: Pick<ListedItem, 'id'>) => void;
  showState?: boolean;
  hideDivider?: boolean;
}

export const ItemRow = memo(function ItemRow({
  item,
  onPress,
  showState,
  hideDivider,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const formatDate = useDateFormat();
  const ageText = useAgeText();
  const prefetch = useItemPrefetch(item.id);
  const when = item.givenAt
    ? t('posting.collectedOn', { date: formatDate(item.givenAt, 'date') })
    : ageText(item.createdAt);
  const askerCount = OPEN_STATES.includes(item.state) ? item.askerCount : 0;
  const reservation =
    item.reservedForViewer === undefined
      ? undefined
      : t(
          `items.handover.reservedFor${item.reservedForViewer ? 'You' : 'Other'}`,
        );
  return (
    <Tappable
      disabled={isGone(item)}
      onTouchDown={prefetch}
      onPress={() => onPress(item)}
      style={[
        styles.row,
        { borderColor: colors.divider },
        !hideDivider && styles.divided,
      ]}
    >
      <Thumbnail item={item} style={styles.photo} />
      <View style={styles.text}>
        <AppText
          size="row"
          tone={isGone(item) ? 'muted' : 'text'}
          strong
          numberOfLines={2}
        >
          {isGone(item) ? t('common.noLongerAvailable') : item.title}
        </AppText>
        <AppText size="small" tone="muted">
          {`${t(`common.categories.${item.category}`)} · ${when}`}
        </AppText>
        <View style={styles.tags}>
          <DistanceLabel item={item} />
          <TravelMinutes item={item} />
          {showState && !isGone(item) && (
            <StateTag state={item.state} label={reservation} />
          )}
          {askerCount ? (
            <AppText size="small" tone="primary" strong>
              {t('posting.askers', { count: askerCount })}
            </AppText>
          ) : null}
        </View>
      </View>
      {!isGone(item) && <CardEmblem giver={item.owner} place={styles.emblem} />}
    </Tappable>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    marginHorizontal: SPACE.gutter,
    paddingVertical: SPACE.gap,
  },
  divided: { borderBottomWidth: StyleSheet.hairlineWidth },
  photo: { width: 80, height: 80, borderRadius: CORNER.card },
  // Over the photo's lower right corner.
  emblem: { top: '50%', left: 54, marginTop: 14 },
  text: { flex: 1, gap: 2 },
  tags: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: SPACE.tight,
    marginTop: SPACE.hair,
  },
});
