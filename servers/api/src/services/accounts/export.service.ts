import type { PersonalData } from '@item-sharing/shared/schemas';
import { everyPage, type Store, type Viewer } from '../../db';
import type { Streamed } from '../../streamed';
import { isoTime } from '../../time';
import { toMessage } from '../../views/message.view';
import { toReport } from '../../views/report.view';
import { toBlockedPerson } from '../../views/user.view';
import { loadAccount } from './account.service';
import type { ImpactService } from '../impact/impact.service';
import { loadDetail, summaryFor } from '../items/item-access';

export class ExportService {
  constructor(
    private readonly store: Store,
    private readonly impact: ImpactService,
  ) {}

  /** Each list is read page by page while it is sent. */
  async everythingOf(viewer: Viewer): Promise<Streamed<PersonalData>> {
    const { users, items, favourites, messages, reports, blocks } = this.store;
    return {
      profile: await loadAccount(this.store, await users.byKey(viewer.key)),
      items: everyPage(
        page => items.ownedBy(viewer.key, page),
        rows =>
          Promise.all(
            rows.map(async item => ({
              ...(await loadDetail(this.store, viewer, item)),
              exactLat: item.exact_lat,
              exactLng: item.exact_lng,
            })),
          ),
      ),
      favourites: everyPage(
        page => favourites.madeBy(viewer.key, page),
        rows =>
          this.withItems(viewer, rows, row => ({
            createdAt: isoTime(row.created_at),
          })),
      ),
      messages: everyPage(
        page => messages.sentBy(viewer.key, page),
        rows => this.withItems(viewer, rows, toMessage),
      ),
      thanks: everyPage(
        page => this.store.thanks.writtenBy(viewer.key, page),
        rows =>
          this.withItems(viewer, rows, row => ({
            note: row.thanks_note,
            confirmedAt: isoTime(row.confirmed_at),
          })),
      ),
      reports: everyPage(
        page => reports.madeBy(viewer.key, page),
        rows => rows.map(toReport),
      ),
      blocks: everyPage(
        page => blocks.madeBy(viewer.key, page),
        rows => rows.map(toBlockedPerson),
      ),
      impact: this.impact.recordOf(viewer),
    };
  }

  /** Names each row's item, as far as the viewer may still see it. */
  private async withItems<Row extends { item_key: number }, View>(
    viewer: Viewer,
    rows: Row[],
    toView: (row: Row) => View,
  ): Promise<(View & { itemId: string; itemTitle: string | null })[]> {
    const itemAt = await this.store.items.byKeys(
      rows.map(row => row.item_key),
      viewer.key,
    );
    return rows.map(row => {
      const { id, title } = summaryFor(viewer, itemAt(row.item_key));
      return { ...toView(row), itemId: id, itemTitle: title || null };
    });
  }
}
