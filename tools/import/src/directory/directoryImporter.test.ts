import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { corporateNumber, importFile, tempFile } from '../../../../test/support/importFiles';
import { directoryImporter } from './directoryImporter';

const HEADER = '法人の名称,法人番号,法人電話番号,事業所の名称,事業所電話番号';
const [FIRST, SECOND] = [1, 2].map(corporateNumber);

const read = (...lines) => importFile(directoryImporter(), tempFile(lines.join('\n')));
const fieldOf = async (field, ...rows) =>
  (await read(HEADER, ...rows)).records.map((record) => record[field]);

test('takes names and voice numbers, and of an address only the prefecture', async () => {
  const { records } = await read(
    '法人名,フリガナ,法人番号,代表者名,法人住所,法人電話番号,法人FAX番号,事業所名,電話番号,担当者電話,TEL/FAX',
    `社会福祉法人\u3000見本会,ﾐﾎﾝｶｲ,${FIRST},代表,東京都架空区1-2,03-0123-4567,03-0123-4500,ホーム\u3000Ａ,03-0123-4568,03-0123-4501,03-0123-4568/03-0123-4502`,
  );
  const business = {
    name: '社会福祉法人見本会',
    nameKana: 'ミホンカイ',
    corporateNumber: FIRST,
    businessId: FIRST,
    kind: null,
    prefecture: '東京都',
  };
  expect(records).toEqual([
    { ...business, number: '81301234567', businessName: '社会福祉法人見本会', headOffice: true },
    { ...business, number: '81301234568', businessName: 'ホーム A', headOffice: false },
  ]);
});

test('gives the line and cause of all that it skips', async () => {
  const { records, skipped } = await read(
    HEADER,
    ',,,見本商店,090-0123-4567',
    ',,,,03-0123-4567',
    ',,,見本商店,090-0123-456',
    ',,,見本商店,+1 202 555 0100',
    `,,,${'長'.repeat(501)},03-0123-4567`,
    '㈱見本,,123-4567,,090-0123-4568',
    `,${FIRST},,見本商店,090-0123-4569`,
  );
  expect(records.map(({ number }) => number)).toEqual(['819001234568', '819001234569']);
  expect(skipped).toEqual([
    "2: mobile number that may be a person's",
    '3: no name',
    '4: fits no range of Japanese numbers',
    '5: fits no range of Japanese numbers',
    '6: text of over 500 characters',
    '7: no area code',
  ]);
});

describe('corporate numbers', () => {
  test.each([FIRST.slice(1), `0${FIRST.slice(1)}`, '9.99990E+12', '9999900000000'])(
    'a row with the mangled %s is listed without one',
    async (mangled) => {
      const { records, notes } = await read(HEADER, `株式会社見本,${mangled},03-0123-4567,,`);
      expect(records).toMatchObject([{ name: '株式会社見本', corporateNumber: null }]);
      expect(notes).toEqual([expect.stringMatching(/^2: .*corporate number/)]);
    },
  );

  test('rows with one name and head office agree on the commonest', async () => {
    const rows = [FIRST, FIRST, SECOND, ''].map(
      (given, at) => `株式会社見本,${given},03-0123-4567,第${at}店,03-0123-000${at}`,
    );
    expect(await fieldOf('businessId', ...rows)).toEqual(Array(5).fill(FIRST));
  });

  test("a row with none takes its one namesake's, but does not choose between two", async () => {
    const rows = ['株式会社見本,,,,03-0123-0001', `株式会社見本,${FIRST},,,03-0123-0002`];
    expect(await fieldOf('corporateNumber', ...rows)).toEqual([FIRST, FIRST]);
    const rival = `株式会社見本,${SECOND},,,03-0123-0003`;
    expect(await fieldOf('corporateNumber', ...rows, rival)).toEqual([null, FIRST, SECOND]);
  });
});

describe('without a corporate number', () => {
  const businessCount = async (...rows) => new Set(await fieldOf('businessId', ...rows)).size;

  test('namesakes on one exchange are one business, with the same id in any file', async () => {
    const [id] = await fieldOf('businessId', ',,,ミホン 保育園,03-0123-0009');
    const rows = [',,,みほん保育園,03-0123-0001', ',,,みほん保育園,03-0123-0002'];
    expect(await fieldOf('businessId', ...rows)).toEqual([id, id]);
  });

  test.each([',,,みほん保育園', '有限会社見本商店,,,'])(
    'namesakes of %s in other towns stay apart, also within one area code',
    async (names) => {
      const phones = ['03-0123-0001', '03-0456-0001', '06-0123-0001', '050-0123-0003'];
      expect(await businessCount(...phones.map((phone) => `${names},${phone}`))).toBe(4);
    },
  );

  test('an operator that names its sites is one business across its prefecture', async () => {
    const rows = [
      '北の家,03-0123-0001',
      '南の家,03-0456-0001',
      ',03-0789-0001',
      '窓口,0120-000-001',
    ];
    expect(await businessCount(...rows.map((row) => `社会福祉法人見本会,,,${row}`))).toBe(1);
  });
});

describe('a number that several names share', () => {
  const CASES = [
    [
      'a head office',
      '株式会社甲',
      ['株式会社甲,,03-0123-0001,甲の家,03-0123-0001', `㈱乙,${SECOND},,,03-0123-0001`],
    ],
    [
      'the company of sister sites',
      '株式会社丙',
      ['株式会社丙,,,東館,03-0123-0002', '株式会社丙,,,西館,03-0123-0002'],
    ],
    [
      'the site whose name the others contain',
      '見本警察署',
      ['見本県警察,,,見本警察署駅前交番,03-0123-0008', '見本県警察,,,見本警察署,03-0123-0008'],
    ],
    [
      'a registered body',
      '丁の家 本館',
      [`株式会社丁,${FIRST},,丁の家 本館,03-0123-0003`, ',,,丁の家,03-0123-0003'],
    ],
    [
      'the commonest',
      '戊こども園',
      [',,,戊園,03-0123-0004', ',,,戊こども園,03-0123-0004', ',,,戊こども園,03-0123-0004'],
    ],
    ['the shortest', '己保育園', [',,,己保育園(分園),03-0123-0005', ',,,己保育園,03-0123-0005']],
    ['any name at all', '__proto__', [',,,__proto__,03-0123-0006', ',,,constructor,03-0123-0006']],
  ];

  test.each(CASES)('goes to %s', async (_, name, rows) => {
    expect(await fieldOf('businessName', ...rows)).toEqual([name]);
  });

  test('goes the same way in any order of rows', async () => {
    const tied = [',,,庚園,03-0123-0007', ',,,辛園,03-0123-0007'];
    const rows = [...CASES.flatMap(([, , some]) => some), ...tied];
    const { records } = await read(HEADER, ...rows);
    await fc.assert(
      fc.asyncProperty(fc.shuffledSubarray(rows, { minLength: rows.length }), async (shuffled) => {
        expect((await read(HEADER, ...shuffled)).records).toEqual(records);
      }),
      { numRuns: 30 },
    );
  });
});

test('a chain of 20,000 sites is one business, and each number has its own name', async () => {
  const names = Array.from({ length: 20_000 }, (_, at) => `見本マート 第${at}店`);
  const rows = names.map((name, at) => `株式会社見本,${FIRST},,${name},0${300_000_000 + at}`);
  const { records } = await read(HEADER, rows.join('\n'));
  expect(records.map(({ businessName }) => businessName)).toEqual(names);
  expect(new Set(records.map(({ businessId }) => businessId))).toEqual(new Set([FIRST]));
});
