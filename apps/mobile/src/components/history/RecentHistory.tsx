import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { RowGroup, SectionBar, TextButton } from '@/components/ui';
import { useOpenNumber } from '@/routes/useOpenNumber';
import { HistoryRow } from './HistoryRow';
import { useHistoryItems } from './useHistoryItems';

const RECENT_COUNT = 3;

export function RecentHistory(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const openNumber = useOpenNumber();
  const recent = useHistoryItems(RECENT_COUNT);
  if (recent.length === 0) return null;
  return (
    <>
      <SectionBar
        title={t('search.recent')}
        action={
          <TextButton
            label={t('common.seeAll')}
            onPress={() => navigation.navigate('Home', { screen: 'History' })}
          />
        }
      />
      <RowGroup>
        {recent.map((item) => (
          <HistoryRow key={item.number} item={item} onPress={() => openNumber(item.number)} />
        ))}
      </RowGroup>
    </>
  );
}
