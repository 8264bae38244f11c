import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { BillingControls } from '@/components/plan/BillingControls';
import { LabelStandingPanel } from '@/components/plan/LabelStandingPanel';
import { PlanComparison } from '@/components/plan/PlanComparison';
import { PlanHero } from '@/components/plan/PlanHero';
import { Panel, ReadingPage } from '@/components/ui';

export function PlanScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <ReadingPage title={t('plan.title')}>
      <PlanHero />
      <LabelStandingPanel />
      <PlanComparison />
      <Panel>
        <BillingControls />
      </Panel>
    </ReadingPage>
  );
}
