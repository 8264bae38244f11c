import {
  findHelpline,
  hasInformation,
  MIN_REPORTS_FOR_CHARTS,
  type NumberDetail,
  type PhoneNumber,
  type ReportGist,
} from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { CheckDigitsNote } from '@/components/app/CheckDigitsNote';
import { HelplinePanel } from '@/components/app/HelplinePanel';
import { RetriedNote } from '@/components/app/RetriedNote';
import { DeviceLabel } from '@/components/labels/DeviceLabel';
import { FailurePanel, LoadingPanel, PageBlock } from '@/components/ui';
import { useRetry, type Retry } from '@/hooks/useRetry';
import type { DetailView } from '@/queries/useNumberDetail';
import type { FailureKind } from '@/utils/failure';
import { Cautions } from './Cautions';
import { GistPanel } from './GistPanel';
import { InternationalPanel } from './InternationalPanel';
import { ListingPanel } from './ListingPanel';
import { NewerLabel } from './NewerLabel';
import { NextSteps } from './NextSteps';
import { NoInformation } from './NoInformation';
import { NumberHero } from './NumberHero';
import { SavedCopyNote } from './SavedCopyNote';
import { Warnings } from './Warnings';

interface AnswerProps {
  caller: PhoneNumber;
  detail: NumberDetail;
  gist: ReportGist | null;
  isFresh: boolean;
  onReadReports: () => void;
}

function Answer({ caller, detail, gist, isFresh, onReadReports }: AnswerProps): ReactNode {
  const { record, warnings, reports } = detail;
  const isNamed = record.businessName !== null || Boolean(findHelpline(caller.number));
  const tellsLittle = !isNamed && record.reportCount < MIN_REPORTS_FOR_CHARTS;
  return (
    <>
      <Warnings warnings={warnings} />
      <Cautions caller={caller} kind={record.kind} />
      {caller.lineType === 'international' && <InternationalPanel caller={caller} />}
      <HelplinePanel number={caller.number} />
      {!isNamed && !hasInformation(detail) && <NoInformation caller={caller} isFresh={isFresh} />}
      {gist ? (
        <GistPanel gist={gist} reports={reports} onReadReports={onReadReports} />
      ) : (
        <ListingPanel caller={caller} record={record} />
      )}
      <NextSteps caller={caller} offersWebSearch={tellsLittle} />
    </>
  );
}

interface NoAnswerProps {
  caller: PhoneNumber;
  failure: FailureKind;
  retry: Retry;
}

/** Without the server, the device's label and the digits still tell something. */
function NoAnswer({ caller, failure, retry }: NoAnswerProps): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      <HelplinePanel number={caller.number} />
      <DeviceLabel look="plain" number={caller.number} />
      {retry.isTrying ? (
        <LoadingPanel />
      ) : (
        <FailurePanel title={t('detail.failed')} failure={failure} onRetry={retry.start} />
      )}
      <RetriedNote retry={retry} />
      <Cautions caller={caller} kind={null} />
      {caller.lineType === 'international' && <InternationalPanel caller={caller} />}
      <NextSteps caller={caller} offersWebSearch={failure !== 'offline'} />
    </>
  );
}

interface FirstScreenfulProps {
  caller: PhoneNumber;
  view: DetailView;
  gist: ReportGist | null;
  onRefresh: () => Promise<void>;
  onReadReports: () => void;
}

/** Who the number is listed as, any warning, and what people say. The hero needs no server. */
export function FirstScreenful({
  caller,
  view,
  gist,
  onRefresh,
  onReadReports,
}: FirstScreenfulProps): ReactNode {
  const { state, detail } = view;
  const failure = 'failure' in view ? view.failure : null;
  const retry = useRetry(onRefresh, failure !== null);
  const isSavedCopy = state === 'offline' || (state === 'refreshing' && retry.isTrying);
  return (
    <PageBlock>
      <NumberHero caller={caller} view={view} />
      <CheckDigitsNote number={caller.number} />
      {detail && state !== 'fresh' && <NewerLabel number={caller.number} saved={detail} />}
      {detail && isSavedCopy && (
        <SavedCopyNote readAt={detail.readAt} failure={failure} retry={retry} />
      )}
      {detail && (
        <Answer
          caller={caller}
          detail={detail}
          gist={gist}
          isFresh={state === 'fresh'}
          onReadReports={onReadReports}
        />
      )}
      {view.state === 'failed' && <NoAnswer caller={caller} failure={view.failure} retry={retry} />}
      {state === 'loading' && <LoadingPanel />}
    </PageBlock>
  );
}
