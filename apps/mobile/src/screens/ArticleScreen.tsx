import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ArticleSections } from '@/components/app/ArticleSections';
import { ReadingPage } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

export function ArticleScreen({ route }: ScreenProps<'Article'>): ReactNode {
  const { t } = useTranslation();
  const { title, sections } = t(`articles.${route.params.name}`, { returnObjects: true });
  return (
    <ReadingPage title={title}>
      <ArticleSections level={2} sections={sections} />
    </ReadingPage>
  );
}
