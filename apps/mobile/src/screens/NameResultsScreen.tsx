import { readNameQuery, readNumberInput } from '@donata/domain';
import { useEffect, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { NameResults } from '@/components/names/NameResults';
import { ActionButton, BackBar, Page, ReadingPage, StatusPanel } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

/** The query may come from a link, so it may be a phone number, or no name at all. */
export function NameResultsScreen({ route, navigation }: ScreenProps<'NameResults'>): ReactNode {
  const { t } = useTranslation();
  const { query } = route.params;
  const name = readNameQuery(query);
  const holdsNumber = ['number', 'choice'].includes(readNumberInput(query).kind);

  useEffect(() => {
    if (holdsNumber) navigation.replace('NumberDetail', { dialled: query });
  }, [holdsNumber, navigation, query]);

  if (holdsNumber) return null;
  if (name.kind !== 'name') {
    return (
      <ReadingPage title={t('names.title')}>
        <StatusPanel
          isError
          icon="link-variant-off"
          title={t('names.unusable')}
          body={t(`search.refusal.name_${name.kind}`)}
        >
          <ActionButton
            icon="magnify"
            label={t('names.again')}
            onPress={() => navigation.goBack()}
          />
        </StatusPanel>
      </ReadingPage>
    );
  }
  return (
    <Page>
      <BackBar title={t('names.title')} />
      <NameResults key={query} query={query} words={name.words} />
    </Page>
  );
}
