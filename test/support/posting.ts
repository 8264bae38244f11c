import type { OwnReport, ReportDraft } from '@donata/domain';
import { editReport } from '@donata/functions/reports/editReport';
import { readOwnReports } from '@donata/functions/reports/ownReports';
import { submitReport } from '@donata/functions/reports/submitReport';
import type { Caller } from '@donata/functions/runtime/callable';
import { Timestamp } from 'firebase-admin/firestore';
import { isolatedDb } from './database';
import { deliver } from './deliver';
import { NOW, nthNumber, readNumber, storedVote, submission } from './posts';

/** A body that is held. */
export const ABUSE = '死ね';

/** What installs and moderators do on one number. The caller is "author" unless one is given. */
export function postingDatabase(db = isolatedDb(), number = nthNumber(0)) {
  const author: Caller = { db, uid: 'author', now: NOW, signedUpAt: 0 };

  async function post(draft: Partial<ReportDraft> = {}, caller: Partial<Caller> = {}) {
    const { report } = await submitReport({ ...author, ...caller }, submission(number, draft));
    await deliver(db, `reports/${report.id}`, caller.now);
    return report;
  }

  function edit(
    report: OwnReport,
    { revision = report.revision + 1, ...changes }: Partial<ReportDraft> & { revision?: number },
    caller: Partial<Caller> = {},
  ) {
    const { id: reportId, purpose, answered, calledAt, body } = report;
    const draft = { number: report.number, purpose, answered, calledAt, body, ...changes };
    return editReport({ ...author, ...caller }, { reportId, revision, draft });
  }

  /** Stores a vote as the rules would let it through, and returns its path. No event follows. */
  async function cast(answered: boolean, { uid = author.uid, now = NOW, on = number } = {}) {
    const { id, ...vote } = storedVote(on, uid, answered);
    await db.doc(`votes/${id}`).set({ ...vote, createdAt: Timestamp.fromMillis(now) });
    return `votes/${id}`;
  }

  /** An edit in the console, with its event. Null deletes the document. */
  async function moderate(path: string, fields: object | null) {
    await (fields ? db.doc(path).set(fields, { merge: true }) : db.doc(path).delete());
    if (!path.startsWith('moderationQueue')) await deliver(db, path);
  }

  return {
    db,
    number,
    author,
    post,
    edit,
    cast,
    moderate,
    record: () => readNumber(db, number),
    own: async () => (await readOwnReports(author, {})).reports,
    queued: async (id: string) => (await db.doc(`moderationQueue/${id}`).get()).data(),
  };
}
