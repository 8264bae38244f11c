import { spansOf, type TextSpan } from '@donata/domain';
import { isA, isOrdinaryWord, type Analyse } from '../language/analyser';
import { vocabulary } from '../language/vocabulary';
import { isCalledAPerson } from './context';
import { soundsLikeFullName } from './sounds';

/** Well-known companies that bear a person's full name. */
const COMPANIES =
  /^(?:マツモト[ ・]?キヨシ|まつもときよし|matsumoto kiyoshi|michael page|robert (?:walters|half)|charles schwab|paul smith)$/i;

const KATAKANA_WORDS = /[ァ-ヺー]+(?:[ ・][ァ-ヺー]+){0,2}/g;

/** ジョン・スミス and グエン ヴァン アン, but not セブン・イレブン. */
function canBeForeignName(name: string, analyse: Analyse): boolean {
  const parts = name.split(/[ ・]/);
  const words = parts.flatMap(analyse);
  return (
    parts.length > 1 &&
    (isA(words[0], 'personalName') || parts.length > 2 || !words.some(isOrdinaryWord))
  );
}

/** ヤマダタロウ, or a foreign name that is said to be a person's. */
function inKatakana(text: string, analyse: Analyse): TextSpan[] {
  return spansOf(KATAKANA_WORDS, text).filter((span) => {
    const name = text.slice(span.start, span.end);
    if (soundsLikeFullName(name)) {
      return !analyse(name).some((word) => word.text === name && isOrdinaryWord(word));
    }
    return isCalledAPerson(text, span) && canBeForeignName(name, analyse);
  });
}

/** Hiragana has no edges of its own, so a name is sought between the words that surround names. */
const BEFORE_A_NAME = /^(?:[はがのにとも]|[^ぁ-ゖ])?$/;
const AFTER_A_NAME =
  /(?<=[ぁ-ゖ]{2})(?= ?(?:さん|様|くん|ちゃん|氏|という|って|と名乗|です|でした|から|の[^ぁ-ゖ]|」|$))/g;
const HIRAGANA_NAME_LENGTHS = [5, 6, 7, 8, 9, 10, 11];

function inHiragana(text: string): TextSpan[] {
  return spansOf(AFTER_A_NAME, text)
    .flatMap(({ end }) => HIRAGANA_NAME_LENGTHS.map((length) => ({ start: end - length, end })))
    .filter(({ start, end }) => {
      if (start < 0 || !BEFORE_A_NAME.test(text.charAt(start - 1))) return false;
      const name = text.slice(start, end);
      return /^[ぁ-ゖ ]+$/.test(name) && soundsLikeFullName(name);
    });
}

/** The last two of a run of capitalised words, so that Aoyama Sakura Clinic is not a person. */
const CAPITALISED_PAIR =
  /(?<!\p{sc=Latn})\p{Lu}\p{sc=Latn}+ \p{Lu}\p{sc=Latn}+(?!\p{sc=Latn}| \p{Lu}\p{Ll})/gu;

const ENGLISH_INTRODUCTION =
  /\b(?:(?:his|her|real|full|owner's) name (?:is|was)|(?:man|woman|guy|lady|person|someone) named) $/i;

const ENGLISH_GIVEN_NAMES = vocabulary(`
  Andrew Anna Anthony Barbara Brian Charles Chris Christopher Daniel David Edward Elizabeth Emily
  Emma Eric George James Jane Jason Jennifer Jessica John Joseph Karen Kevin Laura Linda Lisa Maria
  Mary Matthew Michael Michelle Mike Nancy Patricia Paul Peter Richard Robert Ryan Sarah Stephen
  Steve Steven Susan Thomas Tom William`);

function inLatinLetters(text: string): TextSpan[] {
  return spansOf(CAPITALISED_PAIR, text).filter(({ start, end }) => {
    const [first = '', second = ''] = text.slice(start, end).split(' ');
    return (
      soundsLikeFullName(`${first} ${second}`) ||
      soundsLikeFullName(`${second} ${first}`) ||
      ENGLISH_GIVEN_NAMES.includes(first) ||
      ENGLISH_INTRODUCTION.test(text.slice(Math.max(0, start - 20), start))
    );
  });
}

/** Where a full name is written wholly in kana or Latin letters. */
export function findSpeltNames(text: string, analyse: Analyse): TextSpan[] {
  return [...inKatakana(text, analyse), ...inHiragana(text), ...inLatinLetters(text)].filter(
    ({ start, end }) => !COMPANIES.test(text.slice(start, end)),
  );
}
