import type { PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { RowGroup, SectionBar } from '@/components/ui';
import { GuidanceLink, topicLinks } from './links';
import { topicsFor } from './topics';

export function NumberGuidance({ caller }: { caller: PhoneNumber }): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      <SectionBar title={t('detail.nextSteps.moreHelp')} />
      <RowGroup>
        {topicLinks(topicsFor(caller))}
        <GuidanceLink to="Blocking" />
        <GuidanceLink to="GuidanceList" />
        <GuidanceLink to="Helplines" />
      </RowGroup>
    </>
  );
}
