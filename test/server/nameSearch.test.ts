import { EMULATOR_PORTS, HOST } from '@donata/dev/emulators/addresses';
import { seedBusinesses } from '@donata/dev/sample/seedBusinesses';
import { readNameQuery } from '@donata/domain';
import { beforeAll, expect, onTestFinished, test, vi } from 'vitest';
import { isolatedDb } from '../support/database';
import { isIndexed } from '../support/indexes';
import { nthNumber } from '../support/posts';

// The app's services read this database as a visitor, under the rules.
const db = isolatedDb();
vi.doMock('@/firebase/clients', () => ({}));
vi.doMock('@/config/settings', () => ({
  settings: {
    firebase: { projectId: db.projectId, apiKey: 'demo' },
    emulators: { firestore: { host: HOST, port: EMULATOR_PORTS.firestore } },
  },
}));
const { readBusinessNumbers } = await import('@/services/businesses');
const { searchNames } = await import('@/services/nameSearch');

const many = (count, make) => Array.from({ length: count }, (_, at) => make(at));
const NAMED_SAKURA = many(55, (at) => ({
  name: `さくら第${at + 10}園`,
  number: nthNumber(100 + at),
}));
const RUN_BY_SAKURA = many(30, (at) => ({
  name: `第${at + 10}ひだまりの家`,
  number: nthNumber(200 + at),
}));

beforeAll(() =>
  seedBusinesses(
    db,
    [
      {
        id: 'trading',
        name: '髙﨑サンプル商事株式会社',
        nameKana: 'タカサキサンプルショウジ',
        prefecture: '東京都',
        numbers: [
          { number: '81300000002', headOffice: true, prefecture: '東京都' },
          {
            number: '81600000001',
            name: '髙﨑サンプル商事 梅田支店',
            prefecture: '大阪府',
            kind: 'shop',
            otherNames: [{ name: 'こもれび園', nameKana: null }],
          },
        ],
      },
      { id: 'scattered', name: 'abcx xbcd', numbers: [{ number: nthNumber(3) }] },
      {
        id: 'sakura',
        name: '株式会社さくら',
        numbers: [...NAMED_SAKURA, ...RUN_BY_SAKURA],
      },
    ],
    Date.now(),
  ),
);

function search(text, prefecture = null, cursor = null) {
  return searchNames({ words: readNameQuery(text).words, prefecture }, cursor);
}
const numbersFor = async (...query) => (await search(...query)).results.map(({ number }) => number);

function watchFetch() {
  const fetched = vi.spyOn(globalThis, 'fetch');
  onTestFinished(() => fetched.mockRestore());
  return fetched;
}

test('the legal name gives the primary number, and a site its own', async () => {
  expect((await search('高崎サンプル商事')).results.slice(0, 2)).toMatchObject([
    { name: '髙﨑サンプル商事株式会社', number: '81300000002', numberCount: 2 },
    {
      number: '81600000001',
      legalName: '髙﨑サンプル商事株式会社',
      prefecture: '大阪府',
      kind: 'shop',
    },
  ]);
  expect(await numbersFor('ｶ)ﾀｶｻｷｻﾝﾌﾟﾙｼﾖｳｼﾞ')).toEqual(['81300000002']);
  expect(await numbersFor('梅田 大阪 サンプル')).toEqual(['81600000001']);
  expect(await numbersFor('こもれび')).toEqual(['81600000001']);
  expect(await numbersFor('サンプル', '東京都')).toEqual(['81300000002']);
});

test.each(['該当なし', 'abcd', 'サンプル 京都', '`a.b`/__name__'])(
  '%s finds nothing',
  async (text) => {
    expect(await search(text)).toEqual({ results: [], next: null });
  },
);

test('own names come first, and pages have no gap or repeat', async () => {
  const pages = [await search('さくら')];
  while (pages.at(-1).next) pages.push(await search('さくら', null, pages.at(-1).next));
  const names = pages.map(({ results }) => results.map(({ name }) => name));
  const sites = [...NAMED_SAKURA, ...RUN_BY_SAKURA].map(({ name }) => name);
  expect(names[0].slice(0, 30)).toEqual(['株式会社さくら', ...sites.slice(0, 29)]);
  expect(names.flat().toSorted()).toEqual(['株式会社さくら', ...sites].toSorted());
  expect(names.slice(0, -1)).not.toContainEqual([]);
});

test("a business's numbers come in pages, each once, under its site's name", async () => {
  const first = await readBusinessNumbers('sakura', null);
  const second = await readBusinessNumbers('sakura', first.next);
  expect([...first.sites, ...second.sites]).toMatchObject([...NAMED_SAKURA, ...RUN_BY_SAKURA]);
  expect(second.next).toBeNull();
  expect((await readBusinessNumbers('trading', null)).sites).toHaveLength(2);
});

test('the deployed indexes serve the longest query, and no answer carries index terms', async () => {
  const fetched = watchFetch();
  await search(String.fromCodePoint(...many(100, (at) => 0x4e00 + at)), '東京都');
  await readBusinessNumbers('sakura', null);
  const queries = fetched.mock.calls.map(([, { body }]) => JSON.parse(body).structuredQuery);
  expect(queries.map((query) => isIndexed(query))).toEqual([true, true, true]);

  const answer = await (await fetch(...fetched.mock.calls[2])).text();
  expect(answer).toContain('entry');
  expect(answer).not.toContain('terms');
});

test.each([
  ['refused', () => Response.json([{ error: { code: 429 } }], { status: 429 })],
  ['unreachable', () => Response.json([], { status: 503 })],
  ['unreachable', () => Response.json([{ readTime: '' }, { error: { code: 504 } }])],
])('a query that fails is %s, and never an empty result', async (kind, answer) => {
  watchFetch().mockImplementation(() => Promise.resolve(answer()));
  await expect(search('さくら')).rejects.toMatchObject({ kind });
});
