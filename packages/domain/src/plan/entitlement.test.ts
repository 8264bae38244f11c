import { expect, test } from 'vitest';
import { NO_ENTITLEMENT, planState } from './entitlement';

const monthly = { active: true, productId: 'monthly', expiresAt: 1000 };

test.each([
  ['nothing was bought', NO_ENTITLEMENT, 0, 'free'],
  ['the plan is running', monthly, 999, 'active'],
  ['expiresAt has come', monthly, 1000, 'expired'],
  ['the purchase was refunded', { ...monthly, active: false }, 0, 'expired'],
])('when %s', (_, entitlement, now, state) => {
  expect(planState(entitlement, now)).toBe(state);
});
