import { foldSpelling } from './spelling';

/** Legal forms, each followed by its readings. */
const LEGAL_FORMS = `
  株式会社 かぶしきがいしゃ かぶしきかいしゃ
  有限会社 ゆうげんがいしゃ ゆうげんかいしゃ
  合同会社 ごうどうがいしゃ ごうどうかいしゃ
  合資会社 ごうしがいしゃ ごうしかいしゃ
  合名会社 ごうめいがいしゃ ごうめいかいしゃ
  相互会社 そうごがいしゃ そうごかいしゃ
  医療法人 いりょうほうじん
  医療法人社団 いりょうほうじんしゃだん
  医療法人財団 いりょうほうじんざいだん
  社団医療法人 しゃだんいりょうほうじん
  社会医療法人 しゃかいいりょうほうじん
  社会医療法人社団 しゃかいいりょうほうじんしゃだん
  社会医療法人財団 しゃかいいりょうほうじんざいだん
  特定医療法人 とくていいりょうほうじん
  特定医療法人社団 とくていいりょうほうじんしゃだん
  特定医療法人財団 とくていいりょうほうじんざいだん
  社会福祉法人 しゃかいふくしほうじん
  特定非営利活動法人 とくていひえいりかつどうほうじん
  NPO法人 えぬぴーおーほうじん
  認定特定非営利活動法人 にんていとくていひえいりかつどうほうじん
  認定NPO法人 にんていえぬぴーおーほうじん
  社団法人 しゃだんほうじん
  財団法人 ざいだんほうじん
  一般社団法人 いっぱんしゃだんほうじん
  一般財団法人 いっぱんざいだんほうじん
  公益社団法人 こうえきしゃだんほうじん
  公益財団法人 こうえきざいだんほうじん
  学校法人 がっこうほうじん
  宗教法人 しゅうきょうほうじん
  独立行政法人 どくりつぎょうせいほうじん
  地方独立行政法人 ちほうどくりつぎょうせいほうじん
  国立大学法人 こくりつだいがくほうじん
  公立大学法人 こうりつだいがくほうじん
  農事組合法人 のうじくみあいほうじん
  企業組合 きぎょうくみあい
  弁護士法人 べんごしほうじん
  税理士法人 ぜいりしほうじん
  司法書士法人 しほうしょしほうじん
  行政書士法人 ぎょうせいしょしほうじん
  社会保険労務士法人 しゃかいほけんろうむしほうじん
  監査法人 かんさほうじん`;

/** Matches folded text. The longest form comes first, so that 医療法人社団 goes as a whole. */
const SPELLED_FORM = new RegExp(
  LEGAL_FORMS.trim()
    .split(/\s+/)
    .map(foldSpelling)
    .sort((a, b) => b.length - a.length)
    .join('|'),
  'g',
);

/** (株) and its kin, which is also what NFKC makes of ㈱. At the start, 株) will do. */
const ABBREVIATED_FORM = /(?:^|\()(?:[株有合同資名医福社財学宗独]|[一公][社財]|社福|特非|npo)\)/gi;

const ENGLISH_FORM =
  /(?:co[., ]{0,3}ltd|[, ](?:company limited|ltd|inc|corp|corporation|llc|[kg]\.?k))\.?$/i;

/** A bank statement writes 株式会社 as カ) before the name, (カ after it and (カ) inside it. */
const BANK_LETTERS = '(?:[カユメシドイソ]|ザイ|シ[ヤャ]|ガク|フク|トクヒ)';
const BANK_FORM = new RegExp(`^${BANK_LETTERS}[)]|[(]${BANK_LETTERS}(?:[)]|$)`, 'g');

/** Drops the legal forms that are known by their punctuation, which folding would remove. */
export function withoutAbbreviatedForm(text: string): string {
  return text
    .normalize('NFKC')
    .trim()
    .replace(ABBREVIATED_FORM, '')
    .replace(BANK_FORM, '')
    .replace(ENGLISH_FORM, '');
}

/** The form under which names are indexed and searched: folded, and without the legal form. */
export function nameKey(text: string): string {
  return foldSpelling(withoutAbbreviatedForm(text)).replace(SPELLED_FORM, '');
}

export function hasLegalForm(name: string): boolean {
  return nameKey(name) !== foldSpelling(name);
}
