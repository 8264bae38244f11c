import { adapters } from 'donata-adapters';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { BillingService } from '@/adapters/billing';
import { LegalLinks } from '@/components/settings/LegalLinks';
import { AppText, Caption, Column, Note, Panel, SideBySide, TextButton } from '@/components/ui';
import { useOpenLink } from '@/hooks/useOpenLink';
import { useProducts } from '@/queries/useProducts';
import { restorePlan, usePlan } from '@/stores/plan';
import { PlanNote } from './PlanNote';
import { PlanOffer } from './PlanOffer';

function CurrentProduct({ billing }: { billing: BillingService }): ReactNode {
  const { t } = useTranslation();
  const { productId } = usePlan();
  const product = useProducts(billing).data?.find(({ id }) => id === productId);
  if (!product) return null;
  return (
    <Panel look="inset">
      <AppText strong>{t(`plan.current.${product.period}`, { price: product.priceText })}</AppText>
    </Panel>
  );
}

/** Subscribe, restore and manage, with the terms that the app stores want beside them. */
export function BillingControls(): ReactNode {
  const { t } = useTranslation();
  const openLink = useOpenLink();
  const { status, canSubscribe, busyWith } = usePlan();
  const { billing } = adapters;
  if (!billing) return <Note text={t('plan.unavailable')} />;
  return (
    <>
      {status === 'active' && <CurrentProduct billing={billing} />}
      {canSubscribe && <PlanOffer billing={billing} />}
      <PlanNote />
      <SideBySide>
        <TextButton
          label={t(busyWith === 'restore' ? 'plan.restoring' : 'plan.restore')}
          disabled={busyWith !== null}
          onPress={() => void restorePlan(billing)}
        />
        <TextButton label={t('plan.manage')} onPress={() => openLink(billing.manageUrl)} />
      </SideBySide>
      <Column>
        <Caption>{t('plan.renewal')}</Caption>
        <LegalLinks withSellerNotice />
      </Column>
    </>
  );
}
