import { faLock } from '@fortawesome/free-solid-svg-icons/faLock';
import { useState, type ReactElement } from 'react';
import { Notice, TabStrip } from '@item-sharing/shared/components';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { mayModerate } from '@item-sharing/shared/rules';
import { ScreenFrame } from '../components/ScreenFrame';
import { ReportQueue } from './Moderation/ReportQueue';
import { HiddenItems, SuspendedUsers } from './Moderation/SanctionLists';

const TABS = ['reports', 'hidden', 'suspended'] as const;

export function ModerationScreen(): ReactElement {
  const { t } = useTranslation();
  const [tab, setTab] = useState<(typeof TABS)[number]>('reports');
  if (!mayModerate(useAccount()))
    return <Notice icon={faLock} title={t('safety.moderation.restricted')} />;
  return (
    <ScreenFrame>
      <TabStrip
        tabs={TABS.map(value => ({
          value,
          label: t(`safety.moderation.tabs.${value}`),
        }))}
        value={tab}
        onChange={setTab}
      />
      {tab === 'reports' && <ReportQueue />}
      {tab === 'hidden' && <HiddenItems />}
      {tab === 'suspended' && <SuspendedUsers />}
    </ScreenFrame>
  );
}
