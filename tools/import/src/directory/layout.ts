import { FAX_WORDS } from '../cells/phones';
import type { Layout } from '../files/columns';

export type Role =
  | 'name'
  | 'kana'
  | 'phone'
  | 'phoneAndFax'
  | 'legalName'
  | 'legalKana'
  | 'headOfficePhone'
  | 'corporateNumber'
  | 'prefecture'
  | 'kind';

// Names are matched whole, so that no column of people (代表者名, Contact name) can pass for one.
const LEGAL_NAME =
  /^(?:(?:運営|設置)?(?:法人|会社|企業|団体|事業者|組織)等?の?(?:名|名称)|運営(?:法人|会社)|社名|商号(?:(?:又|また)は名称)?|(?:company|corporation|organi[sz]ation)(?:name)?|(?:legal|corporate)name)$/;
const SITE_NAME =
  /^(?:(?:事業所|事務所|営業所|支店|店舗?|拠点|施設|窓口|(?:医療)?機関|病院|診療所|薬局|学校|(?:保育|幼稚)?園|保育所|センター)等?の?(?:名|名称)|(?:正式)?名称|屋号|(?:business|site|facility|branch|office|shop|store|school|clinic)?name|business|facility|branch)$/;

const READING =
  /フリガナ|ふりがな|ヨミガナ|よみがな|読み仮名|カナ|かな|ヨミ|よみ|読み|furigana|kana|reading/;
const PHONE =
  /電話|フリーダイヤル|携帯番号|(?<!ho)tel(?:no|number)?\d*$|^tel|phone|^(?:連絡先|number)\d*$/;
const HEAD_OFFICE = /法人|本社|本店|本部|headoffice|headquarters|^hq|corporate/;
const NOT_THE_SITES_LINE =
  /内線|ext(?:ension)?$|担当|(?:代表|管理|責任|申請|届出|開設|設置|営業|経営|所有)者|自宅|緊急|representative|owner|applicant|person|home|時間|hours/;

function isPhone(header: string): boolean {
  return PHONE.test(header) && !NOT_THE_SITES_LINE.test(header);
}

function isVoiceOnly(header: string): boolean {
  return isPhone(header) && !FAX_WORDS.test(header);
}

/** A column headed only フリガナ reads the name to its left. */
function isReadingOf(name: RegExp, header: string, previous: string): boolean {
  return READING.test(header) && name.test(header.replace(READING, '') || previous);
}

export const DIRECTORY_LAYOUT: Layout<Role> = {
  columns: [
    {
      role: 'name',
      holds: "the site's name",
      matches: (header) => SITE_NAME.test(header),
      isSingle: true,
    },
    {
      role: 'kana',
      holds: "the reading of the site's name",
      matches: (header, previous) => isReadingOf(SITE_NAME, header, previous),
    },
    {
      role: 'phone',
      holds: "the site's phone numbers",
      matches: (header) => isVoiceOnly(header) && !HEAD_OFFICE.test(header),
      isSingle: true,
    },
    {
      role: 'phoneAndFax',
      holds: 'a phone number and then a fax number',
      matches: (header) => isPhone(header) && header.search(FAX_WORDS) > header.search(PHONE),
    },
    {
      role: 'legalName',
      holds: 'the legal name',
      matches: (header) => LEGAL_NAME.test(header),
      isSingle: true,
    },
    {
      role: 'legalKana',
      holds: 'the reading of the legal name',
      matches: (header, previous) => isReadingOf(LEGAL_NAME, header, previous),
    },
    {
      role: 'headOfficePhone',
      holds: "the head office's phone numbers",
      matches: (header) => isVoiceOnly(header) && HEAD_OFFICE.test(header),
    },
    {
      role: 'corporateNumber',
      holds: 'the corporate number',
      matches: (header) => /法人番号|^corporat(?:e|ion)(?:number|no|id)$/.test(header),
    },
    {
      role: 'prefecture',
      holds: 'the prefecture, or an address that starts with it',
      matches: (header) => /都道府県|住所|所在地|prefecture|address/.test(header),
    },
    {
      role: 'kind',
      holds: 'the kind of place',
      matches: (header) =>
        /(?:種別|種類|区分|業種|分類|の別|kind|type|category)$/.test(header) &&
        !header.includes('法人'),
    },
  ],
  required: [
    ['name', 'legalName'],
    ['phone', 'phoneAndFax', 'headOfficePhone'],
  ],
};
