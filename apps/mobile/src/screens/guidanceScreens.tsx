import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { GuidanceLinks } from '@/components/guidance/GuidanceLinks';
import { Helplines } from '@/components/guidance/Helplines';
import { ALL_TOPICS, TOPIC_ICONS } from '@/components/guidance/topics';
import { AppText, InfoRow, NumberedSteps, Panel, ReadingPage, SectionBar } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

export function GuidanceListScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <ReadingPage title={t('guidance.title')}>
      <GuidanceLinks topics={ALL_TOPICS} />
    </ReadingPage>
  );
}

export function GuidanceScreen({ route }: ScreenProps<'Guidance'>): ReactNode {
  const { t } = useTranslation();
  const { topic } = route.params;
  const { title, summary, lead, steps } = t(`guidance.topics.${topic}`, { returnObjects: true });
  return (
    <ReadingPage title={title}>
      <Panel>
        <InfoRow isHeading icon={TOPIC_ICONS[topic]} title={summary} />
        <AppText>{lead}</AppText>
      </Panel>
      <NumberedSteps steps={steps} />
      <SectionBar title={t('guidance.helplines.title')} />
      <Helplines />
    </ReadingPage>
  );
}

export function HelplinesScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <ReadingPage title={t('guidance.helplines.title')}>
      <Helplines />
    </ReadingPage>
  );
}
