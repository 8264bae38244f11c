import type { FolderSource } from '../sources/sourceFolder';

/** A source whose files are linked from one page, its `url`, under new names in each edition. */
export interface PublishedSource extends Omit<FolderSource, 'files' | 'asOf'> {
  url: string;
  /** Matches a file's name. `part` tells an edition's files apart, and `month` is `YYYYMM`. */
  fileName: RegExp;
  /** Set where the page lists each edition under a heading such as 2026年6月末時点. */
  hasDatedHeadings?: boolean;
}

const PUBLIC_DATA_LICENCE = '公共データ利用規約（第1.0版）';

export const CATALOGUE: PublishedSource[] = [
  {
    id: 'police',
    publisher: '警察庁',
    title: '警察本部・警察署・交番・駐在所の一覧',
    licence: PUBLIC_DATA_LICENCE,
    url: 'https://www.npa.go.jp/about/overview/index.html',
    fileName: /^R\d\d_(?<part>[\w-]+)\.csv$/i,
  },
  {
    id: 'care',
    publisher: '厚生労働省',
    title: '介護サービス情報公表システム オープンデータ',
    licence: PUBLIC_DATA_LICENCE,
    url: 'https://www.mhlw.go.jp/stf/kaigo-kouhyou_opendata.html',
    fileName: /^jigyosho_(?<part>\d{3})(?:_all(?:_(?<month>\d{6})\d*)?)?\.(?:csv|zip)$/,
    hasDatedHeadings: true,
  },
  {
    id: 'welfare',
    publisher: '福祉医療機構（WAM NET）',
    title: '障害福祉サービス等情報公表システム オープンデータ',
    licence: PUBLIC_DATA_LICENCE,
    url: 'https://www.wam.go.jp/content/wamnet/pcpub/top/sfkopendata/',
    fileName: /^sfkopendata_(?<month>\d{6})_(?<part>\d+)\.zip$/,
  },
];
