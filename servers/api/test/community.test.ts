import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import {
  CATEGORIES,
  distanceMetres,
  impactOf,
  pointAt,
  publicPointOf,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import { describe, expect, test } from 'vitest';
import { runCommand } from '../src/admin/commands';
import { writeImpactReport } from '../src/admin/impact-report';
import { Store } from '../src/db/store';
import { loadSettings } from '../src/settings';
import {
  dataOf,
  folderForTest,
  PARIS,
  serverForTest,
  suspend,
  type TestServer,
  type TestUser,
} from './support';

const together = (user: TestUser, at?: GeoPoint) =>
  dataOf(
    user.get(`/community/impact${at ? `?lat=${at.lat}&lng=${at.lng}` : ''}`),
  );

describe('the totals', () => {
  test('follow the public points to the metre, and count each giver once', async () => {
    const server = await serverForTest();
    const [seeker, ...givers] = await server.signUpMany(4);
    expect(await together(seeker)).toMatchObject({ givenCount: 0, co2Kg: 0 });

    const gifts = [];
    for (let index = 0; index < 12; index++) {
      gifts.push(
        await givers[index % 3].postGiven(seeker, {
          category: CATEGORIES[index % 7],
          ...pointAt(PARIS, 3000 * (index % 8), 50 * index),
        }),
      );
    }
    const { factors } = await dataOf(seeker.get('/me/impact'));
    const edges = gifts.flatMap((gift, index) =>
      [9999, 10_001].map(metres =>
        pointAt(publicPointOf(gift), metres, 70 * index),
      ),
    );
    for (const centre of [undefined, PARIS, ...edges]) {
      const within = gifts.filter(
        gift => !centre || distanceMetres(centre, publicPointOf(gift)) <= 1e4,
      );
      const { co2Kg, wasteKg } = impactOf(within, factors);
      const owners = within.map(({ owner }) => owner.id);
      expect(await together(givers[0], centre)).toEqual({
        givenCount: within.length,
        giverCount: new Set(owners).size,
        ownCount: owners.filter(id => id === givers[0].id).length,
        co2Kg,
        wasteKg,
      });
    }
  });

  test('ignore a block, drop a suspended giver, and keep a deleted one’s gifts but not their place', async () => {
    const server = await serverForTest();
    const [giver, seeker] = await server.signUpMany(2);
    await giver.postGiven(seeker);
    const counts = () =>
      Promise.all(
        [undefined, PARIS, { lat: 0, lng: 0 }].map(
          async at => (await together(seeker, at)).givenCount,
        ),
      );
    await seeker.post('/blocks', { userId: giver.id });
    expect(await counts()).toEqual([1, 1, 0]);

    await suspend(server, giver);
    expect(await counts()).toEqual([0, 0, 0]);
    // Through a connection of its own, as another node would.
    await runCommand(server.settings.server, ['unsuspend', giver.email]);
    expect(await counts()).toEqual([1, 1, 0]);

    await giver.delete('/me');
    expect(await counts()).toEqual([1, 0, 0]);
    await server.restart();
    expect(await counts()).toEqual([1, 0, 0]);
    expect((await seeker.get('/community/impact?lat=1')).status).toBe(400);
  });

  test('miss none of the gifts that are made while they are read', async () => {
    const server = await serverForTest();
    const [seeker, ...givers] = await server.signUpMany(5);
    await Promise.all(
      givers.map(async giver => {
        for (let count = 1; count <= 3; count++) {
          await giver.postGiven(seeker);
          expect((await together(giver, PARIS)).ownCount).toBe(count);
        }
      }),
    );
    expect(await together(seeker)).toMatchObject({
      givenCount: 12,
      giverCount: 4,
    });
  });
});

describe('the community’s settings', () => {
  test('are open to a guest, tidied', async () => {
    const server = await serverForTest({
      COMMUNITY_NAME: ' Les Lilas\n partagent ',
      COMMUNITY_URL: 'Dons.Example.org:8443/été',
    });
    expect(await dataOf(server.guest.get('/auth/community'))).toEqual({
      name: 'Les Lilas partagent',
      url: 'https://dons.example.org:8443/%C3%A9t%C3%A9',
      contact: '',
    });
  });

  test.each(['javascript:alert(1)', 'our town', 'town@example.org'])(
    'refuse the address %s',
    url =>
      expect(() => loadSettings({ COMMUNITY_URL: url })).toThrow(
        /community\.url must be a web address/,
      ),
  );
});

describe('impact-report', () => {
  async function reportOf(server: TestServer, year: string) {
    const dir = join(folderForTest(), 'new');
    await server.inspect(database =>
      writeImpactReport(new Store(database), server.settings, year, dir),
    );
    const [html, csv] = ['html', 'csv'].map(extension =>
      readFileSync(join(dir, `impact-${year}.${extension}`), 'utf8'),
    );
    return { html, csv, lines: csv.split('\r\n') };
  }

  test('totals a local year, without suspended givers, and keeps the operator’s text as text', async () => {
    const server = await serverForTest({
      COMMUNITY_NAME: '=1+1, "<b>Été</b>"',
      COMMUNITY_CONTACT: '<script>alert(1)</script>',
    });
    const [giver, suspended, seeker] = await server.signUpMany(3);
    const first = new Date(2026, 0).getTime();
    const end = new Date(2027, 0).getTime();
    for (const [owner, category, time] of [
      [giver, 'toys', first - 1],
      [giver, 'furniture', first],
      [giver, 'books', end - 1],
      [giver, 'books', end - 1],
      [giver, 'toys', end],
      [suspended, 'toys', first],
    ] as const) {
      const { id } = await owner.postGiven(seeker, { category });
      await server.inspect(({ queries }) =>
        queries
          .updateTable('items')
          .set({ given_at: time })
          .where('id', '=', id)
          .execute(),
      );
    }
    await suspend(server, suspended);

    const { html, lines } = await reportOf(server, '2026');
    const name = `"'=1+1, ""<b>Été</b>"""`;
    expect(lines).toHaveLength(1 + 1 + 12 + 7 + 1);
    expect([0, 1, 2, 3, 13, 14, 15].map(index => lines[index])).toEqual([
      '\ufeffCommunity,Year,Breakdown,Month,Category,Items given,Givers,CO₂ saved (kg),Waste diverted (kg)',
      `${name},2026,Total,,,3,1,52,21`,
      `${name},2026,Month,1,,1,1,50,20`,
      `${name},2026,Month,2,,0,0,0,0`,
      `${name},2026,Month,12,,2,1,2,1`,
      `${name},2026,Category,,Furniture,1,1,50,20`,
      `${name},2026,Category,,Books,2,1,2,1`,
    ]);
    expect(html).toContain('<small>about</small> 52\u00a0kg');
    expect(html).toContain('&lt;b&gt;Été&lt;/b&gt;');
    expect(html).not.toMatch(/<script|<b>Été|src=|href=|url\(|Oak chair/);
  });

  test('says that a year is empty, in the community’s language, and refuses what is no year', async () => {
    const server = await serverForTest({ COMMUNITY_LANGUAGE: 'FR' });
    const { html, lines } = await reportOf(server, '2019');
    expect(html).toContain('Aucun objet n’a été donné en 2019.');
    expect(html).not.toContain('NaN');
    expect(lines[1]).toBe(';2019;Total;;;0;0;0;0');
    await expect(
      runCommand(server.settings.server, [
        'impact-report',
        '26',
        folderForTest(),
      ]),
    ).rejects.toThrow('"26" is not a year');
  });
});
