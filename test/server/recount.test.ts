import { randomUUID } from 'node:crypto';
import { emulatorHost, ROOT } from '@donata/dev/emulators/addresses';
import { recount } from '@donata/functions/repair/recount';
import { execa } from 'execa';
import { describe, expect, it } from 'vitest';
import { isolatedDb } from '../support/database';
import { deliver } from '../support/deliver';
import { postingDatabase } from '../support/posting';
import { dump, NOW, nthNumber, readNumber, storedReport, storedWarning } from '../support/posts';

const number = nthNumber(0);
const COUNTS = { reportCount: 1, answeredVotes: 1, warningCount: 1, charts: { hours: { 10: 1 } } };
const NOTHING = { documents: 0, records: 0 };

async function countedDatabase(db = isolatedDb()) {
  const { post, cast, moderate, record } = postingDatabase(db);
  const report = db.doc(`reports/${(await post()).id}`);
  await deliver(db, await cast(true));
  await moderate('warnings/one', storedWarning(number));
  return { db, record, report, stored: db.doc(`numbers/${number}`) };
}

describe.concurrent.each([
  ['one number', number],
  ['all numbers', null],
])('a recount of %s', (_, scope) => {
  const withoutReport = { reportCount: 0, charts: {} };
  it.each([
    [
      'an edited count',
      ({ stored }) => stored.update({ reportCount: 7, unansweredVotes: -2 }),
      { unansweredVotes: 0 },
    ],
    ['mistyped counts', ({ stored }) => stored.update({ answeredVotes: '1', charts: 'none' }), {}],
    ['a deleted record', ({ stored }) => stored.delete(), {}],
    ['a damaged ledger', ({ db }) => db.doc('countedWarnings/one').update({ counters: 5 }), {}],
    [
      'the lost event of a new report',
      ({ db }) => db.doc('reports/new').set(storedReport(number)),
      { reportCount: 2, charts: { hours: { 10: 2 } } },
    ],
    ['the lost event of a deletion', ({ report }) => report.delete(), withoutReport],
    [
      'the lost event of a move',
      ({ report }) => report.update({ number: nthNumber(1) }),
      withoutReport,
    ],
    [
      'the lost event of a ban',
      ({ db }) => db.doc('bans/author').set({}),
      { ...withoutReport, answeredVotes: 0 },
    ],
  ])('repairs %s', async (_, damage, changed) => {
    const project = await countedDatabase();
    await damage(project);
    expect(await recount(project.db, scope, NOW)).not.toEqual(NOTHING);
    expect(await project.record()).toMatchObject({ ...COUNTS, ...changed });

    const repaired = await dump(project.db);
    expect(await recount(project.db, scope, NOW + 1)).toEqual(NOTHING);
    expect(await dump(project.db)).toEqual(repaired);
  });
});

it.concurrent('clears a count that nothing stands behind, and keeps the listing', async () => {
  const db = isolatedDb();
  await db.doc(`numbers/${number}`).set({ businessName: '見本クリニック', reportCount: 3 });
  expect(await recount(db, null, NOW)).toEqual({ documents: 0, records: 1 });
  expect(await readNumber(db, number)).toMatchObject({
    businessName: '見本クリニック',
    reportCount: 0,
  });
});

it.concurrent("the moderators' command recounts and publishes labels", async () => {
  const project = `demo-${randomUUID().slice(0, 18)}`;
  const { db, stored, record } = await countedDatabase(isolatedDb(project));
  await stored.update({ reportCount: 7 });
  const moderate = (...words: string[]) =>
    execa('tsx', ['tools/moderate/main.ts', ...words, '--project', project], {
      cwd: ROOT,
      preferLocal: true,
      reject: false,
      env: { FIRESTORE_EMULATOR_HOST: emulatorHost('firestore') },
    });

  const [recounted, published, unclear] = await Promise.all([
    moderate('recount', number),
    moderate('publish-labels'),
    moderate('recount'),
  ]);
  expect(recounted.stdout).toContain('Number records corrected: 1');
  expect(await record()).toMatchObject(COUNTS);
  expect(published.stdout).toContain('Labels in the weekly set');
  expect((await db.doc('labelSnapshots/weekly').get()).exists).toBe(true);
  expect(unclear).toMatchObject({ exitCode: 1, stderr: expect.stringContaining('--all') });
});
