import { hasInformation, isDomestic, type NumberDetail, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WriteReportButton } from '@/components/reports/WriteReportButton';
import { Caption, PageFooter } from '@/components/ui';
import type { PostingAccess } from '@/queries/usePostingAccess';

interface DetailFooterProps {
  phone: PhoneNumber;
  detail: NumberDetail | undefined;
  access: PostingAccess;
}

export function DetailFooter({ phone, detail, access }: DetailFooterProps): ReactNode {
  const { t } = useTranslation();
  // "No information" has a button of its own.
  const offersReport = isDomestic(phone.number) && detail && hasInformation(detail);
  return (
    <PageFooter>
      {offersReport && (
        <WriteReportButton label={t('reports.write')} number={phone.number} access={access} />
      )}
      <Caption centered>{t('detail.disclaimer')}</Caption>
    </PageFooter>
  );
}
