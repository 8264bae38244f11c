import fc from 'fast-check';
import { assert, describe, expect, it } from 'vitest';
import { numberRecordSchema, PURPOSES } from '../records';
import { chartsOf } from './charts';

// Still 6 January in UTC.
const now = Date.parse('2027-01-07T00:30+09:00');

function draw(buckets: object) {
  const record = {
    reportCount: 3,
    charts: { hours: { 9: 3 }, purposes: { sales: 3 }, ...buckets },
  };
  const charts = chartsOf(numberRecordSchema.parse(record), now);
  assert(charts);
  return charts;
}

it('draws nothing for fewer than 3 reports', () => {
  expect(chartsOf(numberRecordSchema.parse({ reportCount: 2 }), now)).toBeNull();
});

it('draws nothing from buckets that cannot be read', () => {
  expect(chartsOf(numberRecordSchema.parse({ reportCount: 9, charts: 'none' }), now)).toBeNull();
});

describe('the hour chart', () => {
  it('has a bar for each hour, and names the peak', () => {
    const { counts, peaks } = draw({ hours: { 0: 1, 10: 5, 23: 2 } }).hours;
    expect(counts).toEqual([1, ...Array(9).fill(0), 5, ...Array(12).fill(0), 2]);
    expect(peaks).toEqual([10]);
  });

  it('names every hour that ties', () => {
    expect(draw({ hours: { 18: 2, 9: 2, 12: 1 } }).hours.peaks).toEqual([9, 18]);
  });
});

describe('the daily chart', () => {
  const { points, total } = draw({
    days: { '2026-12-08': 9, '2026-12-09': 1, '2027-01-07': 2, '2027-01-08': 9 },
  }).days;

  it('covers the last 30 Japanese days', () => {
    expect(points.at(0)).toEqual({ day: '2026-12-09', count: 1 });
    expect(points.at(-1)).toEqual({ day: '2027-01-07', count: 2 });
    expect(total).toBe(3);
  });

  it('fills in the days with no report', () => {
    expect(points.map(({ count }) => count)).toEqual([1, ...Array(28).fill(0), 2]);
  });
});

describe('the purpose chart', () => {
  it('lists the reported purposes, largest first', () => {
    expect(draw({ purposes: { sales: 1, survey: 0, silent: 2 } }).purposes).toEqual([
      { purpose: 'silent', count: 2, percent: 67 },
      { purpose: 'sales', count: 1, percent: 33 },
    ]);
  });

  it('gives equal counts equal percentages', () => {
    const shares = draw({ purposes: { sales: 1, survey: 1, silent: 1 } }).purposes;
    expect(shares.map(({ percent }) => percent)).toEqual([33, 33, 33]);
  });

  it('has each share within a point of the truth, and 100 only for the whole', () => {
    const buckets = fc.dictionary(fc.constantFrom(...PURPOSES), fc.integer({ min: 1, max: 999 }), {
      minKeys: 1,
    });
    fc.assert(
      fc.property(buckets, (purposes) => {
        const total = Object.values(purposes).reduce((a, b) => a + b);
        const shares = draw({ purposes }).purposes;
        const percents = shares.map(({ percent }) => percent);
        expect(percents.includes(100)).toBe(shares.length === 1);
        expect(percents).toEqual(percents.toSorted((a, b) => b - a));
        for (const { count, percent } of shares) {
          expect(Math.abs(percent - (100 * count) / total)).toBeLessThan(1);
        }
      }),
    );
  });
});
