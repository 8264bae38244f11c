import type { TextSpan } from '@donata/domain';
import { vocabulary } from '../language/vocabulary';

/** Written straight after a name, with no particle between. */
export const TITLES = vocabulary(`
  氏 様 君 殿 宛 宅 本人 名義 夫妻 容疑者 被告 先生 社長 会長 部長 課長 係長 店長 主任 代表
  警部 刑事 巡査 検事 弁護士 議員`).join('|');

const PERSON_FOLLOWS = new RegExp(
  `^ ?(?:${TITLES}|さん|さま|くん|ちゃん|(?:という|っていう|って|と名乗る)(?:人|男|女|方|子|奴|やつ|者|名前|名義|学生|社員|若い)` +
    String.raw`|の(?:個人|携帯|自宅|実家|口座|息子|娘|妻|夫|旦那|母|父)|[(、]\d\d[歳代才)])`,
);

const PERSON_PRECEDES =
  /(?:本名|氏名|名前|名義|名義人|フルネーム|持ち主|犯人|担当|担当者|代表|代表者|社長|弁護士|刑事|元夫|元妻|元カレ|元カノ)(?:は|が|の|:)?[ 、「]?$/;

/** Whether the words around a stretch of text say that it names a person. */
export function isCalledAPerson(text: string, { start, end }: TextSpan): boolean {
  return (
    PERSON_FOLLOWS.test(text.slice(end, end + 10).replace(/^[」』]/, '')) ||
    PERSON_PRECEDES.test(text.slice(Math.max(0, start - 10), start))
  );
}

const NOUN_LETTER = String.raw`[\p{sc=Han}\p{sc=Katakana}ーA-Za-z]`;
const NOUN_FOLLOWS = new RegExp(`^(?!${TITLES})${NOUN_LETTER}|^の[里郷園杜森湯]`, 'u');
const NOUN_PRECEDES = new RegExp(String.raw`(?:${NOUN_LETTER}|(?:会社|法人|\([株有]\)) ?)$`, 'u');

/** Whether a stretch of text is part of a longer name: 中川政七商店, デイサービス長崎さくら. */
export function isPartOfLongerName(text: string, { start, end }: TextSpan): boolean {
  return (
    NOUN_FOLLOWS.test(text.slice(end, end + 10)) ||
    (NOUN_PRECEDES.test(text.slice(Math.max(0, start - 10), start)) &&
      !isCalledAPerson(text, { start, end }))
  );
}
