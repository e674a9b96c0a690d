import { faArrowUpFromBracket } from '@fortawesome/free-solid-svg-icons/faArrowUpFromBracket';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { ActionButton, FieldNote } from '@item-sharing/shared/components';
import type { PictureShare } from '../../hooks/usePictureShare';

interface Props {
  label: string;
  share: PictureShare;
}

export function ShareButton({ label, share }: Props): ReactElement {
  return (
    <View>
      {share.offscreen}
      <ActionButton
        label={label}
        icon={faArrowUpFromBracket}
        busy={share.isBusy}
        onPress={share.start}
      />
      <FieldNote error={share.error} />
    </View>
  );
}
