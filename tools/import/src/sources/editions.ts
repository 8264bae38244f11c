import { statSync } from 'node:fs';
import path from 'node:path';
import {
  dayOrMonthSchema,
  describeNumber,
  JAPAN_OFFSET_MS,
  japanDay,
  type Prefecture,
} from '@donata/domain';
import type { Listing } from '@donata/functions/businesses/listing';
import type { Output } from '../importer';
import { ImportError } from '../importError';

/**
 * An edition's date as its publisher states it (`2026-04` or `2026-04-15`), or else the Japanese
 * time at which its file was saved (`2026-04-15T09:30:00.000`).
 */
export type EditionDate = string;

/** One in the future would shut out every real edition until then. */
export const statedDateSchema = dayOrMonthSchema.refine(
  (date) => date <= japanDay(Date.now()),
  'The date is in the future',
);

export function dateOfFile(file: string): EditionDate {
  const stats = statSync(file, { throwIfNoEntry: false });
  if (!stats) throw new ImportError(`Cannot read ${path.basename(file)}: no such file.`);
  const savedAt = Math.min(stats.mtimeMs, Date.now());
  return new Date(savedAt + JAPAN_OFFSET_MS).toISOString().replace('Z', '');
}

export function dayOf(date: EditionDate): string {
  return date.slice(0, 'YYYY-MM-DD'.length);
}

function isStated(date: EditionDate): boolean {
  return date === dayOf(date);
}

/** A month is not older than its own days, nor is any stated date older than a file's time. */
export function isOlder(date: EditionDate, loaded: EditionDate | undefined): boolean {
  if (loaded === undefined || (isStated(date) && !isStated(loaded))) return false;
  return date < loaded.slice(0, date.length);
}

/** A file's own time says nothing of whether it is newer than an edition with a stated date. */
export function requireComparable(date: EditionDate, loaded: EditionDate[]): void {
  const stated = loaded.find(isStated);
  if (stated && !isStated(date)) {
    throw new ImportError(`The loaded edition is of ${stated}. Give this one's date with --as-of.`);
  }
}

/** Where a partial load finds a listing: by its own prefecture, or else by its area code's. */
export function prefectureOf({ prefecture, number }: Listing): Prefecture | null {
  return prefecture ?? describeNumber(number).region?.prefecture ?? null;
}

/** Whether a load of these prefectures, or of all if none is given, covers a listing. */
export function isWithin(prefectures: readonly Prefecture[], listing: Listing): boolean {
  return prefectures.length === 0 || prefectures.some((each) => each === prefectureOf(listing));
}

const USUAL_DROP_SHARE = 0.2;
const USUAL_DROP_COUNT = 5;

interface Drop {
  sourceId: string;
  loaded: number;
  dropped: number;
  /** Whether anything that was loaded is still there, or there in a corrected form. */
  isRelated: boolean;
}

/** Asks before an edition drops so much that it may be a cut-off download, or another list. */
export async function confirmDrop(output: Output, drop: Drop): Promise<void> {
  const { sourceId, loaded, dropped, isRelated } = drop;
  const isLarge = dropped > Math.max(USUAL_DROP_COUNT, loaded * USUAL_DROP_SHARE);
  if (dropped === 0 || (isRelated && !isLarge)) return;
  await output.confirm(
    `This edition drops ${dropped.toLocaleString('en')} of the ${loaded.toLocaleString('en')} ` +
      `rows of the source "${sourceId}". Check that the file is complete. If it is a different ` +
      'list, give it a source id of its own.',
  );
}
