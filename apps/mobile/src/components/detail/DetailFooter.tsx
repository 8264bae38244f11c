import { hasInformation, isDomestic, type NumberDetail } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WriteReportButton } from '@/components/reports/WriteReportButton';
import { Caption, PageFooter } from '@/components/ui';
import type { PostingAccess } from '@/queries/usePostingAccess';

interface DetailFooterProps {
  number: string;
  detail: NumberDetail | undefined;
  access: PostingAccess;
}

export function DetailFooter({ number, detail, access }: DetailFooterProps): ReactNode {
  const { t } = useTranslation();
  return (
    <PageFooter>
      {detail && isDomestic(number) && (
        <WriteReportButton number={number} isFirst={!hasInformation(detail)} access={access} />
      )}
      <Caption centered>{t('detail.disclaimer')}</Caption>
    </PageFooter>
  );
}
