import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { Product } from '@/adapters/billing';
import { Note } from '@/components/ui';
import { yearlyValue } from './yearlyValue';

export function YearlyValueNote({ products }: { products: readonly Product[] }): ReactNode {
  const { t, i18n } = useTranslation();
  const value = yearlyValue(products);
  if (!value) return null;
  const { currency, perMonth, saving } = value;
  const money = (amount: number): string =>
    currency === 'JPY'
      ? t('plan.yen', { count: Math.round(amount) })
      : amount.toLocaleString(i18n.language, { style: 'currency', currency });
  const exact = money(perMonth);
  const price = Number.isInteger(perMonth) ? exact : t('plan.yearly.about', { price: exact });
  const first = t('plan.yearly.perMonth', { price });
  const second = saving === null ? '' : t('plan.yearly.saving', { saving: money(saving) });
  return <Note icon="calendar-sync-outline" text={t('common.twoSentences', { first, second })} />;
}
