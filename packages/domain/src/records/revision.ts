import { z } from 'zod';

/** Orders an install's writes to one vote or report. The server keeps the highest that it has seen. */
export const revisionSchema = z.int().nonnegative();

/**
 * The revision for a new write. The clock keeps the order across a restart, and `highestKnown`,
 * the highest one sent or read so far, keeps it when the clock is set back.
 */
export function nextRevision(highestKnown: number, now: number): number {
  return Math.max(highestKnown + 1, now);
}
