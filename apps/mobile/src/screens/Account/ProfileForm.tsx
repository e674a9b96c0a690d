import { useState, type ReactElement } from 'react';
import { ActionButton, TextField } from '@item-sharing/shared/components';
import {
  useAction,
  useSaveAccount,
  useWording,
} from '@item-sharing/shared/hooks';
import {
  useAccount,
  useLanguage,
  useTranslation,
} from '@item-sharing/shared/contexts';
import { useHome } from '@item-sharing/shared/contexts/LocationContext';
import type { AccountChanges } from '@item-sharing/shared/schemas';
import { LeaveGuard } from '../../components/LeaveGuard';
import { SpotField, type Spot } from '../../components/location/SpotField';
import { AvatarField } from './AvatarField';

interface Props {
  submitLabel: string;
  onSaved?: () => void;
  /** On a screen that the user can leave. */
  guarded?: boolean;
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
  // A field that the user has not touched follows the account, and is not sent.
  const [typedName, setTypedName] = useState<string | null>(null);
  const [chosenHome, setChosenHome] = useState<Spot | null>(null);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const savedHome = useHome();
  const displayName = typedName ?? account.displayName;
  const home =
    chosenHome ?? (savedHome && { ...savedHome, label: savedHome.name });
  const nameProblem = wording.lengthProblem('displayName', displayName);
  const hasChanges =
    displayName.trim() !== account.displayName ||
    home?.lat !== savedHome?.lat ||
    home?.lng !== savedHome?.lng;

  const submit = useAction(async () => {
    setWasSubmitted(true);
    if (nameProblem || !home) return;
    const changes: AccountChanges = {
      displayName: typedName ?? undefined,
      // A new account takes the language that was picked on Welcome.
      language: account.displayName ? undefined : language,
      homeLat: chosenHome?.lat,
      homeLng: chosenHome?.lng,
      homeLabel: chosenHome?.label,
      homeAccuracyMetres: chosenHome?.accuracy,
    };
    await saveAccount.mutateAsync(changes);
    // What was changed while the call was on its way is still to be saved.
    setTypedName(now => (now === typedName ? null : now));
    setChosenHome(now => (now === chosenHome ? null : now));
    onSaved?.();
  });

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
        onChangeText={setTypedName}
      />
      <SpotField
        label={t('account.setup.area')}
        hint={t('account.setup.areaHint')}
        error={
          wasSubmitted && !home ? t('account.setup.areaMissing') : undefined
        }
        value={home}
        onChange={setChosenHome}
      />
      <ActionButton
        label={submitLabel}
        busy={submit.isBusy}
        onPress={() => submit.run()}
      />
      {guarded && <LeaveGuard hasChanges={hasChanges} />}
    </>
  );
}
