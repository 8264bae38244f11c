// A recount scans with plain reads, and opens a transaction only where it finds a difference. The
// transaction reads again, so a recount is safe while people post.
import { NUMBERS } from '@donata/domain';
import { filterAsync, zip } from 'es-toolkit';
import type {
  DocumentSnapshot,
  Firestore,
  Query,
  QueryDocumentSnapshot,
} from 'firebase-admin/firestore';
import { dueContribution, isCountedAs, lastContribution } from '../counting/countable';
import { BANS } from '../limits/restrictions';
import { pagesOf } from '../runtime/pages';
import { COUNTED_KINDS, type CountedKind } from './kinds';
import { restoreCounts } from './restoreCounts';
import { addCounters, COUNT_FIELDS, holdsTotals, type Totals } from './totals';

const PAGE_SIZE = 500;
const TRANSACTIONS_AT_ONCE = 20;

interface Scope {
  db: Firestore;
  /** Null for every number. */
  number: string | null;
  now: number;
}

export interface Repairs {
  /** Reports, votes and warnings that were not counted as they stand. */
  documents: number;
  /** Numbers whose records did not equal the sum of those. */
  records: number;
}

function inScope({ db, number }: Scope, collection: string): Query {
  const all = db.collection(collection);
  return number === null ? all : all.where('number', '==', number);
}

/** Pairs each document with the one of the same id in another collection. */
async function withTwins(
  db: Firestore,
  page: QueryDocumentSnapshot[],
  collection: string,
): Promise<[QueryDocumentSnapshot, DocumentSnapshot][]> {
  return zip(page, await db.getAll(...page.map(({ id }) => db.collection(collection).doc(id))));
}

/** Repairs a few at a time, and says how many of them needed it. */
async function repairEach<T>(items: T[], repair: (item: T) => Promise<boolean>): Promise<number> {
  return (await filterAsync(items, repair, { concurrency: TRANSACTIONS_AT_ONCE })).length;
}

/** Counts a document afresh, and says whether that changed its ledger entry. */
async function syncEntry(
  { db, now }: Scope,
  kind: CountedKind,
  entry: DocumentSnapshot,
): Promise<boolean> {
  await kind.sync(db, entry.id, now);
  const synced = await entry.ref.get();
  return synced.exists !== entry.exists || synced.get('stamp') !== entry.get('stamp');
}

/** Makes up for lost events: afterwards each document's ledger entry says what it is due. */
async function syncDocuments(
  scope: Scope,
  kind: CountedKind,
  banned: Set<unknown>,
): Promise<number> {
  let repaired = 0;
  for await (const page of pagesOf(inScope(scope, kind.collection), PAGE_SIZE)) {
    const doubtful = (await withTwins(scope.db, page, kind.ledger)).filter(
      ([document, entry]) =>
        !isCountedAs(lastContribution(entry), dueContribution(kind, entry.id, document.data())) ||
        // A ban's event may be the one that was lost.
        banned.has(document.get('authorId') ?? entry.get('authorId')) ||
        document.get('hiddenByBan') === true,
    );
    repaired += await repairEach(doubtful, ([, entry]) => syncEntry(scope, kind, entry));
  }
  return repaired;
}

/** Adds a ledger to the totals. It repairs, and counts, the entries whose document has left. */
async function sumLedger(
  scope: Scope,
  kind: CountedKind,
  totals: Map<string, Totals>,
): Promise<number> {
  let repaired = 0;
  for await (const page of pagesOf(inScope(scope, kind.ledger), PAGE_SIZE)) {
    const orphans: DocumentSnapshot[] = [];
    for (const [entry, document] of await withTwins(scope.db, page, kind.collection)) {
      const last = lastContribution(entry);
      const hasMoved = scope.number !== null && document.get('number') !== scope.number;
      if (!document.exists || hasMoved) orphans.push(entry);
      else if (last) {
        totals.set(last.number, addCounters(totals.get(last.number) ?? {}, last.counters));
      }
    }
    repaired += await repairEach(orphans, (entry) => syncEntry(scope, kind, entry));
  }
  return repaired;
}

/** The numbers whose record is missing, or differs from its totals. */
async function findWrongRecords(
  { db, now }: Scope,
  totals: Map<string, Totals>,
): Promise<string[]> {
  const wrong = new Set(totals.keys());
  for await (const page of pagesOf(
    db.collection(NUMBERS).select(...COUNT_FIELDS),
    10 * PAGE_SIZE,
  )) {
    for (const record of page) {
      if (holdsTotals(record.data(), totals.get(record.id) ?? {}, now)) wrong.delete(record.id);
      else wrong.add(record.id);
    }
  }
  return [...wrong];
}

/** Makes the counts and charts of one number, or of all, equal their reports, votes and warnings. */
export async function recount(db: Firestore, number: string | null, now: number): Promise<Repairs> {
  const scope = { db, number, now };
  const bans = await db.collection(BANS).select().get();
  const banned = new Set(bans.docs.map(({ id }) => id));

  const totals = new Map<string, Totals>();
  let documents = 0;
  for (const kind of COUNTED_KINDS) {
    documents += await syncDocuments(scope, kind, banned);
    documents += await sumLedger(scope, kind, totals);
  }
  const doubtful = number === null ? await findWrongRecords(scope, totals) : [number];
  return { documents, records: await repairEach(doubtful, (each) => restoreCounts(db, each, now)) };
}
