import { readLabelSet } from '@donata/domain';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import {
  ENGLISH,
  entriesOn,
  entry,
  JAPANESE,
  memoryDevice,
  memoryServer,
} from '../../../../../test/support/labels';
import { updateLabels } from './updateLabels';

const NUMBERS = 40;

const anyFacts = fc.record({
  reportCount: fc.nat(6),
  hasWarning: fc.constantFrom(false, false, true),
  name: fc.constantFrom(null, '見本商事', 'Sample ☎️'),
});

const anyDay = fc.record({
  daysLater: fc.integer({ min: 1, max: 4 }),
  changes: fc.array(fc.tuple(fc.nat(NUMBERS), anyFacts), { maxLength: 4 }),
  sync: fc.option(
    fc.record({
      tier: fc.constantFrom('daily', 'weekly'),
      templates: fc.constantFrom(ENGLISH, JAPANESE),
      killedAfter: fc.oneof(fc.constant(Infinity), fc.nat(12)),
    }),
    { freq: 3 },
  ),
});

class Killed extends Error {}

/** The device as an app sees it that is killed after so many changes to its files. */
function dyingAfter(changes, device) {
  const unlessDead =
    (change) =>
    (...args) =>
      changes-- > 0 ? change(...args) : Promise.reject(new Killed());
  return {
    ...device,
    writeFile: unlessDead(device.writeFile),
    removeFile: unlessDead(device.removeFile),
  };
}

function labelledAmong(numbers) {
  return numbers.filter(({ reportCount, hasWarning }) => reportCount >= 3 || hasWarning);
}

it('ends equal to a fresh download after any updates, skipped days, tier changes and kills', async () => {
  await fc.assert(
    fc.asyncProperty(
      fc.array(anyDay, { minLength: 1, maxLength: 25, size: 'max' }),
      async (days) => {
        const [server, device, fresh] = [
          memoryServer(),
          await memoryDevice(),
          await memoryDevice(),
        ];
        const numbers = Array.from({ length: NUMBERS }, (_, offset) => entry(offset));
        const builds = new Map();
        let today = 0;

        for (const { daysLater, changes, sync } of days) {
          for (const [offset, facts] of changes) numbers[offset] = entry(offset, facts);
          await server.build(numbers, (today += daysLater));
          builds.set(server.manifests.daily.generatedAt, labelledAmong(numbers));
          if (!sync) continue;

          const before = await entriesOn(device);
          const offered = server.manifests[sync.tier].generatedAt;
          try {
            await updateLabels(dyingAfter(sync.killedAfter, device), server, sync);
            const { generatedAt } = await readLabelSet(device);
            expect(generatedAt).toBeGreaterThanOrEqual(offered);
            expect(await entriesOn(device)).toEqual(builds.get(generatedAt));
          } catch (error) {
            if (!((error.cause ?? error) instanceof Killed)) throw error;
            expect([before, builds.get(offered)]).toContainEqual(await entriesOn(device));
          }
        }

        for (const each of [device, fresh]) {
          await updateLabels(each, server, { tier: 'daily', templates: ENGLISH });
          expect(await entriesOn(each)).toEqual(labelledAmong(numbers));
        }
      },
    ),
    { numRuns: 50 },
  );
});
