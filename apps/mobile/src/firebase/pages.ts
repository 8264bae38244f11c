import {
  getDocs,
  limit,
  query,
  startAfter,
  type Query,
  type QueryDocumentSnapshot,
} from 'firebase/firestore/lite';
import type { z } from 'zod';
import { validDocuments } from './documents';
import { request } from './request';

/** One page of a query's valid documents, and where the next starts. That is null on the last. */
export async function readPage<T>(
  ordered: Query,
  schema: z.ZodType<T>,
  size: number,
  after: QueryDocumentSnapshot | null,
): Promise<{ items: T[]; next: QueryDocumentSnapshot | null }> {
  const rest = after ? query(ordered, startAfter(after)) : ordered;
  // The extra one tells whether another page follows.
  const found = await request(() => getDocs(query(rest, limit(size + 1))));
  const docs = found.docs.slice(0, size);
  return {
    items: validDocuments({ docs }, schema),
    next: found.size > docs.length ? (docs.at(-1) ?? null) : null,
  };
}
