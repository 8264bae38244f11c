import {
  editReportCall,
  flagReportCall,
  readOwnReportsCall,
  REPORT_AUTHORS,
  submitReportCall,
  withdrawReportCall,
  type FlagRequest,
  type OwnReport,
  type OwnReportsPage,
  type OwnReportsRequest,
  type ReportEdit,
  type ReportSubmission,
} from '@donata/domain';
import { collection, getDocs, limit, query, where } from 'firebase/firestore/lite';
import { callServer } from '@/firebase/callServer';
import { ownDb } from '@/firebase/clients';
import { request } from '@/firebase/request';
import { signIn } from '@/firebase/session';

export async function submitReport(submission: ReportSubmission): Promise<OwnReport> {
  return (await callServer(submitReportCall, submission)).report;
}

export function editReport(edit: ReportEdit): Promise<OwnReport> {
  return callServer(editReportCall, edit);
}

export function flagReport(flag: FlagRequest): Promise<{ alreadyFlagged: boolean }> {
  return callServer(flagReportCall, flag);
}

export async function withdrawReport(reportId: string): Promise<void> {
  await callServer(withdrawReportCall, { reportId });
}

export function readOwnReportPage(page: OwnReportsRequest): Promise<OwnReportsPage> {
  return callServer(readOwnReportsCall, page);
}

async function hasReported(number: string): Promise<boolean> {
  const own = query(
    collection(ownDb, REPORT_AUTHORS),
    where('authorId', '==', await signIn()),
    where('number', '==', number),
    limit(1),
  );
  return !(await request(() => getDocs(own))).empty;
}

/** This install's reports on a number. Most have none, and learn that without calling a function. */
export async function readOwnReportsOn(number: string): Promise<OwnReport[]> {
  async function readFrom(after: OwnReportsPage['next']): Promise<OwnReport[]> {
    const { reports, next } = await readOwnReportPage({ number, after });
    return next ? [...reports, ...(await readFrom(next))] : reports;
  }
  return (await hasReported(number)) ? readFrom(null) : [];
}
