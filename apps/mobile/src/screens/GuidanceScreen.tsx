import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { CallButton } from '@/components/guidance/CallButton';
import { GuidanceLink, topicLinks } from '@/components/guidance/links';
import { CallerPhrases, Cases, KeyMessage } from '@/components/guidance/topicParts';
import { TOPICS } from '@/components/guidance/topics';
import { Note, NumberedSteps, ReadingPage, RowGroup, SectionBar } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

/** One situation, script or kind of number. */
export function GuidanceScreen({ route }: ScreenProps<'Guidance'>): ReactNode {
  const { t } = useTranslation();
  const { topic } = route.params;
  const { icon, callFirst, helplines, related } = TOPICS[topic];
  const words = t(`guidance.topics.${topic}`, { returnObjects: true });
  const mostFitting = callFirst ?? helplines[0];
  return (
    <ReadingPage title={words.title}>
      <KeyMessage icon={icon} headline={words.headline} lead={words.lead} />
      {callFirst && <CallButton helpline={callFirst} />}
      {'phrases' in words && <CallerPhrases phrases={words.phrases} />}

      <SectionBar title={t('guidance.steps')} />
      <NumberedSteps steps={words.steps} />
      {'cases' in words && <Cases cases={words.cases} />}

      <SectionBar title={t('guidance.helplines.title')} />
      {helplines.map((helpline) => (
        <CallButton key={helpline} helpline={helpline} quiet={helpline !== mostFitting} />
      ))}

      <SectionBar title={t('guidance.related')} />
      <RowGroup>
        {topicLinks(related)}
        <GuidanceLink to="Blocking" />
      </RowGroup>
      <Note text={t('guidance.basis')} />
    </ReadingPage>
  );
}
