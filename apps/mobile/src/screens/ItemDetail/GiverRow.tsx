import type { ReactElement } from 'react';
import { View } from 'react-native';
import { AppText, Avatar, common } from '@item-sharing/shared/components';
import { GiverBadge } from '@item-sharing/shared/components/badges';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { Person } from '@item-sharing/shared/schemas';

export function GiverRow({ giver }: { giver: Person }): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  return (
    <View style={common.row}>
      <Avatar person={giver} size={48} />
      <View style={common.fill}>
        <AppText size="small" tone="muted">
          {t('items.offeredBy')}
        </AppText>
        <AppText size="row" strong>
          {nameOf(giver)}
        </AppText>
      </View>
      <GiverBadge person={giver} />
    </View>
  );
}
