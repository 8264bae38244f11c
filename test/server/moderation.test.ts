import { DAY_MS, FLAGS_PER_DAY, HOUR_MS, type FlagReason } from '@donata/domain';
import { storeCounted } from '@donata/functions/counting/writeCounted';
import { flagReport, retractFlag } from '@donata/functions/moderation/flags';
import { countedReports } from '@donata/functions/reports/countedReports';
import { settleReport } from '@donata/functions/reports/settleReport';
import { submitReport } from '@donata/functions/reports/submitReport';
import { withdrawReport } from '@donata/functions/reports/withdrawReport';
import { Timestamp } from 'firebase-admin/firestore';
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

async function post(body: string, db = isolatedDb()) {
  const author = { db, uid: 'author', now: NOW };
  const { report, held } = await submitReport(author, submission(number, { body }));
  const reportId = report.id;
  const entry = db.doc(`moderationQueue/${reportId}`);
  const queued = async () => (await entry.get()).data();
  const flag = (uid: string, reason: FlagReason = 'spam', now = NOW) =>
    flagReport({ db, uid, now }, { reportId, reason });
  return { db, author, reportId, held, entry, queued, flag };
}

describe.concurrent('a body', () => {
  it.each([
    ['担当者はﾊﾞｶ', 'insult', 'ﾊﾞｶ'],
    ['持ち主は山田太郎です', 'full_name', '山田太郎'],
    ['自宅は見本台4丁目2番8号', 'address', '4丁目2番'],
  ])('such as %s is held, uncounted, in the queue', async (body, reason, match) => {
    const { db, reportId, held, queued } = await post(body);
    expect(held).toBe(true);
    expect((await db.doc(`reports/${reportId}`).get()).get('status')).toBe('hidden');
    expect((await db.doc(`numbers/${number}`).get()).exists).toBe(false);
    expect(await queued()).toEqual({
      number,
      body,
      reason,
      hold: { reason, match },
      authorId: 'author',
      flags: {},
      flagCount: 0,
      queuedAt: Timestamp.fromMillis(NOW),
    });
  });

  it('of ordinary complaint is published', async () => {
    const { held, queued } = await post('東京都港区の会社と名乗った。カスタマーを装う悪質な詐欺');
    expect(held).toBe(false);
    expect(await queued()).toBeUndefined();
  });

  it('is held as soon as a moderator has listed its word', async () => {
    const db = isolatedDb();
    await db.doc('moderation/blocklist').set({ words: ['唐変木'] });
    expect((await post('この唐変木め', db)).held).toBe(true);
  });
});

describe.concurrent('flags', () => {
  it('gather in one queue entry, once from each reader, and hide nothing', async () => {
    const { db, queued, flag } = await post('営業でした');
    expect(await flag('first', 'spam')).toEqual({ alreadyFlagged: false });
    expect(await flag('first', 'abuse')).toEqual({ alreadyFlagged: true });
    await flag('second', 'untrue');
    await flag('third', 'untrue');

    expect(await queued()).toMatchObject({
      body: '営業でした',
      authorId: 'author',
      reason: 'untrue',
      flags: { spam: 1, untrue: 2 },
      flagCount: 3,
    });
    expect((await readNumber(db, number)).reportCount).toBe(1);
    for (const field of ['flagCount', 'queuedAt', 'reason']) {
      expect((await db.collection('moderationQueue').orderBy(field, 'desc').get()).size).toBe(1);
    }
  });

  it('are refused from the author, from a banned install, and on a report that is gone', async () => {
    const { db, reportId, queued, flag } = await post('営業でした');
    await db.doc('bans/troll').set({});
    await expect(flag('author')).rejects.toMatchObject(refusedFor('own_report'));
    await expect(flag('troll')).rejects.toMatchObject(refusedFor('banned'));
    await db.doc(`reports/${reportId}`).update({ status: 'hidden' });
    await expect(flag('reader')).rejects.toMatchObject(refusedFor('report_gone'));
    await db.doc(`reports/${reportId}`).delete();
    await expect(flag('reader')).rejects.toMatchObject(refusedFor('report_gone'));
    expect(await queued()).toBeUndefined();
  });

  it('are limited by the day', async () => {
    const db = isolatedDb();
    const [last, ...others] = Array.from({ length: FLAGS_PER_DAY + 1 }, () => storedReport(number));
    await storeCounted(db, countedReports, [last, ...others], NOW);
    const flag = (reportId: string, now = NOW) =>
      flagReport({ db, uid: 'reader', now }, { reportId, reason: 'spam' });

    for (const { id } of others) await flag(id);
    await expect(flag(last.id)).rejects.toMatchObject(refusedFor('flag_limit_reached'));
    expect(await flag(last.id, NOW + DAY_MS)).toEqual({ alreadyFlagged: false });
  });

  it('queue a report afresh after a ruling, whatever becomes of the earlier ones', async () => {
    const { db, reportId, entry, queued, flag } = await post('営業でした');
    await flag('early');
    await entry.delete();
    await flag('late', 'spam', NOW + HOUR_MS);
    await retractFlag(db, `${reportId}_early`);
    expect(await queued()).toMatchObject({ flagCount: 1 });
    await retractFlag(db, `${reportId}_late`);
    expect(await queued()).toBeUndefined();
  });

  it('go with a report that its author withdraws', async () => {
    const { db, author, reportId, flag } = await post('営業でした');
    await flag('reader');
    await withdrawReport(author, { reportId });
    expect(Object.keys(await dump(db)).join()).not.toContain(reportId);
  });

  it('go with a report that a moderator deletes', async () => {
    const { db, reportId, flag } = await post('営業でした');
    await flag('reader');
    await db.doc(`reports/${reportId}`).delete();
    await settleReport(db, reportId, NOW);
    expect(JSON.stringify(await dump(db))).not.toContain(reportId);
  });
});

it('keeps a report with its author when a moderator moves it to another number', async () => {
  const { db, author, reportId } = await post('営業でした');
  const moved = nthNumber(1);
  await db.doc(`reports/${reportId}`).update({ number: moved });
  await settleReport(db, reportId, NOW);
  expect((await db.doc(`reportAuthors/${reportId}`).get()).data()).toMatchObject({
    authorId: 'author',
    number: moved,
  });

  await withdrawReport(author, { reportId });
  for (const each of [number, moved]) expect((await readNumber(db, each)).reportCount).toBe(0);
});
