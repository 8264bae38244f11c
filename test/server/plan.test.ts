import { writeProof } from '@donata/dev/sandbox/proof';
import { DAY_MS, entitlementSchema, verifyPurchaseCall } from '@donata/domain';
import { verifyPurchase } from '@donata/functions';
import { markDeleted } from '@donata/functions/limits/restrictions';
import { applyReceipt } from '@donata/functions/plan/verifyPurchase';
import { doc, getDoc } from 'firebase/firestore/lite';
import { beforeEach, expect, test } from 'vitest';
import { isolatedDb } from '../support/database';
import { newInstall } from '../support/install';
import { NOW, refusedFor } from '../support/posts';

const bought = {
  purchaseId: 'order/1',
  productId: 'monthly',
  active: true,
  expiresAt: NOW + 30 * DAY_MS,
  issuedAt: NOW,
};
const renewed = { ...bought, expiresAt: NOW + 60 * DAY_MS, issuedAt: NOW + 1 };
const refunded = { ...renewed, active: false, issuedAt: NOW + 2 };

let db;
beforeEach(() => {
  db = isolatedDb();
});

const show = (uid, receipt, now = NOW) => applyReceipt({ db, uid, now }, receipt);

async function entitlements() {
  const { docs } = await db.collection('entitlements').get();
  return Object.fromEntries(docs.map((each) => [each.id, entitlementSchema.parse(each.data())]));
}

test('a renewal or a refund reaches every install, and an older proof undoes neither', async () => {
  await show('handset', bought);
  await show('tablet', renewed);
  const longer = { active: true, productId: 'monthly', expiresAt: renewed.expiresAt };
  expect(await entitlements()).toEqual({ handset: longer, tablet: longer });
  expect(await show('handset', bought)).toEqual(longer);

  await show('tablet', refunded);
  expect(await show('handset', renewed)).toMatchObject({ active: false });
});

test('a fourth install takes the place of the one least recently heard from', async () => {
  for (const uid of ['a', 'b', 'c', 'b', 'd']) await show(uid, bought);
  expect(Object.keys(await entitlements())).toEqual(['a', 'b', 'd']);
});

test('reinstalls on a second device never push out the first while it is in use', async () => {
  for (const uid of ['buyer', 'new1', 'new2', 'new3', 'new4']) await show(uid, bought);
  await show('buyer', renewed, NOW + 40 * DAY_MS);
  await show('new5', renewed, NOW + 50 * DAY_MS);
  expect(Object.keys(await entitlements())).toEqual(['buyer', 'new4', 'new5']);
  await show('new6', renewed, NOW + 90 * DAY_MS);
  expect(Object.keys(await entitlements())).toEqual(['new4', 'new5', 'new6']);
});

test("an install that asks by itself takes a free place, and never another's", async () => {
  const ask = (uid) => applyReceipt({ db, uid, now: NOW }, bought, { onlyIfRoom: true });
  for (const uid of ['a', 'b', 'c', 'b']) await ask(uid);
  await expect(ask('d')).rejects.toMatchObject(refusedFor('used_elsewhere'));
  expect(Object.keys(await entitlements())).toEqual(['a', 'b', 'c']);
});

test("the answer goes by the server's clock", async () => {
  expect(await show('a', bought, bought.expiresAt)).toMatchObject({ active: false });
});

test('ten installs may join one purchase in a day', async () => {
  for (let index = 0; index < 10; index++) await show(`install${index}`, bought);
  await expect(show('late', bought)).rejects.toMatchObject(refusedFor('too_many_installs'));
  expect(await show('install9', renewed)).toMatchObject({ expiresAt: renewed.expiresAt });
  expect(await show('late', bought, NOW + DAY_MS)).toMatchObject({ active: true });
});

test('an old purchase neither replaces nor takes away a newer one', async () => {
  const yearly = {
    ...bought,
    purchaseId: 'order/2',
    productId: 'yearly',
    expiresAt: NOW + 365 * DAY_MS,
  };
  await show('handset', yearly);
  expect(await show('handset', bought)).toMatchObject({ productId: 'yearly' });
  for (const uid of ['a', 'b', 'c']) await show(uid, bought);
  expect((await entitlements()).handset).toMatchObject({ productId: 'yearly' });
});

test('a token that outlives its account stores nothing', async () => {
  await markDeleted({ db, uid: 'gone', now: NOW });
  await expect(show('gone', bought)).rejects.toMatchObject(refusedFor('account_deleted'));
  expect(await entitlements()).toEqual({});
});

test('only a verified proof opens the daily snapshot', async () => {
  const install = await newInstall();
  const readDaily = () => getDoc(doc(install.db, 'labelSnapshots/daily'));
  await expect(install.call(verifyPurchaseCall.name, { proof: 'forged' })).rejects.toMatchObject(
    refusedFor('invalid_proof'),
  );
  await expect(readDaily()).rejects.toMatchObject({ code: 'permission-denied' });

  const proof = writeProof({ ...bought, purchaseId: install.uid, expiresAt: Date.now() + DAY_MS });
  await install.call(verifyPurchaseCall.name, { proof });
  await expect(readDaily()).resolves.toMatchObject({ id: 'daily' });
});

test("with no verifier configured, even the sandbox's proof is refused", async () => {
  const request = {
    auth: { uid: 'handset', token: {} },
    data: { proof: writeProof(bought) },
    rawRequest: { rawBody: '' },
  };
  await expect(verifyPurchase.run(request)).rejects.toMatchObject(
    refusedFor('purchases_unavailable'),
  );
});
