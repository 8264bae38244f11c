import fc from 'fast-check';
import { expect, it, vi } from 'vitest';
import { findInLayer, mergeEntries, readLayer, writeLayer } from './layer';

const entry = (number, reportCount = 3) => ({ number, reportCount, hasWarning: false, name: null });

it('finds the numbers at every edge of its chunks, reading one chunk for each', async () => {
  const files = new Map();
  const store = {
    readFile: vi.fn((name) => Promise.resolve(files.get(name))),
    writeFile: (name, bytes) => Promise.resolve(files.set(name, bytes)),
  };
  const entries = Array.from({ length: 9000 }, (_, place) => entry(81300000000 + place * 2));
  const layer = await writeLayer(store, entries);
  expect(await readLayer(store, layer)).toEqual(entries);

  for (const place of [0, 4095, 4096, 8191, 8192, 8999]) {
    const { number } = entries[place];
    store.readFile.mockClear();
    expect(await findInLayer(store, layer, [number, number - 1])).toEqual([entries[place]]);
    expect(store.readFile).toHaveBeenCalledTimes(2);
    expect(await findInLayer(store, layer, [number - 1, number + 1])).toEqual([]);
  }
});

it('merges two runs into one in which the newer entry wins', () => {
  const byNumber = (a, b) => a.number - b.number;
  const run = (count) =>
    fc.uniqueArray(fc.nat(20)).map((numbers) => numbers.map((n) => entry(n, count)).sort(byNumber));
  fc.assert(
    fc.property(run(3), run(4), (older, newer) => {
      const latest = new Map([...older, ...newer].map((found) => [found.number, found]));
      expect(mergeEntries(older, newer)).toEqual([...latest.values()].sort(byNumber));
    }),
  );
});
