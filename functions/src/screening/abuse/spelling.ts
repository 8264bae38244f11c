import { isA, type Analyse, type Word } from '../language/analyser';
import { vocabulary } from '../language/vocabulary';

const KATAKANA_TO_HIRAGANA = 'あ'.charCodeAt(0) - 'ア'.charCodeAt(0);

/** Hiragana for katakana, lower case for capitals and ○ for any mask. Every index stays as it is. */
export function plainLetters(text: string): string {
  return text
    .replace(/[ァ-ヶ]/g, (kana) => String.fromCharCode(kana.charCodeAt(0) + KATAKANA_TO_HIRAGANA))
    .replace(/[A-Z]/g, (capital) => capital.toLowerCase())
    .replace(/[〇◯●]/g, '○');
}

/** Rough words that people write in any script (馬鹿, 莫迦, バカ) and run together (クソババア). */
const SLANG = vocabulary(`
  ばか ばーか あほ あほう くず かす くそ ごみ はげ ぼけ でぶ ぶす ぶた まぬけ ぶさいく きちがい きもい
  やろう やろ おやじ がき ばばあ ばばぁ じじい じじぃ おっさん おばさん やつ ども おまえ こいつ
  まじ しね ころす ちんこ ちんぽ まんこ うんこ`);

const LONGEST_SLANG_FIRST = SLANG.toSorted((a, b) => b.length - a.length).join('|');
const SLANG_OR_PARTICLE = new RegExp(
  `(?:${LONGEST_SLANG_FIRST}|(?<=.)(?:だろ|[かがぞだはめやよ]))[ーっ]*`,
  'g',
);

/** The analyser leaves unknown kana in one piece. This divides a piece that is nothing but slang. */
function divideSlang(word: Word): Word[] {
  if (!isA(word, 'unknown')) return [word];
  const parts = Array.from(plainLetters(word.text).matchAll(SLANG_OR_PARTICLE), (part) => {
    const text = word.text.slice(part.index, part.index + part[0].length);
    const start = word.start + part.index;
    return { ...word, start, end: start + text.length, text, baseForm: text };
  });
  return parts.map(({ text }) => text).join('') === word.text ? parts : [word];
}

export const YOU_OR_THEM = vocabulary(`
  おまえ おまえら お前 お前ら てめえ 貴様 あんた こいつ こいつら あいつ あいつら そいつ`);

/** Words that an outburst starts with, so that a new word begins after them: マジで, お前ら. */
const LEAD_IN = [
  '(?:まじ|マジ|がち|ガチ)で?',
  '(?:ほんと|ホント|ほんま|ホンマ|本当)に?',
  ...vocabulary('ただの ただただ めっちゃ 超 全員'),
  ...YOU_OR_THEM,
].join('|');

/**
 * Slang that the dictionary lacks, and would run into the words beside it: あほか as あ and ほか,
 * ばばあの as ばば and あの. Each is listed where its letters can be nothing else.
 */
const SLANG_TO_SET_APART = new RegExp(
  `(${[
    'ばば[あぁ]|(?<!アリ)ババ[アァ]|ジジ[イィ]|キチガイ|ブサイク|ヤロウ|ヤリマン|ヤリチン|チンカス',
    '(?<![必急病即]|事故|孤独)死ね',
    '(?<!\\p{sc=Han})氏ね',
    '(?<![ゃやまさなあわ])あほ(?=か)',
    `(?<=${LEAD_IN}|もう|はよ|すぐ|うざい|きもい)(?:しね|きえろ|くたばれ)`,
    `(?<=${LEAD_IN}|^|\\P{L}|この)(?:あほ(?!う)|きもい|きちがい)`,
    `(?<=${LEAD_IN}|しろ)(?:あほ(?!う)|ばか(?!り)|くそ|くず(?![さしすれ])|かす(?![ぁ-ゖ])|きちがい)`,
  ].join('|')})`,
  'u',
);

/** The words of a text, with each piece of slang as a word of its own. */
export function analyseWithSlang(text: string, analyse: Analyse): Word[] {
  let end = 0;
  return text.split(SLANG_TO_SET_APART).flatMap((piece, index) => {
    const start = end;
    end += piece.length;
    const isSlang = index % 2 === 1;
    if (isSlang) return [{ start, end, text: piece, baseForm: piece, reading: '', tags: [] }];
    // The dictionary conjugates ころす, but not コロす.
    return analyse(piece.replace(/(?<![ァ-ヺー])コロ(?=[さしすせ])/g, 'ころ'))
      .map((word) => ({ ...word, start: start + word.start, end: start + word.end }))
      .flatMap(divideSlang);
  });
}

/** A word in plain letters. Slang goes by its reading, whichever kanji it has. */
export function spellingOf(word: Word): string {
  const reading = plainLetters(word.reading);
  return isA(word, 'noun', 'prefix') && SLANG.includes(reading) ? reading : plainLetters(word.text);
}

/** ばーーか is ばーか, and しねぇーっ is しね. */
export function unstretched(spelling: string): string {
  return spelling.replace(/[ー〜~]+/g, 'ー').replace(/[ーぁぃぅぇぉっ]{1,8}$/, '');
}
