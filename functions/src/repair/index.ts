import { NUMBERS } from '@donata/domain';
import { onDocumentDeleted } from 'firebase-functions/firestore';
import { database } from '../runtime/database';
import { restoreCounts } from './restoreCounts';

export const onNumberDeleted = onDocumentDeleted(
  { document: `${NUMBERS}/{number}`, retry: true },
  ({ params }) => restoreCounts(database(), params.number, Date.now()),
);
