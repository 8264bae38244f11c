import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { MyReportsList } from '@/components/myReports/MyReportsList';
import { BackBar, Page } from '@/components/ui';

export function MyReportsScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <Page>
      <BackBar title={t('myReports.title')} />
      <MyReportsList />
    </Page>
  );
}
