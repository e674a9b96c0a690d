import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { useMemo, useState, type ReactElement } from 'react';
import {
  ActionButton,
  Notice,
  OfflineBanner,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { PagedList } from '../../components/PagedList';
import { CaseCard } from './CaseCard';
import { groupIntoCases } from './report-cases';
import { useOpenReports } from './useModeration';
import { VerdictDialog, type Decision } from './VerdictDialog';

export function ReportQueue(): ReactElement {
  const { t } = useTranslation();
  const query = useOpenReports();
  const cases = useMemo(
    () => query.data && groupIntoCases(query.data),
    [query.data],
  );
  const [decision, setDecision] = useState<Decision | null>(null);
  return (
    <>
      {cases && <OfflineBanner error={query.error} />}
      <PagedList
        query={{ ...query, data: cases }}
        renderItem={({ item }) => (
          <CaseCard reportCase={item} onDecide={setDecision} />
        )}
        empty={
          <Notice icon={faCircleCheck} title={t('safety.moderation.empty')}>
            <ActionButton
              kind="outlined"
              label={t('safety.moderation.refresh')}
              busy={query.isFetching}
              onPress={() => void query.refetch()}
            />
          </Notice>
        }
      />
      {decision && (
        <VerdictDialog {...decision} onClose={() => setDecision(null)} />
      )}
    </>
  );
}
