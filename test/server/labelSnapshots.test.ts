import { LABEL_CHUNKS, LABEL_FORMAT, readLabelSet } from '@donata/domain';
import { buildSnapshots } from '@donata/functions/labels/buildSnapshots';
import { buildLabelSnapshots } from '@donata/functions/labels/index';
import { describe, expect, it, vi } from 'vitest';
import { firestoreServer } from '@/services/labels/firestoreServer';
import { asLabelError } from '@/services/labels/labelError';
import { updateLabels } from '@/services/labels/updateLabels';
import { Failure } from '@/utils/failure';
import { labelDatabase } from '../support/labelDatabase';
import { manyEntries } from '../support/labelSync';
import { buildTime, ENGLISH, entriesOn, entry, memoryDevice } from '../support/labels';

const sync = (device, server, tier = 'weekly') =>
  updateLabels(device, server, { tier, templates: ENGLISH });

async function downloaded(server, tier) {
  const device = await memoryDevice();
  await sync(device, server, tier);
  return entriesOn(device);
}

/** A project in which these numbers were built on day 0. */
async function builtDatabase(entries) {
  const project = labelDatabase();
  async function build(day, changed = []) {
    await project.saveNumbers(changed);
    return buildSnapshots(project.db, buildTime(day));
  }
  const [first] = await build(0, entries);
  return { ...project, build, first };
}

/** Runs `step` just before the builder's reading of numbers, or its publishing, begins. */
function beforeTransaction(db, kind, step) {
  const run = db.runTransaction.bind(db);
  return vi.spyOn(db, 'runTransaction').mockImplementation(async (work, options) => {
    if (kind === (options?.readOnly ? 'reading' : 'publishing')) await step();
    return run(work, options);
  });
}

describe('the builder', () => {
  it('runs every morning in Japan', () => {
    expect(buildLabelSnapshots.__endpoint.scheduleTrigger).toMatchObject({
      schedule: 'every day 04:00',
      timeZone: 'Asia/Tokyo',
    });
  });

  it('publishes an empty set for an empty database', async () => {
    const { server } = await builtDatabase([]);
    const device = await memoryDevice();
    await sync(device, server);
    expect(await readLabelSet(device)).toMatchObject({ entryCount: 0 });
  });

  it('labels numbers with 3 reports or a warning, and passes over mistyped ones', async () => {
    const labelled = [
      entry(1, { reportCount: 4, name: '見本商事' }),
      entry(2, { reportCount: 9, hasWarning: true }),
    ];
    const { db, server, build } = await builtDatabase([...labelled, entry(3, { reportCount: 2 })]);
    await db.doc('numbers/999000000000001').set({ warningCount: 2 });
    await db.doc('numbers/03-0000-0004').set({ reportCount: 5 });
    await db.doc('numbers/81300000005').set({ reportCount: 3.5 });
    await db.doc('numbers/81300000006').set({ reportCount: Number.MAX_SAFE_INTEGER });
    await build(7);

    const abroad = { number: 999000000000001, reportCount: 0, hasWarning: true, name: null };
    expect(await downloaded(server)).toEqual([...labelled, abroad]);
  });

  it('reads past one page of numbers that all have the same count', async () => {
    const entries = manyEntries(5001);
    const { server } = await builtDatabase(entries);
    expect(await downloaded(server)).toEqual(entries);
  });

  it('sees the numbers as they were when it began', async () => {
    const { db, server, saveNumbers, build } = await builtDatabase([entry(1)]);
    beforeTransaction(db, 'reading', () => saveNumbers([entry(1, { reportCount: 8 })]));
    await build(7);
    expect(await downloaded(server)).toEqual([entry(1)]);
  });

  it('leaves the old snapshot whole when it crashes, and the next run finishes', async () => {
    const { db, server, build } = await builtDatabase([entry(1)]);
    const crash = beforeTransaction(db, 'publishing', () => Promise.reject(new Error('Crashed')));
    await expect(build(21, [entry(2)])).rejects.toThrow('Crashed');
    expect(await downloaded(server)).toEqual([entry(1)]);

    crash.mockRestore();
    await build(22);
    expect(await downloaded(server)).toEqual([entry(1), entry(2)]);
  });

  it('lets the later of two overlapping runs stand', async () => {
    const { db, server, build } = await builtDatabase([entry(1)]);
    const overlap = beforeTransaction(db, 'publishing', () => {
      overlap.mockRestore();
      return build(8, [entry(3)]);
    });
    expect(await build(7, [entry(2)])).toEqual([]);
    expect(await downloaded(server)).toEqual([entry(1), entry(2), entry(3)]);
  });

  it('clears a replaced snapshot after the grace period, and keeps the updates from it', async () => {
    const { db, server, build, first } = await builtDatabase(manyEntries(10));
    const device = await memoryDevice();
    await sync(device, server);
    const isKept = async () => (await db.doc(`${LABEL_CHUNKS}/${first.entries}`).get()).exists;

    await build(7, [entry(10)]);
    await build(14, [entry(11)]);
    expect(await isKept()).toBe(true);
    await build(28);
    expect(await isKept()).toBe(false);

    const readFile = vi.spyOn(server, 'readFile');
    await sync(device, server);
    expect(readFile).not.toHaveBeenCalledWith((await server.readSnapshot('weekly')).entries);
    expect(await entriesOn(device)).toEqual(manyEntries(12));
    expect(await downloaded(server)).toEqual(manyEntries(12));
  });
});

describe('the app, under the security rules', () => {
  it('gets a number that reached 3 reports after the weekly build only as a subscriber', async () => {
    const { server, subscribe, build } = await builtDatabase([entry(1)]);
    await build(1, [entry(2)]);
    const device = await memoryDevice();

    await expect(sync(device, server, 'daily')).rejects.toMatchObject({ kind: 'refused' });
    expect(await device.ring('0300000002')).toBeNull();
    await subscribe();
    await sync(device, server, 'daily');
    expect(await device.ring('0300000002')).toBe('Reports 3');
  });

  it('gets the weekly set while sign-in fails, and reports the failure', async () => {
    const { clients } = await builtDatabase([entry(1)]);
    const signIn = () => Promise.reject(new Failure('timeout'));
    const device = await memoryDevice();
    const syncing = sync(device, firestoreServer({ ...clients, signIn }), 'daily');
    await expect(syncing).rejects.toMatchObject({ kind: 'timeout' });
    expect(await entriesOn(device)).toEqual([entry(1)]);
  });

  it.each([
    ['app_outdated', () => 'labelSnapshots/weekly', { format: LABEL_FORMAT + 1, entries: [] }],
    ['malformed', () => 'labelSnapshots/weekly', { format: LABEL_FORMAT }],
    ['damaged', ({ entries }) => `${LABEL_CHUNKS}/${entries}`, { data: 'not base64!' }],
  ])('reports %s', async (kind, pathIn, fields) => {
    const { db, server, first } = await builtDatabase([entry(1)]);
    await db.doc(pathIn(first)).set(fields);
    expect(await downloaded(server).catch(asLabelError)).toMatchObject({ kind });
  });
});
