import Encoding from 'encoding-japanese';
import { describe, expect, test } from 'vitest';
import writeWorkbook from 'write-excel-file/node';
import { readDirectory } from '../../../../test/support/readFiles';

const CLEAN = '名称,備考,電話番号\n髙見商店,,03-0123-4567\nみほん保育園,,03-0123-4568\n';
const EXPECTED = ['81301234567 髙見商店', '81301234568 みほん保育園'];

async function read(content, options) {
  const said = await readDirectory(content, options);
  return {
    ...said,
    listed: said.rows.map((row) => `${row.phones[0].number} ${row.organisation.name}`),
  };
}

test.each([
  ['Shift_JIS', Buffer.from(Encoding.convert(Buffer.from(CLEAN), 'SJIS', 'UTF8'))],
  ['UTF-8 with a byte-order mark', `\ufeff${CLEAN}`],
  ["Excel's Unicode text", Buffer.from(`\ufeff${CLEAN.replaceAll(',', '\t')}`, 'utf16le')],
  ['semicolons', `sep=;\n${CLEAN.replaceAll(',', ';')}`],
  ['mixed line ends', CLEAN.replace('\n', '\r\n').trimEnd()],
  ['quotes and spaces', CLEAN.replace(/[^,\n]+/g, ' "$&"')],
  ['empty rows', CLEAN.replaceAll('\n', '\n\n,,\n')],
  ['a title and a footer', `施設名と電話番号の一覧\n作成日,2026/1/5\n\n${CLEAN}合計,,2\n`],
  ['English headers', CLEAN.replace('名称,備考,電話番号', ' FACILITY_NAME ,Hotel,Tel. No')],
  [
    'a header in two rows',
    '名称,連絡先,\n,FAX,電話\n髙見商店,03-0123-4500,03-0123-4567\nみほん保育園,,03-0123-4568',
  ],
  ['a second table', '名称,TEL\n髙見商店,03-0123-4567\n電話,園名\n03-0123-4568,みほん保育園\n'],
])('reads a file with %s', async (_, content) => {
  expect(await read(content)).toMatchObject({ listed: EXPECTED, progress: 1 });
});

test('reads every sheet of a workbook, and names one that it cannot', async () => {
  const workbook = await writeWorkbook([
    { sheet: '表紙', data: [['施設一覧']] },
    {
      sheet: '商店',
      data: [[null], ['名称', '電話番号'], ['髙見商店', 301234567], ['休業中の店', null]],
    },
    {
      sheet: '保育',
      data: [
        ['園名', 'TEL'],
        ['みほん保育園', '03-0123-4568'],
      ],
    },
  ]).toBuffer();
  expect(await read(workbook, { name: 'LIST.XLSX' })).toMatchObject({
    listed: EXPECTED,
    skipped: ['4: no phone number', '1: a whole sheet with no known header'],
  });
});

test('counts lines as an editor does', async () => {
  const { skipped } = await read(`${CLEAN}\n見本屋,"一行目\r\n二行目",123-4567\n見本堂,,\n`);
  expect(skipped).toEqual(['5: no area code', '7: no phone number']);
});

test('skips a row whose columns have slipped', async () => {
  const { listed, skipped } = await read(
    'name,fax,phone\nSample Co., Ltd.,03-0123-4500,03-0123-4569\n髙見商店,,03-0123-4567',
  );
  expect(listed).toEqual([EXPECTED[0]]);
  expect(skipped).toEqual([expect.stringMatching(/^2: more cells than the header/)]);
});

test('does not take a first row with no number for more of the header', async () => {
  const content = '法人名,名称,電話\n見本電話会社,,\n髙見商店,本店,03-0123-4567';
  expect(await read(content)).toMatchObject({
    listed: [EXPECTED[0]],
    skipped: ['2: no phone number'],
  });
});

test('reads 同上 as the cell above', async () => {
  const { listed } = await read(`${CLEAN}同上,,03-0123-4569`);
  expect(listed.at(-1)).toBe('81301234569 みほん保育園');
});

test('does not read 同上 under the header as the header', async () => {
  expect((await read('名称,電話\n同上,03-0123-4569')).skipped).toEqual(['2: no name']);
});

test('finds no row under a lone header', async () => {
  expect((await read('名称,電話番号\n')).listed).toEqual([]);
});

describe('columns that the moderator names', () => {
  test('are found by header, in place of the usual ones', async () => {
    const content = CLEAN.replace('名称,備考,電話番号', 'お店,名称,窓口');
    expect((await read(content, { columns: { name: ['お店'], phone: ['窓口'] } })).listed).toEqual(
      EXPECTED,
    );
  });

  test('need no header when given by position', async () => {
    const content = CLEAN.replace(/.*\n/, '').replaceAll(',', ';');
    expect((await read(content, { columns: { name: ['1'], phone: ['3'] } })).listed).toEqual(
      EXPECTED,
    );
  });

  test('may share a header', async () => {
    const content = '名称,電話,電話\n髙見商店,03-0123-4567,\nみほん保育園,,03-0123-4568';
    expect((await read(content, { columns: { phone: ['2', '3'] } })).listed).toEqual(EXPECTED);
  });

  test('must exist', async () => {
    await expect(read(CLEAN, { columns: { kana: ['よみ'] } })).rejects.toThrow('headed "よみ"');
  });
});

test.each([
  [
    'only fax numbers',
    '一覧\n名称,FAX番号\n見本屋,03-0123-4500',
    'file.csv',
    /line 2.*--phone-column/s,
  ],
  ["only people's names", '代表者名,電話番号\n見本,03-0123-4567', 'file.csv', /--name-column/],
  ['one header twice', '名称,名称,電話\n見本会,見本園,03-0123-4567', 'file.csv', /Columns 1 and 2/],
  [
    "a second phone that may be a person's",
    '名称,電話,氏名,電話\n見本園,03-0123-4567,架空,03-0123-4500',
    'file.csv',
    /Columns 2 and 4/,
  ],
  ['a quote that never closes', `${CLEAN}"見本屋,,03-0123-4569\n`, 'file.csv', /Quote Not Closed/],
  ['no text in it', Buffer.from([0xd0, 0xcf, 0x11, 0xe0, 0xff, 0xff]), 'file.csv', /Save it as/],
  ['nothing in it', '', 'file.xlsx', /is empty/],
  ['the old Excel format', 'text', 'file.xls', /Save it as/],
  ['a wrong extension', CLEAN, 'file.xlsx', /Cannot read file.xlsx/],
])('says why a file with %s cannot be used', async (_, content, name, message) => {
  await expect(read(content, { name })).rejects.toThrow(message);
});
