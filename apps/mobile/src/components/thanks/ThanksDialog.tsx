import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  Dialog,
  TextField,
  Thumbnail,
} from '@item-sharing/shared/components';
import { CORNER } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useOutbox } from '@item-sharing/shared/contexts/ChatContext';
import { useAction, useWording } from '@item-sharing/shared/hooks';
import type { ListedItem } from '@item-sharing/shared/schemas';

interface Props {
  item: ListedItem;
  onClose: () => void;
}

/** Puts the confirmation in the outbox, so it is done at once, with or without a network. */
export function ThanksDialog({ item, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { nameOf, lengthProblem } = useWording();
  const outbox = useOutbox();
  const [note, setNote] = useState('');
  const name = nameOf(item.owner);
  const problem = lengthProblem('thanksNote', note);
  const confirm = useAction(() =>
    outbox.add({ itemId: item.id, note }).then(onClose),
  );

  return (
    <Dialog
      title={t('thanks.dialog.title', { name })}
      ignoresOutsideTap={note.trim() !== ''}
      onClose={onClose}
      action={{
        label: t('thanks.dialog.confirm'),
        disabled: Boolean(problem),
        busy: confirm.isBusy,
        onPress: () => confirm.run(),
      }}
    >
      <View style={common.row}>
        <Thumbnail item={item} style={styles.photo} />
        <AppText tone="muted" style={common.fill}>
          {t('thanks.dialog.detail', { title: item.title })}
        </AppText>
      </View>
      <TextField
        label={t('thanks.dialog.note')}
        hint={t('thanks.dialog.noteHint', { name })}
        error={problem}
        counted="thanksNote"
        multiline
        value={note}
        onChangeText={setNote}
      />
    </Dialog>
  );
}

const styles = StyleSheet.create({
  photo: { width: 56, height: 56, borderRadius: CORNER.card },
});
