import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, TextField } from '@item-sharing/shared/components';
import {
  useSaveAccount,
  useToasts,
  useWording,
} from '@item-sharing/shared/hooks';
import { useAccount, useLanguage } from '@item-sharing/shared/contexts';
import type { Account } from '@item-sharing/shared/schemas';
import { LeaveGuard } from '../../components/LeaveGuard';
import { SpotField, type Spot } from '../../components/location/SpotField';
import { AvatarField } from './AvatarField';

interface Props {
  submitLabel: string;
  onSaved?: () => void;
  /** On a screen that the user can leave. */
  guarded?: boolean;
}

function homeOf({
  homeLat: lat,
  homeLng: lng,
  homeLabel: label,
}: Account): Spot | null {
  return lat === null || lng === null ? null : { lat, lng, label };
}

/** Picture, name and home point, for both the first set-up and Settings. */
export function ProfileForm({
  submitLabel,
  onSaved,
  guarded,
}: Props): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  const language = useLanguage();
  const saveAccount = useSaveAccount();
  const wording = useWording();
  const toasts = useToasts();
  const [displayName, setDisplayName] = useState(account.displayName);
  const savedHome = homeOf(account);
  const [home, setHome] = useState(savedHome);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const nameProblem = wording.lengthProblem('displayName', displayName);
  const hasChanges =
    displayName.trim() !== account.displayName ||
    home?.lat !== savedHome?.lat ||
    home?.lng !== savedHome?.lng;

  const submit = (): void => {
    setWasSubmitted(true);
    if (nameProblem || !home) return;
    saveAccount.mutate(
      {
        displayName,
        language,
        homeLat: home.lat,
        homeLng: home.lng,
        homeLabel: home.label,
      },
      { onSuccess: onSaved, onError: error => toasts.failure(error, submit) },
    );
  };

  return (
    <>
      <AvatarField displayName={displayName} />
      <TextField
        label={t('account.setup.name')}
        hint={t('account.setup.nameHint')}
        error={wasSubmitted ? nameProblem : undefined}
        counted="displayName"
        autoComplete="given-name"
        autoCapitalize="words"
        value={displayName}
        onChangeText={setDisplayName}
      />
      <SpotField
        label={t('account.setup.area')}
        hint={t('account.setup.areaHint')}
        error={
          wasSubmitted && !home ? t('account.setup.areaMissing') : undefined
        }
        value={home}
        onChange={setHome}
      />
      <ActionButton
        label={submitLabel}
        busy={saveAccount.isPending}
        onPress={submit}
      />
      {guarded && <LeaveGuard hasChanges={hasChanges} />}
    </>
  );
}
