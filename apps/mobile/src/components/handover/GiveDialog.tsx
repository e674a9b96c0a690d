import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, common } from '@item-sharing/shared/components';
import { Emblem } from '@item-sharing/shared/components/badges';
import { useBadgeWording, useWording } from '@item-sharing/shared/hooks';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import {
  useAccount,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
import { badgeEarnedBetween, type Badge } from '@item-sharing/shared/rules';
import type { ListedItem, Person } from '@item-sharing/shared/schemas';
import { CallDialog } from '../CallDialog';
import { useGive } from './useGive';

interface Props {
  item: ListedItem;
  recipient: Person;
  onClose: () => void;
}

export function GiveDialog({ item, recipient, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const give = useGive(item.id, recipient.id);
  // Fixed as the dialog opens, so that what it says does not change while the gift goes through.
  const [givenCount] = useState(useAccount().givenCount);
  const badge = badgeEarnedBetween(givenCount, givenCount + 1);
  return (
    <CallDialog
      title={t('badges.give.title')}
      onClose={onClose}
      call={give}
      action={{ label: t('badges.give.confirm') }}
    >
      <AppText>
        {t('badges.give.question', {
          title: item.title,
          name: nameOf(recipient),
        })}
      </AppText>
      {badge && <BadgeToEarn badge={badge} />}
    </CallDialog>
  );
}

function BadgeToEarn({ badge }: { badge: Badge }): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { badgeName } = useBadgeWording();
  return (
    <View style={[styles.toEarn, { backgroundColor: colors.primaryWash }]}>
      <Emblem badge={badge} size={52} />
      <AppText strong style={common.fill}>
        {t('badges.give.earns', { badge: badgeName(badge) })}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  toEarn: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    padding: SPACE.gap,
    borderRadius: CORNER.card,
  },
});
