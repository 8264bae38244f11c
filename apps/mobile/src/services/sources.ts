import { SOURCES, sourceSchema, type Source } from '@donata/domain';
import {
  collection,
  getDocs,
  limit,
  orderBy,
  query,
  startAfter,
  where,
  type QueryDocumentSnapshot,
} from 'firebase/firestore/lite';
import { publicDb } from '@/firebase/clients';
import { validDocuments } from '@/firebase/documents';
import { request } from '@/firebase/request';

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
    // The extra one tells whether another page follows.
    limit(SOURCES_PER_PAGE + 1),
  );
  const found = await request(() =>
    getDocs(after ? query(largestFirst, startAfter(after)) : largestFirst),
  );
  const docs = found.docs.slice(0, SOURCES_PER_PAGE);
  return {
    sources: validDocuments({ docs }, sourceSchema),
    next: found.size > docs.length ? (docs.at(-1) ?? null) : null,
  };
}
