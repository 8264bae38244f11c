import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ArticleSections } from '@/components/app/ArticleSections';
import { SourceList } from '@/components/dataSources/SourceList';
import { AppText, Heading, Panel, ReadingPage, SectionBar } from '@/components/ui';

export function DataSourcesScreen(): ReactNode {
  const { t } = useTranslation();
  const { title, sections } = t('articles.sources', { returnObjects: true });
  return (
    <ReadingPage title={title}>
      <Panel look="hero" gap="hair">
        <Heading level={2} color="onHero">
          {t('dataSources.limits.title')}
        </Heading>
        <AppText color="onHeroMuted">{t('dataSources.limits.body')}</AppText>
      </Panel>
      <SectionBar title={t('dataSources.loaded')} />
      <SourceList />
      <SectionBar title={t('dataSources.about')} />
      <ArticleSections level={3} sections={sections} />
    </ReadingPage>
  );
}
