import { hasInformation, isDomestic, type NumberDetail, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { CallPatterns } from '@/components/charts/CallPatterns';
import { DeviceLabel } from '@/components/labels/DeviceLabel';
import { FailurePanel, LoadingPanel } from '@/components/ui';
import { VotePanel } from '@/components/votes/VotePanel';
import type { DetailView } from '@/queries/useNumberDetail';
import type { PostingAccess } from '@/queries/usePostingAccess';
import { BusinessPanel } from './BusinessPanel';
import { InternationalPanel } from './InternationalPanel';
import { NoInformation } from './NoInformation';
import { NumberHero } from './NumberHero';
import { SavedCopyNote } from './SavedCopyNote';
import { WarningPanel } from './WarningPanel';

interface EvidenceProps {
  phone: PhoneNumber;
  detail: NumberDetail;
  isFresh: boolean;
  access: PostingAccess;
}

function Evidence({ phone, detail, isFresh, access }: EvidenceProps): ReactNode {
  const { record, warnings, readAt } = detail;
  const takesPosts = isDomestic(phone.number);
  const isKnown = hasInformation(detail);
  return (
    <>
      {!isKnown && <NoInformation phone={phone} isFresh={isFresh} access={access} />}
      {warnings.map((warning) => (
        <WarningPanel key={warning.id} warning={warning} />
      ))}
      <BusinessPanel number={phone.number} record={record} />
      {takesPosts && <VotePanel number={phone.number} publicTallies={record} access={access} />}
      {takesPosts && isKnown && <CallPatterns record={record} readAt={readAt} />}
    </>
  );
}

interface DetailOverviewProps {
  phone: PhoneNumber;
  view: DetailView;
  access: PostingAccess;
  onRetry: () => void;
}

/** All of Detail above its reports. What the digits tell is drawn before the server answers. */
export function DetailOverview({ phone, view, access, onRetry }: DetailOverviewProps): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      <NumberHero phone={phone} view={view} />
      {view.state === 'offline' && (
        <SavedCopyNote readAt={view.detail.readAt} failure={view.failure} onRetry={onRetry} />
      )}
      {phone.lineType === 'international' && <InternationalPanel phone={phone} />}
      {view.state === 'failed' && (
        <>
          <DeviceLabel look="plain" number={phone.number} />
          <FailurePanel title={t('detail.failed')} failure={view.failure} onRetry={onRetry} />
        </>
      )}
      {view.detail && (
        <Evidence
          phone={phone}
          detail={view.detail}
          isFresh={view.state === 'fresh'}
          access={access}
        />
      )}
      {view.state === 'loading' && <LoadingPanel />}
    </>
  );
}
