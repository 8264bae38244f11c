import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Logo } from '@/components/app/Logo';
import { GuidanceShortcuts } from '@/components/guidance/GuidanceShortcuts';
import { RecentHistory } from '@/components/history/RecentHistory';
import { LabelsBanner } from '@/components/labels/LabelsBanner';
import { AdBanner } from '@/components/plan/AdBanner';
import { SearchForm } from '@/components/search/SearchForm';
import { Page, PageScroll, TitleBar } from '@/components/ui';
import { useReveal } from '@/hooks/useReveal';
import { extent } from '@/theme';

export function SearchScreen(): ReactNode {
  const { t } = useTranslation();
  const { scrollProps, reveal } = useReveal();
  return (
    <Page>
      <TitleBar
        emblem={<Logo size={extent.target} />}
        title={t('common.appName')}
        caption={t('search.tagline')}
      />
      <PageScroll {...scrollProps}>
        <LabelsBanner />
        <SearchForm reveal={reveal} />
        <RecentHistory />
        <GuidanceShortcuts />
      </PageScroll>
      <AdBanner />
    </Page>
  );
}
