import { createSimulatedDevice } from '@donata/dev/app/simulatedDevice/createSimulatedDevice';
import { DAY_MS, HOUR_MS } from '@donata/domain';
import { onTestFinished, vi } from 'vitest';
import { z } from 'zod';
import { buildTime } from '../labels';
import { manyEntries } from '../labelSync';
import { createBackend } from './backend';
import { launch } from './launch';

export { FAULT_NAMES, never } from './backend';

const MONDAY_NOON = buildTime(0) + 8 * HOUR_MS;

const ONBOARDED = {
  'donata/preferences': JSON.stringify({ state: { isOnboarded: true }, version: 1 }),
  'simulated-phone/switch': 'on',
};

let previous = null;

/** A device and a server, on fake timers. By default its user is onboarded, with labels switched on. */
export async function createWorld({
  storage = ONBOARDED,
  labelCount = 10,
  now = MONDAY_NOON,
} = {}) {
  await previous?.close();
  vi.useFakeTimers({ now, toFake: ['Date', 'setTimeout', 'clearTimeout'] });
  onTestFinished(() => void vi.useRealTimers());

  const stored = new Map(Object.entries(storage));
  const disk = {
    getAllKeys: async () => [...stored.keys()],
    getItem: async (key) => stored.get(key) ?? null,
    setItem: async (key, value) => void stored.set(key, value),
    removeItem: async (key) => void stored.delete(key),
    multiRemove: async (keys) => keys.forEach((key) => stored.delete(key)),
  };
  const device = {
    ...createSimulatedDevice(disk),
    disk,
    stored,
    isConnected: true,
    reload: vi.fn(async () => null),
    billing: {},
  };

  /** How far the device's clock is from the true time, which the server keeps. */
  let clockError = 0;
  const trueNow = () => Date.now() - clockError;
  const server = createBackend(trueNow);
  vi.stubGlobal('fetch', server.fetch);

  /** Lets time pass with the app open. */
  const wait = async (ms = 100) => void (await vi.advanceTimersByTimeAsync(ms));

  const world = {
    device,
    server,
    wait,
    trueNow,
    app: null,

    async close() {
      // Clearing the fake timers also resets their clock.
      const time = Date.now();
      await world.app?.kill();
      world.app = null;
      if (vi.isFakeTimers()) vi.setSystemTime(time);
    },
    /** Kills the app wherever it is, and starts it again. */
    async open({ after = 0 } = {}) {
      await world.close();
      vi.setSystemTime(Date.now() + after);
      world.app = await launch(device);
      await wait();
    },
    async comeForward({ after = 0 } = {}) {
      vi.setSystemTime(Date.now() + after);
      world.app.emit('appState', 'active');
      await wait();
    },
    async setConnected(isConnected) {
      device.isConnected = isConnected;
      world.app?.emit('connection', { isConnected });
      await wait();
    },
    /** Sets the device's clock wrong by this much. Zero puts it right. */
    setClockOff(error) {
      vi.setSystemTime(trueNow() + error);
      clockError = error;
    },
    /** Builds labels for so many numbers on the server, now. */
    publish: (count) =>
      server.labels.build(manyEntries(count), (trueNow() - buildTime(0)) / DAY_MS),

    /** Starts an action and waits a moment. The result has its `value` or `error` once it has ended. */
    async start(action) {
      const outcome = {};
      action.then(
        (value) => Object.assign(outcome, { value, isDone: true }),
        (error) => Object.assign(outcome, { error }),
      );
      await wait();
      return outcome;
    },
    signIn: () => world.start(world.app.signIn()),
    post: () => world.start(world.app.callServer({ name: 'post', response: z.unknown() }, {})),
    /** A vote goes straight to the database, whose rules give no reason for a refusal. */
    vote: () =>
      world.start(
        world.app.signIn().then((uid) => {
          if (server.isDeleted(uid) || server.banned.has(uid)) throw new Error('permission-denied');
          server.posts.push(uid);
        }),
      ),
    subscribe(nextEnding = 'succeed') {
      world.app.appStore.useAppStoreAccount.setState({ nextEnding });
      return world.start(world.app.subscribe(world.app.billing, 'plus.monthly'));
    },
    restore: () => world.start(world.app.restorePlan(world.app.billing)),
    syncNow: () => world.start(world.app.syncNow()),
    deleteMyData: () => world.start(world.app.deleteMyData()),
    async prefer(preferences) {
      world.app.usePreferences.setState(preferences);
      await wait();
    },
    plan: () => world.app.currentPlan(),
    labels: () => world.app.currentLabels(),
    isOnboarded: () => world.app.usePreferences.getState().isOnboarded,
  };

  if (labelCount !== null) await server.labels.build(manyEntries(labelCount), 0);
  previous = world;
  return world;
}
