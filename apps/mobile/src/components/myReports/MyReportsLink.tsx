import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, RowGroup } from '@/components/ui';
import { openMyReports } from '@/routes/rootNavigation';

export function MyReportsLink(): ReactNode {
  const { t } = useTranslation();
  return (
    <RowGroup>
      <LinkRow
        icon="comment-text-multiple-outline"
        title={t('myReports.title')}
        caption={t('myReports.caption')}
        onPress={openMyReports}
      />
    </RowGroup>
  );
}
