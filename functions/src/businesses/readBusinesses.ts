import { BUSINESSES, numberSchema } from '@donata/domain';
import { isNotNil, minBy, uniq } from 'es-toolkit';
import type { DocumentSnapshot } from 'firebase-admin/firestore';
import { z } from 'zod';
import { readAll, type Session } from './documents';
import { LISTINGS, primaryOrder, type Listing } from './listing';
import { storedState, type NumberState } from './readNumbers';

/** What a rebuild needs of a business's document. */
const storedSchema = z.object({
  numberCount: z.int(),
  primaryNumber: numberSchema,
  entryId: z.string().min(1),
});

/** A business's numbers outside the batch that is being rebuilt. */
interface Rest {
  count: number;
  /** The one that could be primary. Undefined if a number in the batch is sure to come before it. */
  first?: NumberState;
}

/** A business as it is stored, and as it will be once a batch of numbers is rebuilt. */
export interface BusinessState {
  snapshot: DocumentSnapshot;
  storedEntryId: string | undefined;
  numberCount: number;
  /** Undefined for a business that is left with no number. */
  primary: Listing | undefined;
  rest: Rest;
}

async function queryRest(session: Session, id: string, batch: NumberState[]): Promise<Rest> {
  const { db, transaction } = session;
  const members = db.collection(LISTINGS).where('shown.business.id', '==', id);
  const [total, { docs }] = await Promise.all([
    transaction.get(members.orderBy('primaryOrder').count()),
    transaction.get(members.orderBy('primaryOrder').limit(batch.length + 1)),
  ]);
  const first = docs.find((member) => !batch.some(({ snapshot }) => snapshot.id === member.id));
  return { count: total.data().count - batch.length, first: first && storedState(first) };
}

function staysFirst(id: string, { stored, shown }: NumberState): boolean {
  return shown?.business.id === id && primaryOrder(shown) <= (stored?.primaryOrder ?? 0);
}

/**
 * Reads the businesses that a batch of numbers joins, leaves or stays in. A chain's other numbers
 * are never read: its count moves by the difference, and a query is made only when its primary
 * number has to be found afresh.
 */
export async function readBusinesses(
  session: Session,
  batch: NumberState[],
): Promise<BusinessState[]> {
  const listings = batch.flatMap(({ stored, shown }) => [stored?.shown, shown]).filter(isNotNil);
  const ids = uniq(listings.map(({ business }) => business.id));
  const snapshotOf = await readAll(session, BUSINESSES, ids);
  const businesses = ids
    .map(snapshotOf)
    .map((snapshot) => ({ snapshot, stored: storedSchema.safeParse(snapshot.data()).data }));

  const inBatch = new Map(batch.map((state) => [state.snapshot.id, state]));
  const primaries = businesses.flatMap(({ stored }) => stored?.primaryNumber ?? []);
  const outside = primaries.filter((number) => !inBatch.has(number));
  const recordOf = await readAll(session, LISTINGS, outside);

  async function readRest({ snapshot: { id }, stored }: (typeof businesses)[0]): Promise<Rest> {
    const members = batch.filter((state) => state.stored?.shown?.business.id === id);
    const count = (stored?.numberCount ?? 0) - members.length;
    if (count === 0) return { count };
    if (!stored || count < 0) return queryRest(session, id, members);

    const rebuilt = inBatch.get(stored.primaryNumber);
    const primary = rebuilt ?? storedState(recordOf(stored.primaryNumber));
    if (!staysFirst(id, primary)) return queryRest(session, id, members);
    return rebuilt ? { count } : { count, first: primary };
  }

  return Promise.all(
    businesses.map(async ({ snapshot, stored }) => {
      const rest = await readRest({ snapshot, stored });
      const own = batch.flatMap(({ shown }) => (shown?.business.id === snapshot.id ? shown : []));
      return {
        snapshot,
        storedEntryId: stored?.entryId,
        numberCount: own.length + rest.count,
        primary: minBy([...own, rest.first?.shown].filter(isNotNil), primaryOrder),
        rest,
      };
    }),
  );
}
