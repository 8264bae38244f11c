import { readNameQuery, type Prefecture } from '@donata/domain';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, Column, StatusPanel } from '@/components/ui';
import { formatPrefecture } from '@/i18n/formatNumber';

const WORDS_OFFERED = 3;

/** A listing has no address, so a town that is not in its name is the likeliest word to fail. */
function wordsToTryAlone(query: string): string[] {
  const words = new Set(query.split(/\s+/).filter((word) => readNameQuery(word).kind === 'name'));
  return words.size > 1 ? [...words].slice(0, WORDS_OFFERED) : [];
}

interface NoNameResultsProps {
  query: string;
  prefecture: Prefecture | null;
  onSearchEverywhere: () => void;
}

export function NoNameResults({
  query,
  prefecture,
  onSearchEverywhere,
}: NoNameResultsProps): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const first = prefecture
    ? t('names.none.inPrefecture', { prefecture: formatPrefecture(t, prefecture) })
    : t('names.none.anywhere');
  return (
    <StatusPanel
      icon="text-box-search-outline"
      title={t('common.noInformation')}
      body={`${first}\n${t('names.none.mayExist')}`}
    >
      <Column gap="tight">
        {prefecture && (
          <ActionButton
            icon="map-marker-outline"
            label={t('names.none.searchAll')}
            onPress={onSearchEverywhere}
          />
        )}
        {wordsToTryAlone(query).map((word) => (
          <ActionButton
            key={word}
            look="tinted"
            label={t('names.none.searchWord', { word })}
            onPress={() =>
              navigation.dispatch(StackActions.replace('NameResults', { query: word }))
            }
          />
        ))}
        <ActionButton
          look="tinted"
          icon="magnify"
          label={t('names.again')}
          onPress={() => navigation.goBack()}
        />
      </Column>
    </StatusPanel>
  );
}
