import { isDeepStrictEqual } from 'node:util';
import { isNumber, type SourceCredit } from '@donata/domain';
import { NUMBER_CORRECTIONS } from '@donata/functions/businesses/corrections';
import {
  LISTINGS,
  sourceIdOf,
  type CreditedListing,
  type Listing,
} from '@donata/functions/businesses/listing';
import { isSameHolder } from '@donata/functions/businesses/mergeListings';
import { NUMBERS_PER_COMMIT, rebuildNumbers } from '@donata/functions/businesses/rebuildNumbers';
import { pagesOf } from '@donata/functions/runtime/pages';
import { chunk } from 'es-toolkit';
import type { Firestore } from 'firebase-admin/firestore';
import type { Target } from '../importer';
import { groupsOf } from './ranking';

const RECORDS_PER_PAGE = 2000;

/** How an edition differs from what its source has loaded. */
export interface Difference {
  /** The edition's listings that are new or changed, by number. */
  revised: Map<string, Listing>;
  changedCount: number;
  unchangedCount: number;
  /** Loaded listings that the edition does not cover, such as other prefectures'. */
  outsideCount: number;
  dropped: Listing[];
}

/** Reads each of a source's loaded listings once, and holds it against an edition. */
export async function compareEdition(
  db: Firestore,
  source: Pick<SourceCredit, 'id'>,
  listings: readonly Listing[],
  covers: (loaded: CreditedListing) => boolean,
): Promise<Difference> {
  const revised = new Map(listings.map((listing) => [listing.number, listing]));
  const difference: Difference = {
    revised,
    changedCount: 0,
    unchangedCount: 0,
    outsideCount: 0,
    dropped: [],
  };
  const records = db.collection(LISTINGS).where('sourceIds', 'array-contains', source.id);
  for await (const page of pagesOf(records.select('said'), RECORDS_PER_PAGE)) {
    const said = page.flatMap((record) => record.get('said') as CreditedListing[]);
    for (const loaded of said.filter((listing) => sourceIdOf(listing) === source.id)) {
      const given = revised.get(loaded.number);
      if (!given) {
        if (covers(loaded)) difference.dropped.push(loaded);
        else difference.outsideCount++;
      } else if (isDeepStrictEqual(loaded, { ...given, source })) {
        revised.delete(loaded.number);
        difference.unchangedCount++;
      } else difference.changedCount++;
    }
  }
  return difference;
}

/** A number that a moderator linked to a business takes its name from the directories. */
async function rebuildLinkedNumbers(db: Firestore): Promise<void> {
  for await (const page of pagesOf(db.collection(NUMBER_CORRECTIONS).orderBy('businessId'))) {
    await rebuildNumbers(db, page.map(({ id }) => id).filter(isNumber), Date.now());
  }
}

/** Saves what a source now says of the numbers that differ, and publishes what follows. */
export async function applyDifference(
  { db, output }: Target,
  sourceId: string,
  credit: SourceCredit | null,
  { revised, dropped }: Difference,
): Promise<void> {
  function revise(number: string, said: CreditedListing[]): CreditedListing[] {
    const listing = revised.get(number);
    const others = said.filter((other) => sourceIdOf(other) !== sourceId);
    if (!listing) return others;
    // A listing from before sources were kept passes to the first source that repeats it.
    const kept = others.filter((other) => other.source !== null || !isSameHolder(other, listing));
    return [{ ...listing, source: credit }, ...kept];
  }

  // A business's numbers are saved side by side, so that its document is written once.
  const byBusiness = groupsOf([...revised.values(), ...dropped], ({ business }) => business.id);
  const numbers = [...byBusiness.values()].flatMap((own) => own.map(({ number }) => number));
  const commits = chunk(numbers, NUMBERS_PER_COMMIT);
  if (commits.length > 0) output.begin('Saving');
  for (const [index, some] of commits.entries()) {
    await rebuildNumbers(db, some, Date.now(), revise);
    output.progress((index + 1) / commits.length);
  }
  await rebuildLinkedNumbers(db);
}
