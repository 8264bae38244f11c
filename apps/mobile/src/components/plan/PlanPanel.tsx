import { adapters } from 'donata-adapters';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { BillingService } from '@/adapters/billing';
import { LegalLinks } from '@/components/settings/LegalLinks';
import {
  AppText,
  Caption,
  Column,
  Icon,
  InfoRow,
  Note,
  Panel,
  Pill,
  Row,
  SideBySide,
  TextButton,
} from '@/components/ui';
import { useOpenLink } from '@/hooks/useOpenLink';
import { formatInstant } from '@/i18n/formatTime';
import { useProducts } from '@/queries/useProducts';
import { restorePlan, usePlan } from '@/stores/plan';
import { PlanNote } from './PlanNote';
import { PlanOffer } from './PlanOffer';

function Benefits(): ReactNode {
  const { t } = useTranslation();
  return (
    <Column gap="hair">
      {[t('plan.dailyLabels'), t('plan.noAds')].map((benefit) => (
        <Row key={benefit}>
          <Icon name="check" color="action" />
          <AppText>{benefit}</AppText>
        </Row>
      ))}
    </Column>
  );
}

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

function BillingControls({ billing }: { billing: BillingService }): ReactNode {
  const { t } = useTranslation();
  const openLink = useOpenLink();
  const { status, canSubscribe, busyWith } = usePlan();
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
    </>
  );
}

export function PlanPanel(): ReactNode {
  const { t } = useTranslation();
  const { status, expiresAt } = usePlan();
  const date = formatInstant(t, expiresAt ?? 0, 'date');
  const { billing } = adapters;
  return (
    <Panel role="group" aria-label={t('plan.title')}>
      <InfoRow
        isHeading
        icon="calendar-sync-outline"
        title={t('plan.title')}
        caption={t(`plan.state.${status}`, { date })}
        aside={status === 'active' && <Pill label={t('plan.subscribed')} />}
      />
      <Benefits />
      {billing ? <BillingControls billing={billing} /> : <Note text={t('plan.unavailable')} />}
      <Column>
        <Caption>{t('plan.sameForAll')}</Caption>
        {billing && <Caption>{t('plan.renewal')}</Caption>}
        {billing && <LegalLinks withSellerNotice />}
      </Column>
    </Panel>
  );
}
