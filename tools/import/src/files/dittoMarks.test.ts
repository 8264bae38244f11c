import fc from 'fast-check';
import { chunk } from 'es-toolkit';
import { expect, test } from 'vitest';
import { readDirectory } from '../../../../test/support/readFiles';
import { respellDittoMarks } from './dittoMarks';

const ABC = ['甲店', '乙店', '丙店'];

test.each([
  ['in the last column', '名称,電話,備考\n甲店,#1,"\n乙店,#2,\n丙店,#3,"\n', ABC],
  ['once', '名称,電話,備考\n甲店,#1,\n乙店,#2,"\n丙店,#3,', ABC],
  ["as the file's last character", '名称,電話,備考\n甲店,#1,\n乙店,#2,\n丙店,#3,"', ABC],
  ['in the first column', '名称,電話\r\n甲店,#1\r\n",#2\r\n",#3\r\n', ['甲店', '甲店', '甲店']],
  ['side by side', '備考,名称,電話\n新,甲店,#1\n",",#2\n,丙店,#3', ['甲店', '甲店', '丙店']],
  ['before a quoted cell', '名称,備考,電話\n甲店,",#1\n乙店,"a,b",#2\n丙店,,#3', ABC],
  ['before an inch mark', '名称,備考,電話\n甲店, " ,#1\n乙店,12",#2\n丙店,,#3', ABC],
  ['between tabs', '名称\t備考\t電話\n甲店\t"\t#1\n乙店\t"\t#2\n丙店\t\t#3', ABC],
  ['that a spreadsheet has quoted', '名称,電話\n甲店,#1\n"""",#2\n〃,#3', ['甲店', '甲店', '甲店']],
])('a lone quote %s means "as above"', async (_, content, sites) => {
  const said = await readDirectory(content.replaceAll('#', '03-0123-700'));
  expect(said).toMatchObject({ sites, skipped: [] });
});

test('a quoted cell may start with a line break', async () => {
  const { sites } = await readDirectory('電話,名称,備考\n03-0123-7001,"\n甲店","\na, b\n"\n');
  expect(sites).toEqual(['甲店']);
});

test('a stray quote that would swallow rows is named', async () => {
  const content = '名称,電話\n"甲店,03-0123-7001\n乙店,03-0123-7002\n"丙店",03-0123-7003\n';
  await expect(readDirectory(content)).rejects.toThrow(/quote before "甲店.* is never closed/);
});

test('the marks are found wherever the stream is cut', async () => {
  const cell = fc.constantFrom('a', '', '"a,b"', '"a\nb"', '"a""b"', '〃');
  const rows = fc.array(fc.tuple(cell, fc.constant('1'), cell, fc.constant('2')), { maxLength: 8 });
  await fc.assert(
    fc.asyncProperty(rows, fc.integer({ min: 1, max: 40 }), async (table, size) => {
      const meant = table.map((row) => row.join()).join('\n');
      const chunks = chunk([...meant.replaceAll('〃', '"')], size).map((part) => part.join(''));
      let read = '';
      for await (const text of respellDittoMarks(chunks, { delimiter: ',', width: 4 })) {
        read += text;
      }
      expect(read).toBe(meant);
    }),
  );
});
