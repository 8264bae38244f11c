import { DAY_MS, EDITS_PER_DAY, HOUR_MS, reportIdOf, REPORTS_PER_PAGE } from '@donata/domain';
import { readLimits } from '@donata/functions/limits/readLimits';
import { flagReport } from '@donata/functions/moderation/flags';
import { readOwnReports } from '@donata/functions/reports/ownReports';
import { submitReport } from '@donata/functions/reports/submitReport';
import { withdrawReport } from '@donata/functions/reports/withdrawReport';
import { logger } from 'firebase-functions/logger';
import { describe, expect, it, vi } from 'vitest';
import { ABUSE, postingDatabase } from '../support/posting';
import { dump, NOW, nthNumber, refusedFor, submission } from '../support/posts';

vi.spyOn(logger, 'warn').mockReturnValue();

const CLEAN = '営業の電話でした';

describe.concurrent("the list of one's own reports", () => {
  it("has each one's body and state, newest first, and nobody else's", async () => {
    const { author, post, moderate, own } = postingDatabase();
    await post({ body: CLEAN });
    await post({ number: nthNumber(1), body: ABUSE }, { now: NOW + 1 });
    const hidden = await post({ number: nthNumber(2) }, { now: NOW + 2 });
    await moderate(`reports/${hidden.id}`, { status: 'hidden' });
    await post({}, { uid: 'other' });

    expect(await own()).toMatchObject([
      { number: nthNumber(2), state: 'hidden', hold: null },
      { body: ABUSE, state: 'held', hold: { match: ABUSE } },
      { body: CLEAN, state: 'visible', hold: null },
    ]);
    expect(await readOwnReports(author, { number: nthNumber(1) })).toMatchObject({
      reports: [{ state: 'held' }],
      next: null,
    });
  });

  it('follows edits in the console', async () => {
    const { post, moderate, own } = postingDatabase();
    const path = `reports/${(await post({ body: ABUSE })).id}`;
    await moderate(path, { body: CLEAN, status: 'visible', number: nthNumber(1) });
    expect(await own()).toMatchObject([{ body: CLEAN, state: 'visible', number: nthNumber(1) }]);
    await moderate(path, { purpose: '営業' });
    expect(await own()).toEqual([]);
    await moderate(path, { purpose: 'survey' });
    expect(await own()).toMatchObject([{ purpose: 'survey' }]);
    await moderate(path, null);
    expect(await own()).toEqual([]);
  });

  it('pages through reports of the same instant, past one that is withdrawn meanwhile', async () => {
    const { author, post } = postingDatabase();
    const ids = [];
    for (let index = 0; index < REPORTS_PER_PAGE + 2; index++) {
      ids.push((await post({ number: nthNumber(index) }, { now: NOW + (index % 3) * DAY_MS })).id);
    }
    const first = await readOwnReports(author, {});
    await withdrawReport(author, { reportId: first.next.id });
    const second = await readOwnReports(author, { after: first.next });

    expect([first.reports.length, second.next]).toEqual([REPORTS_PER_PAGE, null]);
    expect([...first.reports, ...second.reports].map(({ id }) => id).sort()).toEqual(ids.sort());
  });
});

