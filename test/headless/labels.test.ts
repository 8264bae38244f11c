import { DAY_MS, HOUR_MS, MINUTE_MS } from '@donata/domain';
import { describe, expect, test } from 'vitest';
import { createWorld } from '../support/headless';

async function openWorld(options) {
  const world = await createWorld(options);
  await world.open();
  return world;
}

test.each(['dropped', 'hanging', 503])(
  "a subscriber whose token refresh is %s is told that today's labels are missing",
  async (fault) => {
    const world = await openWorld();
    await world.subscribe();
    const { syncedAt } = world.labels();
    await world.publish(11);
    world.server.fail('token', fault);
    await world.comeForward({ after: 2 * HOUR_MS });
    await world.wait(MINUTE_MS);
    expect(world.labels()).toMatchObject({ freshness: 'failed', syncedAt });

    world.server.mend();
    await world.wait(5 * MINUTE_MS);
    expect(world.labels()).toMatchObject({ freshness: 'updated', installed: { entryCount: 11 } });
  },
);

test.each([null, 0])('labels are not "up to date" while the server has %s', async (labelCount) => {
  const world = await openWorld({ labelCount });
  expect(world.labels()).toMatchObject({ freshness: 'none_published', showsOnCalls: false });
  await world.publish(5);
  await world.comeForward({ after: HOUR_MS });
  expect(world.labels()).toMatchObject({ freshness: 'updated', showsOnCalls: true });
});

test('a failed first download says so, also after a restart, and is retried with no tap', async () => {
  const world = await openWorld({ storage: {} });
  world.server.fail('batchGet', 'dropped');
  await world.start(world.app.turnLabelsOn());
  const failed = { switchStatus: 'on', showsOnCalls: false, problem: 'unreachable' };
  expect(world.labels()).toMatchObject(failed);
  world.server.fail('batchGet', 'hanging');
  await world.open();
  expect(world.labels()).toMatchObject(failed);

  await world.wait(3 * HOUR_MS);
  expect(world.server.countOf('batchGet')).toBeLessThan(12);
  world.server.mend();
  await world.wait(HOUR_MS + MINUTE_MS);
  expect(world.labels()).toMatchObject({ showsOnCalls: true, problem: null });
});

describe('a reload that the system refuses', () => {
  async function refusingWorld() {
    const world = await createWorld();
    world.device.reload.mockResolvedValue(5);
    await world.open();
    return world;
  }

  test('is tried ever less often, however often the app is opened', async () => {
    const world = await refusingWorld();
    await world.open();
    const minutesOfTries = [];
    for (let minutes = 5; minutes <= 240; minutes += 5) {
      world.device.reload.mockClear();
      await world.comeForward({ after: 5 * MINUTE_MS });
      if (world.device.reload.mock.calls.length > 0) minutesOfTries.push(minutes);
      expect(world.labels()).toMatchObject({ problem: 'too_many_labels', showsOnCalls: false });
    }
    expect(minutesOfTries).toEqual([15, 45, 105, 225]);
  });

  test.each([
    ['Sync now', (world) => world.syncNow()],
    [
      'switching labels off and on',
      async (world) => {
        await world.device.switchLabels(false);
        await world.comeForward();
        await world.start(world.app.turnLabelsOn());
      },
    ],
  ])('is tried at once after %s', async (_, remedy) => {
    const world = await refusingWorld();
    world.device.reload.mockResolvedValue(null);
    await remedy(world);
    expect(world.labels()).toMatchObject({ problem: null, showsOnCalls: true });
  });
});

describe('a change of language reaches the call screen', () => {
  test('at once during a sync that hangs', async () => {
    const world = await openWorld();
    world.server.fail('batchGet', 'hanging');
    await world.syncNow();
    await world.prefer({ language: 'ja' });
    expect(await world.device.ring('0300000001')).toBe('報告3件');
    expect(world.device.reload).toHaveBeenCalledTimes(2);
  });

  test('after a slow reload, and never beside it', async () => {
    const world = await createWorld();
    world.device.reload.mockImplementationOnce(
      () => new Promise((done) => setTimeout(done, 20_000, null)),
    );
    await world.open();
    await world.prefer({ language: 'ja' });
    expect(world.device.reload).toHaveBeenCalledTimes(1);
    await world.wait(20_000);
    expect(world.device.reload).toHaveBeenCalledTimes(2);
    expect(await world.device.ring('0300000001')).toBe('報告3件');
  });
});

test('labels that are lost from the device are not counted, and come back', async () => {
  const world = await openWorld();
  await world.setConnected(false);
  await world.device.callLabels.removeFile('current');
  await world.comeForward();
  expect(world.labels()).toMatchObject({ installed: null, showsOnCalls: false });
  await world.setConnected(true);
  expect(world.labels().showsOnCalls).toBe(true);
});

test('an app that stays open asks the server once an hour', async () => {
  const world = await openWorld();
  const before = world.server.countOf('batchGet');
  await world.wait(DAY_MS / 4 + 10 * MINUTE_MS);
  expect(world.server.countOf('batchGet') - before).toBe(6);
  expect(world.device.reload).toHaveBeenCalledOnce();
});
