import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import type { BillingService, Product } from '@/adapters/billing';
import { APP_STORE_DEADLINE_MS } from '@/stores/plan';
import { withDeadline } from '@/utils/deadline';

export function useProducts(billing: BillingService): UseQueryResult<Product[]> {
  const { i18n } = useTranslation();
  return useQuery({
    queryKey: ['products', i18n.language],
    queryFn: () => withDeadline(billing.getProducts(), APP_STORE_DEADLINE_MS),
  });
}
