import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { GuidanceLink, topicLinks } from '@/components/guidance/links';
import { NUMBER_KINDS, SCRIPTS } from '@/components/guidance/topics';
import { WhatToDo } from '@/components/guidance/WhatToDo';
import { ReadingPage, RowGroup, SectionBar } from '@/components/ui';

export function GuidanceListScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <ReadingPage title={t('guidance.title')}>
      <WhatToDo />
      <RowGroup>
        <GuidanceLink to="Helplines" />
        <GuidanceLink to="Blocking" />
      </RowGroup>
      <SectionBar title={t('guidance.scripts')} />
      <RowGroup>{topicLinks(SCRIPTS)}</RowGroup>
      <SectionBar title={t('guidance.numberKinds')} />
      <RowGroup>{topicLinks(NUMBER_KINDS)}</RowGroup>
    </ReadingPage>
  );
}
