/** Text with plain digits and hyphens, and the way back to the text as it was typed. */
export interface FoldedText {
  text: string;
  /** Where the folded characters from `start` up to `end` stand in the original. */
  locate: (start: number, end: number) => { start: number; end: number };
}

const PLAIN_ASCII = /^[ -~]*$/;
const INVISIBLE = /[\p{Cf}\p{M}]/gu;

/** A lone ① or ² numbers a list or a footnote. Several in a row are digits in disguise. */
const LIST_MARK = /(?<![①-⒛⓪²³¹⁰-⁹])[①-⒛⓪²³¹⁰-⁹](?![①-⒛⓪²³¹⁰-⁹])/g;

/** What keyboards give for a hyphen, and NFKC leaves alone. After kana, ー is a long vowel. */
const DASH = /[‐-―−─━⁃]|(?<![ぁ-ヶ])ー|(?<=\d ?)一(?= ?\d)/g;

const KANJI_DIGITS = '〇一二三四五六七八九';
const KANJI_DIGIT_RUN = new RegExp(`[${KANJI_DIGITS}]{2,}`, 'g');

/** A run of 〇 alone hides digits, as in 090-〇〇〇〇-〇〇〇〇. */
function toPlainDigits(run: string): string {
  if (/^〇+$/.test(run)) return run;
  return run.replace(/./g, (digit) => String(KANJI_DIGITS.indexOf(digit)));
}

/** Folds every way of writing a digit or a hyphen, and drops the marks that call logs hide. */
export function foldDigits(original: string): FoldedText {
  if (PLAIN_ASCII.test(original)) {
    return { text: original, locate: (start, end) => ({ start, end }) };
  }

  let text = '';
  let offset = 0;
  const starts: number[] = [];
  const ends: number[] = [];
  for (const character of original.replace(LIST_MARK, '、')) {
    text += character.normalize('NFKC').replace(INVISIBLE, '');
    while (starts.length < text.length) {
      starts.push(offset);
      ends.push(offset + character.length);
    }
    offset += character.length;
  }
  return {
    // Both replacements keep the length, so the positions still hold.
    text: text.replace(DASH, '-').replace(KANJI_DIGIT_RUN, toPlainDigits),
    locate: (start, end) => ({ start: starts[start] ?? offset, end: ends[end - 1] ?? offset }),
  };
}
