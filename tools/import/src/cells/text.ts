import { nameKey } from '@donata/domain';
import type { Problem } from '../importer';

/** The registry's longest field is a reading of 500 characters. */
const MAX_TEXT_LENGTH = 500;

/**
 * Format characters, but for the joiner that holds an emoji together, and the selectors that pick
 * a kanji's variant, which some fonts draw as a box.
 */
const INVISIBLE = /(?!\u200d\p{Extended_Pictographic})\p{Cf}|(?!\ufe0f)\p{Variation_Selector}/gu;

/** The mark that Japanese print uses for a character that it lacks. */
export const LOST_CHARACTER = '〓';

/** A private-use character means something only in its publisher's own font. */
const UNDRAWABLE = /[\p{Co}\p{Cs}\ufffd]/gu;

/** Saving as Shift_JIS makes ?? of a variant's selector (茨??戸), and ? of a rare kanji (?町). */
const LOST_SELECTOR = /(?<=\p{sc=Han})(?<![署市区町村会社人])\?\?(?!\?)/gu;
const LOST_KANJI =
  /(?<![\p{sc=Hiragana}\p{sc=Katakana}\w])\?{1,2}(?=\p{sc=Han})|(?<=\p{sc=Han})\?(?=\p{L})/gu;

/** Text as it was typed, but on one line and with nothing that is invisible or drawn as a box. */
export function oneLine(text: string): string {
  return text
    .replace(UNDRAWABLE, LOST_CHARACTER)
    .replace(INVISIBLE, '')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim();
}

/** One line in ordinary widths, so that a name is the same from whichever file it comes. */
export function tidy(text: string): string {
  const marked = text.includes('?')
    ? text.replace(LOST_SELECTOR, '').replace(LOST_KANJI, LOST_CHARACTER)
    : text;
  // Windows and other systems map these two Shift_JIS characters differently.
  return oneLine(marked.normalize('NFKC')).replaceAll('〜', '~').replaceAll('−', '-');
}

function isJapaneseLegalForm(word: string): boolean {
  return /[社人団合)]$/.test(word) && /\p{sc=Han}/u.test(word) && nameKey(word) === '';
}

/** Closes the gap that directories leave beside a legal form, as the registry writes names. */
export function joinLegalForm(name: string): string {
  return name
    .split(' ')
    .reduce((start, word) => start + ([start, word].some(isJapaneseLegalForm) ? '' : ' ') + word);
}

/** Why one of the texts cannot be stored, or null if all can. One lost character is bearable. */
export function textProblem(...texts: string[]): Problem | null {
  for (const value of texts) {
    if (value.length > MAX_TEXT_LENGTH) {
      return { cause: `text of over ${MAX_TEXT_LENGTH} characters`, value };
    }
    if (value.indexOf('\ufffd') !== value.lastIndexOf('\ufffd')) {
      return { cause: 'garbled text', value };
    }
  }
  return null;
}
