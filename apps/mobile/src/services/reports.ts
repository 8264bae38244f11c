import {
  flagReportCall,
  MAX_LIST_SIZE,
  REPORT_AUTHORS,
  submitReportCall,
  withdrawReportCall,
  type FlagRequest,
  type ReportSubmission,
  type SubmittedReport,
} from '@donata/domain';
import { collection, getDocs, limit, query, where } from 'firebase/firestore/lite';
import { callServer } from '@/firebase/callServer';
import { ownDb } from '@/firebase/clients';
import { request } from '@/firebase/request';
import { signIn } from '@/firebase/session';

export function submitReport(submission: ReportSubmission): Promise<SubmittedReport> {
  return callServer(submitReportCall, submission);
}

export function flagReport(flag: FlagRequest): Promise<{ alreadyFlagged: boolean }> {
  return callServer(flagReportCall, flag);
}

export async function withdrawReport(reportId: string): Promise<void> {
  await callServer(withdrawReportCall, { reportId });
}

export async function readOwnReportIds(number: string): Promise<string[]> {
  const own = query(
    collection(ownDb, REPORT_AUTHORS),
    where('authorId', '==', await signIn()),
    where('number', '==', number),
    limit(MAX_LIST_SIZE),
  );
  const { docs } = await request(() => getDocs(own));
  return docs.map(({ id }) => id);
}
