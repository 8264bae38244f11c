import { expect, test } from 'vitest';
import { SAMPLE_BUSINESSES } from './businesses';
import { SAMPLE_NUMBERS } from './numbers';

/** No exchange in Japan starts with 0, and North America keeps 555-01xx for fiction. */
const CANNOT_BE_DIALLED = /^81(?:3|6|50|90)0|^1\d{3}55501\d\d$/;

test('no sample report, warning or listing is on a number that anyone can have', () => {
  const samples = [...SAMPLE_NUMBERS, ...SAMPLE_BUSINESSES.flatMap(({ numbers }) => numbers)];
  expect(samples.filter(({ number }) => !CANNOT_BE_DIALLED.test(number))).toEqual([]);
});
