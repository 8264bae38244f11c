import { writeProof } from '@donata/dev/sandbox/proof';
import { DAY_MS, HOUR_MS, MINUTE_MS, NO_ENTITLEMENT } from '@donata/domain';
import { describe, expect, test } from 'vitest';
import { createWorld } from '../support/headless';

const NOTHING = { ...NO_ENTITLEMENT, proof: null };

async function openWorld(billing = {}) {
  const world = await createWorld();
  world.device.billing = billing;
  await world.open();
  return world;
}

async function subscriber() {
  const world = await openWorld();
  await world.subscribe();
  expect(world.plan()).toMatchObject({ status: 'active', notice: 'subscribed', showsAds: false });
  return world;
}

describe('nobody is offered a second payment', () => {
  const silentAppStore = { getEntitlement: async () => NOTHING, restore: async () => NOTHING };

  test.each([
    ['pending', 'says so', {}],
    ['pending', 'says nothing', silentAppStore],
    ['unverified', 'says so', {}],
    ['unverified', 'says nothing', silentAppStore],
  ])('while one is %s and the app store %s', async (status, _, billing) => {
    const world = await openWorld(billing);
    world.server.fail('verifyPurchase', 'dropped');
    await world.subscribe(status === 'pending' ? 'pending' : 'succeed');
    for (const go of [world.open, world.restore]) {
      await go();
      expect(world.plan()).toMatchObject({ status, canSubscribe: false, notice: null });
    }
  });

  test('but a request to buy that nobody answers lapses after a day', async () => {
    const world = await openWorld(silentAppStore);
    await world.subscribe('pending');
    await world.open({ after: DAY_MS });
    expect(world.plan()).toMatchObject({ status: 'free', canSubscribe: true });
  });

  test('and a payment that clears starts the plan with no tap', async () => {
    const world = await openWorld();
    await world.subscribe('pending');
    await world.open({ after: 2 * DAY_MS });
    expect(world.plan().status).toBe('pending');
    world.app.appStore.clearPendingPayment();
    await world.wait(MINUTE_MS);
    expect(world.plan().status).toBe('active');
  });
});

describe('a plan ends', () => {
  test('as soon as the app store says so, and the thanks go with it', async () => {
    const world = await subscriber();
    world.server.fail('verifyPurchase', 'hanging');
    world.app.appStore.expire();
    await world.comeForward();
    expect(world.plan()).toMatchObject({ status: 'expired', notice: null, showsAds: true });
  });

  test.each([
    ['ran out', (world) => world.comeForward({ after: 31 * DAY_MS })],
    ['was ended early', (world) => world.app.appStore.expire() ?? world.comeForward()],
  ])('for good once it %s, though the clock is set back offline', async (_, end) => {
    const world = await subscriber();
    await world.setConnected(false);
    await end(world);
    world.setClockOff(-10 * DAY_MS);
    await world.open();
    expect(world.plan()).toMatchObject({ status: 'expired', showsAds: true });
  });

  test("by the server's clock, when the device's was set back in time", async () => {
    const world = await subscriber();
    await world.close();
    world.setClockOff(-10 * DAY_MS);
    await world.open({ after: 31 * DAY_MS });
    expect(world.plan().status).toBe('expired');
  });

  test('only for a while, when a clock that ran ahead is put right', async () => {
    const world = await subscriber();
    world.setClockOff(365 * DAY_MS);
    await world.comeForward();
    world.setClockOff(0);
    await world.comeForward();
    expect(world.plan().status).toBe('active');
  });
});

test('a renewal that keeps its proof and names no date is verified when the period ends', async () => {
  const world = await createWorld();
  const receipt = {
    purchaseId: 'p',
    productId: 'm',
    active: true,
    issuedAt: 1,
    expiresAt: Date.now() + HOUR_MS,
  };
  const word = { active: true, productId: 'm', expiresAt: null, proof: writeProof(receipt) };
  world.device.billing = { getEntitlement: async () => word };
  await world.open();
  const expiresAt = Date.now() + 30 * DAY_MS;
  world.server.verify('install1', { proof: writeProof({ ...receipt, issuedAt: 2, expiresAt }) });

  const ads = [];
  world.app.onPlanChange(() => ads.push(world.plan().showsAds));
  await world.wait(HOUR_MS);
  expect(world.plan()).toMatchObject({ status: 'active', expiresAt });
  expect(ads).not.toContain(true);
  expect(world.server.countOf('verifyPurchase')).toBe(2);
});

test('a new identity claims the plan by itself', async () => {
  const world = await subscriber();
  world.server.accounts.delete('install1');
  await world.open();
  expect(world.server.isPaidUp('install2')).toBe(true);
});

test('an install that lost its place says so, and takes it back only on Restore', async () => {
  const world = await openWorld();
  world.server.fail('verifyPurchase', 'dropped');
  await world.subscribe();
  const { proof } = await world.app.billing.getEntitlement();
  world.server.verify('first', { proof });
  world.server.mend();
  await world.comeForward();
  for (const uid of ['third', 'fourth']) world.server.verify(uid, { proof });

  await world.syncNow();
  expect(world.plan()).toMatchObject({ status: 'used_elsewhere', canSubscribe: false });
  await world.open();
  expect(world.plan().status).toBe('used_elsewhere');
  await world.restore();
  expect(world.plan()).toMatchObject({ status: 'active', notice: 'restored' });
});

test('a refused proof is sent again on coming forward, not every minute', async () => {
  const world = await openWorld({
    getEntitlement: async () => ({ ...NOTHING, active: true, proof: 'unreadable' }),
  });
  await world.wait(5 * MINUTE_MS);
  await world.comeForward();
  expect(world.plan()).toMatchObject({ status: 'rejected', canSubscribe: false });
  expect(world.server.countOf('verifyPurchase')).toBe(2);
});
