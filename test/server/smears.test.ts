import { DAY_MS, HOUR_MS, numberRecordSchema, VOTES_PER_DAY } from '@donata/domain';
import { storeCounted } from '@donata/functions/counting/writeCounted';
import { readLimits } from '@donata/functions/limits/readLimits';
import { queueBusinessChange } from '@donata/functions/moderation/queuedNumbers';
import { countedReports } from '@donata/functions/reports/countedReports';
import { FieldValue } from 'firebase-admin/firestore';
import { describe, expect, it } from 'vitest';
import { deliver } from '../support/deliver';
import { ABUSE, postingDatabase } from '../support/posting';
import { NOW, nthNumber, refusedFor, storedReport, storedWarning } from '../support/posts';

const onDay = (day: number) => ({ now: NOW + day * DAY_MS });
const LONE = { state: 'held', hold: { reason: 'lone_reporter', match: null } };

describe.concurrent("an install's third report on a number", () => {
  it('is held if nobody else has reported it, however it is reworded', async () => {
    const { post, edit, moderate, record, queued } = postingDatabase();
    await post({ body: ABUSE }, { uid: 'held-accomplice' });
    await post({}, onDay(0));
    await post({}, onDay(1));
    const third = await post({}, onDay(2));
    expect(third).toMatchObject(LONE);
    expect(await queued(third.id)).toMatchObject({ reason: 'lone_reporter' });
    const reworded = await edit(third, { answered: true }, onDay(2));
    expect(reworded).toMatchObject(LONE);
    expect(await record()).toMatchObject({ reportCount: 2 });

    await moderate(`reports/${third.id}`, { status: 'visible' });
    expect(await edit(reworded, { answered: false }, onDay(2))).toMatchObject({ state: 'visible' });
  });

  it('is published if someone else has', async () => {
    const { post, record } = postingDatabase();
    await post({}, { uid: 'other' });
    for (const day of [0, 1, 2]) await post({}, onDay(day));
    expect(await record()).toMatchObject({ reportCount: 4 });
  });

  it.each([[[0, 1, 2]], [[2, 1, 0]]])(
    'cannot be slipped in by rewording held reports in the order %j',
    async (order) => {
      const { post, edit, own } = postingDatabase();
      const held = [];
      for (const day of [0, 1, 2]) held.push(await post({ body: ABUSE }, onDay(day)));
      for (const place of order) await edit(held[place], { body: '' }, onDay(2));
      expect(await own()).toMatchObject([LONE, { state: 'visible' }, { state: 'visible' }]);
    },
  );

  it('may be its earliest, if that is the last to be published', async () => {
    const { post, edit, moderate } = postingDatabase();
    const first = await post({ body: ABUSE }, onDay(0));
    await post({}, onDay(1));
    await moderate(`reports/${(await post({}, onDay(2))).id}`, { status: 'visible' });
    expect(await edit(first, { body: '' }, onDay(2))).toMatchObject(LONE);
  });
});

describe.concurrent('a number', () => {
  const newInstall = (uid: string, now = NOW) => ({ uid, now, signedUpAt: now - HOUR_MS });

  it('that new installs lift over the threshold within a day is queued, once', async () => {
    const { db, number, post, moderate, queued } = postingDatabase();
    const id = `${number}_new_installs`;
    await post({}, newInstall('first'));
    await post({}, newInstall('second', NOW + 1));
    expect(await queued(id)).toBeUndefined();
    const third = await post({}, newInstall('third', NOW + 2));
    expect(await queued(id)).toMatchObject({ number, reason: 'new_installs' });

    await moderate(`moderationQueue/${id}`, null);
    await deliver(db, `reports/${third.id}`);
    await post({}, newInstall('fourth', NOW + 3));
    expect(await queued(id)).toBeUndefined();
  });

  it('is queued when a new install lifts it by rewording a report that was held for days', async () => {
    const { db, number, post, edit, queued } = postingDatabase();
    await post({}, newInstall('first'));
    await post({}, newInstall('second'));
    const held = await post({ body: ABUSE }, newInstall('third'));
    await edit(held, { body: '' }, { uid: 'third', ...onDay(2) });
    await deliver(db, `reports/${held.id}`, onDay(2).now);
    expect(await queued(`${number}_new_installs`)).toBeDefined();
  });

  it.each([
    ['established installs', ['a', 'b', 'c'].map((uid) => ({ uid })), false],
    [
      'new installs days before an established one',
      [newInstall('a'), newInstall('b'), { uid: 'c', ...onDay(2) }],
      false,
    ],
    ['new installs after a public warning', ['a', 'b', 'c'].map((uid) => newInstall(uid)), true],
  ])('reported by %s is not queued', async (_, callers, isWarned) => {
    const { number, post, moderate, queued } = postingDatabase();
    if (isWarned) await moderate('warnings/one', storedWarning(number));
    for (const caller of callers) await post({}, caller);
    expect(await queued(`${number}_new_installs`)).toBeUndefined();
  });

  it('whose outdated label one report brings back is queued', async () => {
    const { db, number, post, queued } = postingDatabase();
    const { now: then } = onDay(-4 * 365);
    const old = [0, 1, 2].map(() => storedReport(number, { calledAt: then, createdAt: then }));
    await storeCounted(db, countedReports, old, then);
    await post();
    expect(await queued(`${number}_revived`)).toBeDefined();
  });

  it.each([
    [{ reportCount: 3 }, true],
    [{ warningCount: 1 }, true],
    [{ reportCount: 2 }, false],
  ])('with %j is queued when it goes to another business: %s', async (counts, isQueued) => {
    const { db, number, queued } = postingDatabase();
    const record = numberRecordSchema.parse({ ...counts, businessName: '見本商事' });
    await queueBusinessChange(db, { number, record, newName: '見本クリニック' }, NOW);
    const entry = expect.objectContaining({ formerName: '見本商事', newName: '見本クリニック' });
    expect(await queued(`${number}_business_changed`)).toEqual(isQueued ? entry : undefined);
  });
});

