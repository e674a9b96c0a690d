import { faKey } from '@fortawesome/free-solid-svg-icons/faKey';
import { faLifeRing } from '@fortawesome/free-solid-svg-icons/faLifeRing';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText, Dialog, FrostedCard } from '@item-sharing/shared/components';
import { LinkRow } from '@item-sharing/shared/components/LinkRow';
import { useSession } from '@item-sharing/shared/contexts';
import { forgetCode } from '@item-sharing/shared/services';
import { NewCodeDialog } from '../../components/account/NewCodeDialog';
import { SecretText } from '../../components/account/SecretText';
import { CopyButton } from '../../components/CopyButton';
import { PasswordDialog } from './PasswordDialog';

type Step = 'password' | 'new-code' | { code: string };

export function SecurityCard(): ReactElement {
  const { t } = useTranslation();
  const session = useSession();
  const [step, setStep] = useState<Step>();
  const close = (): void => setStep(undefined);
  return (
    <FrostedCard title={t('account.settings.security')}>
      <View>
        <LinkRow
          icon={faKey}
          label={t('account.changePassword.title')}
          onPress={() => setStep('password')}
        />
        <LinkRow
          icon={faLifeRing}
          label={t('account.newCode.title')}
          onPress={() => setStep('new-code')}
        />
        {step === 'password' && <PasswordDialog onClose={close} />}
        {step === 'new-code' && (
          <NewCodeDialog onCode={code => setStep({ code })} onClose={close} />
        )}
        {typeof step === 'object' && (
          <Dialog
            title={t('account.recoveryCode.title')}
            holdsTyping
            closeLabel={t('account.recoveryCode.saved')}
            onClose={() => {
              void forgetCode(session.store);
              close();
            }}
          >
            <AppText>{t('account.recoveryCode.body')}</AppText>
            <SecretText testID="recovery-code" text={step.code} />
            <CopyButton text={step.code} />
          </Dialog>
        )}
      </View>
    </FrostedCard>
  );
}
