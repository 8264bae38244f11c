// The server's handling of repeated and late posts, edits, withdrawals, flags and votes, in memory.
// test/server/postingReplay.test.ts and test/rules/votes.test.ts hold the real one to the same.
import { DAY_MS, reportIdOf } from '@donata/domain';

export function createPosting(now, banned) {
  const reports = new Map();
  const withdrawn = new Set();
  const flags = new Set();
  /** Each vote's Firestore fields, by its document's name. */
  const votes = new Map();
  const ownOn = (uid, number) =>
    [...reports.values()].filter((each) => each.authorTag === uid && each.number === number);

  function editReport(uid, { reportId, revision, draft }) {
    const saved = reports.get(reportId);
    if (!saved) return 'report_gone';
    const edited = { ...saved, ...draft, calledAt: draft.calledAt ?? saved.createdAt };
    const isSame = JSON.stringify(edited) === JSON.stringify(saved);
    if (revision <= saved.revision) return isSame ? saved : 'edit_outdated';
    if (banned.has(uid) && !isSame) return 'banned';
    return reports.set(reportId, { ...edited, revision }).get(reportId);
  }

  function submitReport(uid, { requestId, revision, draft }) {
    const id = reportIdOf(uid, draft.number, requestId);
    const alreadySaved = reports.has(id);
    if (withdrawn.has(id)) return 'report_gone';
    if (!alreadySaved) {
      if (banned.has(uid)) return 'banned';
      const state = { status: 'visible', state: 'visible', hold: null, revision: 0 };
      reports.set(id, { id, authorTag: uid, createdAt: now(), ...state });
    }
    const report = editReport(uid, { reportId: id, revision, draft });
    return typeof report === 'string' ? report : { report, held: false, alreadySaved };
  }

  const callables = {
    submitReport,
    editReport,
    withdrawReport(_, { reportId }) {
      withdrawn.add(reportId);
      reports.delete(reportId);
      return null;
    },
    flagReport(_, { reportId }) {
      const alreadyFlagged = flags.has(reportId);
      flags.add(reportId);
      return { alreadyFlagged };
    },
    readOwnReports: (uid, { number }) => ({ reports: ownOn(uid, number), next: null }),
    readLimits: (uid) => ({
      ...{ isBanned: banned.has(uid), reported: [], reportsLeft: 10, editsLeft: 20, votesLeft: 50 },
      ...{ resetsAt: now() + DAY_MS / 2, readAt: now() },
    }),
  };

  const revisionOf = (fields) => Number(fields?.revision.integerValue ?? 0);

  return {
    ...{ reports, flags, votes, callables, ownOn },
    /** False if the rules would refuse it. */
    saveVote(uid, { name, fields }) {
      const isAllowed = !banned.has(uid) && revisionOf(fields) >= revisionOf(votes.get(name));
      if (isAllowed) votes.set(name, { ...fields, createdAt: { timestampValue: new Date(now()) } });
      return isAllowed;
    },
  };
}
