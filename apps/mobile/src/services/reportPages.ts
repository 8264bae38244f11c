import { REPORTS, REPORTS_PER_PAGE, reportSchema, type Purpose, type Report } from '@donata/domain';
import {
  collection,
  documentId,
  orderBy,
  query,
  where,
  type QueryDocumentSnapshot,
} from 'firebase/firestore/lite';
import { publicDb } from '@/firebase/clients';
import { readPage } from '@/firebase/pages';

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
  );
  const { items, next } = await readPage(newestFirst, reportSchema, REPORTS_PER_PAGE, after);
  return { reports: items, next };
}
