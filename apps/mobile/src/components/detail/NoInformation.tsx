import { isDomestic, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WriteReportButton } from '@/components/reports/WriteReportButton';
import { StatusPanel } from '@/components/ui';
import type { PostingAccess } from '@/queries/usePostingAccess';

interface NoInformationProps {
  phone: PhoneNumber;
  /** Only the server's present answer is called "no information". A saved one says when it was so. */
  isFresh: boolean;
  access: PostingAccess;
}

export function NoInformation({ phone, isFresh, access }: NoInformationProps): ReactNode {
  const { t } = useTranslation();
  const takesPosts = isDomestic(phone.number);
  const freshBody = takesPosts ? 'body' : 'internationalBody';
  return (
    <StatusPanel
      icon={isFresh ? 'text-box-search-outline' : 'cloud-off-outline'}
      title={t(isFresh ? 'common.noInformation' : 'detail.nothingKnown.savedTitle')}
      body={t(`detail.nothingKnown.${isFresh ? freshBody : 'savedBody'}`)}
    >
      {takesPosts && (
        <WriteReportButton label={t('reports.writeFirst')} number={phone.number} access={access} />
      )}
    </StatusPanel>
  );
}
