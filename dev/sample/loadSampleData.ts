import { DAY_MS, japanDay, SOURCES, voteId } from '@donata/domain';
import { storeCounted } from '@donata/functions/counting/writeCounted';
import { buildSnapshots } from '@donata/functions/labels/buildSnapshots';
import { countedReports, reportDocument } from '@donata/functions/reports/countedReports';
import { countedVotes } from '@donata/functions/votes/countedVotes';
import { countedWarnings } from '@donata/functions/warnings/countedWarnings';
import { Timestamp, type Firestore } from 'firebase-admin/firestore';
import { SAMPLE_BUSINESSES, SAMPLE_SOURCE } from './businesses';
import { SAMPLE_NUMBERS, type SampleNumber } from './numbers';
import { sampleReports } from './reports';
import { seedBusinesses } from './seedBusinesses';

/** Stores a number's documents through the server's own counting, so that no count is made up. */
export async function loadSampleNumber(
  db: Firestore,
  sample: Omit<SampleNumber, 'shows'>,
  now: number,
): Promise<void> {
  const {
    number,
    warning,
    votes: { answered, unanswered } = { answered: 0, unanswered: 0 },
  } = sample;
  const votes = Array.from({ length: answered + unanswered }, (_, index) => {
    const authorId = `sample${index}`;
    return {
      id: voteId(number, authorId),
      number,
      authorId,
      answered: index < answered,
      createdAt: Timestamp.fromMillis(now),
    };
  });
  const notice = {
    id: `sample-${number}`,
    number,
    publishedOn: japanDay(now - 20 * DAY_MS),
    sourceUrl: 'https://example.com/sample-notice',
  };

  await storeCounted(db, countedReports, sampleReports(sample, now).map(reportDocument), now);
  await storeCounted(db, countedVotes, votes, now);
  await storeCounted(db, countedWarnings, warning ? [{ ...notice, ...warning }] : [], now);
}

/** It comes after the weekly labels were built, so only the daily ones have it. */
const NEWLY_LABELLED = { number: '815001230003', reports: { sales: 3 } };

export async function loadSampleData(db: Firestore): Promise<void> {
  const now = Date.now();
  for (const sample of SAMPLE_NUMBERS) await loadSampleNumber(db, sample, now);
  await db.collection(SOURCES).doc(SAMPLE_SOURCE.id).set(SAMPLE_SOURCE);
  await seedBusinesses(db, SAMPLE_BUSINESSES, now);
  await buildSnapshots(db, now);
  await loadSampleNumber(db, NEWLY_LABELLED, now);
  await buildSnapshots(db, Date.now());
}
