import { describe, expect, test } from 'vitest';
import { corporateNumber } from '../../../../test/support/importFiles';
import { readDirectory } from '../../../../test/support/readFiles';

/** Reads rows under a header, each with a phone number added. */
const read = (header, ...rows) =>
  readDirectory([`${header},電話`, ...rows.map((row) => `${row},03-0123-4567`)].join('\n'));

test.each([{}, { legalName: ['営業者名'] }])(
  'a permit list names nobody with %j',
  async (columns) => {
    const list = [
      '施設名称１,施設名称２,営業者名,施設電話番号,廃業年月日',
      '見本そば,北口店,株式会社見本食品,03-0123-7201,',
      '喫茶みほん,,架空 ハナ子,03-0123-7202,',
      'みほん理容,,架空正道,03-0123-7203,',
      'Sample Diner,,JANE SAMPLE,03-0123-7204,',
      '架空 太郎,,架空太郎,03-0123-7205,',
      '旧みほん亭,,有限会社見本,03-0123-7201,2021/3/31',
      '"見本製菓\n本店",,合同会社見本,03-0123-7206,',
    ];
    expect(await readDirectory(list.join('\n'), { columns })).toMatchObject({
      sites: ['見本そば 北口店', '喫茶みほん', 'みほん理容', 'Sample Diner', '見本製菓 本店'],
      legalNames: ['株式会社見本食品', null, null, null, '合同会社見本'],
      skipped: ["6: name that may be a person's", '7: the site has closed'],
    });
  },
);

describe("an operator's name", () => {
  test.each([
    '(有)見本',
    'Sample Co.Ltd.',
    '見本生活協同組合',
    '高松市',
    '香川県綾川町',
    '香川県警察',
    '財務省',
  ])('%s proves an organisation', async (name) => {
    expect((await read('名称,設置者', `みほん園,${name}`)).legalNames).toEqual([name]);
  });

  test.each(['架空幸市', '中村', '架空 法人', '架空正省', 'カクウ タロウ', '個人', '見本商店'])(
    '%s does not',
    async (name) => {
      const said = await read('名称,法人名,法人名カナ', `みほん園,${name},カクウ`);
      expect(said.rows).toMatchObject([{ organisation: { name: 'みほん園', nameKana: null } }]);
    },
  );

  test('is proven by a corporate number, but a name with a legal form comes first', async () => {
    const number = corporateNumber(1);
    const rows = [`,ミホン,${number}`, `架空太郎,株式会社見本,${number}`];
    const { legalNames } = await read('申請者氏名,法人名,法人番号', ...rows);
    expect(legalNames).toEqual(['ミホン', '株式会社見本']);
  });

  test("stands in for the site's only if it is an organisation's or a shop's", async () => {
    expect(
      await read('事業者名', '株式会社見本', '見本商店', 'Sample Trading', '架空正行'),
    ).toMatchObject({
      sites: ['株式会社見本', '見本商店', 'Sample Trading'],
      skipped: ["5: name that may be a person's"],
    });
  });

  test.each([
    ['株式会社見本\u3000代表取締役\u3000架空\u3000太郎', '株式会社見本'],
    ['株式会社見本代表取締役社長架空太郎', '株式会社見本'],
    ['株式会社 見本（担当：架空）', '株式会社見本'],
    ['有限会社見本 取締役 架空太郎', '有限会社見本'],
    ['医療法人見本会理事長架空太郎', '医療法人見本会'],
    ['株式会社 見本 山田 太郎', '株式会社見本'],
    ['株式会社見本（山田太郎）', '株式会社見本'],
    ['見本自治会会長架空太郎', '見本自治会'],
    ['見本生産組合 組合長架空太郎', '見本生産組合'],
    ['高松市長 架空太郎', '高松市'],
    ['香川県知事 架空太郎', '香川県'],
  ])('%s loses its representative, and its reading', async (cell, name) => {
    const { rows } = await read('法人名,フリガナ', `${cell},ミホン カクウ`);
    expect(rows).toMatchObject([{ organisation: { name, nameKana: null } }]);
  });
});

