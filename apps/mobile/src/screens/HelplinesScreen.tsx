import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { CallButton } from '@/components/guidance/CallButton';
import { ReadingPage } from '@/components/ui';

export function HelplinesScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <ReadingPage title={t('guidance.helplines.title')}>
      <CallButton helpline="emergency" />
      <CallButton helpline="police" quiet />
      <CallButton helpline="consumer" quiet />
      <CallButton helpline="international" quiet />
    </ReadingPage>
  );
}