describe.concurrent('a ban', () => {
  it('hides reports and uncounts votes, and lifting it restores just what it hid', async () => {
    const { db, author, post, edit, cast, moderate, record, own } = postingDatabase();
    await post({}, { uid: 'other' });
    await deliver(db, await cast(true, { uid: 'other' }));
    await deliver(db, await cast(true));
    const shown = await post({}, onDay(0));
    const held = await post({ body: ABUSE }, onDay(1));
    await moderate(`reports/${(await post({}, onDay(2))).id}`, { status: 'hidden' });
    const judgedMeanwhile = await post({}, onDay(3));
    const states = async () => (await own()).map(({ state }) => state).reverse();

    await moderate('bans/author', { note: '宣伝' });
    expect(await record()).toMatchObject({ reportCount: 1, answeredVotes: 1 });
    expect(await states()).toEqual(['hidden', 'held', 'hidden', 'hidden']);
    expect(await readLimits(author)).toMatchObject({ isBanned: true });
    await expect(edit(held, { body: '' })).rejects.toMatchObject(refusedFor('banned'));
    await moderate(`reports/${judgedMeanwhile.id}`, { hiddenByBan: FieldValue.delete() });

    await moderate('bans/author', null);
    expect(await record()).toMatchObject({ reportCount: 2, answeredVotes: 2 });
    expect(await states()).toEqual(['visible', 'held', 'hidden', 'hidden']);
    expect((await db.doc(`reports/${shown.id}`).get()).data()).not.toHaveProperty('hiddenByBan');
  });

  it('also reaches a vote whose event comes after its own', async () => {
    const { db, cast, moderate, record } = postingDatabase();
    await moderate('bans/author', { note: '宣伝' });
    await deliver(db, await cast(true));
    expect(await record()).toMatchObject({ answeredVotes: 0 });
  });
});

describe.concurrent('votes that outrun the rules', () => {
  it('count on no more numbers than the day allows, and the rest are removed', async () => {
    const { db, author, cast } = postingDatabase();
    const paths = await Promise.all(
      Array.from({ length: VOTES_PER_DAY + 5 }, (_, index) => cast(true, { on: nthNumber(index) })),
    );
    await Promise.all(paths.map((path) => deliver(db, path)));
    await Promise.all(paths.map((path) => deliver(db, path)));

    for (const name of ['votes', 'numbers']) {
      expect((await db.collection(name).get()).size).toBe(VOTES_PER_DAY);
    }
    expect(await readLimits(author)).toMatchObject({ votesLeft: 0 });
  });

  it('cannot flip a tally past the limit, until the next day', async () => {
    const { db, cast, record } = postingDatabase();
    const spent = Array.from({ length: VOTES_PER_DAY - 2 }, (_, index) => `vote${index}`);
    await db.doc('limits/author_2027-01-07').set({ votes: spent });
    await deliver(db, await cast(true, { now: NOW }));
    await deliver(db, await cast(false, { now: NOW + 1 }));
    const path = await cast(true, { now: NOW + 2 });
    await deliver(db, path);
    await deliver(db, path);
    expect((await db.doc(path).get()).get('answered')).toBe(false);
    expect(await record()).toMatchObject({ answeredVotes: 0, unansweredVotes: 1 });

    await deliver(db, await cast(true, onDay(1)));
    expect(await record()).toMatchObject({ answeredVotes: 1, unansweredVotes: 0 });
  });
});
