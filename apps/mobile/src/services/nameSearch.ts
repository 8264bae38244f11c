import {
  matchScope,
  nameWords,
  searchTerms,
  type MatchScope,
  type NameSearch,
} from '@donata/domain';
import { readNameEntries, type IndexedEntry } from './nameIndex';

interface Position {
  scope: MatchScope;
  after: string | null;
}

/** How far each scope that has more entries has been read. */
export type NameCursor = [Position, ...Position[]];

interface NamePage {
  results: IndexedEntry[];
  next: NameCursor | null;
}

interface Batch {
  results: IndexedEntry[];
  /** Empty once the scope is read to its end. */
  rest: Position[];
}

const BATCH_SIZE = 38;

/** What a first page reads of the scope that is less likely to fill it. */
const SMALL_BATCH_SIZE = 10;

/** An entry is a result only in its first scope, so no other batch repeats it. */
async function readBatch(
  search: NameSearch,
  { scope, after }: Position,
  limit: number,
): Promise<Batch> {
  // Firestore joins equality filters from its single-field indexes, as long as the order is by id.
  const where = Object.fromEntries(
    searchTerms(search, scope).map((term) => [`terms.\`${term}\``, true as const]),
  );
  const { entries, moreAfter } = await readNameEntries({ where, after, limit });
  return {
    results: entries.filter((entry) => matchScope(entry, search) === scope),
    rest: moreAfter === null ? [] : [{ scope, after: moreAfter }],
  };
}

function pageOf(batches: Batch[], waiting: Position[]): NamePage {
  const [first, ...others] = [...batches.flatMap(({ rest }) => rest), ...waiting];
  return {
    results: batches.flatMap(({ results }) => results),
    next: first ? [first, ...others] : null,
  };
}

/** Asks for both scopes at once, so that it takes one round trip. */
async function readFirstPage(search: NameSearch): Promise<NamePage> {
  // One word is nearly always part of a name. Of several, one is often a town or a kind.
  const likelier = nameWords(search.words).length === 1 ? 'name' : 'context';
  const batches = (['name', 'context'] as const).map((scope) =>
    readBatch(search, { scope, after: null }, scope === likelier ? BATCH_SIZE : SMALL_BATCH_SIZE),
  );
  return pageOf(await Promise.all(batches), []);
}

async function readLaterPage(
  search: NameSearch,
  [position, ...waiting]: NameCursor,
): Promise<NamePage> {
  return pageOf([await readBatch(search, position, BATCH_SIZE)], waiting);
}

/** One page of the businesses and sites that match. It is empty only when no page follows. */
export async function searchNames(
  search: NameSearch,
  cursor: NameCursor | null,
  signal?: AbortSignal,
): Promise<NamePage> {
  let page = await (cursor ? readLaterPage(search, cursor) : readFirstPage(search));
  while (page.results.length === 0 && page.next && !signal?.aborted) {
    page = await readLaterPage(search, page.next);
  }
  return page;
}
