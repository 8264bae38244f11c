import { DAY_MS, HOUR_MS, japanDay } from '@donata/domain';
import { removeCounted, storeCounted } from '@donata/functions/counting/writeCounted';
import { restoreCounts } from '@donata/functions/repair/restoreCounts';
import { countedReports } from '@donata/functions/reports/countedReports';
import type { DocumentData, Firestore } from 'firebase-admin/firestore';
import { logger } from 'firebase-functions/logger';
import { beforeEach, describe, expect, it, vi } from 'vitest';
import { isolatedDb } from '../support/database';
import { deliver } from '../support/deliver';
import {
  NOW,
  nthNumber,
  readNumber,
  storedReport,
  storedVote,
  storedWarning,
} from '../support/posts';

const number = nthNumber(0);

const warn = vi.spyOn(logger, 'warn').mockReturnValue();
beforeEach(() => void warn.mockClear());

async function write(
  db: Firestore,
  collection: string,
  { id, ...fields }: DocumentData,
  now = NOW,
) {
  await db.collection(collection).doc(id).set(fields);
  await deliver(db, `${collection}/${id}`, now);
}

it('starts the record of a number that has none, an international one too', async () => {
  const db = isolatedDb();
  await write(db, 'warnings', storedWarning('12025550100'));
  const { updatedAt, ...fields } = (await db.doc('numbers/12025550100').get()).data();
  expect(fields).toEqual({
    number: '12025550100',
    lineType: 'international',
    regionName: null,
    warningCount: 1,
    evidenceMonths: { '2027-01': 1 },
  });
  expect(updatedAt.toMillis()).toBe(NOW);
});

it("keeps a record's other fields, and its time unless a count moves", async () => {
  const db = isolatedDb();
  await db.doc(`numbers/${number}`).set({ businessName: '見本商事' });
  const report = storedReport(number);
  await write(db, 'reports', report);
  await write(db, 'reports', { ...report, body: '訂正しました' }, NOW + HOUR_MS);
  expect(await readNumber(db, number)).toMatchObject({
    businessName: '見本商事',
    reportCount: 1,
    updatedAt: NOW,
  });
});

it("stamps a vote anew each time it is counted, in the tallies' own commit", async () => {
  const db = isolatedDb();
  const stamps = [];
  for (const answered of [true, true, false, true]) {
    const vote = storedVote(number, 'voter', answered);
    await write(db, 'votes', vote);
    const [entry, record] = await db.getAll(
      db.doc(`countedVotes/${vote.id}`),
      db.doc(`numbers/${number}`),
    );
    expect(entry.updateTime).toEqual(record.updateTime);
    stamps.push(entry.get('stamp'));
  }
  expect(stamps.map((stamp) => stamps.indexOf(stamp))).toEqual([0, 0, 2, 3]);
});

it('stores and removes a batch of several commits, leaving the triggers nothing to add', async () => {
  const db = isolatedDb();
  const reports = Array.from({ length: 160 }, () => storedReport(number));
  await storeCounted(db, countedReports, reports, NOW);
  await storeCounted(db, countedReports, reports.slice(0, 5), NOW);
  await removeCounted(db, countedReports, [reports[0].id, reports[0].id, 'unknown'], NOW);
  for (const { id } of reports.slice(0, 2)) await deliver(db, `reports/${id}`);
  expect(await readNumber(db, number)).toMatchObject({
    reportCount: 159,
    charts: { hours: { 10: 159 } },
  });
});

it('restores the counts of a deleted record, whatever was counted in between', async () => {
  const db = isolatedDb();
  for (const id of ['kept', 'gone']) await write(db, 'reports', storedReport(number, { id }));
  await write(db, 'warnings', storedWarning(number));
  await db.doc(`numbers/${number}`).delete();
  await removeCounted(db, countedReports, ['gone'], NOW);
  await write(db, 'votes', storedVote(number, 'voter', true));

  await restoreCounts(db, number, NOW);
  await restoreCounts(db, number, NOW);
  expect(await readNumber(db, number)).toMatchObject({
    reportCount: 1,
    warningCount: 1,
    answeredVotes: 1,
    charts: { hours: { 10: 1 }, days: { '2027-01-07': 1 }, purposes: { sales: 1 } },
  });
});

it('leaves a deleted record deleted when nothing counts towards it', async () => {
  const db = isolatedDb();
  await write(db, 'reports', storedReport(number, { status: 'hidden' }));
  for (const id of [number, 'not-a-number']) await restoreCounts(db, id, NOW);
  expect((await db.collection('numbers').get()).empty).toBe(true);
});

describe('a mistyped document', () => {
  it.each([
    [
      'reports',
      { ...storedReport(number, { id: 'a', body: '本文' }), purpose: '営業' },
      'reports/a',
      'purpose',
    ],
    ['reports', { ...storedReport(number, { id: 'a' }), number: 'a/b' }, 'reports/a', 'number'],
    [
      'reports',
      { ...storedReport(number, { id: 'a' }), calledAt: new Date('0027-01-07') },
      'reports/a',
      'calledAt',
    ],
    [
      'warnings',
      { ...storedWarning(number), id: 'a', number: Number(number) },
      'warnings/a',
      'number',
    ],
    [
      'votes',
      { ...storedVote(number, 'voter', true), number: nthNumber(1) },
      'votes/…_voter',
      'id',
    ],
  ])(
    'in %s ends its trigger, and is logged without its text or number (%#)',
    async (collection, fields, document, field) => {
      const db = isolatedDb();
      await write(db, collection, fields);
      expect(warn.mock.calls).toEqual([
        ['A mistyped document is left out of the counts.', { document, fields: [field] }],
      ]);
      expect((await db.collection('numbers').get()).empty).toBe(true);
    },
  );
});

describe('the day buckets', () => {
  it('keep only recent days, while the other charts keep every report', async () => {
    const db = isolatedDb();
    const times = [400, 200, 45, 29, 0].map((daysAgo) => NOW - daysAgo * DAY_MS);
    for (const time of times) {
      await write(db, 'reports', storedReport(number, { calledAt: time }), time);
    }
    await write(db, 'reports', storedReport(number, { calledAt: NOW - 100 * DAY_MS }));

    expect((await readNumber(db, number)).charts).toEqual({
      days: { '2026-12-09': 1, '2027-01-07': 1 },
      hours: { 10: 6 },
      purposes: { sales: 6 },
    });
  });

  it('do not go negative when a report outlives its day', async () => {
    const db = isolatedDb();
    const later = NOW + 90 * DAY_MS;
    await write(db, 'reports', storedReport(number, { id: 'old' }));
    await write(db, 'reports', storedReport(number, { calledAt: later }), later);
    await removeCounted(db, countedReports, ['old'], later);
    expect((await readNumber(db, number)).charts.days).toEqual({ [japanDay(later)]: 1 });
  });
});
