import { expect, test } from 'vitest';
import { withConnection } from '../src/db/pool';
import { migrate } from '../src/migrate';
import { findPlaces } from '../src/places/edits';
import { olderDatabase } from './support/olderDatabase';

test('an upgrade tells dropped pins from imported places, though their makers are gone', async () => {
  const databaseUrl = await olderDatabase(4);
  const query = (text: string) => withConnection(databaseUrl, db => db.query(text));
  await query(`
    INSERT INTO places (id, name, folded_name, lat, lon, created_at, import_key, category, merged_into)
    SELECT md5(name)::uuid, name, name, 0, 0, now(), md5(key)::uuid, category, md5(kept)::uuid
    FROM (VALUES
      ('my home', NULL, NULL, NULL),
      ('my home again', NULL, NULL, 'my home'),
      ('a bare row of a spreadsheet', 'a', NULL, NULL),
      ('a shop added in SQL', NULL, 'bakery', NULL),
      ('a pin that stands for the market', NULL, NULL, NULL),
      ('the market', 'b', NULL, 'a pin that stands for the market')
    ) stored (name, key, category, kept)`);
  await migrate(databaseUrl);
  const { rows } = await query('SELECT name FROM places WHERE user_made ORDER BY name');
  expect(rows).toEqual([{ name: 'my home' }, { name: 'my home again' }]);
});

test("the console finds an older release's places, which were folded with fewer rules", async () => {
  const databaseUrl = await olderDatabase(4);
  const foldedThen = {
    ローソン: ' ロ ー ソ ン',
    'مكتبة ٱلکبرى': ' مكتبة ٱلکبرى',
    'Ґанок Café': ' ґанок cafe',
    'फ़ैशन गाँव ऱ': ' फ़ैशन गाँव ऱ'.normalize(),
    שָׁלוֹם: ' שָׁלוֹם'.normalize(),
  };
  await withConnection(databaseUrl, async db => {
    await db.query(
      `INSERT INTO places (name, folded_name, lat, lon, created_at)
      SELECT key, value, 0, 0, now() FROM json_each_text($1)`,
      [foldedThen],
    );
    await migrate(databaseUrl);
    for (const name of Object.keys(foldedThen)) {
      expect(await findPlaces(db, name, 5), name).toMatchObject([{ name }]);
    }
  });
});