describe("a site's name", () => {
  test.each([
    ['架空太郎', undefined],
    ['架空 太郎（自動販売機）', undefined],
    ['架空太郎宅', undefined],
    ['みほん農園（架空太郎）', 'みほん農園'],
    ['みほん屋 架空 太郎', 'みほん屋'],
    ['架空太郎税理士事務所', '架空太郎税理士事務所'],
    ['架空 医院', '架空 医院'],
  ])('%s, run by 架空太郎, gives %s', async (name, site) => {
    for (const header of ['屋号,営業者名', '屋号,代表者名']) {
      expect((await read(header, `${name},架空\u3000太郎`)).sites[0]).toBe(site);
    }
  });

  test('stays whole if it only holds a title, a space or figures', async () => {
    const names = [
      '株式会社長見本',
      '見本会 長見本園',
      '日本代表 応援団',
      '見本 眼科',
      '見本薬局郡山2号店',
      'なに?食堂',
    ];
    expect((await read('名称', ...names)).sites).toEqual(names);
  });

  test('is not a full name, even in a list that names no owners', async () => {
    const shops = ['寿司 太郎', '喫茶 さくら', '山田太郎商店'];
    expect((await read('屋号', '山田 太郎', '山田花子', ...shops)).sites).toEqual(shops);
  });

  test('loses a full name in brackets, but no other remark', async () => {
    const kept = ['カフェ見本(駅前店)', 'カフェ見本(自動販売機)', 'カフェ見本(千葉中央)'];
    for (const header of ['屋号', '営業者名']) {
      const { sites } = await read(header, 'カフェ見本（山田 花子）', ...kept);
      expect(sites).toEqual(['カフェ見本', ...kept]);
    }
  });

  test('loses its owner where one cell gives both', async () => {
    const { sites } = await read('営業者名', '山田 花子 見本食堂', '北海道 見本食堂');
    expect(sites).toEqual(['見本食堂', '北海道 見本食堂']);
  });

  test('is never an address', async () => {
    const rows = ['東京都架空区見本1-2-3,株式会社見本', '架空市見本町45番地6,'];
    expect(await read('名称,法人名', ...rows)).toMatchObject({
      sites: ['株式会社見本'],
      skipped: ['3: an address in place of a name'],
    });
  });

  test.each([
    ['警察署名称,名称', '見本警察署,駅前交番', '見本警察署駅前交番'],
    ['警察署名称,名称', '見本警察署,見本警察署駅前交番', '見本警察署駅前交番'],
    ['銀行名,支店名', '見本銀行,駅前支店', '見本銀行 駅前支店'],
    ['会社名,事業所名', '株式会社見本,本社', '株式会社見本 本社'],
    ['チェーン名,店舗名', 'みほんマート,港店', 'みほんマート 港店'],
  ])('is put together from %s', async (header, row, site) => {
    expect((await read(header, row)).sites).toEqual([site]);
  });

  test.each([
    ['\ue38b本医院', '〓本医院'],
    ['見\ufffd商店', '見〓商店'],
    ['?町警察署', '〓町警察署'],
    ['見??本交番', '見本交番'],
    ['見\u{e0100}本会', '見本会'],
    ['何？屋', '何?屋'],
  ])('%j shows as %s', async (name, site) => {
    const { sites, notes } = await read('名称', name);
    expect(sites).toEqual([site]);
    expect(notes).toHaveLength(site.includes('〓') ? 1 : 0);
  });

  test.each([
    ['\ufffd\ufffd商\ufffd', 'garbled text'],
    ['非公開', 'no name'],
    ['（屋号なし）', 'no name'],
  ])('%j is skipped as %s', async (name, cause) => {
    expect((await read('名称', name)).skipped).toEqual([`2: ${cause}`]);
  });
});
