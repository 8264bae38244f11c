import { expect, it, vi } from 'vitest';
import { Failure } from '@/utils/failure';
import {
  buildTime,
  ENGLISH,
  entry,
  memoryDevice,
  memoryServer,
} from '../../../../../test/support/labels';
import {
  clearLabels,
  enableLabels,
  LabelError,
  lookUpLabels,
  readLabelStatus,
  syncLabels,
} from '.';

const { adapters, server } = vi.hoisted(() => ({ adapters: {}, server: {} }));
vi.mock('donata-adapters', () => ({ adapters }));
vi.mock('@/firebase/clients', () => ({ ownDb: null, publicDb: null }));
vi.mock('@/firebase/session', () => ({ signIn: null }));
vi.mock('./firestoreServer', () => ({ firestoreServer: () => server }));

const sync = () => syncLabels({ tier: 'weekly', templates: ENGLISH });

async function startWithNewDevice() {
  adapters.callLabels = await memoryDevice();
  await Object.assign(server, memoryServer()).build([entry(1)], 0);
}

it('answers every call where there is no native module', async () => {
  adapters.callLabels = null;
  expect(await readLabelStatus()).toBe('unavailable');
  expect(await lookUpLabels(['81300000001'])).toBeNull();
  await expect(clearLabels()).resolves.toBeUndefined();
  await expect(enableLabels()).rejects.toMatchObject({ kind: 'unavailable' });
  await expect(sync()).rejects.toMatchObject({ kind: 'unavailable' });
});

it('fails with a LabelError, and syncs again afterwards', async () => {
  await startWithNewDevice();
  vi.spyOn(server, 'readSnapshot').mockRejectedValueOnce(new Failure('offline'));
  await expect(sync()).rejects.toBeInstanceOf(LabelError);
  await sync();
  expect(await lookUpLabels(['81300000001'])).toEqual({
    generatedAt: buildTime(0),
    byNumber: { 81300000001: { reportCount: 3, hasWarning: false, name: null } },
  });
});

it('lets no running sync bring back labels that were cleared', async () => {
  await startWithNewDevice();
  await Promise.all([sync(), clearLabels()]);
  expect(await adapters.callLabels.listFiles()).toEqual([]);
});
