import { corporateNumberOf } from '@donata/domain';
import { isNotNil, memoize } from 'es-toolkit';
import type { DocumentSnapshot } from 'firebase-admin/firestore';
import {
  BUSINESS_CORRECTIONS,
  businessCorrectionSchema,
  NUMBER_CORRECTIONS,
  numberCorrectionSchema,
  readCorrection,
} from './corrections';
import { findExisting, readAll, type Session } from './documents';
import {
  LISTINGS,
  REGISTRY,
  type CreditedListing,
  type ListingRecord,
  type Organisation,
  type RegistryRecord,
} from './listing';
import { resolveListing, type BusinessFacts } from './resolveListing';

/** An import's change to what the sources say of a number. */
export type Revise = (number: string, said: CreditedListing[]) => CreditedListing[];

/** A number's listing record as it is stored, and what the number should now show. */
export interface NumberState {
  snapshot: DocumentSnapshot;
  stored: ListingRecord | undefined;
  said: CreditedListing[];
  shown: CreditedListing | null;
}

/** The state of a number that stays as it was last published. */
export function storedState(snapshot: DocumentSnapshot): NumberState {
  const stored = snapshot.data() as ListingRecord | undefined;
  return { snapshot, stored, said: stored?.said ?? [], shown: stored?.shown ?? null };
}

async function findListed(session: Session, businessId: string): Promise<Organisation | undefined> {
  const { docs } = await session.transaction.get(
    session.db.collection(LISTINGS).where('businessIds', 'array-contains', businessId).limit(1),
  );
  return docs
    .flatMap((snapshot) => storedState(snapshot).said.map(({ business }) => business))
    .find(({ id }) => id === businessId);
}

/** Reads all that is said of some numbers, and works out what each should show. */
export async function readNumbers(
  session: Session,
  numbers: readonly string[],
  revise: Revise = (_, said) => said,
): Promise<NumberState[]> {
  const [recordOf, corrections] = await Promise.all([
    readAll(session, LISTINGS, numbers),
    findExisting(session, NUMBER_CORRECTIONS, numbers),
  ]);
  const states = numbers.map((number) => {
    const state = storedState(recordOf(number));
    const correction = readCorrection(numberCorrectionSchema, corrections.get(number));
    return { ...state, number, said: revise(number, state.said), correction };
  });

  const businessIds = states
    .flatMap(({ said, correction }) => [correction.businessId, ...said.map((it) => it.business.id)])
    .filter(isNotNil);
  const [registry, businessCorrections] = await Promise.all([
    findExisting(session, REGISTRY, businessIds.filter(corporateNumberOf)),
    findExisting(session, BUSINESS_CORRECTIONS, businessIds),
  ]);
  const factsOf = memoize((id: string): BusinessFacts => ({
    registry: registry.get(id) as RegistryRecord | undefined,
    correction: readCorrection(businessCorrectionSchema, businessCorrections.get(id)),
  }));

  return Promise.all(
    states.map(async (state) => {
      const { businessId } = state.correction;
      const linked = businessId ? await findListed(session, businessId) : undefined;
      return { ...state, shown: resolveListing({ ...state, linked, factsOf }) };
    }),
  );
}
