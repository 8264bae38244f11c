import { Firestore } from 'firebase-admin/firestore';
import { describe, expect, test, vi } from 'vitest';
import { directoryDatabase } from '../support/directory';
import { corporateNumber } from '../support/importFiles';
import { isIndexed } from '../support/indexes';

const ID = corporateNumber(1);
const [FIRST, SECOND, OSAKA] = ['81301230001', '81301230002', '81601230003'];
const EAST = `東館,03-0123-0001,株式会社見本,${ID},東京都,介護`;
const WEST = `西館,03-0123-0002,株式会社見本,${ID},東京都,介護`;
const CLINIC = '難波医院,06-0123-0003,,,大阪府,診療所';

const chain = (count) =>
  Array.from({ length: count }, (_, at) => `第${at}店,0${300_000_000 + at},株式会社見本,${ID},,`);

test('a listing has its kind and credit, keeps the counts, and is not written twice', async () => {
  const { db, load, read, searchable, everything } = directoryDatabase();
  await db.doc(`numbers/${FIRST}`).set({ reportCount: 2, charts: { hours: { 10: 2 } } });
  const credit = { publisher: '見本省', title: '見本の一覧', licence: 'CC BY 4.0' };
  await load([EAST, WEST, CLINIC], credit);

  expect(await read(`numbers/${FIRST}`)).toMatchObject({
    businessName: '東館',
    legalName: '株式会社見本',
    corporateNumber: ID,
    kind: 'care',
    prefecture: '東京都',
    source: { id: 'list', publisher: '見本省', asOf: '2026-04' },
    reportCount: 2,
    charts: { hours: { 10: 2 } },
  });
  expect(await read(`numbers/${OSAKA}`)).toMatchObject({
    businessName: '難波医院',
    legalName: null,
  });
  expect(await read('sources/list')).toMatchObject({ ...credit, asOf: '2026-04', numberCount: 3 });
  expect(await searchable()).toEqual([
    '東館 0001',
    '株式会社見本 0001',
    '西館 0002',
    '難波医院 0003',
  ]);

  const stored = await everything();
  expect(await load([CLINIC, WEST, EAST])).toEqual({ unchanged: 3 });
  expect(await everything()).toEqual(stored);
});

test('stores no address or person, and indexes only the fields that are queried', async () => {
  const { load, read, everything } = directoryDatabase();
  await load(['見本医院,03-0123-0001,東京都架空町1-2,架空の代表'], {
    header: '名称,電話,住所,代表者',
  });
  expect(JSON.stringify(await everything())).not.toContain('架空');
  const indexed = Object.keys(await read(`numbers/${FIRST}`)).filter((fieldPath) =>
    isIndexed({ from: [{ collectionId: 'numbers' }], orderBy: [{ field: { fieldPath } }] }),
  );
  expect(indexed).toEqual(['businessId']);
});

test("the primary number is a headquarters', else the business's own line, else the lowest", async () => {
  const { load, read } = directoryDatabase();
  const rows = ['北交番', '南交番', '見本県警察', '見本県警察本部'].map(
    (name, at) => `${name},03-0123-000${at},見本県警察,${ID},,`,
  );
  const primaries = [];
  for (const count of [2, 3, 4]) {
    await load(rows.slice(0, count));
    primaries.push((await read(`businesses/${ID}`)).primaryNumber.at(-1));
  }
  expect(primaries).toEqual(['0', '2', '3']);
});

