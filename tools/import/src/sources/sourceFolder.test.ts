import path from 'node:path';
import { expect, test } from 'vitest';
import { tempFile } from '../../../../test/support/importFiles';
import { readSourceFolder } from './sourceFolder';

const SOURCE = {
  id: 'list',
  files: ['a.csv'],
  publisher: '見本省',
  title: '一覧',
  asOf: '2026-04',
};

const read = (text, ids) => readSourceFolder(path.dirname(tempFile(text, 'sources.json')), ids);
const listOf = (...changes) => JSON.stringify(changes.map((change) => ({ ...SOURCE, ...change })));

test('reads a list that an editor saved with a byte order mark', async () => {
  expect(await read(`\ufeff${listOf({})}`)).toEqual([{ ...SOURCE, url: null, licence: null }]);
});

test.each([
  ['[{', [], /Cannot read .*sources\.json/],
  [listOf({ asOf: '2999-01' }), [], /in the future[^]*\[0\]\.asOf/],
  [listOf({ url: 'javascript:alert(1)' }), [], /http\(s\) address/],
  [listOf({ id: 'a/b' }), [], /no slash/],
  [listOf({}, {}), [], /share an id/],
  [listOf({}), ['lost'], /no source "lost". It has: list/],
])('refuses %s with the picks %j', async (text, ids, message) => {
  await expect(read(text, ids)).rejects.toThrow(message);
});
