import { LIMITS } from '@item-sharing/shared/rules';
import type {
  HiddenItem,
  Page,
  PageQuery,
  QueuedReport,
  QueueSummary,
  SuspendedPerson,
  Verdict,
} from '@item-sharing/shared/schemas';
import {
  expandPage,
  mapPage,
  type StateChange,
  type Store,
  type Viewer,
} from '../../db';
import { Refusal } from '../../refusal';
import { toHiddenItem, toSuspendedPerson } from '../../views/report.view';
import { requireActive, requireSomeoneElse } from '../accounts/account-status';
import type { Announcer } from '../announcer';
import { recountReports } from './auto-hiding';
import { loadQueuedReport } from './queued-report';
import { liftSuspension } from './suspension';
import { VERDICTS } from './verdicts';

interface Outcome {
  items: StateChange[];
  /** Whose suspension began or ended. */
  userKey?: number;
}

export class ModerationService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async summary(viewer: Viewer): Promise<QueueSummary> {
    requireModerator(viewer);
    return { openReports: await this.store.reports.countOpenFor(viewer.key) };
  }

  async queue(viewer: Viewer, page: PageQuery): Promise<Page<QueuedReport>> {
    requireModerator(viewer);
    return expandPage(await this.store.reports.open(page), report =>
      loadQueuedReport(this.store, report),
    );
  }

  async hiddenItems(
    viewer: Viewer,
    page: PageQuery,
  ): Promise<Page<HiddenItem>> {
    requireModerator(viewer);
    return mapPage(
      await this.store.items.hiddenByModerators(viewer.key, page),
      toHiddenItem,
    );
  }

  async suspendedUsers(
    viewer: Viewer,
    page: PageQuery,
  ): Promise<Page<SuspendedPerson>> {
    requireModerator(viewer);
    return mapPage(
      await this.store.moderation.suspendedUsers(page),
      toSuspendedPerson,
    );
  }

  async decide(
    viewer: Viewer,
    reportId: string,
    { action, reason }: Verdict,
  ): Promise<void> {
    requireModerator(viewer);
    const found = await this.store.reports.find(reportId);
    if (!found) throw Refusal.notFound('report');
    requireSomeoneElse(viewer, found.author_key);
    const partyKeys = [found.author_key, found.reporter_key];
    await this.moderate(viewer, partyKeys, async store => {
      const report = await store.reports.find(reportId);
      if (report?.status !== 'open')
        throw new Refusal('report_decided', 'The report is already decided.');
      const items = await VERDICTS[action](store, {
        moderatorKey: viewer.key,
        report,
        item:
          report.target_type === 'item'
            ? await store.items.find(report.target_id, viewer.key)
            : undefined,
        reason: reason ?? report.reason,
      });
      return {
        items,
        userKey: action === 'suspend_user' ? report.author_key : undefined,
      };
    });
  }

  async unhide(viewer: Viewer, itemId: string): Promise<void> {
    requireModerator(viewer);
    const item = await this.store.items.find(itemId, viewer.key);
    if (!item) throw Refusal.notFound('item');
    requireSomeoneElse(viewer, item.owner_key);
    await this.moderate(viewer, [item.owner_key], async store => {
      const restored = await store.itemStates.unhide(
        { id: item.id },
        'moderator',
      );
      if (restored.length === 0) return null;
      // While it was hidden, its owner may have posted up to the limit.
      if (
        (await store.items.countOpen(item.owner_key)) > LIMITS.openItemsPerUser
      )
        throw new Refusal(
          'owner_limit_reached',
          `Its owner already has ${LIMITS.openItemsPerUser} open items.`,
        );
      return {
        items: [...restored, ...(await recountReports(store, [item.id]))],
      };
    });
  }

  async unsuspend(viewer: Viewer, userId: string): Promise<void> {
    requireModerator(viewer);
    const user = await this.store.users.find('id', userId);
    if (!user) throw Refusal.notFound('user');
    await this.moderate(viewer, [user.key], async store => {
      const { status } = await store.users.byKey(user.key);
      if (status !== 'suspended') return null;
      return {
        items: await liftSuspension(store, user.key),
        userKey: user.key,
      };
    });
  }

  /** `work` returns null when all was already as asked, and then nobody is told. */
  private async moderate(
    viewer: Viewer,
    partyKeys: number[],
    work: (store: Store) => Promise<Outcome | null>,
  ): Promise<void> {
    const outcome = await this.store.transaction(async store => {
      await store.locks.withDependants([viewer.key, ...partyKeys]);
      requireModerator(await store.users.byKey(viewer.key));
      return work(store);
    });
    if (!outcome) return;
    if (outcome.userKey !== undefined)
      await this.announcer.statusChanged(outcome.userKey);
    await this.announcer.itemStates(outcome.items);
    await this.announcer.reportsChanged();
  }
}

function requireModerator(viewer: Omit<Viewer, 'session_id'>): void {
  if (viewer.role !== 'moderator')
    throw new Refusal('forbidden', 'This is for moderators.');
  requireActive(viewer);
}
