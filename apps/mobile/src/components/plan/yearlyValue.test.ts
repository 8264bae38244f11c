import { expect, test } from 'vitest';
import { yearlyValue } from './yearlyValue';

const product = (period, amount, currency = 'JPY') => ({ period, price: { amount, currency } });

test('the yearly plan is set against twelve months', () => {
  expect(yearlyValue([product('month', 300), product('year', 3000)])).toEqual({
    currency: 'JPY',
    perMonth: 250,
    saving: 600,
  });
});

test.each([
  ['it costs as much', [product('month', 1.1, 'USD'), product('year', 13.2, 'USD')]],
  ['it costs more', [product('month', 200), product('year', 3000)]],
  ['the currencies differ', [product('month', 300), product('year', 20, 'USD')]],
  ['there is no monthly plan', [product('year', 3000)]],
])('no saving is claimed when %s', (_, products) => {
  expect(yearlyValue(products).saving).toBeNull();
});

test('nothing is worked out from a price that is only text', () => {
  expect(yearlyValue([{ period: 'year', priceText: '3,000円' }])).toBeNull();
});
