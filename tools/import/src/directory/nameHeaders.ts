// A header of names is a subject and a word for "name": 介護サービス事業所 + 名称, Bank + name.
// The subject's last word says whose name it is, whatever stands before that word.
import type { Header } from '../files/columns';

export type NameOf = 'site' | 'branch' | 'parent' | 'operator' | 'person';

/** What a subject can stand for. Several may name the site, and the earliest here that is present does. */
const SITE_SUBJECTS = ['fullName', 'anySite', 'kindOfPlace', 'parent', 'unknown'] as const;

type Subject = (typeof SITE_SUBJECTS)[number] | 'branch' | 'operator' | 'person';

const READING =
  /フリガナ|ふりがな|ヨミガナ|よみがな|読み仮名|カナ|かな|ヨミ|よみ|読み|furigana|kana|reading/;

/** An authority or a partner that a row also mentions. */
export const ANOTHER_BODY = /管轄|所[管轄]|協力|[提連]携|指定(?:機関|権)|許可(?:機関|権)|partner/;
const ANOTHER_SPELLING = /英[語字文名]|ローマ字|[通略愛]称|^旧|変更前|english|alternat|former/;

const JAPANESE_SHAPE =
  /^(.*?)等?の?(?:名称|名前|氏名|名|屋号|商号)(?:(?:又は|または|もしくは|若しくは|及び|および)?(?:名称|氏名|屋号|商号|店名|施設名))*等?([1-3]?)$/;
const ENGLISH_SHAPE = /^(?:(.*)name(?:ja|jp)?([1-3]?)|nameof(?:the)?(.+))$/;

/** The first ending that fits decides. Null marks what is no organisation: a town, a building, a class. */
const SUBJECT_ENDINGS: [Subject | null, RegExp][] = [
  [
    null,
    /(?:[県市区町村郡]|公共団体|自治体|地[域区]|住所|場所|建物|ビル|駅|路線|種[別類目]?|分類|区分|態|科目?|[商製]品|サービス|イベント|行事|部署|課|係|職|連絡先|届出|ファイル|項目|city|town|ward|prefecture|country|region|area|street|building|category|type|product|service|department|file|domain|event)$/,
  ],
  ['fullName', /(?:正式|^official)$/],
  ['parent', /(?:警察署|チェーン|ブランド|chain|brand)$/],
  ['branch', /(?:支[店社所局部]|出張所|分[室館院]|branch)$/],
  [
    'anySite',
    /(?:^|事[業務]所|営業所|施設|店舗?|拠点|機関|窓口|business|site|facility|office|shop|store|outlet|establishment|provider|institution|place|venue|trad(?:e|ing)|display)$/,
  ],
  [
    'operator',
    /(?:法人|会社|^社|企業|団体|組織|組合|本部|銀行|金庫|主体|(?:業|設置|開設|申請|届出|経営|運営)者|company|corporat(?:e|ion)|organi[sz]ation|org|legal|entity|firm|bank|registered|operator|establisher|licensee|proprietor|applicant|vendor|supplier|merchant|dealer|lender|insurer|contractor|employer|holder)$/,
  ],
  [
    'kindOfPlace',
    /(?:[所院局校園館署場室庫寺宿寮庁]|神社|センター|ホーム|ステーション|クリニック|ホテル|サロン|クラブ|ショップ|hospital|clinic|pharmacy|school|cent(?:er|re)|shelter|restaurant|hotel|station|agency)$/,
  ],
  [
    'person',
    /(?:[者人長師士員主姓生客様医役宛お]|代表|担当|本$|オーナー|スタッフ|ユーザー|first|last|given|family|full|sur|middle|nick|contact|person|staff|representative|ceo|chief|chef|head|principal|[eo]r|ee|ist|ian|[ae]nt)$/,
  ],
];

/** Subjects that head a column of names with no word for "name" after them. */
const STANDS_ALONE =
  /^(?:運営(?:法人|会社)|(?:運営|設置|経営)主体|(?:営業|事業|設置|開設|申請|経営|運営|代表)者|施設|店舗|事業所|business|facility|branch|shop|store|school|clinic|hospital|pharmacy|restaurant|establishment|institution|company|corporation|organi[sz]ation|bank|operator|establisher|owner|representative)$/;

/** A header's subject and, if a name is spread over several columns, which of them it is. */
function splitHeader(bare: string): { subject: string; part: number } | null {
  if (STANDS_ALONE.test(bare)) return { subject: bare, part: 1 };
  const [whole, before, part, after] = JAPANESE_SHAPE.exec(bare) ?? ENGLISH_SHAPE.exec(bare) ?? [];
  return whole ? { subject: before ?? after ?? '', part: part ? Number(part) : 1 } : null;
}

function subjectOf({ text, key, bare }: Header): Subject | null {
  // The police head theirs 【名称】○○警察署＋■■交番.
  if (/^【名称】.*\+/s.test(text)) return 'fullName';
  const { subject, part } = splitHeader(bare) ?? {};
  if (subject === undefined) return null;
  if ([READING, ANOTHER_BODY, ANOTHER_SPELLING].some((words) => words.test(key))) return null;

  const [found = 'unknown'] = SUBJECT_ENDINGS.find(([, ending]) => ending.test(subject)) ?? [];
  if (found === null || found === 'person' || found === 'operator') return found;
  // 氏名又は名称 holds a company's name or a sole trader's own.
  if (bare.includes('氏名')) return /名称|[屋商]号/.test(bare) ? 'operator' : 'person';
  if (/^商号(?!.*屋号)/.test(bare)) return 'operator';
  return part === 1 ? found : 'branch';
}

/**
 * The subject under which a table names its sites. Between two kinds of place it is left to the
 * moderator, and an unknown subject serves only where nothing else could be the name.
 */
function findSiteSubject(row: readonly Header[]): Subject | undefined {
  const present = row.map(subjectOf);
  const found = SITE_SUBJECTS.find((subject) => present.includes(subject));
  const isSure = found !== 'unknown' && found !== 'kindOfPlace';
  const hasRival = present.filter((subject) => subject === found).length > 1;
  if (isSure) return found;
  return hasRival || (found === 'unknown' && present.includes('operator')) ? undefined : found;
}

/** Each header of a row asks for it, so it is worked out once. */
const siteSubjects = new WeakMap<readonly Header[], Subject | undefined>();

/** Whose names stand under a header. Null if it heads no names that are of use. */
export function nameUnder(header: Header, row: readonly Header[]): NameOf | null {
  const subject = subjectOf(header);
  if (subject === null || subject === 'branch' || subject === 'operator' || subject === 'person') {
    return subject;
  }
  if (!siteSubjects.has(row)) siteSubjects.set(row, findSiteSubject(row));
  if (subject === siteSubjects.get(row)) return 'site';
  return subject === 'parent' ? subject : null;
}

/** Whose readings stand under a header. A column headed only フリガナ reads the one to its left. */
export function readingUnder(header: Header, row: readonly Header[]): NameOf | null {
  if (!READING.test(header.key)) return null;
  const rest = header.key.replace(READING, '');
  const read = rest ? { ...header, key: rest, bare: rest } : row[header.index - 1];
  return read ? nameUnder(read, row) : null;
}
