import { foldText } from '@donata/domain';
import { z } from 'zod';
import { BUILT_IN_BLOCKLIST } from './builtInBlocklist';

interface Blocklist {
  words: string[];
  /** Phrases inside which a listed word is harmless. */
  allowed: string[];
}

/** A list as typed in the console. A lone string counts as one entry, and other types as none. */
const typedListSchema = z
  .unknown()
  .optional()
  .transform((value) =>
    [value]
      .flat()
      .map((entry) => (typeof entry === 'string' ? foldText(entry).trim() : ''))
      .filter((entry) => entry !== ''),
  );

const additionsSchema = z.object({ words: typedListSchema, allowed: typedListSchema });

/** The built-in list, extended by the fields of `moderation/blocklist`. */
export function withAdditions(fields: object | undefined): Blocklist {
  const { words, allowed } = additionsSchema.parse(fields ?? {});
  return {
    words: [...BUILT_IN_BLOCKLIST.words, ...words],
    allowed: [...BUILT_IN_BLOCKLIST.allowed, ...allowed],
  };
}

/**
 * Japanese has no spaces, but a word in one of these scripts ends where the script does: カス is
 * not in カスタマー, as "ass" is not in "class". Words in kanji or hiragana match anywhere.
 */
const SCRIPTS = [
  { letter: /[a-z]/i, ending: '(?:e?s)?' },
  { letter: /[ァ-ヺー]/, ending: '[ーッァィゥェォ]{0,8}' },
];

/** Slipped between Japanese characters to get past a filter, as in 「死 ね」. */
const PADDING = '[ .*_/・]?';

function literal(text: string): string {
  return text.replace(/[\\^$.*+?()[\]{}|/]/g, '\\$&');
}

function patternOf(word: string): RegExp {
  const characters = Array.from(word, literal);
  const first = SCRIPTS.find(({ letter }) => letter.test(word.slice(0, 1)));
  const last = SCRIPTS.find(({ letter }) => letter.test(word.slice(-1)));
  const start = first ? `(?<!${first.letter.source})` : '';
  const end = last ? `${last.ending}(?!${last.letter.source})` : '';
  return new RegExp(
    start + characters.join(/^\p{ASCII}+$/u.test(word) ? '' : PADDING) + end,
    'giu',
  );
}

/** The first listed word that a body uses, as the body writes it, or null. */
export function findBlockedWord(body: string, { words, allowed }: Blocklist): string | null {
  const text = allowed.reduce(
    (rest, phrase) => rest.replace(patternOf(phrase), '、'),
    foldText(body).replace(/\s+/g, ' '),
  );
  for (const word of words) {
    const match = patternOf(word).exec(text);
    if (match) return match[0];
  }
  return null;
}
