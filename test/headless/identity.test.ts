import { HOUR_MS, MINUTE_MS } from '@donata/domain';
import { describe, expect, test, vi } from 'vitest';
import { createWorld } from '../support/headless';

async function worldWithAPost() {
  const world = await createWorld();
  await world.open();
  await world.post();
  return world;
}

describe('a passing error never replaces the identity', () => {
  test.each([
    ['lookup', 503],
    ['lookup', 500],
    ['lookup', 429],
    ['lookup', 'hanging'],
    ['token', 503],
    ['token', 'dropped'],
  ])('%s: %s at launch', async (endpoint, fault) => {
    const world = await worldWithAPost();
    world.server.fail(endpoint, fault);
    await world.open({ after: 2 * HOUR_MS });
    const deletion = await world.deleteMyData();
    await world.wait(MINUTE_MS);
    expect(deletion).toHaveProperty('error');
    expect(world.isOnboarded()).toBe(true);

    world.server.mend();
    expect(await world.signIn()).toMatchObject({ value: 'install1' });
    await world.open();
    await world.deleteMyData();
    expect(world.server.posts).toEqual([]);
  });

  test('the storage cannot be read at launch', async () => {
    const world = await worldWithAPost();
    const read = vi.spyOn(world.device.disk, 'getItem').mockRejectedValue(new Error('Locked'));
    await world.open();
    expect(await world.signIn()).toHaveProperty('error');
    read.mockRestore();
    expect(await world.signIn()).toMatchObject({ value: 'install1' });
  });

  test('a sign-up answers after its retry did', async () => {
    const world = await createWorld();
    world.server.fail('signUp', 'slow');
    world.server.fail('lookup', 'slow');
    await world.open();
    await world.wait(11_000);
    world.server.mend();
    expect(await world.signIn()).toMatchObject({ value: 'install2' });
    await world.wait(MINUTE_MS);
    await world.open();
    expect(await world.signIn()).toMatchObject({ value: 'install2' });
  });
});

test.each(['open', 'comeForward'])(
  'an account that is gone for good is replaced (%s)',
  async (go) => {
    const world = await worldWithAPost();
    world.server.accounts.delete('install1');
    await world[go]({ after: 2 * HOUR_MS });
    expect(await world.signIn()).toMatchObject({ value: 'install2' });
  },
);

test('nothing is posted as an identity that could not be stored', async () => {
  const world = await createWorld();
  vi.spyOn(world.device.disk, 'setItem').mockRejectedValue(new Error('Full'));
  await world.open();
  expect(await world.post()).toHaveProperty('error');
  expect(world.server.posts).toEqual([]);
});
