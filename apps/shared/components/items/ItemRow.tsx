import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../../constants';
import { usePalette } from '../../contexts';
import { isGone } from '../../rules';
import type { ListedItem } from '../../schemas';
import { DistanceLabel, TravelMinutes } from '../distance';
import { StateTag } from '../StateTag';
import { Tappable } from '../Tappable';
import { Thumbnail } from '../Thumbnail';
import { AppText } from '../AppText';
import { useAgeText } from '../../hooks';

interface Props {
  item: ListedItem;
  onPress: (item: Pick<ListedItem, 'id'>) => void;
  showState?: boolean;
}

export const ItemRow = memo(function ItemRow({
  item,
  onPress,
  showState,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const ageText = useAgeText();
  const reservation =
    item.reservedForViewer === undefined
      ? undefined
      : t(
          `items.handover.reservedFor${item.reservedForViewer ? 'You' : 'Other'}`,
        );
  return (
    <Tappable
      disabled={isGone(item)}
      onPress={() => onPress(item)}
      style={[styles.row, { borderColor: colors.divider }]}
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
          {`${t(`common.categories.${item.category}`)} · ${ageText(item.createdAt)}`}
        </AppText>
        <View style={styles.tags}>
          <DistanceLabel item={item} />
          <TravelMinutes item={item} />
          {showState && !isGone(item) && (
            <StateTag state={item.state} label={reservation} />
          )}
        </View>
      </View>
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
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  photo: { width: 80, height: 80, borderRadius: CORNER.card },
  text: { flex: 1, gap: 2 },
  tags: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: SPACE.tight,
    marginTop: SPACE.hair,
  },
});
