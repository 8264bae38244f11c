import type { BodyHold } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import type { CallableOptions } from 'firebase-functions/https';
import { findBlockedWord, withAdditions } from './blocklist';
import { findStreetAddress } from './streetAddress';

/** For a callable that screens bodies: the dictionary does not fit in the default 256 MiB. */
export const SCREENING_OPTIONS: CallableOptions = { memory: '512MiB' };

/** Null if the body may be published at once. The moderators' list is read every time. */
export async function screenBody(db: Firestore, body: string): Promise<BodyHold | null> {
  if (body === '') return null;
  const additions = await db.doc('moderation/blocklist').get();
  const word = findBlockedWord(body, withAdditions(additions.data()));
  if (word !== null) return { reason: 'blocklist', match: word };
  const address = findStreetAddress(body);
  return address === null ? null : { reason: 'address', match: address };
}
