import { chartsOf, MIN_REPORTS_FOR_CHARTS, type NumberRecord, type Purpose } from '@donata/domain';
import { memo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Note, SectionBar } from '@/components/ui';
import { DailyLine } from './DailyLine';
import { HourBars } from './HourBars';
import { PurposeDonut } from './PurposeDonut';

interface CallPatternsProps {
  record: NumberRecord;
  /** The days end here, so that a saved copy shows no days that it knows nothing of. */
  readAt: number;
  onChoosePurpose: (purpose: Purpose) => void;
}

export const CallPatterns = memo(function CallPatterns({
  record,
  readAt,
  onChoosePurpose,
}: CallPatternsProps): ReactNode {
  const { t } = useTranslation();
  const charts = chartsOf(record, readAt);
  if (!charts) {
    const text = t('detail.charts.notEnough', { count: MIN_REPORTS_FOR_CHARTS });
    return <Note icon="chart-box-outline" text={text} />;
  }
  return (
    <>
      <SectionBar title={t('detail.charts.title')} />
      <HourBars chart={charts.hours} />
      <DailyLine chart={charts.days} />
      <PurposeDonut shares={charts.purposes} onChoose={onChoosePurpose} />
    </>
  );
});
