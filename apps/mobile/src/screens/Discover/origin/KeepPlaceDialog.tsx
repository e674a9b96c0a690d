import { faTrash } from '@fortawesome/free-solid-svg-icons/faTrash';
import { useState, type ReactElement } from 'react';
import { Dialog, TextField } from '@item-sharing/shared/components';
import { LinkRow } from '@item-sharing/shared/components/LinkRow';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import { useKeptPlace } from './useKeptPlace';
import type { PlaceDraft } from './useOriginOptions';

interface Props {
  place: PlaceDraft;
  onClose: () => void;
}

/** Names a place to keep, or renames or removes one that is kept. */
export function KeepPlaceDialog({ place, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const wording = useWording();
  const { save, remove, isBusy, error } = useKeptPlace(place, onClose);
  const [name, setName] = useState(place.name || place.label);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const problem = wording.lengthProblem('placeName', name);
  const submit = (): void => {
    setWasSubmitted(true);
    if (!problem && !isBusy) save(name);
  };

  return (
    <Dialog
      title={t(place.id ? 'location.kept.edit' : 'location.kept.add')}
      onClose={onClose}
      ignoresOutsideTap
      action={{ label: t('common.save'), busy: isBusy, onPress: submit }}
      error={error ? wording.failure(error) : undefined}
    >
      <TextField
        label={t('location.kept.name')}
        placeholder={t('location.kept.example')}
        hint={t('location.kept.private')}
        error={wasSubmitted ? problem : undefined}
        counted="placeName"
        value={name}
        onChangeText={setName}
        onSubmitEditing={submit}
        autoFocus={!place.id}
        selectTextOnFocus
        enterKeyHint="done"
      />
      {place.id && (
        <LinkRow
          icon={faTrash}
          label={t('location.kept.remove')}
          isDanger
          onPress={() => !isBusy && remove()}
        />
      )}
    </Dialog>
  );
}
