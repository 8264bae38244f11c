import { afterEach, expect, test, vi } from 'vitest';
import { tempFile } from '../../../../test/support/importFiles';
import { collectRows } from '../../../../test/support/readFiles';
import { readWarningRows } from './warningRows';

const read = (lines, options = {}) =>
  collectRows((log) => readWarningRows(tempFile(lines.join('\n')), options, log));

const FACTS = {
  agency: '金融庁',
  title: '無登録業者',
  date: '2026年1月',
  source: 'https://example.org/a',
};
const NOTICE = {
  agency: 'other',
  agencyName: '金融庁',
  title: '無登録業者',
  publishedOn: '2026-01',
  sourceUrl: 'https://example.org/a',
};
const NUMBERS = ['03-0123-4567', '03-0123-4568'];

afterEach(() => vi.useRealTimers());

test.each([
  ['as options', ['電話番号', ...NUMBERS], FACTS],
  [
    'above the header',
    [
      '機関：金融庁',
      '件名,無登録業者',
      '公表日：,2026年1月',
      '出典: https://example.org/a',
      '電話番号',
      ...NUMBERS,
    ],
    {},
  ],
  [
    'on the first row',
    [
      '電話番号,機関,件名,掲載時期,出典',
      `${NUMBERS[0]},${Object.values(FACTS)}`,
      `${NUMBERS[1]},,,,`,
    ],
    {},
  ],
  [
    'beside tabs',
    ['公表日\t電話番号', ...NUMBERS.map((number) => `R8.1\t${number}`)],
    { ...FACTS, date: undefined },
  ],
])("takes a notice's facts given once, %s", async (_, lines, options) => {
  expect((await read(lines, options)).rows).toMatchObject([
    { ...NOTICE, number: '81301234567' },
    { ...NOTICE, number: '81301234568' },
  ]);
});

test("a row's own fact stands against the file's", async () => {
  const { rows } = await read(['電話番号,機関', `${NUMBERS[0]},警視庁`, `${NUMBERS[1]},`], FACTS);
  expect(rows.map(({ agencyName }) => agencyName)).toEqual(['警視庁', '金融庁']);
});

test('says how to give a fact that the whole file lacks', async () => {
  await expect(read(['電話番号,件名', `${NUMBERS[0]},注意`])).rejects.toThrow(
    /--agency.*--date.*--source-url/s,
  );
});

test("warns neither of a number in the file's heading nor of a helpline", async () => {
  const lines = [
    '詐欺に使われた電話番号',
    '担当 03-0123-4500',
    '電話番号,件名',
    `${NUMBERS[0]},`,
    '0120-210-364,',
  ];
  expect(await read(lines, FACTS)).toMatchObject({
    rows: [{ number: '81301234567' }],
    skipped: ['2: stands outside the table', '5: a public helpline'],
  });
});

test('refuses a date that has not begun in Japan', async () => {
  vi.setSystemTime('2026-01-04T15:00:00Z');
  const dates = ['2026/1/5', '2026/1', '2026/1/6', '2026/2'];
  const { rows, skipped } = await read(
    ['電話番号,公表日', ...dates.map((date) => `${NUMBERS[0]},${date}`)],
    FACTS,
  );
  expect(rows.map(({ publishedOn }) => publishedOn)).toEqual(['2026-01-05', '2026-01']);
  expect(skipped).toEqual(['4: the date is in the future', '5: the date is in the future']);
});
