import { useAccount, useTranslation } from '../contexts';

/** That the account is suspended, and why. Null while it is not. */
export function useSuspensionText(): string | null {
  const { t } = useTranslation();
  const { status, suspensionReason } = useAccount();
  if (status !== 'suspended') return null;
  return t('safety.suspension.notice', {
    reason: t(`safety.reasons.${suspensionReason ?? 'other'}`),
  });
}
