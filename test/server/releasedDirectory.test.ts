import { readFileSync } from 'node:fs';
import { Firestore } from 'firebase-admin/firestore';
import { expect, test, vi } from 'vitest';
import { requireUpgraded } from '../../tools/import/src/commands/saving';
import { upgradeDatabase } from '../../tools/upgrade/upgrade';
import { CAPTURED_AT, restoreReleasedDatabase } from '../released/version1';
import { directoryDatabase } from '../support/directory';

const linesOf = (name) =>
  readFileSync(new URL(`../released/fixtures/${name}`, import.meta.url), 'utf8')
    .trim()
    .split('\n');

async function released() {
  const directory = directoryDatabase();
  await restoreReleasedDatabase(directory.db);
  const fieldsOf = async (collection, ...fields) =>
    (await directory.all(collection)).map((it) => [
      it.id,
      ...fields.map((field) => it.get(field) ?? null),
    ]);
  return {
    ...directory,
    upgrade: () => upgradeDatabase(directory.db, CAPTURED_AT),
    names: () => fieldsOf('numbers', 'businessName', 'corporateNumber'),
    titles: () => fieldsOf('warnings', 'title'),
  };
}

test('every listing of 1.0.0 is kept and searchable, also after an interrupted upgrade', async () => {
  const { db, upgrade, names, read, searchable, everything } = await released();
  const before = await names();
  await expect(requireUpgraded(db)).rejects.toThrow('data:upgrade');
  const transactions = vi
    .spyOn(db, 'runTransaction')
    .mockImplementationOnce(Firestore.prototype.runTransaction)
    .mockRejectedValueOnce(new Error('Connection lost'));
  await expect(upgrade()).rejects.toThrow('Connection lost');
  transactions.mockRestore();
  await upgrade();
  await requireUpgraded(db);

  expect(await names()).toEqual(before);
  expect(await read('businesses/8000000000001')).toMatchObject({
    name: '見本商事株式会社',
    nameKana: 'ミホンショウジ',
    prefecture: '東京都',
    numberCount: 2,
  });
  expect(await read('registry/5000000000004')).toMatchObject({ name: '株式会社番号なし' });
  expect(new Set(await searchable())).toEqual(
    new Set([
      '見本商事株式会社 0001',
      '見本商事 大阪支店 0002',
      '社会福祉法人見本福祉会 0003',
      '見本の里 0003',
      '社会福祉法人見本福祉会 0004',
      '見本の家 0004',
      '見本デイサービス 0004',
      '見本内科クリニック 0005',
      '有限会社見本急便 0006',
      '見本町内会 0008',
      '見本薬局 駅前店 0010',
    ]),
  );

  const withoutTimes = async () => (await everything()).map(([path, , fields]) => [path, fields]);
  const upgraded = await withoutTimes();
  expect(JSON.stringify(upgraded)).not.toMatch(
    /"(?:locked|linkedAs|searchTerms|business_changed)"/,
  );
  await upgrade();
  expect(await withoutTimes()).toEqual(upgraded);
});

test("a sole trader's name that it published is gone, and its listings can be removed", async () => {
  const { db, upgrade, remove, nameOf, everything } = await released();
  await db.doc('numbers/81305550010').update({ 'linkedAs.legalName': '架空太郎' });
  await db.doc('businesses/unregistered-9fafd8265d3f41b77a15').update({ name: '架空太郎' });
  await upgrade();
  expect(JSON.stringify(await everything())).not.toContain('架空太郎');
  expect(await nameOf('81305550010')).toBe('見本薬局 駅前店');

  await remove('uncredited');
  expect(await nameOf('81305550010')).toBeNull();
  expect(await nameOf('81305550008')).toBe('見本町内会');
});

test('its locked corrections outlast its files, which then take their listings over', async () => {
  const { upgrade, load, warn, names, titles, nameOf, read } = await released();
  const [header, ...rows] = linesOf('directory.csv');
  const isLockedOrImported = ([number]) => number !== '81305550010';
  const before = [(await names()).filter(isLockedOrImported), await titles()];
  await upgrade();

  // The last row is of a closed business, of which that release kept no record.
  const open = rows.slice(0, -1);
  await load(open, { header });
  await warn(linesOf('warnings.csv').slice(1));
  expect([(await names()).filter(isLockedOrImported), await titles()]).toEqual(before);
  expect(await read('numbers/81305550003')).toMatchObject({ source: { id: 'list' } });

  await load(
    open.filter((row) => !row.includes('0003,')),
    { header },
  );
  expect(await nameOf('81305550003')).toBeNull();
});

test('a warning that a moderator unlocked again follows its sheet', async () => {
  const { db, upgrade, warn } = await released();
  const [warning] = (await db.collection('warnings').where('locked', '==', true).get()).docs;
  await warning.ref.update({ locked: false });
  await upgrade();

  await warn(linesOf('warnings.csv').slice(1));
  expect((await warning.ref.get()).get('title')).not.toBe(warning.get('title'));
});
