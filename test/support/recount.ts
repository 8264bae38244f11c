// Counts as lists of names, worked out without the server's counting code.
import type { Firestore } from 'firebase-admin/firestore';
import { readNumber } from './posts';

/** What a visible report should add. */
export function countsOfReport(purpose: string, calledAt: number) {
  const [day, time] = new Date(calledAt)
    .toLocaleString('sv', { timeZone: 'Asia/Tokyo' })
    .split(' ');
  return ['reportCount', purpose, day, String(parseInt(time))];
}

/** A record's counts in order, with each name as many times as it is counted. */
export async function countedOn(db: Firestore, number: string) {
  const { charts, reportCount, warningCount, answeredVotes, unansweredVotes } = await readNumber(
    db,
    number,
  );
  const totals = { reportCount, warningCount, answeredVotes, unansweredVotes };
  return [totals, charts.hours, charts.days, charts.purposes]
    .flatMap((counts) => Object.entries(counts))
    .flatMap(([name, count]) => Array(count).fill(name))
    .toSorted();
}
