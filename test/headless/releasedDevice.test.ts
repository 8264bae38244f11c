import { expect, test } from 'vitest';
import { CAPTURED_AT, RELEASED_DEVICE, RELEASED_UID } from '../released/version1';
import { createWorld } from '../support/headless';

test('the plan and labels of release 1.0.0 open offline, and its identity signs in', async () => {
  const world = await createWorld({ storage: RELEASED_DEVICE, now: CAPTURED_AT });
  world.server.accounts.add(RELEASED_UID);
  await world.setConnected(false);
  await world.open();
  expect(world.plan()).toMatchObject({
    status: 'active',
    productId: 'plus.yearly',
    showsAds: false,
  });
  expect(world.labels()).toMatchObject({
    showsOnCalls: true,
    installed: { entryCount: 3 },
    syncedAt: 1799459975091,
  });
  expect(await world.device.ring('0305550001')).toBe(
    'Public warning | Reports 4 | 見本商事株式会社',
  );

  await world.setConnected(true);
  expect(await world.signIn()).toMatchObject({ value: RELEASED_UID });
  expect(world.labels().freshness).toBe('unchanged');
  expect(world.device.reload).not.toHaveBeenCalled();
});
