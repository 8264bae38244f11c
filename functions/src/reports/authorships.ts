import { instantSchema, REPORT_AUTHORS, revisionSchema } from '@donata/domain';
import type { Query } from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Caller } from '../runtime/callable';

/** What `reportAuthors/{report id}` holds for listing and editing, beside the author and the ledger. */
export const storedAuthorshipSchema = z.object({
  createdAt: instantSchema.catch(0),
  revision: revisionSchema.catch(0),
});

export function ownAuthorships({ db, uid }: Caller): Query {
  return db.collection(REPORT_AUTHORS).where('authorId', '==', uid);
}
