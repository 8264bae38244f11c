// Seeded sequences of taps, restarts and failures. After every step, what the app would show is
// held against what the server, the app store and the label files really have.
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@donata/domain';
import fc from 'fast-check';
import { expect, test, vi } from 'vitest';
import { createWorld, FAULT_NAMES } from '../support/headless';
import { entriesOn } from '../support/labels';

const ENDPOINTS = [
  'signUp',
  'lookup',
  'token',
  'batchGet',
  'verifyPurchase',
  'deleteAccount',
  'takeOverLimits',
];

const TAPS = {
  post: (world) => world.post(),
  vote: (world) => world.vote(),
  'sync now': (world) => world.syncNow(),
  restore: (world) => world.restore(),
  delete: (world) => world.deleteMyData(),
  async subscribe(world, ending) {
    // The sandbox dates its receipts by the device's clock, where a real app store has its own.
    world.setClockOff(0);
    if (world.plan().canSubscribe) await world.subscribe(ending);
  },
  language: (world, language) => world.prefer({ language }),
};

const EVENTS = {
  restart: (world, after) => world.open({ after }),
  'come forward': (world, after) => world.comeForward({ after }),
  wait: (world, ms) => world.wait(ms),
  connected: (world, isConnected) => world.setConnected(isConnected),
  'clock off': (world, error) => world.setClockOff(error),
  fail: ({ server }, [endpoint, fault]) => server.fail(endpoint, fault),
  mend: ({ server }) => server.mend(),
  'reload gives': ({ device }, code) => void device.reload.mockResolvedValue(code),
  // A sync that is under way cannot know of it.
  publish: (world, count) => !world.labels().progress && world.publish(count),
  async switch(world, isOn) {
    if (world.isOnboarded()) await world.device.switchLabels(isOn);
    await world.comeForward();
  },
  async 'app store'(world, event) {
    world.setClockOff(0);
    world.app.appStore[event]();
    await world.comeForward();
  },
};

const step = (name, ...values) => fc.tuple(fc.constant(name), fc.constantFrom(...values));

const anyStep = fc.oneof(
  ...['post', 'vote', 'sync now', 'restore', 'delete', 'mend'].map((name) => step(name, null)),
  step('subscribe', 'succeed', 'succeed', 'pending', 'cancel', 'fail'),
  step('language', 'ja', 'en'),
  step('restart', 0, 2 * HOUR_MS, 31 * DAY_MS),
  step('come forward', 0, 2 * HOUR_MS, 8 * DAY_MS),
  step('wait', 9000, 2 * MINUTE_MS),
  step('connected', true, true, false),
  step('clock off', 0, -40 * DAY_MS),
  step('reload gives', null, 7),
  step('publish', 3, 4, 5, 6),
  step('switch', true, true, false),
  step('app store', 'renew', 'expire', 'clearPendingPayment'),
  {
    weight: 4,
    arbitrary: step('fail', ...ENDPOINTS.flatMap((at) => FAULT_NAMES.map((fault) => [at, fault]))),
  },
);

function storedUid({ device }) {
  return JSON.parse(device.stored.get('firebase:authUser:demo:[DEFAULT]') ?? '{}').uid;
}

const appStoreAccount = ({ app }) => app.appStore.useAppStoreAccount.getState();
const isPaid = (world) => appStoreAccount(world).receipt?.expiresAt > world.trueNow();

function expectTruePlan(world, before) {
  const { status, notice, canSubscribe } = world.plan();
  const { receipt, pendingProductId } = appStoreAccount(world);
  if (!world.isOnboarded()) return expect(status).toBe('free');
  if (isPaid(world) || pendingProductId) expect(canSubscribe).toBe(false);
  if (notice === 'subscribed' || notice === 'restored') expect(status).toBe('active');
  if (before.status === 'expired' && receipt?.issuedAt === before.issuedAt) {
    expect(['expired', 'pending']).toContain(status);
  }
}

async function expectTrueLabels(world, before) {
  const { progress, installed, freshness, syncedAt } = world.labels();
  if (progress) return;
  expect(await entriesOn(world.device.callLabels)).toHaveLength(installed?.entryCount ?? 0);
  if (!world.isOnboarded()) expect(await world.device.callLabels.listFiles()).toEqual([]);
  if (syncedAt !== before.syncedAt && ['updated', 'unchanged'].includes(freshness)) {
    const newest = world.server.labels.manifests[world.plan().tier];
    expect(installed.generatedAt).toBeGreaterThanOrEqual(newest.generatedAt);
  }
}

async function expectRecovery(world) {
  world.server.mend();
  world.setClockOff(0);
  world.device.reload.mockResolvedValue(null);
  await world.setConnected(true);
  await world.wait(5 * MINUTE_MS);
  await world.prefer({ isOnboarded: true });
  await world.device.switchLabels(true);
  await world.comeForward({ after: 8 * DAY_MS });
  await world.publish(9);
  await world.comeForward({ after: HOUR_MS });

  expect(world.app.useIsDeletionUnfinished.getState()).toBe(false);
  expect(await world.vote()).toMatchObject({ isDone: true });
  expect(world.plan().status === 'active').toBe(isPaid(world));
  expect(world.labels()).toMatchObject({ freshness: 'updated', showsOnCalls: true });
  const isJapanese = world.app.usePreferences.getState().language === 'ja';
  expect(await world.device.ring('0300000008')).toBe(isJapanese ? '報告3件' : 'Reports 3');
}

test(
  'the identity, the plan and the labels stay true, and recover with no tap',
  async () => {
    // A reload that fails after a deletion is only logged.
    vi.spyOn(console, 'warn').mockReturnValue();
    await fc.assert(
      fc.asyncProperty(fc.array(anyStep, { maxLength: 60, size: 'max' }), async (steps) => {
        const world = await createWorld();
        await world.open();
        for (const [name, value] of steps) {
          if (name in TAPS) await world.prefer({ isOnboarded: true });
          const before = { ...world.plan(), ...world.labels(), ...appStoreAccount(world).receipt };
          await (TAPS[name] ?? EVENTS[name])(world, value);

          // Whatever is public can still be deleted from this device.
          expect(world.server.posts.filter((author) => author !== storedUid(world))).toEqual([]);
          expectTruePlan(world, before);
          await expectTrueLabels(world, before);
        }
        await expectRecovery(world);
      }),
      { numRuns: Number(process.env.SEQUENCE_RUNS ?? 30) },
    );
  },
  10 * MINUTE_MS,
);
