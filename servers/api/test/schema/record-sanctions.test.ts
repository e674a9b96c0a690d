import { expect, test } from 'vitest';
import { MIGRATIONS } from '../../src/db/migrations';
import { recordSanctions } from '../../src/db/migrations/008_record_sanctions';
import { emptyDatabase } from './empty-database';

test('an earlier hide gets its reason, and an earlier suspension its time, from the upheld report', async () => {
  const { migrate, rows, runScript } = await emptyDatabase();
  const position = MIGRATIONS.indexOf(recordSanctions);
  await migrate({ migrations: MIGRATIONS.slice(0, position) });
  await runScript(`
    INSERT INTO users (key, id, status, created_at)
      VALUES (1, 'author', 'suspended', 10), (2, 'reporter', 'active', 10);
    INSERT INTO items (id, owner_key, client_id, state, hidden_by, title, category,
        public_lat, public_lng, area_label, cell, search_text, created_at, updated_at)
      VALUES ('knife', 1, 'a', 'hidden', 'moderator', 'Knife', 'other', 0, 0, '', 0, '', 10, 10),
        ('spoon', 1, 'b', 'hidden', 'suspension', 'Spoon', 'other', 0, 0, '', 0, '', 10, 10);
    INSERT INTO reports (id, reporter_key, target_type, target_id, author_key,
        copied_text, reason, note, status, created_at)
      VALUES ('upheld', 2, 'item', 'knife', 1, '', 'dangerous', '', 'actioned', 20),
        ('later', 2, 'item', 'knife', 1, '', 'spam', '', 'dismissed', 30);`);

  await migrate({ migrations: MIGRATIONS.slice(0, position + 1) });
  expect(await rows('SELECT hidden_reason FROM items ORDER BY id')).toEqual([
    { hidden_reason: 'dangerous' },
    { hidden_reason: null },
  ]);
  expect(await rows('SELECT suspended_at FROM users ORDER BY id')).toEqual([
    { suspended_at: 20 },
    { suspended_at: null },
  ]);
});
