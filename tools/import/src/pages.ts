import type { Query, QueryDocumentSnapshot } from 'firebase-admin/firestore';

/** Every document of a query in the order of their ids, holding one page at a time. */
export async function* pagesOf(query: Query, size = 2000): AsyncGenerator<QueryDocumentSnapshot[]> {
  let page = query.limit(size);
  for (;;) {
    const { docs } = await page.get();
    if (docs.length > 0) yield docs;
    if (docs.length < size) return;
    page = page.startAfter(docs.at(-1));
  }
}
