import { SOURCES, sourceSchema, type Source } from '@donata/domain';
import {
  collection,
  orderBy,
  query,
  where,
  type QueryDocumentSnapshot,
} from 'firebase/firestore/lite';
import { publicDb } from '@/firebase/clients';
import { readPage } from '@/firebase/pages';

export type SourceCursor = QueryDocumentSnapshot;

const SOURCES_PER_PAGE = 10;

/** A page of the directories that are loaded, the largest first. */
export async function readSourcePage(
  after: SourceCursor | null,
): Promise<{ sources: Source[]; next: SourceCursor | null }> {
  const largestFirst = query(
    collection(publicDb, SOURCES),
    where('numberCount', '>', 0),
    orderBy('numberCount', 'desc'),
  );
  const { items, next } = await readPage(largestFirst, sourceSchema, SOURCES_PER_PAGE, after);
  return { sources: items, next };
}
