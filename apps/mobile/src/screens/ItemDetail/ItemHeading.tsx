import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, IconText, StateTag } from '@item-sharing/shared/components';
import { DistanceLabel } from '@item-sharing/shared/components/distance';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useAgeText } from '@item-sharing/shared/hooks';
import { CATEGORY_ICONS, SPACE } from '@item-sharing/shared/constants';
import type { Item, ItemSummary } from '@item-sharing/shared/schemas';
import { HandoverLine } from '../../components/handover/HandoverLine';

interface Props {
  item: ItemSummary;
  /** Absent while it loads. */
  detail?: Item;
}

export function ItemHeading({ item, detail }: Props): ReactElement {
  const { t } = useTranslation();
  const ageText = useAgeText();
  return (
    <View style={styles.heading}>
      <AppText size="title">{item.title}</AppText>
      <View style={styles.facts}>
        <StateTag state={item.state} />
        <DistanceLabel item={item} />
        <IconText
          style={styles.fact}
          icon={CATEGORY_ICONS[item.category]}
          text={t(`common.categories.${item.category}`)}
        />
        <IconText
          style={styles.fact}
          icon={faClock}
          text={ageText(item.createdAt)}
        />
      </View>
      {detail?.hiddenBy && (
        <AppText tone="muted">
          {t(`safety.hidden.${detail.hiddenBy}`, {
            reason: t(`safety.reasons.${detail.hiddenReason ?? 'other'}`),
          })}
        </AppText>
      )}
      {detail && (detail.recipient || item.state === 'reserved') && (
        <HandoverLine state={item.state} recipient={detail.recipient} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { gap: SPACE.gap },
  facts: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: SPACE.gap,
    rowGap: SPACE.tight,
  },
  fact: { maxWidth: '100%', gap: 6 },
});
