import { isDeepStrictEqual } from 'node:util';
import { nameKey, SOURCES, sourceSchema, type Prefecture, type Source } from '@donata/domain';
import type { Listing } from '@donata/functions/businesses/listing';
import { z } from 'zod';
import type { Target } from '../importer';
import {
  confirmDrop,
  dayOf,
  isOlder,
  isWithin,
  prefectureOf,
  requireComparable,
  type EditionDate,
} from '../sources/editions';
import { applyDifference, compareEdition, type Difference } from './sourceListings';

/** Whatever of its credit an edition leaves out stays as it was loaded. */
export interface Edition extends Partial<Pick<Source, 'publisher' | 'title' | 'url' | 'licence'>> {
  id: string;
  date: EditionDate;
  /** The part of it that is being loaded. Empty for all of it. */
  prefectures: readonly Prefecture[];
}

const WHOLE = 'all';

const storedSourceSchema = sourceSchema.extend({
  /** The date of the last edition that was loaded whole, and of each prefecture loaded alone. */
  editions: z.record(z.string(), z.string()).catch({}),
});

type StoredSource = z.infer<typeof storedSourceSchema>;

function describeSource(edition: Edition, stored: StoredSource | undefined): StoredSource {
  const { id, date, prefectures } = edition;
  const parts = prefectures.length > 0 ? prefectures : [WHOLE];
  const editions = { ...stored?.editions };
  for (const part of parts) if (!isOlder(date, editions[part])) editions[part] = date;
  const newest = Object.values(editions).reduce((a, b) => (isOlder(a, b) ? b : a), date);
  return {
    id,
    publisher: edition.publisher ?? stored?.publisher ?? id,
    title: edition.title ?? stored?.title ?? id,
    url: edition.url ?? stored?.url ?? null,
    licence: edition.licence ?? stored?.licence ?? null,
    asOf: dayOf(newest),
    numberCount: stored?.numberCount ?? 0,
    editions,
  };
}

/** A small list may have all of its numbers changed and still be the same list. */
function isRelated({ changedCount, unchangedCount, dropped, revised }: Difference): boolean {
  if (changedCount + unchangedCount > 0 || dropped.length === 0) return true;
  const names = new Set(dropped.map(({ business }) => nameKey(business.name)));
  return [...revised.values()].some(({ business }) => names.has(nameKey(business.name)));
}

/**
 * Makes a source say what an edition says, wherever no newer edition is loaded. Only differences
 * are written, so running it again finishes an interrupted load and otherwise writes nothing.
 */
export async function saveDirectory(
  target: Target,
  edition: Edition,
  listings: readonly Listing[],
): Promise<void> {
  const { db, output } = target;
  const { id, date, prefectures } = edition;
  const reference = db.collection(SOURCES).doc(id);
  const stored = storedSourceSchema.safeParse({ ...(await reference.get()).data(), id }).data;
  const loaded = stored?.editions ?? {};
  requireComparable(date, Object.values(loaded));

  const covers = (listing: Listing): boolean =>
    isWithin(prefectures, listing) &&
    ![WHOLE, prefectureOf(listing) ?? WHOLE].some((part) => isOlder(date, loaded[part]));
  const current = listings.filter(covers);
  output.tally('ignored, since a newer edition is loaded', listings.length - current.length);
  if (listings.length > 0 && current.length === 0) return;

  const source = describeSource(edition, stored);
  const credit = { id, publisher: source.publisher, asOf: dayOf(date) };
  const difference = await compareEdition(db, credit, current, covers);
  const { revised, changedCount, unchangedCount, outsideCount, dropped } = difference;
  if (current.length === 0 && dropped.length === 0) return;
  await confirmDrop(output, {
    sourceId: id,
    loaded: changedCount + unchangedCount + dropped.length,
    dropped: dropped.length,
    isRelated: isRelated(difference),
  });

  // The source comes first, so that no listing is ever without its credit.
  if (!isDeepStrictEqual(source, stored)) await reference.set(source);
  await applyDifference(target, id, credit, difference);
  const numberCount = current.length + outsideCount;
  if (numberCount !== source.numberCount) await reference.update({ numberCount });

  output.tally('added', revised.size - changedCount);
  output.tally('updated', changedCount);
  output.tally('unchanged', unchangedCount);
  output.tally('removed', dropped.length);
}

/** Takes back all that a source said. */
export async function removeDirectory(target: Target, id: string): Promise<void> {
  const difference = await compareEdition(target.db, { id }, [], () => true);
  await applyDifference(target, id, null, difference);
  await target.db.collection(SOURCES).doc(id).delete();
  target.output.tally('removed', difference.dropped.length);
}
