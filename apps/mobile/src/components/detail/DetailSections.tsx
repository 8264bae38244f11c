import {
  hasInformation,
  isDomestic,
  type NumberDetail,
  type PhoneNumber,
  type Purpose,
} from '@donata/domain';
import type { ReactNode } from 'react';
import { CallPatterns } from '@/components/charts/CallPatterns';
import { UnpublishedReports } from '@/components/myReports/UnpublishedReports';
import { PageBlock } from '@/components/ui';
import { VotePanel } from '@/components/votes/VotePanel';
import type { PostingAccess } from '@/queries/usePostingAccess';
import { CorrectionLink } from './CorrectionLink';
import { ListingPanel } from './ListingPanel';

interface DetailSectionsProps {
  caller: PhoneNumber;
  detail: NumberDetail;
  access: PostingAccess;
  onChoosePurpose: (purpose: Purpose) => void;
}

/** What lies between the first screenful and the reports. */
export function DetailSections({
  caller,
  detail,
  access,
  onChoosePurpose,
}: DetailSectionsProps): ReactNode {
  const { record, reports, readAt } = detail;
  const takesPosts = isDomestic(caller.number);
  const isKnown = hasInformation(detail);
  return (
    <PageBlock>
      {takesPosts && <UnpublishedReports number={caller.number} />}
      {/* With no reports, the listing is in the first screenful. */}
      {reports.length > 0 && <ListingPanel caller={caller} record={record} />}
      {takesPosts && <VotePanel number={caller.number} publicTallies={record} access={access} />}
      {takesPosts && isKnown && (
        <CallPatterns record={record} readAt={readAt} onChoosePurpose={onChoosePurpose} />
      )}
      {isKnown && record.businessName === null && <CorrectionLink caller={caller} />}
    </PageBlock>
  );
}
