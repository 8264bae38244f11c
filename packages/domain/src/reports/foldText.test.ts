import fc from 'fast-check';
import { expect, it } from 'vitest';
import { foldText, typedWords } from './foldText';

it.each([
  ['このﾊﾞｶが', 'バカ', 'ﾊﾞｶ'],
  ['㈱見本のｸｽﾞ', 'クズ', 'ｸｽﾞ'],
  ['㈱見本', '株', '㈱'],
  ['𠮷😀死\u200bね\u200bよ', '死ね', '死\u200bね'],
  ['か\u3099いし\u3099だ', 'がいじ', 'か\u3099いし\u3099'],
  ['港区４ー２ー８です', '4-2-8', '４ー２ー８'],
])('traces a find in %s back to what was typed', (text, found, typed) => {
  const start = foldText(text).indexOf(found);
  expect(typedWords(text, { start, end: start + found.length })).toBe(typed);
});

it('traces any stretch back, whatever folding does to the text before it', () => {
  const text = fc.string({
    unit: fc.constantFrom('あ', 'ｶﾞ', 'ﾊﾟ', 'Ａ', '㈱', '𠮷', '\n', '　', 'e\u0301', '…'),
  });
  fc.assert(
    fc.property(text, text, text, (before, words, after) => {
      const span = { start: foldText(before).length, end: foldText(before + words).length };
      expect(typedWords(before + words + after, span)).toBe(words);
    }),
  );
});
