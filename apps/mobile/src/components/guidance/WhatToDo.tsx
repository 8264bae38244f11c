import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { RowGroup, SectionBar } from '@/components/ui';
import { topicLinks } from './links';
import { SITUATIONS } from './topics';

/** The way in to guidance: how far did the call go? */
export function WhatToDo(): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      <SectionBar title={t('guidance.whatToDo')} />
      <RowGroup>{topicLinks(SITUATIONS)}</RowGroup>
    </>
  );
}
