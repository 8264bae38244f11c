import { foldText, spansOf, type TextSpan } from '@donata/domain';
import { escapeRegExp } from 'es-toolkit';
import { z } from 'zod';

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

const blocklistSchema = z.object({
  /** Words that hold a body wherever they stand, even in a quotation. */
  words: typedListSchema,
  /** Phrases that never hold one, whichever rule finds something in them. */
  allowed: typedListSchema,
});

export type Blocklist = z.infer<typeof blocklistSchema>;

/** Reads the fields of `moderation/blocklist`, which need not exist. */
export function readBlocklist(fields: object | undefined): Blocklist {
  return blocklistSchema.parse(fields ?? {});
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
const PADDING = String.raw`[\s.*_/・]{0,3}`;

function patternOf(word: string): RegExp {
  const characters = Array.from(word.replace(/\s+/g, ' '), (character) =>
    character === ' ' ? String.raw`\s+` : escapeRegExp(character),
  );
  const first = SCRIPTS.find(({ letter }) => letter.test(word.slice(0, 1)));
  const last = SCRIPTS.find(({ letter }) => letter.test(word.slice(-1)));
  const start = first ? `(?<!${first.letter.source})` : '';
  const end = last ? `${last.ending}(?!${last.letter.source})` : '';
  return new RegExp(
    start + characters.join(/^\p{ASCII}+$/u.test(word) ? '' : PADDING) + end,
    'giu',
  );
}

/** Where folded text has any of the moderators' entries. */
export function findEntries(text: string, entries: string[]): TextSpan[] {
  return entries.flatMap((entry) => spansOf(patternOf(entry), text));
}
