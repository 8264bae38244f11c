import { emulatorApp } from '@donata/dev/emulators/admin';
import { DAY_MS } from '@donata/domain';
import { deleteAccount } from '@donata/functions/account/deleteAccount';
import { storeCounted } from '@donata/functions/counting/writeCounted';
import { takeOverLimits } from '@donata/functions/limits/handover';
import { readLimits } from '@donata/functions/limits/readLimits';
import { flagReport } from '@donata/functions/moderation/flags';
import { applyReceipt } from '@donata/functions/plan/verifyPurchase';
import { submitReport } from '@donata/functions/reports/submitReport';
import { countedVotes } from '@donata/functions/votes/countedVotes';
import { getAuth } from 'firebase-admin/auth';
import { describe, expect, it, vi } from 'vitest';
import { isolatedDb } from '../support/database';
import { deliver } from '../support/deliver';
import {
  dump,
  NOW,
  nthNumber,
  readNumber,
  refusedFor,
  storedVote,
  submission,
} from '../support/posts';

const auth = getAuth(emulatorApp());
const number = nthNumber(0);
const receipt = {
  purchaseId: 'one',
  productId: 'monthly',
  active: true,
  issuedAt: NOW,
  expiresAt: NOW + 30 * DAY_MS,
};

/** A leaver who has used every feature, on a number that someone who stays has used too. */
async function setUp() {
  const db = isolatedDb();
  const leaver = { db, uid: (await auth.createUser({})).uid, now: NOW };
  const stayer = { db, uid: 'stayer', now: NOW };
  const left = await submitReport(leaver, submission(number, { body: '退会者の報告' }));
  const kept = await submitReport(stayer, submission(number, { purpose: 'survey' }));
  await submitReport(leaver, submission(nthNumber(1), { body: '退会者のバカ' }));
  await flagReport(stayer, { reportId: left.report.id, reason: 'spam' });
  await flagReport(leaver, { reportId: kept.report.id, reason: 'spam' });
  await storeCounted(
    db,
    countedVotes,
    [leaver, stayer].map(({ uid }) => storedVote(number, uid, true)),
    NOW,
  );
  await applyReceipt(leaver, receipt);

  async function expectGone() {
    const documents = await dump(db);
    expect(JSON.stringify(documents)).not.toMatch(
      new RegExp(`${leaver.uid}|${left.report.id}|退会者`),
    );
    expect(Object.keys(documents).join()).not.toMatch(/flags|moderationQueue/);
    expect(Object.keys(documents)).toContain(`reports/${kept.report.id}`);
    expect(await readNumber(db, number)).toMatchObject({
      reportCount: 1,
      answeredVotes: 1,
      charts: { purposes: { sales: 0, survey: 1 } },
    });
    await expect(auth.getUser(leaver.uid)).rejects.toMatchObject({ code: 'auth/user-not-found' });
  }
  /** What the TTL policy does a day later. */
  const expireMark = () => db.doc(`deletedAccounts/${leaver.uid}`).delete({ exists: true });
  return { db, leaver, stayer, kept, expectGone: () => expireMark().then(expectGone) };
}

it.concurrent(
  "removes all that is the install's, corrects the counts, and can be repeated",
  async () => {
    const { leaver, expectGone } = await setUp();
    await deleteAccount(leaver, auth);
    await expectGone();
    await deleteAccount(leaver, auth);
    await expectGone();
  },
);

it.concurrent('removes more votes than fit one page, counted yet or not', async () => {
  const { db, leaver, expectGone } = await setUp();
  const [uncounted, ...votes] = Array.from({ length: 105 }, (_, index) =>
    storedVote(nthNumber(index + 1), leaver.uid, false),
  );
  await storeCounted(db, countedVotes, votes, NOW);
  await db.doc(`votes/${uncounted.id}`).set(uncounted);

  await deleteAccount(leaver, auth);
  await expectGone();
  expect(
    (await db.collection('numbers').get()).docs.filter((record) => record.get('unansweredVotes')),
  ).toEqual([]);
});

it.concurrent('finishes after being cut off again and again, each time further on', async () => {
  const { db, leaver, expectGone } = await setUp();
  const collection = db.collection.bind(db);
  let usesLeft = 0;
  const failing = vi.spyOn(db, 'collection').mockImplementation((name) => {
    if (usesLeft-- === 0) throw new Error('Cut off');
    return collection(name);
  });

  let interruptions = 0;
  do {
    usesLeft = interruptions++;
    await deleteAccount(leaver, auth).catch((error) => expect(error.message).toBe('Cut off'));
  } while (usesLeft < 0);
  failing.mockRestore();

  expect(interruptions).toBeGreaterThan(8);
  await expectGone();
});

it.concurrent(
  'gives the token that outlives the account no fresh limits and no way out of a ban',
  async () => {
    const { db, leaver, kept, expectGone } = await setUp();
    await db.doc(`bans/${leaver.uid}`).set({});
    await deleteAccount(leaver, auth);

    const refused = refusedFor('account_deleted');
    await expect(submitReport(leaver, submission(number))).rejects.toMatchObject(refused);
    await expect(
      flagReport(leaver, { reportId: kept.report.id, reason: 'spam' }),
    ).rejects.toMatchObject(refused);
    await expectGone();
  },
);

it.concurrent('leaves a paid plan that another install can restore', async () => {
  const { leaver, stayer } = await setUp();
  await deleteAccount(leaver, auth);
  expect(await applyReceipt(stayer, receipt)).toMatchObject({
    active: true,
    expiresAt: receipt.expiresAt,
  });
});

describe.concurrent("the device's next identity", () => {
  const request = { handoverKey: 'a-key-that-the-device-made' };

  it("takes over the day's limits, though every call is sent twice", async () => {
    const { db, leaver, expectGone } = await setUp();
    await deliver(db, `votes/${number}_${leaver.uid}`);
    const before = await readLimits(leaver);
    const next = { ...leaver, uid: 'next' };
    await deleteAccount(leaver, auth, request);
    await deleteAccount(leaver, auth, request);
    await expectGone();
    await takeOverLimits(next, request);
    await takeOverLimits(next, request);

    expect(before).toMatchObject({ reportsLeft: 8, votesLeft: 49 });
    expect(await readLimits(next)).toEqual(before);
    await expect(submitReport(next, submission(number))).rejects.toMatchObject(
      refusedFor('number_limit_reached'),
    );
    await submitReport({ ...next, now: NOW + DAY_MS }, submission(number));
    expect(Object.keys(await dump(db)).join()).not.toContain('handover');
  });

  it('takes over a ban on any later day, which neither the old token nor another key can claim', async () => {
    const { db, leaver, stayer } = await setUp();
    await db.doc(`bans/${leaver.uid}`).set({ note: '宣伝' });
    await deleteAccount(leaver, auth, request);
    expect(JSON.stringify(await dump(db))).not.toMatch(new RegExp(`退会者|${request.handoverKey}`));
    await expect(takeOverLimits(leaver, request)).rejects.toMatchObject(
      refusedFor('account_deleted'),
    );
    await takeOverLimits(stayer, { handoverKey: 'the-key-of-another-device' });

    const next = { db, uid: 'next', now: NOW + 30 * DAY_MS };
    await takeOverLimits(next, request);
    await expect(submitReport(next, submission(number))).rejects.toMatchObject(
      refusedFor('banned'),
    );
    const bans = await db.collection('bans').where('bannedAs', '==', leaver.uid).get();
    expect(bans.docs.map((ban) => [ban.id, ban.get('note')])).toEqual([['next', '宣伝']]);
  });
});
