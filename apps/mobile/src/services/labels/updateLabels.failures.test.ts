import { chunksOfLayer, LABEL_SET_FILE, readLabelSet } from '@donata/domain';
import { describe, expect, it, onTestFinished, vi } from 'vitest';
import { Failure } from '@/utils/failure';
import { manyEntries, syncedDevice } from '../../../../../test/support/labelSync';
import { entriesOn } from '../../../../../test/support/labels';
import { findOnDevice } from './folder';
import { readStatus } from './system';

/** A device with 20 labels, and a server with three chunks of others that no update leads to. */
async function behindDevice() {
  const setup = await syncedDevice();
  const { server } = setup;
  const newer = manyEntries(9000, { reportCount: 5 });
  server.manifests.daily = null;
  await server.build(newer, 1);
  const chunks = await chunksOfLayer(server, server.manifests.daily.entries);
  return { ...setup, newer, chunks };
}

describe('the old labels keep working', () => {
  it('when the connection drops, and the next run fetches only what is missing', async () => {
    const { server, device, sync, entries, newer, chunks } = await behindDevice();
    server.readFile.mockImplementation(async (hash) => {
      if (hash === chunks[1]) throw new Failure('unreachable');
      return server.files.get(hash);
    });
    await expect(sync()).rejects.toMatchObject({ kind: 'unreachable' });
    expect(await entriesOn(device)).toEqual(entries);

    server.readFile.mockReset();
    await sync();
    expect(server.readFile.mock.calls).toEqual([[server.manifests.daily.updates], [chunks[1]]]);
    expect(await entriesOn(device)).toEqual(newer);
  });

  it.each([
    ['cut short', (bytes) => bytes.subarray(0, -1)],
    ['altered', (bytes) => bytes.with(9, bytes[9] ^ 1)],
    ['gone', () => null],
  ])('when a chunk arrives %s', async (_, damage) => {
    const { server, device, sync, entries, chunks } = await behindDevice();
    server.files.set(chunks[2], damage(server.files.get(chunks[2])));
    await expect(sync()).rejects.toMatchObject({ kind: 'damaged' });
    expect(await entriesOn(device)).toEqual(entries);
    expect(device.reload).not.toHaveBeenCalled();
  });

  it('when the disk is full', async () => {
    const { device, sync, entries } = await behindDevice();
    device.writeFile.mockRejectedValue(Object.assign(new Error(), { code: 'ERR_STORAGE_FULL' }));
    await expect(sync()).rejects.toMatchObject({ kind: 'storage_full' });
    expect(await entriesOn(device)).toEqual(entries);
  });
});

describe('a failed reload', () => {
  it.each([
    [0, 'system_failed'],
    [1, 'extension_missing'],
    [2, 'system_busy'],
    [3, 'system_failed'],
    [4, 'system_failed'],
    [5, 'too_many_labels'],
    [6, 'labels_off'],
    [7, 'system_busy'],
    [8, 'system_failed'],
    [102, 'system_failed'],
  ])('with code %i is %s, and is retried in full at the next sync', async (code, kind) => {
    const { server, device, sync } = await syncedDevice();
    await server.build(manyEntries(21), 1);
    device.reload.mockResolvedValueOnce(code);
    await expect(sync()).rejects.toMatchObject({ kind });
    expect(await readLabelSet(device)).toMatchObject({ unloaded: 'all' });

    await sync();
    await sync();
    expect(device.reload).toHaveBeenCalledTimes(2);
  });
});

it('stops waiting for a system that never answers', async () => {
  const { server, device, sync } = await syncedDevice();
  await server.build(manyEntries(21), 1);
  device.getStatus = device.reload = () => new Promise(vi.fn());
  vi.useFakeTimers();
  onTestFinished(vi.useRealTimers);

  const answers = Promise.all([readStatus(device), sync().catch(({ kind }) => kind)]);
  await vi.runAllTimersAsync();
  expect(await answers).toEqual(['unknown', 'system_busy']);
});

describe('a device downloads again', () => {
  it('when any of its files is gone', async () => {
    const { device, sync, entries } = await syncedDevice();
    for (const name of await device.listFiles()) {
      await device.removeFile(name);
      await sync();
      expect(await entriesOn(device)).toEqual(entries);
    }
  });

  it('when its set cannot be read', async () => {
    const { device, sync, entries } = await syncedDevice();
    await device.writeFile(LABEL_SET_FILE, Uint8Array.of(1, 2, 3));
    await sync();
    expect(await entriesOn(device)).toEqual(entries);
  });

  it.each([
    ['Search', ({ device }) => findOnDevice(device, ['81300000001'])],
    [
      'the system',
      async ({ server, device, sync }) => {
        await server.build(manyEntries(21), 1);
        device.reload.mockResolvedValueOnce(0);
        await expect(sync()).rejects.toThrow();
      },
    ],
  ])('when %s meets a damaged chunk', async (_, meet) => {
    const setup = await syncedDevice();
    const { device, sync } = setup;
    const [chunk] = await chunksOfLayer(device, (await readLabelSet(device)).base);
    await device.writeFile(chunk, Uint8Array.of(1, 2, 3));
    await meet(setup);
    expect(await device.ring('0300000001')).toBeNull();

    await sync();
    expect(await device.ring('0300000001')).toBe('Reports 3');
  });
});
