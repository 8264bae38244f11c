import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { BillingService } from '@/adapters/billing';
import { ActionButton, ChoiceTile, Note, RetryNote, SideBySide } from '@/components/ui';
import { useProducts } from '@/queries/useProducts';
import { subscribe, usePlan } from '@/stores/plan';
import { LabelsOffNote } from './LabelsOffNote';
import { YearlyValueNote } from './YearlyValueNote';

export function PlanOffer({ billing }: { billing: BillingService }): ReactNode {
  const { t } = useTranslation();
  const { data: products = [], isPending, refetch } = useProducts(billing);
  const { busyWith } = usePlan();
  const [chosenId, setChosenId] = useState<string>();
  const chosen = products.find(({ id }) => id === chosenId) ?? products[0];

  if (isPending) return <Note text={t('plan.loadingPrices')} />;
  if (!chosen) {
    return <RetryNote kind="error" text={t('plan.pricesFailed')} onRetry={() => void refetch()} />;
  }
  return (
    <>
      <SideBySide role="radiogroup" aria-label={t('plan.choose')}>
        {products.map(({ id, period, priceText }) => (
          <ChoiceTile
            key={id}
            label={t(`plan.price.${period}`)}
            figure={priceText}
            isChosen={id === chosen.id}
            onPress={() => setChosenId(id)}
          />
        ))}
      </SideBySide>
      <YearlyValueNote products={products} />
      <LabelsOffNote />
      <ActionButton
        label={t(`plan.subscribe.${chosen.period}`)}
        busy={busyWith === 'purchase'}
        disabled={busyWith === 'restore'}
        onPress={() => void subscribe(billing, chosen.id)}
      />
    </>
  );
}
