import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Heading } from '@/components/ui';
import { useOwnReportsOn } from '@/queries/useOwnReports';
import { MyReportsLink } from './MyReportsLink';
import { OwnReportCard } from './OwnReportCard';

/** The author's held and hidden reports on a number, which nobody else sees. */
export function UnpublishedReports({ number }: { number: string }): ReactNode {
  const { t } = useTranslation();
  const { data: own = [] } = useOwnReportsOn(number);
  const unpublished = own.filter(({ state }) => state !== 'visible');
  if (unpublished.length === 0) return null;

  const heading = (
    <Heading level={2} size="body">
      {t('myReports.onDetail')}
    </Heading>
  );
  return (
    <>
      {unpublished.map((report) => (
        <OwnReportCard key={report.id} report={report} heading={heading} />
      ))}
      <MyReportsLink />
    </>
  );
}
