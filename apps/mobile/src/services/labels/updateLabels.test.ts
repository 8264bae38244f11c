import { readLabelSet } from '@donata/domain';
import { describe, expect, it, vi } from 'vitest';
import { Failure } from '@/utils/failure';
import { manyEntries, syncedDevice } from '../../../../../test/support/labelSync';
import {
  buildTime,
  ENGLISH,
  entry,
  JAPANESE,
  memoryDevice,
  memoryServer,
} from '../../../../../test/support/labels';
import { findOnDevice } from './folder';
import { removeLabelFiles, unloadLabels, updateLabels } from './updateLabels';

describe('a sync', () => {
  it('has nothing to do before the first build', async () => {
    const options = { tier: 'weekly', templates: ENGLISH };
    const device = await memoryDevice();
    await updateLabels(device, memoryServer(), options);
    expect(await device.listFiles()).toEqual([]);
  });

  it('costs one read and no reload when nothing changed, even after a new build', async () => {
    const { server, device, sync, entries } = await syncedDevice();
    await server.build(entries, 1);

    await sync();
    expect(await readLabelSet(device)).toMatchObject({ generatedAt: buildTime(1) });
    expect(server.readSnapshot).toHaveBeenCalledOnce();
    expect(server.readFile).not.toHaveBeenCalled();
    expect(device.reload).not.toHaveBeenCalled();
  });

  it('fetches only the changes, removals included', async () => {
    const { server, device, sync, entries } = await syncedDevice(manyEntries(10_000));
    await server.build([entry(1, { reportCount: 4, name: 'Sample' }), ...entries.slice(2)], 1);

    await sync();
    expect(await readLabelSet(device)).toMatchObject({
      entryCount: 9999,
      generatedAt: buildTime(1),
    });
    expect(server.readFile).toHaveBeenCalledTimes(2);
    expect(device.reload).toHaveBeenCalledOnce();
    expect(await device.ring('0300000000')).toBeNull();
    expect(await device.ring('+81300000001')).toBe('Reports 4 | Sample');
    expect(await device.ring('01081300009999')).toBe('Reports 3');
  });

  it('downloads everything across a gap in versions, and keeps no old file', async () => {
    const { server, device, sync } = await syncedDevice(manyEntries(100));
    for (let day = 1; day <= 36; day++) await server.build(manyEntries(100 + day), day);
    await sync();

    const fresh = await syncedDevice(manyEntries(136));
    expect((await device.listFiles()).sort()).toEqual((await fresh.device.listFiles()).sort());
  });

  it('takes a new base once the changes outgrow it', async () => {
    const { server, device, sync } = await syncedDevice();
    const overlays = [];
    for (const day of [1, 2]) {
      await server.build(manyEntries(20, { reportCount: 3 + day }), day);
      await sync();
      overlays.push((await readLabelSet(device)).overlayCount);
    }
    expect(overlays).toEqual([20, 0]);
  });

  it('reports its progress', async () => {
    const { server, sync } = await syncedDevice([]);
    await server.build(manyEntries(20_000), 1);
    const onProgress = vi.fn();
    await sync({ onProgress });
    expect(onProgress.mock.calls.flat()).toEqual([
      { step: 'checking' },
      ...[0, 0.8, 1].map((fraction) => ({ step: 'downloading', fraction })),
      { step: 'installing' },
    ]);
  });

  it('serves Search while labels are off, and loads them once they are on', async () => {
    const { server, device, sync } = await syncedDevice();
    await device.switchLabels(false);
    await server.build([entry(50)], 1);
    await sync();
    expect(await findOnDevice(device, ['81300000050', '81300000001'])).toEqual({
      generatedAt: buildTime(1),
      byNumber: { 81300000050: { reportCount: 3, hasWarning: false, name: null } },
    });
    expect(await device.ring('0300000050')).toBeNull();
    expect(device.reload).not.toHaveBeenCalled();

    await device.enable();
    await sync();
    expect(device.reload).toHaveBeenCalledOnce();
  });

  it('reloads the labels in a new language, even offline', async () => {
    const { server, device, sync } = await syncedDevice();
    server.readSnapshot.mockRejectedValue(new Failure('offline'));

    await expect(sync({ templates: JAPANESE })).rejects.toMatchObject({ kind: 'offline' });
    expect(device.reload).toHaveBeenCalledOnce();
    expect(await device.ring('0300000001')).toBe('報告3件');
  });
});

describe('tiers', () => {
  it.each(['refused', 'timeout'])(
    'takes the weekly labels, and still fails, when the daily read is %s',
    async (kind) => {
      const { server, device, sync } = await syncedDevice();
      await server.build(manyEntries(21), 7);
      await server.build(manyEntries(22), 8);
      server.readSnapshot.mockRejectedValueOnce(new Failure(kind));
      await expect(sync()).rejects.toMatchObject({ kind });
      expect(await readLabelSet(device)).toMatchObject({ entryCount: 21, unloaded: 'none' });
    },
  );

  it('keeps the daily set after the plan ends, until a newer weekly one exists', async () => {
    const { server, device, sync } = await syncedDevice();
    await server.build(manyEntries(21), 3);
    await sync();
    await server.build(manyEntries(22), 6);
    await sync({ tier: 'weekly' });
    expect(await readLabelSet(device)).toMatchObject({ entryCount: 21 });
    await server.build(manyEntries(23), 7);
    await sync({ tier: 'weekly' });
    expect(await readLabelSet(device)).toMatchObject({ entryCount: 23 });
  });
});

it('clears every file, and has the system drop its labels', async () => {
  const { device } = await syncedDevice();
  await removeLabelFiles(device);
  await unloadLabels(device);
  expect(await device.listFiles()).toEqual([]);
  expect(device.reload).toHaveBeenCalledOnce();
});
