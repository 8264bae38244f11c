import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, Column, RowGroup, SectionBar } from '@/components/ui';
import { findScripts } from './findScripts';
import { topicLinks } from './links';

/** The scripts that searched text speaks of. With none, it draws nothing. */
export function MatchingScripts({ text }: { text: string }): ReactNode {
  const { t } = useTranslation();
  const scripts = findScripts(text);
  if (scripts.length === 0) return null;
  return (
    <Column gap="tight">
      <SectionBar title={t('guidance.matchingScripts')} />
      <RowGroup>{topicLinks(scripts)}</RowGroup>
      <Caption>{t('guidance.matchingScriptsNote')}</Caption>
    </Column>
  );
}
