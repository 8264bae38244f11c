import type { Report } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useOwnReportsOn } from '@/queries/useOwnReports';
import { ReportMenu } from './ReportMenu';

interface ReportMenuControl {
  isOwn: (report: Report) => boolean;
  open: (report: Report) => void;
  /** Belongs outside the list, whose rows are reused as it scrolls. */
  sheet: ReactNode;
}

export function useReportMenu(number: string, hasReports: boolean): ReportMenuControl {
  const { data: own } = useOwnReportsOn(number, hasReports);
  const [chosen, setChosen] = useState<Report | null>(null);
  return {
    isOwn: (report) => own?.some(({ id }) => id === report.id) ?? false,
    open: setChosen,
    sheet: chosen && <ReportMenu report={chosen} onClose={() => setChosen(null)} />,
  };
}
