import { hasLegalForm, nameKey, withoutAbbreviatedForm } from './nameKey';

export type NameQuery =
  /** Each word is a `nameKey`. A listing must match all of them, in any order. */
  | { kind: 'name'; words: string[] }
  | { kind: 'blank' | 'no_letters' | 'legal_form_only' | 'too_long' };

/** Longer text is refused unread. */
const MAX_NAME_QUERY_LENGTH = 100;

/** People often type no space where the script changes: ウエルシア新宿 is two words. */
const KATAKANA_THEN_KANJI = /([ァ-ヴー]{3})(?=[一-鿿]{2})|([一-鿿]{2})(?=[ァ-ヴー]{3})/g;

/** Beside other words, 新宿区 is a place, and a shop there is named 新宿店. */
const PLACE_WITH_SUFFIX = /^(.{2,4})[都府県市区町村]$/;

function wordsOf(text: string): string[] {
  const words = withoutAbbreviatedForm(text)
    .replace(KATAKANA_THEN_KANJI, '$& ')
    .split(/[\s,、]+/)
    .map(nameKey)
    .filter((word) => word !== '');
  return words.length > 1 ? words.map((word) => word.replace(PLACE_WITH_SUFFIX, '$1')) : words;
}

/** Reads whatever a person types or pastes into the name field. */
export function readNameQuery(text: string): NameQuery {
  if (text.length > MAX_NAME_QUERY_LENGTH) return { kind: 'too_long' };
  if (text.trim() === '') return { kind: 'blank' };
  const words = wordsOf(text);
  if (words.length > 0) return { kind: 'name', words };
  return { kind: hasLegalForm(text) ? 'legal_form_only' : 'no_letters' };
}
