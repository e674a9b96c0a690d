import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import {
  ActionButton,
  FrostedCard,
  AppText,
} from '@item-sharing/shared/components';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import {
  useAccountSetting,
  useDistanceWording,
} from '@item-sharing/shared/hooks';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { ToggleRow } from '../../components/alerts/ToggleRow';
import { usePushAccess } from '../../hooks/usePushAccess';
import { backgroundAlerts } from '../../platform/background-alerts';
import { allowPush } from '../../platform/push';

interface PreferenceProps {
  name: 'notifyMessages' | 'notifyReserved' | 'notifyNearby';
  note?: string;
  /** Shows it as off. The account keeps its value, for the user's other devices. */
  isDenied: boolean;
}

function Preference({ name, note, isDenied }: PreferenceProps): ReactElement {
  const { t } = useTranslation();
  const [isOn, change] = useAccountSetting(name);
  return (
    <ToggleRow
      label={t(`alerts.toggles.${name}`)}
      note={note}
      isOn={!isDenied && isOn}
      disabled={isDenied}
      onChange={change}
    />
  );
}

/** A browser's prompt comes only from this tap: one that the user did not expect gets refused for good. */
function BackgroundPermission(): ReactElement | null {
  const { t } = useTranslation();
  const { data: permission, refetch } = useQuery({
    queryKey: [QUERY_ROOT.pushAccess, 'background'],
    queryFn: () => backgroundAlerts.permission(),
    staleTime: 0,
  });
  if (!permission || permission === 'unsupported') return null;
  return (
    <>
      <AppText size="small" tone="muted" aria-live="polite">
        {t(`alerts.background.${permission}`)}
      </AppText>
      {permission === 'default' && (
        <ActionButton
          kind="outlined"
          label={t('alerts.allow')}
          onPress={() => void backgroundAlerts.ask().then(() => refetch())}
        />
      )}
    </>
  );
}

export function NotificationsCard(): ReactElement {
  const { t } = useTranslation();
  const { homeLat, radiusKm } = useAccount();
  const radius = useDistanceWording().length(radiusKm * 1000).text;
  const access = usePushAccess();
  const isDenied = access.data?.isAllowed === false;
  const nearbyNote =
    homeLat === null
      ? t('alerts.needsHome')
      : t('alerts.nearbyRule', { radius });

  return (
    <FrostedCard title={t('alerts.title')}>
      <Preference name="notifyMessages" isDenied={isDenied} />
      <Preference name="notifyReserved" isDenied={isDenied} />
      <Preference name="notifyNearby" isDenied={isDenied} note={nearbyNote} />
      <AppText size="small" tone={isDenied ? 'text' : 'muted'}>
        {t(isDenied ? 'alerts.denied' : 'alerts.whileOpen')}
      </AppText>
      {isDenied && (
        <ActionButton
          kind="outlined"
          label={t('alerts.allow')}
          onPress={() => void allowPush().then(() => access.refetch())}
        />
      )}
      <BackgroundPermission />
    </FrostedCard>
  );
}
