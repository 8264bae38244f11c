import { expect, test } from 'vitest';
import { directoryDatabase } from '../support/directory';

const row = (last, title = 'ご注意', link = 1) =>
  `03-0123-000${last},警察庁,${title},2026/1/5,https://example.org/${link}`;

function warningsDatabase() {
  const database = directoryDatabase();
  const shown = async () =>
    (await database.all('warnings'))
      .map((it) => `${it.get('number').at(-1)} ${it.get('title')}`)
      .toSorted();
  return { ...database, shown };
}

test('a corrected sheet leaves the wrong number unwarned, and the old sheet changes nothing', async () => {
  const { warn, shown, everything } = warningsDatabase();
  await warn([row(1)]);
  await warn([row(2, '訂正')], { date: '2026-05' });
  expect(await shown()).toEqual(['2 訂正']);

  const stored = await everything();
  await warn([row(2, '訂正')], { date: '2026-05' });
  await warn([row(1)]);
  await expect(warn([row(3, '別件', 2)], { date: '2026-06' })).rejects.toThrow('drops 1 of the 1');
  expect(await everything()).toEqual(stored);
});

test("a moderator's edit or deletion outlasts later editions, and other fields follow them", async () => {
  const { db, warn, shown, read } = warningsDatabase();
  await warn([row(1), row(2), row(3)]);
  const [edited, deleted] = (await db.collection('warnings').orderBy('number').get()).docs;
  await edited.ref.update({ title: '手直し' });
  await deleted.ref.delete();

  for (const date of ['2026-05', '2026-06']) {
    const rows = [1, 2, 3].map((last) => row(last, `${date}版`).replace('警察庁', '金融庁'));
    await warn(rows, { date });
  }
  expect(await shown()).toEqual(['1 手直し', '3 2026-06版']);
  expect(await read(edited.ref.path)).toMatchObject({ agencyName: '金融庁' });
});

test('removing a source withdraws its warnings, but not one that another source gives', async () => {
  const { warn, remove, shown, everything } = warningsDatabase();
  await warn([row(1), row(2)]);
  await warn([row(2)], { id: 'others' });
  await remove('notices');
  expect(await shown()).toEqual(['2 ご注意']);
  await remove('others');
  expect(await everything()).toEqual([]);
});

test('a directory and a sheet that share an id are removed only by their kind', async () => {
  const { load, warn, remove, shown, nameOf } = warningsDatabase();
  await load(['見本警察署,03-0123-0110,,,,'], { id: 'police' });
  await warn([row(1)], { id: 'police' });
  await expect(remove('police')).rejects.toThrow('--kind');
  await remove('police', 'warnings');
  expect([await shown(), await nameOf('81301230110')]).toEqual([[], '見本警察署']);
});
