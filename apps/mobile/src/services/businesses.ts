import { BUSINESSES, businessSchema, MAX_LIST_SIZE, type Business } from '@donata/domain';
import { doc } from 'firebase/firestore/lite';
import { publicDb } from '@/firebase/clients';
import { readDocument } from '@/firebase/documents';
import { readNameEntries, type IndexedEntry } from './nameIndex';

interface NumbersPage {
  sites: IndexedEntry[];
  /** The number that the next page starts after. */
  next: string | null;
}

export function readBusiness(id: string): Promise<Business | null> {
  return readDocument(doc(publicDb, BUSINESSES, id), businessSchema);
}

/** A page of a business's numbers in ascending order, each once, under one of its sites' names. */
export async function readBusinessNumbers(
  businessId: string,
  after: string | null,
): Promise<NumbersPage> {
  const { entries, moreAfter } = await readNameEntries({
    where: { businessId },
    orderBy: 'number',
    after,
    limit: MAX_LIST_SIZE,
  });
  const byNumber = new Map<string, IndexedEntry>();
  for (const entry of entries) {
    const hasSite = byNumber.get(entry.number)?.numberCount === null;
    if (!hasSite) byNumber.set(entry.number, entry);
  }
  const next = moreAfter === null ? null : (entries.at(-1)?.number ?? null);
  return { sites: [...byNumber.values()], next };
}
