import type { PersonalData } from '@item-sharing/shared/schemas';
import { everyPage, expandPage } from '../../db/repositories/paging';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';
import { isoTime } from '../../time';
import { toMessage } from '../../views/message.view';
import { toReport } from '../../views/report.view';
import { toBlockedPerson } from '../../views/user.view';
import { loadAccount } from './account.service';
import type { ImpactService } from '../impact/impact.service';
import { loadDetail } from '../items/item-access';

export class ExportService {
  constructor(
    private readonly store: Store,
    private readonly impact: ImpactService,
  ) {}

  async everythingOf(viewer: Viewer): Promise<PersonalData> {
    const { users, favourites, messages, reports, blocks } = this.store;
    return {
      profile: await loadAccount(this.store, await users.byKey(viewer.key)),
      items: await this.itemsOf(viewer),
      favourites: (await favourites.allOf(viewer.key)).map(row => ({
        itemId: row.item_id,
        createdAt: isoTime(row.created_at),
      })),
      messages: (
        await everyPage(page => messages.sentBy(viewer.key, page))
      ).map(toMessage),
      reports: (await everyPage(page => reports.madeBy(viewer.key, page))).map(
        toReport,
      ),
      blocks: (await everyPage(page => blocks.madeBy(viewer.key, page))).map(
        toBlockedPerson,
      ),
      impact: await this.impact.recordOf(viewer),
    };
  }

  private itemsOf(viewer: Viewer): Promise<PersonalData['items']> {
    return everyPage(async page =>
      expandPage(
        await this.store.items.ownedBy(viewer.key, page),
        async item => ({
          ...(await loadDetail(this.store, viewer, item)),
          exactLat: item.exact_lat,
          exactLng: item.exact_lng,
        }),
      ),
    );
  }
}
