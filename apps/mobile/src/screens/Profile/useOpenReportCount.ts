import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { useScreenQuery } from '@item-sharing/shared/hooks';
import { fetchQueueSummary } from '@item-sharing/shared/services/moderation.service';

export function useOpenReportCount(): number {
  const session = useSession();
  const { data } = useScreenQuery({
    queryKey: [QUERY_ROOT.reports, 'summary'],
    queryFn: () => fetchQueueSummary(session),
  });
  return data?.openReports ?? 0;
}