describe('a new edition', () => {
  test("drops what it leaves out, and a dead number is no longer its business's primary", async () => {
    const { load, read, nameOf, searchable } = directoryDatabase();
    await load([EAST, WEST, CLINIC]);
    expect(await load([WEST], { date: '2026-10' })).toEqual({ updated: 1, removed: 2 });
    expect(await nameOf(FIRST)).toBeNull();
    expect(await read(`businesses/${ID}`)).toMatchObject({ primaryNumber: SECOND, numberCount: 1 });
    expect(await read(`numbers/${SECOND}`)).toMatchObject({ source: { asOf: '2026-10' } });
    expect(await searchable()).toEqual(['株式会社見本 0002', '西館 0002']);
  });

  test('shuts out older ones, and those whose date is not stated', async () => {
    const { load, everything } = directoryDatabase();
    await load([WEST], { date: '2026-10' });
    const stored = await everything();
    expect(await load([EAST, WEST])).toEqual({ 'ignored, since a newer edition is loaded': 2 });
    await expect(load([EAST], { date: '2026-12-01T09:00:00.000' })).rejects.toThrow('--as-of');
    expect(await everything()).toEqual(stored);
  });

  test.each([
    ['a large share', chain(20), chain(14), 'drops 6 of the 20'],
    ['all for an unrelated list', [EAST], [CLINIC], 'drops 1 of the 1'],
  ])('asks before it drops %s', async (_, before, after, question) => {
    const { load, read, everything } = directoryDatabase();
    await load(before);
    const stored = await everything();
    await expect(load(after, { date: '2026-10' })).rejects.toThrow(question);
    expect(await everything()).toEqual(stored);
    await load(after, { date: '2026-10', yes: true });
    expect(await read('sources/list')).toMatchObject({ numberCount: after.length });
  });
});

test('a load of one prefecture neither drops nor shuts out the others', async () => {
  const { load, read, nameOf } = directoryDatabase();
  await load([EAST, CLINIC], { date: '2026-10', prefectures: ['東京都'] });
  expect(await nameOf(OSAKA)).toBeNull();

  await load([WEST, CLINIC], { date: '2026-04' });
  await load([EAST], { date: '2026-11', prefectures: ['東京都'] });
  expect(await Promise.all([FIRST, SECOND, OSAKA].map(nameOf))).toEqual(['東館', null, '難波医院']);
  expect(await read(`numbers/${OSAKA}`)).toMatchObject({ source: { asOf: '2026-04' } });
  expect(await read('sources/list')).toMatchObject({ asOf: '2026-11', numberCount: 2 });

  await load([CLINIC], { id: 'elsewhere', prefectures: ['東京都'] });
  expect(await read('sources/elsewhere')).toBeUndefined();
});

test('removing a source brings back what the others say, and then leaves nothing', async () => {
  const { load, remove, nameOf, everything } = directoryDatabase();
  await load([EAST]);
  await load([`別館,03-0123-0001,株式会社別,${corporateNumber(2)},,`], {
    id: 'b',
    date: '2026-10',
  });
  expect(await nameOf(FIRST)).toBe('別館');
  await remove('b');
  expect(await nameOf(FIRST)).toBe('東館');
  await expect(remove('b')).rejects.toThrow('Loaded: list.');
  await remove('list');
  expect(await everything()).toMatchObject([
    [`numbers/${FIRST}`, {}, { businessName: null, source: null }],
  ]);
});

test('a chain is whole after an interruption, and a second run saves only the rest', async () => {
  const { db, load, read, searchable } = directoryDatabase();
  vi.spyOn(db, 'runTransaction')
    .mockImplementationOnce(Firestore.prototype.runTransaction)
    .mockRejectedValueOnce(new Error('Connection lost'));
  await expect(load(chain(320))).rejects.toThrow('Connection lost');
  expect(await read(`businesses/${ID}`)).toMatchObject({ numberCount: 100 });

  expect(await load(chain(320))).toEqual({ added: 220, unchanged: 100 });
  expect(await searchable()).toHaveLength(321);
  await load(chain(320).slice(150), { yes: true });
  expect(await read(`businesses/${ID}`)).toMatchObject({
    numberCount: 170,
    primaryNumber: '81300000150',
  });
});

test('a labelled number that an import gives to another business enters the queue', async () => {
  const { db, load, all } = directoryDatabase();
  await load([EAST, WEST, CLINIC]);
  for (const number of [FIRST, OSAKA]) await db.doc(`numbers/${number}`).update({ reportCount: 3 });
  const rows = [
    '港薬局,03-0123-0001,,,,',
    '丘薬局,03-0123-0002,,,,',
    `難波医院,06-0123-0003,医療法人見本会,${corporateNumber(2)},,`,
  ];
  await load(rows, { id: 'later', date: '2026-10' });
  expect((await all('moderationQueue')).map((entry) => entry.data())).toMatchObject([
    { number: FIRST, reason: 'business_changed', formerName: '東館', newName: '港薬局' },
  ]);
});