describe.concurrent('rewording', () => {
  it('publishes a held report, empties the queue and uses no new report', async () => {
    const { author, post, edit, record, queued } = postingDatabase();
    const held = await post({ body: ABUSE });
    const reworded = await edit(held, { body: CLEAN, calledAt: null }, { now: NOW + HOUR_MS });

    expect(reworded).toMatchObject({
      id: held.id,
      state: 'visible',
      calledAt: NOW,
      createdAt: NOW,
    });
    expect(await record()).toMatchObject({ reportCount: 1 });
    expect(await queued(held.id)).toBeUndefined();
    expect(await readLimits(author)).toMatchObject({ reportsLeft: 9, editsLeft: 19 });
  });

  it('moves the charts, and is screened again', async () => {
    const { post, edit, record, queued } = postingDatabase();
    const report = await edit(await post(), { purpose: 'survey', calledAt: NOW - HOUR_MS });
    expect((await record()).charts).toMatchObject({
      hours: { 9: 1, 10: 0 },
      purposes: { sales: 0, survey: 1 },
    });
    expect(await edit(report, { body: ABUSE })).toMatchObject({ state: 'held' });
    expect(await record()).toMatchObject({ reportCount: 0 });
    expect(await queued(report.id)).toMatchObject({ body: ABUSE, authorId: 'author' });
  });

  it('does not hold again the words that a moderator let through', async () => {
    const { post, edit, moderate } = postingDatabase();
    const report = await post({ body: ABUSE });
    await moderate(`reports/${report.id}`, { status: 'visible' });
    expect(await edit(report, { answered: true })).toMatchObject({ state: 'visible' });
  });

  it.each([
    ['hidden', CLEAN, [['reports', { status: 'hidden' }]]],
    ['held and then judged', ABUSE, [['moderationQueue', null]]],
    [
      'held, published and then hidden',
      ABUSE,
      [
        ['reports', { status: 'visible' }],
        ['reports', { status: 'hidden' }],
      ],
    ],
  ])('never brings back a report that was %s', async (_, body, rulings) => {
    const { author, number, edit, moderate, own } = postingDatabase();
    const request = submission(number, { body });
    const { report } = await submitReport(author, request);
    for (const [collection, fields] of rulings) {
      await moderate(`${collection}/${report.id}`, fields);
    }

    const refused = refusedFor('report_hidden');
    await expect(edit(report, { body: '' })).rejects.toMatchObject(refused);
    const retry = { ...submission(number), requestId: request.requestId, revision: NOW + 1 };
    await expect(submitReport(author, retry)).rejects.toMatchObject(refused);
    expect(await own()).toMatchObject([{ state: 'hidden', body }]);
  });

  it('keeps the flags, and the words that were flagged', async () => {
    const { author, post, edit, queued } = postingDatabase();
    const report = await post({ body: CLEAN });
    await flagReport({ ...author, uid: 'reader' }, { reportId: report.id, reason: 'untrue' });
    await edit(await edit(report, { body: '勧誘でした' }), { body: '案内でした' });
    expect(await queued(report.id)).toMatchObject({
      body: '案内でした',
      flaggedBody: CLEAN,
      flagCount: 1,
    });
  });

  it.each([
    ['report_gone', "of someone else's report", {}, { uid: 'other' }],
    [
      'report_gone',
      'that names another number',
      { number: nthNumber(1), body: '03-0000-0001' },
      {},
    ],
    ['call_time_in_future', 'to a call tomorrow', { calledAt: NOW + DAY_MS }, {}],
    ['edit_outdated', 'with the saved revision', { revision: NOW }, {}],
  ])('is refused as %s in an edit %s', async (reason, _, changes, caller) => {
    const { db, post, edit } = postingDatabase();
    const report = await post();
    const before = await dump(db);
    await expect(edit(report, { answered: true, ...changes }, caller)).rejects.toMatchObject(
      refusedFor(reason),
    );
    expect(await dump(db)).toEqual(before);
  });

  it('is bounded by the day, and stays open when the call is over a year ago', async () => {
    const { post, edit } = postingDatabase();
    let report = await post();
    const flip = (caller = {}) => edit(report, { answered: !report.answered }, caller);
    for (let edits = 0; edits < EDITS_PER_DAY; edits++) report = await flip();
    await expect(flip()).rejects.toMatchObject(refusedFor('edit_limit_reached'));
    expect(await flip({ now: NOW + 400 * DAY_MS })).toMatchObject({ answered: true });
  });
});

describe.concurrent('after a lost answer', () => {
  it.each([[[1, 2]], [[2, 1]], [[1, 2, 2, 1]]])(
    'the edited text stands, when the attempts arrive as %j',
    async (revisions) => {
      const { author, number, own, record } = postingDatabase();
      const { requestId } = submission(number);
      for (const revision of revisions) {
        const { draft } = submission(number, { body: revision === 1 ? ABUSE : CLEAN });
        await submitReport(author, { requestId, revision, draft }).catch((error) => {
          expect([revision, error]).toMatchObject([1, refusedFor('edit_outdated')]);
        });
      }
      const id = reportIdOf(author.uid, number, requestId);
      expect(await own()).toMatchObject([{ id, body: CLEAN, state: 'visible' }]);
      expect(await record()).toMatchObject({ reportCount: 1 });
    },
  );

  it('saving the same content again stops an edit that is still on its way', async () => {
    const { post, edit } = postingDatabase();
    const report = await post();
    await edit(report, { revision: NOW + 2 });
    await expect(edit(report, { revision: NOW + 1, body: CLEAN })).rejects.toMatchObject(
      refusedFor('edit_outdated'),
    );
  });

  it.each(['before', 'while', 'after'])(
    'a draft that is discarded %s it is saved never gets published',
    async (when) => {
      const { db, author, number, record } = postingDatabase();
      const request = submission(number);
      const reportId = reportIdOf(author.uid, number, request.requestId);
      if (when === 'after') await submitReport(author, request);
      await Promise.all([
        withdrawReport(author, { reportId }),
        when === 'while' && Promise.allSettled([submitReport(author, request)]),
      ]);

      const pastMidnight = { ...author, now: NOW + 14 * HOUR_MS };
      await expect(submitReport(pastMidnight, request)).rejects.toMatchObject(
        refusedFor('report_gone'),
      );
      expect((await db.collection('reports').get()).size).toBe(0);
      expect(await record()).toMatchObject({ reportCount: 0 });
    },
  );
});

it("tells today's limits before anything is written, and when they reset", async () => {
  const { author, number, post } = postingDatabase();
  await post();
  const resetsAt = Date.parse('2027-01-08T00:00+09:00');
  expect(await readLimits(author)).toEqual({
    isBanned: false,
    reported: [number],
    reportsLeft: 9,
    editsLeft: 20,
    votesLeft: 50,
    resetsAt,
    readAt: NOW,
  });
  expect(await readLimits({ ...author, now: resetsAt })).toMatchObject({
    reported: [],
    reportsLeft: 10,
  });
});
