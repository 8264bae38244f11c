import fc from 'fast-check';
import { expect, test } from 'vitest';
import { nameEntrySchema } from './nameEntry';
import { businessEntry, siteEntry } from './nameIndex';
import { readNameQuery } from './nameQuery';
import { matchScope, searchTerms } from './nameTerms';

const TOKYO_FIRM = { id: 'b', name: '株式会社見本商事', prefecture: '東京都' };

function site(name, fields = {}, business = TOKYO_FIRM) {
  const defaults = { nameKana: null, number: '81300000001', kind: null, prefecture: null };
  return siteEntry({ ...defaults, name, ...fields }, business);
}

/** The scope in which the database and then the app would find a document. */
function foundIn({ fields }, text, prefecture = null) {
  const search = { words: readNameQuery(text).words, prefecture };
  const scope = matchScope(nameEntrySchema.parse(JSON.parse(fields.entry)), search);
  return scope && searchTerms(search, scope).every((term) => fields.terms[term]) ? scope : null;
}

const police = { id: 'p', name: '大阪府警察', prefecture: '大阪府' };

test.each([
  ['見本 大富幼稚園', site('見本市立大富幼稚園'), 'name'],
  ['大富幼稚園　見本市', site('見本市立大富幼稚園'), 'name'],
  ['サンプル新宿', site('サンプル薬局西新宿店'), 'name'],
  ['見本署', site('見本警察署'), 'name'],
  ['大阪府警', site('大阪府警察本部'), 'name'],
  ['大阪府警見本署', site('見本警察署', {}, police), 'context'],
  ['見本大学病院', site('見本大学医学部附属病院'), 'name'],
  ['見本大病院', site('見本大学医学部付属病院'), 'name'],
  ['特養 見本', site('特別養護老人ホーム見本の里'), 'name'],
  ['見本が丘', site('見本ヶ丘病院'), 'name'],
  ['カラオケ', site('カラオケ島田'), 'name'],
  ['ｶ)ｻﾝﾌﾟﾙｼﾖｳｼﾞ', site('サンプル商事', { nameKana: 'サンプルショウジ' }), 'name'],
  ['結', site('結'), 'name'],
  ['森 歯科', site('森デンタル', { kind: 'dentist' }), 'context'],
  ['東京 病院', site('ひだまり', { kind: 'hospital' }), 'context'],
  ['見本商事 ひだまり', site('ひだまり'), 'context'],
  ['ひだまり 柏', site('ひだまり', { number: '81471000123' }), 'name'],
  ['ひだまり 兵庫県', site('ひだまり', { number: '81664000123', prefecture: '兵庫県' }), 'name'],
  ['ひだまり 大阪', site('ひだまり', { number: '81664000123', prefecture: '兵庫県' }), null],
  ['ひだまり 京都', site('ひだまり'), null],
  ['abcd', site('abcx xbcd'), null],
])('%s', (text, document, scope) => {
  expect(foundIn(document, text)).toBe(scope);
});

test("a prefecture narrows by the listing's own, else by its number's", () => {
  expect(foundIn(site('ひだまり'), 'ひだまり', '東京都')).toBe('name');
  expect(foundIn(site('ひだまり'), 'ひだまり', '京都府')).toBeNull();
  const tollFree = site('ひだまり', { number: '81120000000', prefecture: '京都府' });
  expect(foundIn(tollFree, 'ひだまり', '京都府')).toBe('name');
});

test("a site under its business's own name is found only in another prefecture", () => {
  expect(foundIn(site('㈱見本商事', { prefecture: '東京都' }), '見本商事')).toBeNull();
  expect(foundIn(site('㈱見本商事', { prefecture: '大阪府' }), '見本商事')).toBe('name');
});

test('ids put the closest names first, and a business before a site', () => {
  const named = { nameKana: null, kind: null, primaryNumber: '81399999999', numberCount: 2 };
  const ids = [
    businessEntry({ ...TOKYO_FIRM, ...named, name: '株式会社さくら' }),
    site('さくら'),
    site('ヘルパーステーションさくら'),
    site('さくらんぼ'),
    site('さくらんぼ薬局'),
  ].map(({ id }) => id);
  expect(ids.toSorted()).toEqual(ids);
});

test('any parts of a name find it, in any order', () => {
  const characters = fc.array(fc.constantFrom(...'あいアイウ山田市𠮟a1'), {
    minLength: 1,
    maxLength: 40,
  });
  const parts = fc.array(fc.tuple(fc.nat(), fc.nat(20)), { minLength: 1, maxLength: 2 });
  fc.assert(
    fc.property(characters, parts, (name, ranges) => {
      const words = ranges.map(([at, more]) =>
        name
          .slice(at % name.length)
          .slice(0, 1 + more)
          .join(''),
      );
      expect(foundIn(site(name.join('')), words.join(' '))).toBe('name');
    }),
  );
});
