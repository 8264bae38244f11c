import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Heading, Panel, Pill, Row } from '@/components/ui';
import { usePlan } from '@/stores/plan';
import { usePlanWords } from './usePlanWords';

export function PlanHero(): ReactNode {
  const { t } = useTranslation();
  const isActive = usePlan().status === 'active';
  const { state, promise } = usePlanWords();
  return (
    <Panel look="hero" gap="tight">
      <Heading level={2} size="title" color="onHero">
        {t(isActive ? 'plan.headline.kept' : 'plan.headline.offered')}
      </Heading>
      <AppText color="onHeroMuted">{promise}</AppText>
      <Row>
        <Pill look="onHero" icon={isActive ? 'calendar-sync-outline' : undefined} label={state} />
      </Row>
    </Panel>
  );
}
