const INVISIBLE = /[\p{Cf}\p{M}]/gu;

/** What Japanese keyboards give for a hyphen. NFKC leaves all of these alone. */
const DASH_AFTER_DIGIT = /(\d ?)[\p{Pd}−ー─━一](?= ?\d)/gu;

/** Text as the posting checks read it: one width, one hyphen, and nothing invisible. */
export function foldText(text: string): string {
  return text.normalize('NFKC').replace(INVISIBLE, '').replace(DASH_AFTER_DIGIT, '$1-');
}

/** A stretch of text, by the indexes that `slice` takes. */
export interface TextSpan {
  start: number;
  end: number;
}

/** A character with the marks that folding joins to it, such as the two halves of ｶﾞ. */
const TYPED_CHARACTER = /[^][\p{M}\uFF9E\uFF9F]*/gu;

/** The words that the author typed, where a check found `span` in `foldText(text)`. */
export function typedWords(text: string, { start, end }: TextSpan): string {
  let words = '';
  let folded = 0;
  for (const character of text.match(TYPED_CHARACTER) ?? []) {
    if (folded >= end) break;
    folded += foldText(character).length;
    if (folded > start) words += character;
  }
  return words;
}

/** Where a global pattern matches in a text. */
export function spansOf(pattern: RegExp, text: string): TextSpan[] {
  return Array.from(text.matchAll(pattern), ({ index, 0: match }) => ({
    start: index,
    end: index + match.length,
  }));
}
