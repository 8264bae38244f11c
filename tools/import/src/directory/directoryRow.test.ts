import { describe, expect, test } from 'vitest';
import { hasPublicData, publicFile } from '../../../../test/support/publicData';
import { collectRows, readDirectory } from '../../../../test/support/readFiles';
import { readDirectoryRows } from './directoryRow';

const readOne = async (header, row) =>
  (await readDirectory(`${header},電話\n${row},03-0123-4567`)).rows[0];

test.each([
  [
    '廃業年月日',
    ['2021/3/31', '令和3年3月', '44286', '1/5/2021', '21/3/31'],
    ['', '-', '2099/3/31', '9999/12/31'],
  ],
  ['廃止フラグ', ['1', '○', 'TRUE', '廃止'], ['0', '無', 'false']],
  ['Closed', ['yes'], ['no', 'Sunday', '12/29-1/3']],
  ['営業状況', ['廃業', 'Closed'], ['営業中', '休止', '廃止予定', '1']],
  ['申請区分', ['届出(廃業)'], ['許可']],
])('%s tells a closed site from an open one', async (header, closed, open) => {
  for (const value of [...closed, ...open]) {
    const row = await readOne(`名称,${header}`, `見本堂,${value}`);
    expect([value, row !== undefined]).toEqual([value, open.includes(value)]);
  }
});

test.each([
  ['みほん', '歯科診療所', 'dentist'],
  ['みほん', '居宅介護', 'welfare'],
  ['みほん', '居宅介護支援', 'care'],
  ['みほん', '① 飲食店営業', 'restaurant'],
  ['みほん', 'Pharmacy', 'pharmacy'],
  ['見本病院', '医科', 'hospital'],
  ['犬山警察署', '', 'police_station'],
  ['見本薬局 駅前店', '', 'pharmacy'],
  ['見本動物病院', '', null],
  ['見本病院売店', '', null],
  ['パソコンクリニック', '', null],
])('%s of the kind "%s" is a %s', async (name, cell, kind) => {
  expect((await readOne('名称,種別', `${name},${cell}`)).kind).toBe(kind);
});

test("a head office's number is in its own prefecture, not its site's", async () => {
  const header = '法人名,法人住所,法人電話番号,住所';
  const prefectures = async (address) =>
    (await readOne(header, `株式会社見本,${address},06-0123-4567,東京都架空区`)).phones.map(
      ({ prefecture }) => prefecture,
    );
  expect(await prefectures('〒000-0000 兵庫県架空市')).toEqual(['兵庫県', '東京都']);
  expect(await prefectures('')).toEqual([null, '東京都']);
});

describe.skipIf(!hasPublicData)('files as public bodies publish them', () => {
  const rowsOf = async (name) =>
    (await collectRows((log) => readDirectoryRows(publicFile(name), {}, log))).rows;

  test("a police box has its station's name", async () => {
    const rows = await rowsOf('directories/police-boxes.csv');
    expect(rows.find(({ phones }) => phones[0].display === '011-382-2110')).toMatchObject({
      site: { name: '江別警察署駅前交番' },
      kind: 'police_box',
      prefecture: '北海道',
    });
    expect(rows.filter(({ site }) => site.name.split('警察署').length !== 2)).toEqual([]);
  });

  test("a health bureau's workbook gives every institution its kind", async () => {
    const rows = await rowsOf('directories/kouseikyoku-tottori.xlsx');
    expect(new Set(rows.map(({ phones }) => phones[0].number)).size).toBe(919);
    expect(new Set(rows.map(({ kind }) => kind))).toEqual(
      new Set(['hospital', 'clinic', 'dentist', 'pharmacy']),
    );
  });
});
