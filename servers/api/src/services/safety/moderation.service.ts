import type {
  Page,
  PageQuery,
  QueuedReport,
  Verdict,
} from '@item-sharing/shared/schemas';
import type { StateChange } from '../../db/repositories/item-state.repository';
import type { ItemRow } from '../../db/repositories/item.repository';
import { expandPage } from '../../db/repositories/paging';
import type { ReportRow } from '../../db/repositories/report.repository';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';
import { Refusal } from '../../refusal';
import { photoUrlOf } from '../../views/photo.view';
import { toReport } from '../../views/report.view';
import { toPerson } from '../../views/user.view';
import type { Announcer } from '../announcer';
import { requireActive, requireSomeoneElse } from '../accounts/account-status';

type Action = (
  store: Store,
  report: ReportRow,
  item: ItemRow | undefined,
) => Promise<StateChange[]>;

const ACTIONS: Record<Verdict['action'], Action> = {
  async dismiss(store, report, item) {
    if (report.status !== 'open') return [];
    await store.reports.closeAll(report, 'dismissed');
    if (!item) return [];
    return [
      ...(await store.itemStates.unhide('key', item.key, 'reports')),
      ...(item.owner_status === 'suspended'
        ? await store.itemStates.hideForSuspension(item.owner_key)
        : []),
    ];
  },

  async hide_item(store, report, item) {
    if (!item)
      throw new Refusal(
        'invalid_request',
        'This report is not about an item.',
        'action',
      );
    await store.reports.closeAll(report, 'actioned');
    return store.itemStates.hide(item.key, 'moderator');
  },

  async suspend_user(store, report, item) {
    await store.reports.closeAll(report, 'actioned');
    // Its reports were upheld, so an item that they hid no longer awaits review.
    const upheld =
      item?.hidden_by === 'reports'
        ? await store.itemStates.hide(item.key, 'moderator')
        : [];
    const author = await store.users.lock(report.author_key);
    if (author.status === 'deleted') return upheld;
    await store.users.update(author.key, {
      status: 'suspended',
      suspension_reason: report.reason,
    });
    return [
      ...upheld,
      ...(await store.itemStates.releaseReservations(author.key)),
      ...(await store.itemStates.hideForSuspension(author.key)),
    ];
  },
};

export class ModerationService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async queue(viewer: Viewer, page: PageQuery): Promise<Page<QueuedReport>> {
    requireModerator(viewer);
    return expandPage(await this.store.reports.open(page), async report => ({
      ...toReport(report),
      preview: {
        author: toPerson(await this.store.users.byKey(report.author_key)),
        text: report.copied_text,
        photoUrls: (await this.store.reports.photoKeysOf(report.key)).map(
          photoUrlOf,
        ),
      },
    }));
  }

  async decide(
    viewer: Viewer,
    reportId: string,
    { action }: Verdict,
  ): Promise<void> {
    const { changes, authorKey } = await this.store.transaction(async store => {
      requireModerator(await store.users.lock(viewer.key));
      const report = await store.reports.find(reportId);
      if (!report) throw Refusal.notFound('report');
      if (action === 'suspend_user')
        requireSomeoneElse(viewer, report.author_key);
      const item =
        report.target_type === 'item'
          ? await store.items.find(report.target_id, viewer.key)
          : undefined;
      return {
        changes: await ACTIONS[action](store, report, item),
        authorKey: report.author_key,
      };
    });
    if (action === 'suspend_user') this.announcer.accessChanged([authorKey]);
    await this.announcer.itemStates(changes);
  }
}

function requireModerator(viewer: Omit<Viewer, 'session_id'>): void {
  if (viewer.role !== 'moderator')
    throw new Refusal('forbidden', 'This is for moderators.');
  requireActive(viewer);
}
