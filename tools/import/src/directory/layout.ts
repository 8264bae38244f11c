import { FAX_WORDS } from '../cells/phones';
import type { Header, Layout } from '../files/columns';
import { ANOTHER_BODY, nameUnder, readingUnder } from './nameHeaders';

export type Role =
  | 'name'
  | 'branch'
  | 'parent'
  | 'kana'
  | 'phone'
  | 'phoneAndFax'
  | 'legalName'
  | 'legalKana'
  | 'person'
  | 'headOfficePhone'
  | 'corporateNumber'
  | 'prefecture'
  | 'headOfficePrefecture'
  | 'closed'
  | 'status'
  | 'kind';

const PHONE =
  /電話|フリーダイヤル|(?:携帯|代表)番号|(?<!ho)tel(?:no|number)?\d*$|^tel|phone|^(?:連絡先|number|contact(?:number|no))\d*$/;
/** Beside a phone column, these are more likely the publisher's desk or a web form. */
const ENQUIRIES = /^(?:お?問い?合わ?せ先?|contact)$/;
const HEAD_OFFICE = /法人|本社|本店|本部|headoffice|headquarters|^hq|corporate/;
const OF_A_PERSON =
  /担当|(?:代表|管理|責任|申請|届出|開設|設置|営業|経営|所有)者|自宅|緊急|representative|owner|applicant|manager|person|^home/;
const NO_WHOLE_NUMBER = /内線|ext(?:ension)?$|時間|hours/;
const ADDRESS = /都道府県|住所|所在地|^pref|prefecture|address/;
const CLOSED = /廃[業止院校園]|閉(?:鎖|[店院校](?!時))|抹消|取消|closed|closure|closingdate/;
const STATUS = /(?:状態|状況|ステータス|status)$/;
const KIND =
  /(?:種別|種類|区分|業種|業態|分類|の別)(?:名|名称)?\d?$|^営業の種類|kind$|type$|category$/;

function isOwn({ key }: Header): boolean {
  return !OF_A_PERSON.test(key) && !ANOTHER_BODY.test(key);
}

function isPhone(header: Header): boolean {
  return PHONE.test(header.key) && !NO_WHOLE_NUMBER.test(header.key) && isOwn(header);
}

function isVoiceOnly(header: Header): boolean {
  return isPhone(header) && !FAX_WORDS.test(header.key);
}

export const DIRECTORY_LAYOUT: Layout<Role> = {
  columns: [
    {
      role: 'name',
      holds: "the site's name",
      matches: (header, row) => nameUnder(header, row) === 'site',
      isSingle: true,
    },
    {
      role: 'branch',
      holds: "the branch, which follows the site's name",
      matches: (header, row) => nameUnder(header, row) === 'branch',
    },
    {
      role: 'parent',
      holds: "the chain or police station, which precedes the site's name",
      matches: (header, row) => nameUnder(header, row) === 'parent',
    },
    {
      role: 'kana',
      holds: "the reading of the site's name",
      matches: (header, row) => readingUnder(header, row) === 'site',
    },
    {
      role: 'phone',
      holds: "the site's phone numbers",
      matches: (header, row) =>
        (isVoiceOnly(header) && !HEAD_OFFICE.test(header.key)) ||
        (ENQUIRIES.test(header.key) && !row.some(isPhone)),
      isSingle: true,
    },
    {
      role: 'phoneAndFax',
      holds: 'a phone number and then a fax number',
      matches: (header) =>
        isPhone(header) && header.key.search(FAX_WORDS) > header.key.search(PHONE),
    },
    {
      role: 'legalName',
      holds: "the operator's name, published only if it is an organisation's",
      matches: (header, row) => nameUnder(header, row) === 'operator',
      isSingle: true,
    },
    {
      role: 'legalKana',
      holds: "the reading of the operator's name",
      matches: (header, row) => readingUnder(header, row) === 'operator',
    },
    {
      role: 'person',
      holds: "a person's name, read only to keep it out of the other names",
      matches: (header, row) => nameUnder(header, row) === 'person',
    },
    {
      role: 'headOfficePhone',
      holds: "the head office's phone numbers",
      matches: (header) => isVoiceOnly(header) && HEAD_OFFICE.test(header.key),
    },
    {
      role: 'corporateNumber',
      holds: 'the corporate number',
      matches: ({ key }) => /法人番号|^corporat(?:e|ion)(?:number|no|id)$/.test(key),
    },
    {
      role: 'prefecture',
      holds: "the site's prefecture, or an address that starts with it",
      matches: (header) =>
        ADDRESS.test(header.key) && !HEAD_OFFICE.test(header.key) && isOwn(header),
    },
    {
      role: 'headOfficePrefecture',
      holds: "the head office's prefecture or address",
      matches: ({ key }) => ADDRESS.test(key) && HEAD_OFFICE.test(key),
    },
    {
      role: 'closed',
      holds: 'the date on which the site closed, or a mark that it has',
      matches: ({ key }) => CLOSED.test(key),
    },
    {
      role: 'status',
      holds: 'a word for whether the site is open',
      matches: ({ bare }) => STATUS.test(bare),
    },
    {
      role: 'kind',
      holds: 'the kind of place',
      matches: ({ key, bare }) => (KIND.test(bare) || KIND.test(key)) && !key.includes('法人'),
    },
  ],
  required: [
    ['name', 'legalName', 'branch'],
    ['phone', 'phoneAndFax', 'headOfficePhone'],
  ],
};
