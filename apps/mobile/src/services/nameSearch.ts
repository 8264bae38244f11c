import { matchScope, searchTerms, type MatchScope, type NameSearch } from '@donata/domain';
import { readNameEntries, type IndexedEntry } from './nameIndex';

export interface NameCursor {
  scope: MatchScope;
  after: string | null;
}

export interface NamePage {
  results: IndexedEntry[];
  next: NameCursor | null;
}

/** A first page reads one batch of each scope. */
const BATCH_SIZE = 24;

/** An entry is a result only in its first scope, so no later page repeats it. */
async function readBatch(search: NameSearch, { scope, after }: NameCursor): Promise<NamePage> {
  // Firestore joins equality filters from its single-field indexes, as long as the order is by id.
  const where = Object.fromEntries(
    searchTerms(search, scope).map((term) => [`terms.\`${term}\``, true as const]),
  );
  const { entries, moreAfter } = await readNameEntries({ where, after, limit: BATCH_SIZE });
  const results = entries.filter((entry) => matchScope(entry, search) === scope);
  if (moreAfter !== null) return { results, next: { scope, after: moreAfter } };
  return { results, next: scope === 'name' ? { scope: 'context', after: null } : null };
}

/** Asks for both scopes at once, so that a short list takes one round trip too. */
async function readFirstBatches(search: NameSearch): Promise<NamePage> {
  const [byName, byContext] = await Promise.all([
    readBatch(search, { scope: 'name', after: null }),
    readBatch(search, { scope: 'context', after: null }),
  ]);
  if (byName.next?.scope === 'name') return byName;
  return { results: [...byName.results, ...byContext.results], next: byContext.next };
}

/** One page of the businesses and sites that match. It is empty only when no page follows. */
export async function searchNames(
  search: NameSearch,
  cursor: NameCursor | null,
  signal?: AbortSignal,
): Promise<NamePage> {
  let page = await (cursor ? readBatch(search, cursor) : readFirstBatches(search));
  while (page.results.length === 0 && page.next && !signal?.aborted) {
    page = await readBatch(search, page.next);
  }
  return page;
}
