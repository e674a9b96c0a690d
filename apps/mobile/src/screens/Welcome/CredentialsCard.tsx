import { useRef, type ReactElement } from 'react';
import type { TextInput } from 'react-native';
import {
  ActionButton,
  Dialog,
  FrostedCard,
  TextField,
  AppText,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { canonicalEmail } from '@item-sharing/shared/rules';
import type { SignedIn } from '@item-sharing/shared/schemas';
import { PasswordField } from '../../components/account/PasswordField';
import { SecretText } from '../../components/account/SecretText';
import { useCredentialsForm } from './useCredentialsForm';

const VERBATIM = { autoCapitalize: 'none', autoCorrect: false } as const;

export function CredentialsCard({
  onSignedIn,
}: {
  onSignedIn: (signedIn: SignedIn) => Promise<void>;
}): ReactElement {
  const { t } = useTranslation();
  const { mode, isBusy, setMode, field, submit } =
    useCredentialsForm(onSignedIn);
  const passwordInput = useRef<TextInput>(null);
  const isRecovering = mode === 'recover';

  return (
    <FrostedCard>
      <TextField
        {...field('email')}
        {...VERBATIM}
        label={t('account.email')}
        inputMode="email"
        autoComplete="email"
        enterKeyHint="next"
        onSubmitEditing={() => passwordInput.current?.focus()}
      />
      <PasswordField
        key={String(isRecovering)}
        {...field('password')}
        isNew={isRecovering}
        ref={passwordInput}
        label={t(
          isRecovering ? 'account.recover.newPassword' : 'account.password',
        )}
        hint={isRecovering ? undefined : t('account.newHere')}
        enterKeyHint={isRecovering ? 'done' : 'go'}
        onSubmitEditing={isRecovering ? undefined : submit}
      />
      {isRecovering && (
        <TextField
          {...field('recoveryCode')}
          {...VERBATIM}
          label={t('account.recover.code')}
          hint={t('account.recover.codeHint')}
          enterKeyHint="go"
          onSubmitEditing={submit}
        />
      )}
      <ActionButton
        label={t(isRecovering ? 'account.recover.submit' : 'account.signIn')}
        busy={isBusy}
        onPress={submit}
      />
      <ActionButton
        kind="plain"
        label={t(
          isRecovering ? 'account.recover.leave' : 'account.recover.open',
        )}
        onPress={() => setMode(isRecovering ? 'sign-in' : 'recover')}
      />
      {mode === 'create' && (
        <Dialog
          title={t('account.create.title')}
          onClose={() => setMode('sign-in')}
          action={{
            label: t('account.create.confirm'),
            busy: isBusy,
            onPress: submit,
          }}
        >
          <AppText>
            {t('account.create.body', {
              email: canonicalEmail(field('email').value),
            })}
          </AppText>
          <SecretText text={field('password').value} />
        </Dialog>
      )}
    </FrostedCard>
  );
}
