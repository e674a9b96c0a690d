import { LIMITS } from '@item-sharing/shared/rules';
import type {
  ContextLine,
  QueuedReport,
  ReportedContent,
} from '@item-sharing/shared/schemas';
import type { ReportRow, Store, ThreadPosition } from '../../db';
import { DAY_MS } from '../../time';
import { photoUrlOf } from '../../views/photo.view';
import { toReport } from '../../views/report.view';
import { toPerson } from '../../views/user.view';
import { loadGiverFacts } from '../thanks/giver-facts.service';
import { copyOfItem, copyOfUser, type ReportCopy } from './report-copy';

/** A report with all that a moderator needs to judge it. */
export async function loadQueuedReport(
  store: Store,
  report: ReportRow,
): Promise<QueuedReport> {
  const author = await store.users.byKey(report.author_key);
  const item =
    report.target_type === 'item'
      ? await store.items.find(report.target_id, author.key)
      : undefined;
  const reported: ReportCopy = {
    authorKey: author.key,
    text: report.copied_text,
    photoKeys: await store.reports.photoKeysOf(report.key),
  };
  // A message cannot be edited.
  let present = reported;
  if (item) present = await copyOfItem(store, item);
  else if (report.target_type === 'user') present = copyOfUser(author);
  const isEdited = author.status !== 'deleted' && differ(reported, present);

  return {
    ...toReport(report),
    preview: { author: toPerson(author), ...toContent(reported) },
    present: {
      authorStatus: author.status,
      authorFacts:
        author.status === 'deleted'
          ? undefined
          : await loadGiverFacts(store, author),
      itemState: item?.state,
      hiddenBy: item?.hidden_by ?? undefined,
      edited: isEdited ? toContent(present) : undefined,
    },
    context: await loadContext(store, report),
    reporter: await loadReporter(store, report.reporter_key),
  };
}

function toContent({ text, photoKeys }: ReportCopy): ReportedContent {
  return { text, photoUrls: photoKeys.map(photoUrlOf) };
}

function differ(first: ReportCopy, second: ReportCopy): boolean {
  const photosOf = (copy: ReportCopy): string =>
    [...new Set(copy.photoKeys)].sort().join();
  return first.text !== second.text || photosOf(first) !== photosOf(second);
}

/** Of a message, or of a thank-you, which comes before any message of the same instant. */
async function threadPositionOf(
  store: Store,
  id: string,
): Promise<ThreadPosition | undefined> {
  const message = await store.messages.find(id);
  if (message) return message;
  const thanks = await store.thanks.findEvent(id);
  return thanks && { ...thanks, sent_at: thanks.created_at, key: 0 };
}

async function loadContext(
  store: Store,
  report: ReportRow,
): Promise<QueuedReport['context']> {
  const message =
    report.target_type === 'message' &&
    (await threadPositionOf(store, report.target_id));
  if (!message) return undefined;
  const lines = async (side: 'before' | 'after'): Promise<ContextLine[]> => {
    const rows = await store.moderation.messagesBeside(
      message,
      side,
      LIMITS.linesAroundReport,
    );
    return rows.map(({ text, sender_key }) => ({
      text,
      byAuthor: sender_key === report.author_key,
    }));
  };
  return { before: await lines('before'), after: await lines('after') };
}

/** In whole days, since the exact time of joining would tell who it is. */
async function loadReporter(
  store: Store,
  key: number,
): Promise<QueuedReport['reporter']> {
  const { status, created_at } = await store.users.byKey(key);
  const { open, dismissed, actioned } = await store.reports.countsOf(key);
  return {
    status,
    accountAgeDays: Math.max(0, Math.floor((Date.now() - created_at) / DAY_MS)),
    reportCount: open + dismissed + actioned,
    openCount: open,
    dismissedCount: dismissed,
  };
}
