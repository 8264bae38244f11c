import { expect, test } from 'vitest';
import { ageOf, isOld } from './age';

const now = Date.parse('2027-01-07T00:30+09:00');

test.each([
  ['2027-01-08T09:00', 'days', 0],
  ['2027-01-07T00:00', 'days', 0],
  ['2027-01-06T23:59', 'days', 1],
  ['2026-12-08T12:00', 'days', 30],
  ['2026-12-07T12:00', 'months', 1],
  ['2026-01-08T12:00', 'months', 11],
  ['2026-01-07T12:00', 'years', 1],
  ['2022-06-01T12:00', 'years', 4],
])('%s in Japan is counted in %s: %i', (time, unit, count) => {
  const age = ageOf(Date.parse(`${time}+09:00`), now);
  expect(age).toEqual({ unit, count });
  expect(isOld(age)).toBe(unit === 'years');
});
