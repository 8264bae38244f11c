import type { Product } from '@/adapters/billing';

interface YearlyValue {
  currency: string;
  perMonth: number;
  /** Against twelve monthly payments. Null where there is none. */
  saving: number | null;
}

/** What the yearly plan comes to, from the app store's own figures. Null if it gave none. */
export function yearlyValue(products: readonly Product[]): YearlyValue | null {
  const year = products.find(({ period }) => period === 'year')?.price;
  const month = products.find(({ period }) => period === 'month')?.price;
  if (!year) return null;
  const saving = month?.currency === year.currency ? month.amount * 12 - year.amount : 0;
  return {
    currency: year.currency,
    perMonth: year.amount / 12,
    saving: saving >= 0.01 ? saving : null,
  };
}
