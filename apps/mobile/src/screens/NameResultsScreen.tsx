import { readNameQuery } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { NameResults } from '@/components/names/NameResults';
import { ActionButton, BackBar, Page, PageScroll, StatusPanel } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

export function NameResultsScreen({ route, navigation }: ScreenProps<'NameResults'>): ReactNode {
  const { t } = useTranslation();
  const { query } = route.params;
  const name = readNameQuery(query);
  return (
    <Page>
      <BackBar title={t('names.title')} />
      {name.kind === 'name' ? (
        <NameResults key={query} query={query} words={name.words} />
      ) : (
        <PageScroll>
          <StatusPanel isError icon="link-variant-off" title={t('names.unusable')} body={t(`search.name.${name.kind}`)}>
            <ActionButton icon="magnify" label={t('names.again')} onPress={() => navigation.goBack()} />
          </StatusPanel>
        </PageScroll>
      )}
    </Page>
  );
}
