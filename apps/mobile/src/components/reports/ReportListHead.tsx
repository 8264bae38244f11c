import { MIN_REPORTS_FOR_CHARTS, type Purpose, type Report, type ReportGist } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Note, PageBlock, Row, SectionBar, TextButton } from '@/components/ui';
import { showAuthors } from '@/stores/hiddenAuthors';
import { PurposeFilter } from './PurposeFilter';

function HiddenReportsNote({ hidden }: { hidden: Report[] }): ReactNode {
  const { t } = useTranslation();
  return (
    <Row wrap spread lineGap="none">
      <Note
        kind="status"
        icon="eye-off-outline"
        text={t('reports.menu.hiddenCount', { count: hidden.length })}
      />
      <TextButton
        label={t('reports.menu.showHidden')}
        onPress={() => showAuthors(hidden.map(({ authorTag }) => authorTag))}
      />
    </Row>
  );
}

interface ReportListHeadProps {
  gist: ReportGist;
  hidden: Report[];
  purpose: Purpose | null;
  onFilter: (purpose: Purpose | null) => void;
}

export function ReportListHead({
  gist,
  hidden,
  purpose,
  onFilter,
}: ReportListHeadProps): ReactNode {
  const { t } = useTranslation();
  const isWorthFiltering = gist.shares.length > 1 && gist.total >= MIN_REPORTS_FOR_CHARTS;
  return (
    <PageBlock>
      <SectionBar title={t('reports.title')} />
      {(isWorthFiltering || purpose !== null) && (
        <PurposeFilter gist={gist} chosen={purpose} onChoose={onFilter} />
      )}
      {hidden.length > 0 && <HiddenReportsNote hidden={hidden} />}
    </PageBlock>
  );
}
