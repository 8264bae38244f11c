import { NUMBERS } from '@donata/domain';
import { onDocumentDeleted } from 'firebase-functions/firestore';
import { rebuildNumbers } from '../businesses/rebuildNumbers';
import { database } from '../runtime/database';
import { restoreCounts } from './restoreCounts';

export const onNumberDeleted = onDocumentDeleted(
  { document: `${NUMBERS}/{number}`, retry: true },
  async ({ params }) => {
    await restoreCounts(database(), params.number, Date.now());
    await rebuildNumbers(database(), [params.number], Date.now());
  },
);
