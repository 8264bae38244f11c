import type { BodyHold } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import type { CallableOptions } from 'firebase-functions/https';
import { readBlocklist } from './blocklist';
import { findHold } from './findHold';

/** For a callable that screens bodies: the dictionary does not fit in the default 256 MiB. */
export const SCREENING_OPTIONS: CallableOptions = { memory: '512MiB' };

/** Null if the body may be published at once. The moderators' list is read every time. */
export async function screenBody(db: Firestore, body: string): Promise<BodyHold | null> {
  if (body === '') return null;
  const stored = await db.doc('moderation/blocklist').get();
  return findHold(body, readBlocklist(stored.data()));
}
