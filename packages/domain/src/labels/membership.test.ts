import { expect, it } from 'vitest';
import { isOutdatedEvidence } from './membership';

it.each([
  ['2024-01-07', '2027-01-07T23:59', false],
  ['2024-01-07', '2027-01-08T00:00', true],
  ['2024-01', '2027-01-31T23:59', false],
  ['2024-01', '2027-02-01T00:00', true],
  ['2024-02-29', '2027-02-28T12:00', false],
  ['2024-02-29', '2027-03-01T12:00', true],
  ['2025-03-01', '2028-02-29T12:00', false],
])('evidence of %s is over three years old at %s in Japan: %s', (date, time, expected) => {
  expect(isOutdatedEvidence(date, Date.parse(`${time}+09:00`))).toBe(expected);
});
