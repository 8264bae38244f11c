import { REPORTS, REPORTS_PER_PAGE, reportSchema, type Purpose, type Report } from '@donata/domain';
import {
  collection,
  documentId,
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

export type ReportCursor = QueryDocumentSnapshot;

export interface ReportPage {
  reports: Report[];
  /** Where the next page starts. Null on the last one. */
  next: ReportCursor | null;
}

/** A page of a number's visible reports, or of those with one purpose. Newest first, then by id. */
export async function readReportPage(
  number: string,
  after: ReportCursor | null,
  purpose: Purpose | null = null,
): Promise<ReportPage> {
  const newestFirst = query(
    collection(publicDb, REPORTS),
    where('number', '==', number),
    where('status', '==', 'visible'),
    ...(purpose ? [where('purpose', '==', purpose)] : []),
    orderBy('createdAt', 'desc'),
    orderBy(documentId(), 'desc'),
    // The extra one tells whether another page follows.
    limit(REPORTS_PER_PAGE + 1),
  );
  const found = await request(() =>
    getDocs(after ? query(newestFirst, startAfter(after)) : newestFirst),
  );
  const docs = found.docs.slice(0, REPORTS_PER_PAGE);
  return {
    reports: validDocuments({ docs }, reportSchema),
    next: found.size > docs.length ? (docs.at(-1) ?? null) : null,
  };
}
