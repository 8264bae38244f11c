import { zipSync } from 'fflate';
import { expect, test } from 'vitest';
import {
  corporateNumber,
  importFile,
  registryLine,
  tempFile,
} from '../../../../test/support/importFiles';
import { registryImporter } from './registryImporter';

const read = (content, name) => importFile(registryImporter(), tempFile(content, name));

const DIFF = [
  registryLine(1, '株式会社旧見本', { latest: 0 }),
  registryLine(1, '株式会社ＭＩＨＯＮ　ＬＡＢ', { process: '11', reading: 'ミホンラボ' }),
  registryLine(2, '有限会社閉店', { process: '21', closedOn: '2026-06-01' }),
  registryLine(3, '合同会社除外', { excluded: 1 }),
  `5,${corporateNumber(4)},99,,2026-06-15${','.repeat(25)}\r\n`,
  registryLine(5, '株式会社復活', { process: '22' }),
  registryLine(5, '株式会社復活', { process: '21', closedOn: '2020-01-01', latest: 0 }),
  registryLine(6, '株式会社途中').split(',301,')[0],
].join('');

test('honours superseded, closed, excluded and deleted rows', async () => {
  expect(await read(DIFF)).toMatchObject({
    records: [
      {
        corporateNumber: corporateNumber(1),
        name: '株式会社MIHON LAB',
        nameKana: 'ミホンラボ',
        prefecture: '東京都',
      },
      { corporateNumber: corporateNumber(5), name: '株式会社復活', nameKana: null },
    ],
    notes: ['3: closed', '4: excluded from search', '5: deleted'].map(
      (start) => `${start}, so its listing is removed`,
    ),
    skipped: [
      '1: superseded by a later row',
      '7: superseded by a later row',
      "8: not the registry's 30 columns",
    ],
  });
});

test('reads an archive as it does the file inside', async () => {
  const archive = zipSync({
    'diff.csv.asc': Buffer.from('signature'),
    'diff.csv': Buffer.from(DIFF),
  });
  expect(await read(archive, 'diff.zip')).toEqual(await read(DIFF));
});

test('reads on past the sample, across chunks that end inside a character', async () => {
  const names = Array.from({ length: 3000 }, (_, at) => `株式会社見本第${at}号`);
  const { records } = await read(names.map((name, at) => registryLine(at + 1, name)).join(''));
  expect(records.map(({ name }) => name)).toEqual(names);
});

test.each([
  [
    'another kind of table',
    '名称,電話番号\n見本屋,03-0123-4567\n',
    'file.csv',
    /not a registry file/,
  ],
  ['an archive with no CSV', zipSync({ 'diff.xml': Buffer.from('<a/>') }), 'file.zip', /no CSV/],
  [
    'a broken download',
    zipSync({ 'a.csv': Buffer.from(DIFF) }).slice(0, 99),
    'file.zip',
    /Cannot read/,
  ],
])('refuses %s', async (_, content, name, message) => {
  await expect(read(content, name)).rejects.toThrow(message);
});

test('reads a date that a spreadsheet has respelled, or says that it cannot', async () => {
  const lines = ['46188', '15/06/2026', '01/06/2026'].map((date, index) =>
    registryLine(index + 1, '株式会社見本').replace('2026-06-15', date),
  );
  expect(await read(lines.join(''))).toMatchObject({
    records: [{ updatedOn: '2026-06-15' }, { updatedOn: '2026-06-15' }],
    skipped: ['3: day and month are ambiguous; put the year first'],
  });
});
