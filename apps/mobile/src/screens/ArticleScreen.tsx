import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ArticleSections } from '@/components/app/ArticleSections';
import { OperatorPanel } from '@/components/settings/OperatorPanel';
import { ReadingPage } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

export function ArticleScreen({ route }: ScreenProps<'Article'>): ReactNode {
  const { t } = useTranslation();
  const { name } = route.params;
  const { title, sections } = t(`articles.${name}`, { returnObjects: true });
  return (
    <ReadingPage title={title}>
      {(name === 'terms' || name === 'privacy') && <OperatorPanel />}
      <ArticleSections level={2} sections={sections} />
    </ReadingPage>
  );
}
