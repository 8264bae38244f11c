import { expect, it } from 'vitest';
import { nextRevision } from './revision';

it('rises within a millisecond, across a restart, and when the clock is set back', () => {
  const first = nextRevision(0, 5000);
  expect(nextRevision(first, 5000)).toBeGreaterThan(first);
  expect(nextRevision(0, 6000)).toBeGreaterThan(first);
  expect(nextRevision(first, 1000)).toBeGreaterThan(first);
});
