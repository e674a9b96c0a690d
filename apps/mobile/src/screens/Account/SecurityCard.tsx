import { faKey } from '@fortawesome/free-solid-svg-icons/faKey';
import { faLifeRing } from '@fortawesome/free-solid-svg-icons/faLifeRing';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { AppText, Dialog, FrostedCard } from '@item-sharing/shared/components';
import { LinkRow } from '@item-sharing/shared/components/LinkRow';
import { useTranslation } from '@item-sharing/shared/contexts';
import { NewCodeDialog } from '../../components/account/NewCodeDialog';
import { SecretText } from '../../components/account/SecretText';
import { CopyButton } from '../../components/CopyButton';
import { PasswordDialog } from './PasswordDialog';
import { useShownCode } from './useShownCode';

export function SecurityCard(): ReactElement {
  const { t } = useTranslation();
  const { code, show, forget } = useShownCode();
  const [step, setStep] = useState<'password' | 'new-code'>();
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
          <NewCodeDialog
            onCode={newCode => {
              close();
              show(newCode);
            }}
            onClose={close}
          />
        )}
        {code && (
          <Dialog
            title={t('account.recoveryCode.title')}
            ignoresOutsideTap
            closeLabel={t('account.recoveryCode.saved')}
            onClose={forget}
          >
            <AppText>{t('account.recoveryCode.body')}</AppText>
            <SecretText testID="recovery-code" text={code} />
            <CopyButton text={code} />
          </Dialog>
        )}
      </View>
    </FrostedCard>
  );
}
