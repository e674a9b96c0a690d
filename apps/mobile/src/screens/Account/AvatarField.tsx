import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  Avatar,
  IconButton,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useAvatarChange } from './useAvatarChange';

export function AvatarField({
  displayName,
}: {
  displayName: string;
}): ReactElement {
  const { t } = useTranslation();
  const { avatarUrl } = useAccount();
  const { change, remove, isBusy } = useAvatarChange();

  return (
    <View style={styles.field}>
      <Avatar person={{ displayName, avatarUrl }} size={72} />
      <ActionButton
        kind="plain"
        label={t(
          avatarUrl ? 'account.setup.changePhoto' : 'account.setup.addPhoto',
        )}
        busy={isBusy}
        onPress={change}
        style={styles.button}
      />
      {avatarUrl && !isBusy && (
        <IconButton
          icon={faTrashCan}
          tone="muted"
          label={t('account.setup.removePhoto')}
          onPress={remove}
          style={styles.remove}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { flexDirection: 'row', alignItems: 'center', gap: SPACE.hair },
  button: { flexShrink: 1 },
  remove: { marginLeft: 'auto' },
});
