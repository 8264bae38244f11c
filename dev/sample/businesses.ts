import type { Source, SourceCredit } from '@donata/domain';
import type { SeedBusiness } from './seedBusinesses';

const source: SourceCredit = { id: 'sample', publisher: 'サンプルデータ', asOf: '2026-04' };

/** All of it is fiction. No real corporate number starts with 0. */
export const SAMPLE_BUSINESSES: SeedBusiness[] = [
  {
    id: '0000000000001',
    name: 'サンプル商事株式会社',
    nameKana: 'サンプルショウジ',
    prefecture: '東京都',
    source,
    numbers: [
      { number: '81301234567', headOffice: true },
      { number: '81301234568', name: 'サンプル商事 お客さま窓口' },
      { number: '81601230001', name: 'サンプル商事 大阪支店', kind: 'shop', prefecture: '大阪府' },
    ],
  },
  {
    id: '0000000000002',
    name: '見本電力株式会社',
    nameKana: 'ミホンデンリョク',
    prefecture: '大阪府',
    source,
    numbers: [{ number: '81601234567' }],
  },
  {
    id: '0000000000003',
    name: 'Sample Trading',
    kind: 'shop',
    prefecture: '東京都',
    source,
    numbers: [{ number: '81301230004' }],
  },
  {
    id: '0000000000004',
    name: '社会福祉法人サンプル福祉会',
    nameKana: 'サンプルフクシカイ',
    kind: 'care',
    prefecture: '東京都',
    source,
    numbers: [
      {
        number: '81301239000',
        name: '社会福祉法人サンプル福祉会 地域密着型特別養護老人ホーム 見本の里 第二デイサービスセンター',
      },
    ],
  },
  {
    id: 'sample-police',
    name: '架空県警察',
    prefecture: '東京都',
    source,
    numbers: [
      { number: '81301240110', name: '架空中央警察署', kind: 'police_station' },
      { number: '81301242110', name: '架空中央警察署駅前交番', kind: 'police_box' },
    ],
  },
  {
    id: 'sample-clinic',
    name: '架空内科クリニック',
    nameKana: 'カクウナイカクリニック',
    isLegalName: false,
    kind: 'clinic',
    prefecture: '東京都',
    source,
    numbers: [{ number: '81301241000' }],
  },
];

export const SAMPLE_SOURCE: Source = {
  ...source,
  title: '架空の事業所の一覧',
  licence: 'CC0 1.0',
  url: 'https://example.com/sample-directory',
  numberCount: SAMPLE_BUSINESSES.flatMap(({ numbers }) => numbers).length,
};
