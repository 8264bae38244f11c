import areaTable from './areaTable.json' with { type: 'json' };
import { prefectureSchema, type Prefecture } from './prefectures';

export interface Region {
  /** The main one, if the area crosses a border. Show people all of `prefecturesOf`. */
  prefecture: Prefecture;
  /** Set where the area crosses a border, as Osaka's 06 reaches Amagasaki in Hyogo. */
  alsoIn?: Prefecture[];
  /** The charging area, or null where it only repeats the prefecture's name. */
  area: string | null;
}

/** A run of landline numbers that share an area code and a region. */
export interface AreaBlock {
  areaCode: string;
  region: Region;
}

const LONGEST_PREFIX = 6;

/**
 * The table lists each prefecture's areas as `name areaCode suffix…`, and those that cross a
 * border under `main|other`. A prefix is the area code plus one suffix; an area with no suffix has
 * its whole code. Source: 総務省 電気通信番号指定状況 and 市外局番の一覧 (CC BY), condensed by
 * `npm run data:areas`.
 */
function indexAreaTable(): Map<string, AreaBlock> {
  const blocks = new Map<string, AreaBlock>();
  for (const [prefectures, areas] of Object.entries(areaTable)) {
    const [main, ...others] = prefectures.split('|');
    const prefecture = prefectureSchema.parse(main);
    const alsoIn = others.length > 0 ? prefectureSchema.array().parse(others) : undefined;
    for (const entry of areas) {
      const [name = '', areaCode = '', ...suffixes] = entry.split(' ');
      const area = prefecture.slice(0, -1) === name ? null : name;
      for (const suffix of suffixes.length > 0 ? suffixes : ['']) {
        blocks.set(areaCode + suffix, { areaCode, region: { prefecture, alsoIn, area } });
      }
    }
  }
  return blocks;
}

const blocksByPrefix = indexAreaTable();

/** Longest-prefix match of national digits (`0422…`) in the bundled table. */
export function findAreaBlock(national: string): AreaBlock | null {
  for (let length = Math.min(LONGEST_PREFIX, national.length); length >= 2; length--) {
    const block = blocksByPrefix.get(national.slice(0, length));
    if (block) return block;
  }
  return null;
}

/** Every prefecture that a region's numbers may be in, the main one first. */
export function prefecturesOf({ prefecture, alsoIn = [] }: Region): Prefecture[] {
  return [prefecture, ...alsoIn];
}

/**
 * A region once a listing has said which prefecture its number is in. An area is named after a
 * town of its main prefecture, so the name is dropped across the border: 町田 is not in 相模原.
 */
export function narrowRegion(region: Region, prefecture: Prefecture): Region {
  return { prefecture, area: prefecture === region.prefecture ? region.area : null };
}

/** A region in Japanese: `千葉県 柏` or, across a border, `神奈川県・東京都（相模原周辺）`. */
export function nameRegion(region: Region): string {
  const prefectures = prefecturesOf(region).join('・');
  if (region.area === null) return prefectures;
  return region.alsoIn ? `${prefectures}（${region.area}周辺）` : `${prefectures} ${region.area}`;
}
