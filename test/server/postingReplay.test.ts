import { emulatorApp } from '@donata/dev/emulators/admin';
import { HOUR_MS, PURPOSES } from '@donata/domain';
import { deleteAccount } from '@donata/functions/account/deleteAccount';
import { takeOverLimits } from '@donata/functions/limits/handover';
import { recount } from '@donata/functions/repair/recount';
import { readOwnReports } from '@donata/functions/reports/ownReports';
import { submitReport } from '@donata/functions/reports/submitReport';
import { withdrawReport } from '@donata/functions/reports/withdrawReport';
import fc from 'fast-check';
import { getAuth } from 'firebase-admin/auth';
import { expect, it } from 'vitest';
import { deliver } from '../support/deliver';
import { ABUSE, postingDatabase } from '../support/posting';
import { NOW, nthNumber, submission } from '../support/posts';
import { countedOn, countsOfReport } from '../support/recount';

const auth = getAuth(emulatorApp());
const numbers = [nthNumber(0), nthNumber(1)];

const ACTIONS = {
  post: 9,
  edit: 5,
  vote: 4,
  hide: 1,
  publish: 1,
  judge: 1,
  ban: 1,
  lift: 2,
  withdraw: 1,
  remove: 1,
  leave: 1,
};

const anyStep = fc.record({
  action: fc.constantFrom(
    ...Object.entries(ACTIONS).flatMap(([name, weight]) => Array(weight).fill(name)),
  ),
  device: fc.nat(2),
  pick: fc.nat(),
  number: fc.constantFrom(...numbers),
  draft: fc.record({
    purpose: fc.constantFrom(...PURPOSES),
    answered: fc.boolean(),
    body: fc.constantFrom('', '', ABUSE),
    calledAt: fc.nat(72).map((hours) => NOW - hours * HOUR_MS),
  }),
  /** How many further steps happen before each of an event's two deliveries. */
  lags: fc.tuple(fc.nat(2), fc.nat(12)),
});

/** Plays the steps, and returns the names of the actions that were not refused. */
async function play({ db, edit, cast }, steps) {
  const uids = ['a', 'b', 'c'];
  const done = new Set();
  let events = [];

  for (const [index, { action, device, pick, number, draft, lags }] of steps.entries()) {
    const caller = { db, uid: uids[device], now: NOW + index * 5 * HOUR_MS };
    const { reports } = await readOwnReports(caller, {});
    const report = reports[pick % reports.length];
    const [stored, ban] = [db.doc(`reports/${report?.id}`), db.doc(`bans/${caller.uid}`)];

    // Each resolves to the paths whose events it sets off.
    const onReport = (change) => report && (() => change().then(() => [stored.path]));
    const run = {
      post: async () => [
        `reports/${(await submitReport(caller, submission(number, draft))).report.id}`,
      ],
      vote: async () => [await cast(draft.answered, { ...caller, on: number })],
      edit: onReport(() => edit(report, draft, caller)),
      withdraw: onReport(() => withdrawReport(caller, { reportId: report.id })),
      hide: onReport(() => stored.update({ status: 'hidden' })),
      publish: onReport(() => stored.update({ status: 'visible' })),
      judge: onReport(() => db.doc(`moderationQueue/${report.id}`).delete()),
      remove: onReport(() => stored.delete()),
      ban: () => ban.set({}).then(() => [ban.path]),
      lift: () => ban.delete().then(() => [ban.path]),
      async leave() {
        const request = { handoverKey: `key-of-step-${index}` };
        await deleteAccount(caller, auth, request);
        uids[device] += 'x';
        await takeOverLimits({ ...caller, uid: uids[device] }, request);
        return [ban.path, ...reports.map(({ id }) => `reports/${id}`)];
      },
    }[action];

    const paths = await run?.().catch(
      (error) => void expect(error.code).toBe('failed-precondition'),
    );
    if (paths) done.add(action);
    events.push(...(paths ?? []).flatMap((path) => lags.map((lag) => ({ path, at: index + lag }))));
    const isDue = ({ at }) => at <= index || index === steps.length - 1;
    for (const { path } of events.filter(isDue).reverse()) await deliver(db, path, caller.now);
    events = events.filter((event) => !isDue(event));
  }
  return done;
}

it('counts and charts equal a recount after any mix of posting and moderation', async () => {
  const runs = fc.sample(fc.array(anyStep, { minLength: 50, maxLength: 50 }), {
    numRuns: 4,
    unbiased: true,
  });
  const done = await Promise.all(
    runs.map(async (steps) => {
      const project = postingDatabase();
      const { db } = project;
      const actions = await play(project, steps);

      const all = async (name) => (await db.collection(name).get()).docs;
      const banned = (await all('bans')).map(({ id }) => id);
      const authorOf = new Map(
        (await all('reportAuthors')).map((each) => [each.id, each.get('authorId')]),
      );
      const visible = (await all('reports')).filter((each) => each.get('status') === 'visible');
      const votes = (await all('votes')).filter((each) => !banned.includes(each.get('authorId')));
      expect(visible.filter(({ id }) => banned.includes(authorOf.get(id)))).toEqual([]);

      for (const number of numbers) {
        const on = (documents) =>
          documents.map((each) => each.data()).filter((each) => each.number === number);
        const expected = [
          ...on(visible).flatMap(({ purpose, calledAt }) =>
            countsOfReport(purpose, calledAt.toMillis()),
          ),
          ...on(votes).map(({ answered }) => (answered ? 'answeredVotes' : 'unansweredVotes')),
        ];
        expect(await countedOn(db, number)).toEqual(expected.toSorted());
      }
      expect(await recount(db, null, NOW + 250 * HOUR_MS)).toEqual({ documents: 0, records: 0 });
      return [...actions];
    }),
  );
  expect(new Set(done.flat())).toEqual(new Set(Object.keys(ACTIONS)));
}, 180_000);
