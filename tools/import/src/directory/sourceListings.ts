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
import { carryCorrections, hasNewId } from './carryCorrections';
import { groupsOf } from './ranking';

const RECORDS_PER_PAGE = 2000;
const LANES = 3;

/** How an edition differs from what its source has loaded. */
export interface Difference {
  /** The edition's listings that are new or changed, by number. */
  revised: Map<string, Listing>;
  changedCount: number;
  unchangedCount: number;
  /** Loaded listings that the edition does not cover, such as other prefectures'. */
  outsideCount: number;
  dropped: Listing[];
  /** For each business whose id changes, its former id by its new one. */
  formerIds: Map<string, string>;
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
    formerIds: new Map(),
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
      } else {
        difference.changedCount++;
        if (hasNewId(loaded.business, given.business)) {
          difference.formerIds.set(given.business.id, loaded.business.id);
        }
      }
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

/** Numbers to be saved side by side. A business stays in one lane, so that no two contend for it. */
function intoLanes(listings: Listing[]): string[][] {
  const laneSize = Math.max(NUMBERS_PER_COMMIT, listings.length / LANES);
  let lane: string[] = [];
  const lanes = [lane];
  for (const own of groupsOf(listings, ({ business }) => business.id).values()) {
    if (lane.length >= laneSize) lanes.push((lane = []));
    for (const { number } of own) lane.push(number);
  }
  return lanes;
}

/** Saves what a source now says of the numbers that differ, and publishes what follows. */
export async function applyDifference(
  { db, output }: Target,
  sourceId: string,
  credit: SourceCredit | null,
  { revised, dropped, formerIds }: Difference,
): Promise<void> {
  function revise(number: string, said: CreditedListing[]): CreditedListing[] {
    const listing = revised.get(number);
    const others = said.filter((other) => sourceIdOf(other) !== sourceId);
    if (!listing) return others;
    // A listing from before sources were kept passes to the first source that repeats it.
    const kept = others.filter((other) => other.source !== null || !isSameHolder(other, listing));
    return [{ ...listing, source: credit }, ...kept];
  }

  const total = revised.size + dropped.length;
  let saved = 0;
  let hasFailed = false;
  async function saveLane(numbers: string[]): Promise<void> {
    for (const some of chunk(numbers, NUMBERS_PER_COMMIT)) {
      if (hasFailed) return;
      await rebuildNumbers(db, some, Date.now(), revise);
      output.progress((saved += some.length) / total);
    }
  }

  await carryCorrections(db, formerIds);
  if (total > 0) output.begin('Saving');
  const lanes = intoLanes([...revised.values(), ...dropped]).map(saveLane);
  // After a failure, the other lanes finish their commit and stop before the error is told.
  await Promise.all(lanes.map((lane) => lane.catch(() => (hasFailed = true))));
  await Promise.all(lanes);
  await rebuildLinkedNumbers(db);
}
