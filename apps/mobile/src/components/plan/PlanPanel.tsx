import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, AppText, Caption, Column, InfoRow, Panel, Pill } from '@/components/ui';
import { usePlan } from '@/stores/plan';
import { BillingControls } from './BillingControls';
import { usePlanWords } from './usePlanWords';

/** The plan's card in Settings. */
export function PlanPanel(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isActive = usePlan().status === 'active';
  const { state, promise } = usePlanWords();
  return (
    <Panel role="group" aria-label={t('plan.title')}>
      <InfoRow
        isHeading
        icon="calendar-sync-outline"
        title={t('plan.title')}
        caption={state}
        aside={isActive && <Pill label={t('plan.subscribed')} />}
      />
      <Column gap="hair">
        <AppText>{promise}</AppText>
        <Caption>{t('plan.sameForAll')}</Caption>
      </Column>
      <ActionButton
        look="tinted"
        label={t(isActive ? 'plan.seePlan' : 'plan.seeDifference')}
        onPress={() => navigation.navigate('Plan')}
      />
      <BillingControls />
    </Panel>
  );
}
