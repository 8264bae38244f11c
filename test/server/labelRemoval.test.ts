import {
  DAY_MS,
  labelFiguresSchema,
  labelStanding,
  readLabelSet,
  startOfJapanDay,
} from '@donata/domain';
import { storeCounted } from '@donata/functions/counting/writeCounted';
import { buildSnapshots } from '@donata/functions/labels/buildSnapshots';
import { readCandidates } from '@donata/functions/labels/candidates';
import { countedReports } from '@donata/functions/reports/countedReports';
import { describe, expect, it } from 'vitest';
import { updateLabels } from '@/services/labels/updateLabels';
import { labelDatabase } from '../support/labelDatabase';
import { buildTime, ENGLISH, entriesOn, entry, memoryDevice } from '../support/labels';
import { manyEntries } from '../support/labelSync';
import { postingDatabase } from '../support/posting';
import { NOW, storedReport, storedWarning } from '../support/posts';

describe.concurrent('on 7 January 2027, a number', () => {
  async function withEvidence(calledOn: string[], publishedOn: string[]) {
    const { db, number, moderate } = postingDatabase();
    const reports = calledOn.map((day) =>
      storedReport(number, { id: day, calledAt: startOfJapanDay(day) }),
    );
    await storeCounted(db, countedReports, reports, NOW);
    for (const day of publishedOn) {
      await moderate(`warnings/${day}`, { ...storedWarning(number), publishedOn: day });
    }
    return {
      moderate,
      isLabelled: async (now = NOW) => (await readCandidates(db, now)).length > 0,
    };
  }
  const OLD = ['2021-05-01', '2022-05-01', '2023-12-31'];

  it.each([
    [OLD, [], false],
    [[...OLD, '2024-01-06'], [], false],
    [[...OLD, '2024-01-07'], [], true],
    [[...OLD, '2024-02-01'], [], true],
    [[], ['2024-01-06'], false],
    [[], ['2023-12'], false],
    [OLD, ['2024-01-07'], true],
    [[], ['2024-01'], true],
  ])('with calls on %j and warnings of %j is labelled: %s', async (calls, warnings, expected) => {
    expect(await (await withEvidence(calls, warnings)).isLabelled()).toBe(expected);
  });

  it('loses its label when its only recent evidence is hidden, deleted or ages', async () => {
    const { moderate, isLabelled } = await withEvidence([...OLD, '2024-06-01'], ['2024-05']);
    await moderate('reports/2024-06-01', { status: 'hidden' });
    expect(await isLabelled()).toBe(true);
    await moderate('warnings/2024-05', null);
    expect(await isLabelled()).toBe(false);
    await moderate('reports/2024-06-01', { status: 'visible' });
    expect(await isLabelled()).toBe(true);
    expect(await isLabelled(NOW + 200 * DAY_MS)).toBe(false);
  });
});

describe('an urgent removal on a Wednesday', () => {
  const [cleared, ...others] = manyEntries(30);
  const [tuesdays, wednesdays] = [entry(100), entry(101)];

  async function setUp() {
    const { db, server, subscribe, saveNumbers } = labelDatabase();
    const [free, paid] = [await memoryDevice(), await memoryDevice()];
    const update = (device, tier) => updateLabels(device, server, { tier, templates: ENGLISH });
    async function build(day, changed, options = {}) {
      await saveNumbers(changed);
      await buildSnapshots(db, buildTime(day), options);
      await update(free, 'weekly');
      await update(paid, 'daily');
    }
    const figures = async () => (await db.doc('labelSnapshots/figures').get()).data();
    const standing = async (device) =>
      labelStanding(
        labelFiguresSchema.parse(await figures()),
        (await readLabelSet(device)).generatedAt,
      );

    await subscribe();
    await build(0, [cleared, ...others]);
    await build(1, [tuesdays]);
    const remove = () => build(2, [{ ...cleared, reportCount: 0 }, wednesdays], { isUrgent: true });
    return { db, server, free, paid, update, build, remove, figures, standing };
  }

  it('reaches both plans, and gives a free device no new number until it subscribes', async () => {
    const { free, paid, update, remove } = await setUp();
    await remove();
    expect(await entriesOn(free)).toEqual(others);
    expect(await entriesOn(paid)).toEqual([...others, tuesdays, wednesdays]);
    await update(free, 'daily');
    expect(await entriesOn(free)).toEqual(await entriesOn(paid));
  });

  it("leaves Monday's update as it was, with no full download", async () => {
    const { server, free, build, remove } = await setUp();
    const { base } = await readLabelSet(free);
    await remove();
    await build(7, []);
    expect(await entriesOn(free)).toEqual([...others, tuesdays, wednesdays]);
    const { entries } = await server.readSnapshot('weekly');
    expect(await readLabelSet(free)).toMatchObject({ base, snapshot: entries });
  });

  it('keeps the public figures true, and they name no file', async () => {
    const { free, paid, build, remove, figures, standing } = await setUp();
    expect(await standing(free)).toEqual({ asOf: buildTime(0), addedSince: 1, lastUpdate: null });
    await remove();
    expect(await standing(free)).toEqual({ asOf: buildTime(0), addedSince: 2, lastUpdate: null });
    expect(await standing(paid)).toEqual({
      asOf: buildTime(2),
      addedSince: 0,
      lastUpdate: { added: 1, changed: 0, removed: 1 },
    });

    await build(3, [
      { ...tuesdays, reportCount: 0 },
      { ...wednesdays, reportCount: 9 },
    ]);
    expect(await standing(free)).toMatchObject({ asOf: buildTime(0), addedSince: 1 });
    expect((await standing(paid)).lastUpdate).toEqual({ added: 0, changed: 1, removed: 1 });
    expect(JSON.stringify(await figures())).not.toMatch(/[\da-f]{32}/);
    await build(7, []);
    expect(await standing(free)).toMatchObject({ asOf: buildTime(7), addedSince: 0 });
  });
});
