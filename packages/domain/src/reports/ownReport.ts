import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex } from '@noble/hashes/utils.js';
import { strToU8 } from 'fflate';
import { z } from 'zod';
import { reportSchema, revisionSchema } from '../records';
import { bodyHoldSchema } from './bodyHold';

/** Why a report waits for a moderator: its words, or that its author alone would label the number. */
export const holdSchema = z.union([
  bodyHoldSchema,
  z.object({ reason: z.literal('lone_reporter'), match: z.null() }),
]);

export type Hold = z.infer<typeof holdSchema>;

/** A report as its author sees it. */
export const ownReportSchema = reportSchema.extend({
  /** `held` waits for a moderator and can be reworded. `hidden` is a moderator's ruling or a ban. */
  state: z.enum(['visible', 'held', 'hidden']),
  /** Null unless it is held. */
  hold: holdSchema.nullable(),
  /** That of the last request that the server accepted for it. */
  revision: revisionSchema,
});

export type OwnReport = z.infer<typeof ownReportSchema>;

/**
 * The id under which a request is saved. The app can so look for a report, or withdraw it, without
 * ever having had an answer. The id is public and gives no uid away.
 */
export function reportIdOf(uid: string, number: string, requestId: string): string {
  return bytesToHex(sha256(strToU8(`${uid}/${number}/${requestId}`))).slice(0, 32);
}
