import { chunksOfLayer, readLabelSet } from '@donata/domain';
import { beforeAll, describe, expect, it } from 'vitest';
import { removeLabelFiles, unloadLabels } from '@/services/labels/updateLabels';
import { syncedDevice } from '../support/labelSync';
import { copyToFolder, JAPANESE } from '../support/labels';
import { compileSwift, hasSwift, SWIFT, swiftc } from './compilers';
import { checkLabelFolder, copyWithDamage, DAMAGES, scratchFolders } from './folders';
import { FIRST_DAY, labelsOn, SECOND_DAY } from './samples';

const newFolder = scratchFolders();
let run;

/** Applies a request's calls under CallKit's documented rules. Gives its error code, or null. */
function applyCalls(labels, calls, isIncremental) {
  let last = 0;
  for (const [call, digits, label] of calls) {
    const number = Number(digits);
    if (call === 'error') return 0;
    if (call !== 'add' && !isIncremental) return 8;
    if (call === 'removeAll') labels.clear();
    if (call === 'remove') labels.delete(number);
    if (call === 'add') {
      if (number <= last) return 3;
      if (labels.has(number)) return 4;
      labels.set((last = number), label);
    }
  }
  return null;
}

/** A device on which each reload runs the real extension code. It holds the first day's labels. */
async function iPhone() {
  const { server, device, sync } = await syncedDevice([]);
  const system = { labels: new Map(), calls: [] };

  async function request(kind) {
    const output = await run(kind, await copyToFolder(device, newFolder()));
    const labels = new Map(kind === 'incremental' ? system.labels : []);
    system.calls = output
      .split('\n')
      .filter(Boolean)
      .map((line) => line.split('\t'));
    const code = applyCalls(labels, system.calls, kind === 'incremental');
    if (code === null) system.labels = labels;
    return code;
  }

  async function expectAgreement(size) {
    expect(system.labels.size).toBe(size);
    expect([...system.labels].sort(([a], [b]) => a - b)).toEqual([...(await labelsOn(device))]);
  }

  device.reload.mockImplementation(() => request('incremental'));
  server.manifests.daily = null;
  await server.build(FIRST_DAY, 1);
  await sync();
  await server.build(SECOND_DAY, 2);
  return { server, device, sync, system, request, expectAgreement };
}

describe.skipIf(!hasSwift)('the iOS code', () => {
  beforeAll(async () => {
    run = await compileSwift(newFolder(), `${import.meta.dirname}/Driver.swift`);
  });

  it('adds nothing before the first sync, or for an empty set', async () => {
    const { device } = await syncedDevice([]);
    expect(await run('full', `${newFolder()}/labels`)).toBe('');
    expect(await run('full', await copyToFolder(device, newFolder()))).toBe('');
  });

  it('answers a full request with every label, ascending, before and after an update', async () => {
    const { sync, request, expectAgreement } = await iPhone();
    expect(await request('full')).toBeNull();
    await expectAgreement(FIRST_DAY.length);
    await sync();
    expect(await request('full')).toBeNull();
    await expectAgreement(SECOND_DAY.length);
  });

  it('hands an update to the system as changes alone', async () => {
    const { server, sync, system, expectAgreement } = await iPhone();
    await sync();
    expect(system.calls.length).toBeLessThan(FIRST_DAY.length / 3);
    await expectAgreement(SECOND_DAY.length);

    await server.build(FIRST_DAY, 3);
    await sync();
    await expectAgreement(FIRST_DAY.length);
  });

  it('gives every label when the system answers an update with a full request', async () => {
    const { device, sync, request, expectAgreement } = await iPhone();
    device.reload.mockImplementation(() => request('full'));
    await sync();
    await expectAgreement(SECOND_DAY.length);
  });

  it('can hand over the same changes twice', async () => {
    const { device, sync, request, expectAgreement } = await iPhone();
    device.reload.mockImplementation(
      async () => (await request('incremental')) ?? request('incremental'),
    );
    await sync();
    await expectAgreement(SECOND_DAY.length);
  });

  it('restores labels that the system lost, though it asks for changes only', async () => {
    const { sync, system, request, expectAgreement } = await iPhone();
    await sync();
    system.labels.clear();
    await request('incremental');
    await expectAgreement(SECOND_DAY.length);
  });

  it('makes up for a reload that failed a day earlier', async () => {
    const { server, device, sync, expectAgreement } = await iPhone();
    device.reload.mockResolvedValueOnce(2);
    await expect(sync()).rejects.toThrow();
    await server.build(SECOND_DAY.slice(1), 3);
    await sync();
    await expectAgreement(SECOND_DAY.length - 1);
  });

  it('follows a change of language, and a clearing', async () => {
    const { device, sync, system, expectAgreement } = await iPhone();
    await sync({ templates: JAPANESE });
    await expectAgreement(SECOND_DAY.length);
    expect(system.labels.get(81300000150)).toBe('報告3件');
    await removeLabelFiles(device);
    await unloadLabels(device);
    await expectAgreement(0);
  });

  it.each(DAMAGES)('fails the request when any file is %s', async (_, damage) => {
    const { device, sync } = await iPhone();
    await sync();
    for (const name of await device.listFiles()) {
      const output = await run('full', await copyWithDamage(device, newFolder(), name, damage));
      expect(output.split('\n').at(-1)).toBe('error\tdamaged');
    }
  });

  it('gets a damaged chunk replaced by the next sync', async () => {
    const { device, sync, expectAgreement } = await iPhone();
    const [chunk] = await chunksOfLayer(device, (await readLabelSet(device)).base);
    await device.writeFile(chunk, (await device.readFile(chunk)).subarray(0, 100));
    await expect(sync({ templates: JAPANESE })).rejects.toMatchObject({ kind: 'system_failed' });
    await sync({ templates: JAPANESE });
    await expectAgreement(SECOND_DAY.length);
  });

  it('keeps the label folder', () => checkLabelFolder(run, newFolder()));

  it('parses, where it imports the platform', async () => {
    expect(await swiftc(newFolder(), SWIFT.platform, ['-parse'])).toMatchObject({ stderr: '' });
  });
});
