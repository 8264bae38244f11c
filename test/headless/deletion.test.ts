import { HOUR_MS, MINUTE_MS } from '@donata/domain';
import { describe, expect, test } from 'vitest';
import { createWorld, never } from '../support/headless';

async function worldWithAPost() {
  const world = await createWorld();
  await world.open();
  await world.post();
  return world;
}

async function expectNoLabels({ device, labels }) {
  expect(await device.callLabels.listFiles()).toEqual([]);
  expect(labels()).toMatchObject({ installed: null, syncedAt: null, freshness: 'not_downloaded' });
}

const isUnfinished = ({ app }) => app.useIsDeletionUnfinished.getState();

describe('a cleared device stays clear', () => {
  test.each([
    ['downloading', ({ server }) => server.fail('batchGet', 'slow')],
    ['reloading', ({ device }) => device.reload.mockImplementationOnce(never)],
  ])('of a sync that was still %s', async (_, slowDown) => {
    const world = await createWorld();
    slowDown(world);
    await world.open();
    expect(world.labels().progress).not.toBeNull();
    expect(await world.deleteMyData()).toMatchObject({ isDone: true });
    await expectNoLabels(world);
    await world.wait(10 * MINUTE_MS);
    await expectNoLabels(world);
  });

  test('of a plan that was being verified', async () => {
    const world = await worldWithAPost();
    world.server.fail('verifyPurchase', 'slow');
    await world.subscribe();
    await world.deleteMyData();
    await world.wait(MINUTE_MS);
    expect(world.plan()).toMatchObject({ status: 'free', notice: null });
    expect([...world.device.stored].join()).not.toContain('install1');
  });

  test('of labels until onboarding is done, though the switch is still on', async () => {
    const world = await worldWithAPost();
    await world.deleteMyData();
    await world.comeForward();
    await world.open({ after: 2 * HOUR_MS });
    await world.start(world.app.refreshAppState('background'));
    await expectNoLabels(world);
    await world.prefer({ isOnboarded: true });
    expect(world.labels().showsOnCalls).toBe(true);
  });
});

describe.each(['answer lost', 'dropped'])('after a deletion whose request was %s', (fault) => {
  async function cutOff() {
    const world = await worldWithAPost();
    world.server.fail('deleteAccount', fault);
    expect(await world.deleteMyData()).toHaveProperty('error');
    expect([isUnfinished(world), world.app.useToast.getState()]).toEqual([true, null]);
    world.server.mend();
    return world;
  }

  test('a vote finishes it, and is cast by a new identity', async () => {
    const world = await cutOff();
    expect(await world.vote()).toMatchObject({ isDone: true });
    await world.wait(2 * MINUTE_MS);
    expect(world.server.posts).toEqual(['install2']);
    expect([isUnfinished(world), world.isOnboarded()]).toEqual([false, false]);
  });

  test.each([
    ['a restart', (world) => world.open()],
    ['the next minute', (world) => world.wait(MINUTE_MS)],
  ])('%s finishes it', async (_, go) => {
    const world = await cutOff();
    await go(world);
    expect(world.server.posts).toEqual([]);
    expect(world.app.useToast.getState()).toMatchObject({ text: 'Your data was deleted.' });
    await expectNoLabels(world);
  });
});

test('a deletion that was never sent is not carried out later', async () => {
  const world = await worldWithAPost();
  await world.setConnected(false);
  expect(await world.deleteMyData()).toMatchObject({ error: { kind: 'offline' } });
  await world.setConnected(true);
  await world.open();
  expect(world.server.posts).toEqual(['install1']);
  expect(isUnfinished(world)).toBe(false);
});

test('a deletion that only the server remembers is finished by the next post', async () => {
  const world = await worldWithAPost();
  world.server.beginDeletion('install1');
  await world.post();
  expect(world.server.posts).toEqual(['install2']);
});

test('a post that was meant for the old identity is not sent as the next', async () => {
  const world = await worldWithAPost();
  world.server.fail('deleteAccount', 'slow');
  await world.deleteMyData();
  await world.post();
  await world.wait(MINUTE_MS);
  expect(world.server.posts).toEqual([]);
});

test.each([
  ['nothing fails', 'post', null],
  ['the deletion’s answer is lost', 'deleteAccount', 'answer lost'],
  ['the handover is dropped', 'takeOverLimits', 'dropped'],
  ['the handover’s answer is lost', 'takeOverLimits', 'answer lost'],
])('a ban outlasts two deletions when %s', async (_, endpoint, fault) => {
  const world = await worldWithAPost();
  world.server.banned.add('install1');
  world.server.fail(endpoint, fault);
  for (let count = 0; count < 2; count++) {
    await world.deleteMyData();
    await world.open();
    expect(await world.vote()).toHaveProperty('error');
  }
  world.server.mend();
  expect(await world.post()).toMatchObject({ error: { reason: 'banned' } });
  expect([...world.device.stored.keys()]).not.toContain('donata/handover');
});
