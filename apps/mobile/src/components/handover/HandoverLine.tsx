import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, common, Icon } from '@item-sharing/shared/components';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { ItemState } from '@item-sharing/shared/rules';
import type { Person } from '@item-sharing/shared/schemas';

interface Props {
  state: ItemState;
  /** Left out when the viewer may not know who it is. */
  recipient?: Person | null;
}

/** Says for whom an item is reserved, or to whom it was given. */
export function HandoverLine({ state, recipient }: Props): ReactElement | null {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const account = useAccount();
  if (state !== 'reserved' && state !== 'given') return null;

  const stage = state === 'reserved' ? 'reservedFor' : 'givenTo';
  const isViewer = recipient?.id === account.id;
  return (
    <View role="status" style={common.tightRow}>
      <Icon
        icon={state === 'reserved' ? faBookmark : faCircleCheck}
        tone={isViewer ? 'success' : 'muted'}
      />
      <AppText strong tone={isViewer ? 'success' : 'text'} style={styles.text}>
        {recipient && !isViewer
          ? t(`items.handover.${stage}`, { name: nameOf(recipient) })
          : t(`items.handover.${stage}${isViewer ? 'You' : 'Other'}`)}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  text: { flexShrink: 1, minWidth: 0 },
});
