import { expect, test } from 'vitest';
import { isOlder } from './editions';

test.each([
  ['2026-03', '2026-04', true],
  ['2026-03-31', '2026-04', true],
  ['2026-04', '2026-04', false],
  ['2026-04', '2026-04-15', false],
  ['2026-04-15', '2026-04', false],
  ['2026-04-15T09:00:00.000', '2026-04-15T09:05:00.000', true],
  ['2025-04', '2026-04-15T09:05:00.000', false],
  ['2026-04', undefined, false],
])('whether an edition of %s is older than one of %s is %s', (date, loaded, expected) => {
  expect(isOlder(date, loaded)).toBe(expected);
});
