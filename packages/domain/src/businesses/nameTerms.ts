import {
  describeNumber,
  narrowRegion,
  prefectureSchema,
  prefecturesOf,
  type Prefecture,
} from '../numbers';
import { PLACE_KINDS, type PlaceKind } from '../records';
import type { NameEntry } from './nameEntry';
import { nameKey } from './nameKey';
import { spellingsOf } from './nameSpellings';
import { foldSpelling } from './spelling';

/**
 * Results come in this order: those whose own name holds the words, then those that need their
 * operating body, place or kind for some word.
 */
export type MatchScope = 'name' | 'context';

/** What people call a kind of place, where that is not simply its name. */
const KIND_WORDS: Partial<Record<PlaceKind, string[]>> = {
  police_box: ['交番', '警察'],
  police_post: ['駐在所', '交番', '警察'],
  clinic: ['診療所', 'クリニック', '医院', '病院'],
  dentist: ['歯科', '歯医者'],
  care: ['介護施設'],
  welfare: ['障害福祉', '福祉施設'],
  preschool: ['保育園', '保育所', '幼稚園'],
  city_office: ['市役所', '区役所', '役場'],
  finance: ['金融機関', '銀行'],
};

/** Firestore allows a query 100 filters and orders in all. */
const MAX_QUERY_TERMS = 60;

/** With its suffix, 東京都 would hold 京都. */
function placeWord(prefecture: Prefecture): string {
  return prefecture.replace(/[都府県]$/, '');
}

const PREFECTURE_WORDS = new Set(prefectureSchema.options.map(placeWord));

/** The prefectures that an entry may be in, and its area's name. */
function placeOf({ number, prefecture }: NameEntry): { prefectures: Prefecture[]; area: string } {
  const { region } = describeNumber(number);
  if (!region) return { prefectures: prefecture ? [prefecture] : [], area: '' };
  const known = prefecture ? narrowRegion(region, prefecture) : region;
  return { prefectures: prefecturesOf(known), area: known.area ?? '' };
}

/** The keys of an entry's own name, and those of its operating body, place and kind. */
function keysOf(entry: NameEntry): { own: string[]; all: string[] } {
  const { name, nameKana, legalName, kind } = entry;
  const key = nameKey(name);
  const own = [...spellingsOf(key), ...(nameKana ? [nameKey(nameKana)] : [])];
  // Joined to the site's name, as people say 警視庁新宿署.
  const operator = legalName ? spellingsOf(nameKey(legalName) + key) : [];
  const { prefectures, area } = placeOf(entry);
  const places = prefectures.map(placeWord);
  const kinds = kind ? (KIND_WORDS[kind] ?? [PLACE_KINDS[kind].ja]) : [];
  return { own, all: [...own, ...operator, ...[...places, area, ...kinds].map(foldSpelling)] };
}

function charactersOf(key: string): string[] {
  return Array.from(key);
}

/** Each pair of neighbouring characters. A key of one character is its own term. */
function pairsOf(key: string): string[] {
  const characters = charactersOf(key);
  if (characters.length === 1) return characters;
  return characters.slice(1).map((second, at) => `${characters[at] ?? ''}${second}`);
}

/** No key holds an `@`. */
function prefectureTerm(prefecture: Prefecture): string {
  return `@${prefecture}`;
}

/** The characters of an entry's own name, the pairs of all its keys, and its prefecture. */
export function entryTerms(entry: NameEntry): Set<string> {
  const { own, all } = keysOf(entry);
  return new Set([
    ...own.flatMap(charactersOf),
    ...all.flatMap(pairsOf),
    ...placeOf(entry).prefectures.map(prefectureTerm),
  ]);
}

export interface NameSearch {
  words: readonly string[];
  prefecture: Prefecture | null;
}

/** The words that are sought in a name first. Beside other words, a prefecture only says where. */
export function nameWords(words: readonly string[]): readonly string[] {
  const others = words.filter((word) => !PREFECTURE_WORDS.has(word));
  return others.length > 0 ? others : words;
}

/**
 * The terms that every match in a scope has. A few other entries have them all too, scattered,
 * so `matchScope` has the last word.
 */
export function searchTerms({ words, prefecture }: NameSearch, scope: MatchScope): string[] {
  const terms = new Set([
    ...(prefecture ? [prefectureTerm(prefecture)] : []),
    ...words.flatMap(pairsOf),
    ...(scope === 'name' ? nameWords(words).flatMap(charactersOf) : []),
  ]);
  return [...terms].slice(0, MAX_QUERY_TERMS);
}

/** The first scope whose query finds an entry, or null if some word is in none of its keys. */
export function matchScope(entry: NameEntry, search: NameSearch): MatchScope | null {
  const keys = keysOf(entry).all;
  if (!search.words.every((word) => keys.some((key) => key.includes(word)))) return null;
  const terms = entryTerms(entry);
  return searchTerms(search, 'name').every((term) => terms.has(term)) ? 'name' : 'context';
}
