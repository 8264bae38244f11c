import { DAY_MS, HOUR_MS, reportSchema, startOfJapanDay, type ReportDraft } from '@donata/domain';
import { submitReport } from '@donata/functions/reports/submitReport';
import { withdrawReport } from '@donata/functions/reports/withdrawReport';
import { describe, expect, it } from 'vitest';
import { isolatedDb } from '../support/database';
import {
  dump,
  NOW,
  nthNumber,
  readNumber,
  refusedFor,
  storedReport,
  submission,
} from '../support/posts';

const number = nthNumber(0);

function setUp() {
  const db = isolatedDb();
  const author = { db, uid: 'author-uid', now: NOW };
  const submit = (draft: Partial<ReportDraft> = {}, caller = {}) =>
    submitReport({ ...author, ...caller }, submission(number, draft));
  return { db, author, submit };
}

describe.concurrent('a report', () => {
  it('is saved and counted by the time the call returns', async () => {
    const { db, submit } = setUp();
    const calledAt = Date.parse('2027-01-06T00:10+09:00');
    const { report, ...outcome } = await submit({ calledAt, body: '光回線の営業でした' });

    expect(outcome).toEqual({ held: false, alreadySaved: false });
    expect(report).toMatchObject({ number, calledAt, createdAt: NOW, status: 'visible' });
    const stored = await db.doc(`reports/${report.id}`).get();
    expect({ ...stored.data(), id: stored.id }).toEqual(
      storedReport(number, reportSchema.parse(report)),
    );
    expect(await readNumber(db, number)).toMatchObject({
      reportCount: 1,
      charts: { hours: { 0: 1 }, days: { '2027-01-06': 1 }, purposes: { sales: 1 } },
      updatedAt: NOW,
    });
  });

  it("takes the server's time when it gives none", async () => {
    expect((await setUp().submit({ calledAt: null })).report.calledAt).toBe(NOW);
  });

  it.each([
    [NOW + HOUR_MS, 'call_time_in_future'],
    [Number.MAX_SAFE_INTEGER, 'call_time_in_future'],
    [NOW - 400 * DAY_MS, 'call_time_too_old'],
    [-1, 'call_time_too_old'],
  ])('with the call time %i is refused as %s', async (calledAt, reason) => {
    const { db, submit } = setUp();
    await expect(submit({ calledAt })).rejects.toMatchObject(refusedFor(reason));
    expect(await dump(db)).toEqual({});
  });

  it('keeps its text as text, even with half an emoji in it', async () => {
    const { db, submit } = setUp();
    const { report } = await submit({ body: '<b>𠮷</b>\n$x \ud83d' });
    expect((await db.doc(`reports/${report.id}`).get()).get('body')).toBe('<b>𠮷</b>\n$x \ufffd');
  });

  it('is refused from a banned install', async () => {
    const { db, author, submit } = setUp();
    await db.doc(`bans/${author.uid}`).set({});
    await expect(submit()).rejects.toMatchObject(refusedFor('banned'));
    expect(Object.keys(await dump(db))).toEqual([`bans/${author.uid}`]);
  });

  it("leaves its author's uid out of everything public", async () => {
    const { db, author, submit } = setUp();
    const { report } = await submit();
    const naming = Object.entries(await dump(db)).filter((entry) =>
      JSON.stringify(entry).includes(author.uid),
    );
    expect(naming.map(([path]) => path).toSorted()).toEqual([
      `authorSecrets/${author.uid}`,
      `limits/${author.uid}_2027-01-07`,
      `reportAuthors/${report.id}`,
    ]);
  });

  it('has a tag that only the same author repeats, and only on the same number', async () => {
    const { author, submit } = setUp();
    const { report } = await submit();
    await withdrawReport(author, { reportId: report.id });
    const others = [
      await submit({ number: nthNumber(1) }),
      await submit({}, { uid: 'other' }),
      await setUp().submit(),
    ];

    expect((await submit({}, { now: NOW + DAY_MS })).report.authorTag).toBe(report.authorTag);
    expect(others.map((other) => other.report.authorTag)).not.toContain(report.authorTag);
  });
});

describe.concurrent('a repeated request', () => {
  it('saves one report on a double tap, and says so', async () => {
    const { db, author } = setUp();
    const request = submission(number);
    const answers = await Promise.all([
      submitReport(author, request),
      submitReport(author, request),
    ]);

    expect(answers.map(({ alreadySaved }) => alreadySaved).toSorted()).toEqual([false, true]);
    expect(answers[0].report).toEqual(answers[1].report);
    expect((await readNumber(db, number)).reportCount).toBe(1);
  });

  it("is not confused with another install's", async () => {
    const { db, author } = setUp();
    const request = submission(number);
    await submitReport(author, request);
    await submitReport({ ...author, uid: 'other' }, request);
    expect((await readNumber(db, number)).reportCount).toBe(2);
  });
});

describe.concurrent('the daily limits', () => {
  it.each([
    [10, 'across numbers', nthNumber, 'daily_limit_reached'],
    [1, 'on one number', () => number, 'number_limit_reached'],
  ])(
    'let exactly %i of twenty parallel submissions through %s',
    async (limit, _, numberOf, reason) => {
      const { db, submit } = setUp();
      const outcomes = await Promise.allSettled(
        Array.from({ length: 20 }, (_, index) => submit({ number: numberOf(index) })),
      );

      const refusals = outcomes.filter(({ status }) => status === 'rejected');
      expect(refusals).toMatchObject(Array(20 - limit).fill({ reason: refusedFor(reason) }));
      expect((await db.collection('reports').get()).size).toBe(limit);
      const { docs } = await db.collection('numbers').get();
      expect(docs.map((record) => record.get('reportCount'))).toEqual(Array(limit).fill(1));
    },
  );

  it('start again at midnight in Japan', async () => {
    const { submit } = setUp();
    const midnight = startOfJapanDay('2027-01-08');
    await submit({}, { now: midnight - DAY_MS });
    await expect(submit({}, { now: midnight - 1 })).rejects.toMatchObject(
      refusedFor('number_limit_reached'),
    );
    expect((await submit({}, { now: midnight })).alreadySaved).toBe(false);
  });

  it('stay spent by a report that is held or withdrawn', async () => {
    const { author, submit } = setUp();
    const { report } = await submit({ body: '死ね' });
    await expect(submit()).rejects.toMatchObject(refusedFor('number_limit_reached'));
    await withdrawReport(author, { reportId: report.id });
    await expect(submit()).rejects.toMatchObject(refusedFor('number_limit_reached'));
  });
});

describe.concurrent('withdrawal', () => {
  it('removes the report and its counts by the time it returns, and can be repeated', async () => {
    const { db, author, submit } = setUp();
    const { report } = await submit();
    await submit({ purpose: 'silent' }, { uid: 'other' });
    await withdrawReport(author, { reportId: report.id });
    await withdrawReport(author, { reportId: report.id });

    expect(Object.keys(await dump(db)).join()).not.toContain(report.id);
    expect(await readNumber(db, number)).toMatchObject({
      reportCount: 1,
      charts: { hours: { 10: 1 }, purposes: { sales: 0, silent: 1 } },
    });
  });

  it("is refused for anyone else's report", async () => {
    const { db, author, submit } = setUp();
    const { report } = await submit({}, { uid: 'other' });
    await db.doc('reports/from-the-console').set(storedReport(number));
    const before = await dump(db);

    for (const reportId of [report.id, 'from-the-console']) {
      await expect(withdrawReport(author, { reportId })).rejects.toMatchObject(
        refusedFor('not_author'),
      );
    }
    expect(await dump(db)).toEqual(before);
  });
});
