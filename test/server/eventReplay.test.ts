import { HOUR_MS, PURPOSES } from '@donata/domain';
import fc from 'fast-check';
import { logger } from 'firebase-functions/logger';
import { describe, expect, it, vi } from 'vitest';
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
import { countedOn, countsOfReport } from '../support/recount';

vi.spyOn(logger, 'warn').mockReturnValue();

const number = nthNumber(0);
const numbers = [number, nthNumber(1)];

describe('events that arrive twice and out of order', () => {
  const anyNumber = fc.constantFrom(...numbers);
  const anyId = fc.constantFrom('a', 'b');

  // Each write comes with the counts that it should add, worked out without the server's code.
  const report = fc
    .record({
      id: anyId,
      number: anyNumber,
      purpose: fc.constantFrom(...PURPOSES),
      status: fc.constantFrom('visible', 'visible', 'hidden'),
      calledAt: fc.nat(72).map((hours) => NOW - hours * HOUR_MS),
    })
    .map((fields) => ({
      path: `reports/${fields.id}`,
      fields: storedReport(fields.number, fields),
      adds: fields.status === 'visible' ? countsOfReport(fields.purpose, fields.calledAt) : [],
    }));
  const vote = fc.tuple(anyNumber, anyId, fc.boolean()).map(([subject, uid, answered]) => ({
    path: `votes/${subject}_${uid}`,
    fields: storedVote(subject, uid, answered),
    adds: [answered ? 'answeredVotes' : 'unansweredVotes'],
  }));
  const warning = fc.tuple(anyNumber, anyId).map(([subject, id]) => ({
    path: `warnings/${id}`,
    fields: storedWarning(subject),
    adds: ['warningCount'],
  }));
  const saved = fc.oneof(report, report, vote, warning);
  const deleted = saved.map(({ path }) => ({ path, fields: null, adds: [] }));
  const mistyped = saved.map(({ path, fields }) => ({
    path,
    fields: { ...fields, number: '03-0123' },
    adds: [],
  }));
  const step = fc.record({
    change: fc.oneof(
      { arbitrary: saved, weight: 5 },
      { arbitrary: deleted, weight: 1 },
      { arbitrary: mistyped, weight: 1 },
    ),
    /** How many further writes happen before each of the event's two deliveries. */
    lags: fc.tuple(fc.nat(2), fc.nat(8)),
  });

  it('leave counts that equal a recount', async () => {
    const property = fc.asyncProperty(
      fc.array(step, { minLength: 12, maxLength: 16 }),
      async (steps) => {
        const db = isolatedDb();
        const timeline = steps.flatMap(({ change: { path, fields }, lags }, index) => [
          { at: index, run: () => (fields ? db.doc(path).set(fields) : db.doc(path).delete()) },
          ...lags.map((lag) => ({ at: index + lag + 0.5, run: () => deliver(db, path) })),
        ]);
        for (const { run } of timeline.toSorted((a, b) => a.at - b.at)) await run();

        const standing = [...new Map(steps.map(({ change }) => [change.path, change])).values()];
        for (const subject of numbers) {
          const recount = standing.flatMap(({ fields, adds }) =>
            fields?.number === subject ? adds : [],
          );
          expect(await countedOn(db, subject)).toEqual(recount.toSorted());
        }
      },
    );
    await fc.assert(property, { numRuns: 8 });
  });

  it('count a document once when both deliveries run at the same time', async () => {
    const db = isolatedDb();
    await db.doc('reports/a').set(storedReport(number));
    await Promise.all([deliver(db, 'reports/a'), deliver(db, 'reports/a')]);
    expect((await readNumber(db, number)).reportCount).toBe(1);
  });
});
