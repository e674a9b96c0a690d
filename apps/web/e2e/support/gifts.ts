import { join } from 'node:path';
import type { Category } from '@item-sharing/shared/rules';
import type { Page } from '@playwright/test';
import Database from 'better-sqlite3';
import type { Api, Neighbour } from './api';
import { PARIS } from './positions';
import type { Server } from './server';

export async function giverAndSeeker(
  api: Api,
  language: 'en' | 'fr' | 'es' = 'en',
) {
  return {
    giver: await api.createAccount('Marie', { home: PARIS, language }),
    seeker: await api.createAccount('Tom', { home: PARIS, language }),
  };
}

/** Gives "Gift 1", "Gift 2"… through the API, numbered on from the giver's count. */
export async function giveMany(
  api: Api,
  giver: Neighbour,
  seeker: Neighbour,
  count: number,
  category: Category = 'furniture',
) {
  const { givenCount } = await api.call<{ givenCount: number }>(
    giver,
    'GET',
    '/me',
  );
  for (let gift = 1; gift <= count; gift++) {
    const item = await api.postItem(giver, {
      title: `Gift ${givenCount + gift}`,
      category,
    });
    await api.give(giver, item, seeker);
  }
}

const openDatabase = (server: Server) =>
  new Database(join(server.dataDir, 'database.sqlite'));

/** Writes a new giver's past straight into the database, since the API can only give today. */
export function recordPastGifts(
  server: Server,
  giver: Neighbour,
  gifts: { category: Category; givenAt: string }[],
) {
  const database = openDatabase(server);
  const insert = database.prepare(`
    INSERT INTO items (id, client_id, owner_key, state, title, category, gift_number, given_at,
      created_at, updated_at, public_lat, public_lng, area_label, cell, search_text)
    SELECT id || :number, :number, key, 'given', 'Past gift', :category, :number, :time,
      :time, :time, 0, 0, '', 0, ''
    FROM users WHERE id = :giver`);
  database
    .transaction(() => {
      gifts.forEach(({ category, givenAt }, index) =>
        insert.run({
          giver: giver.id,
          number: BigInt(index + 1),
          category,
          time: Date.parse(givenAt),
        }),
      );
      database
        .prepare(
          'UPDATE users SET given_count = :count, celebrated_count = :count WHERE id = :giver',
        )
        .run({ giver: giver.id, count: gifts.length });
    })
    .immediate();
  database.close();
}

export const celebration = (page: Page, badge = '') =>
  page.getByRole('dialog', { name: `New badge: ${badge}` });

/** A number with its caption, such as "50 kg CO₂ saved". Together's, which may be equal, lie inside another group. */
export const figure = (page: Page, name: string) =>
  page
    .getByRole('group', { name, exact: true })
    .and(page.locator(':not([role=group] *)'));
