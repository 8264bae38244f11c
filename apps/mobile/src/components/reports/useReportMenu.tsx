import type { Report } from '@donata/domain';
import { useCallback, useState, type ReactNode } from 'react';
import { useOwnReportIds } from '@/queries/useOwnReportIds';
import { ReportMenu } from './ReportMenu';
import { WithdrawSheet } from './WithdrawSheet';

interface ReportMenuControl {
  isOwn: (report: Report) => boolean;
  open: (report: Report) => void;
  /** Belongs outside the list, whose rows are reused as it scrolls. */
  sheet: ReactNode;
}

export function useReportMenu(number: string, hasReports: boolean): ReportMenuControl {
  const { data: ownIds, isError, refetch } = useOwnReportIds(number, hasReports);
  const [chosen, setChosen] = useState<Report | null>(null);
  const isOwn = ({ id }: Report): boolean => ownIds?.includes(id) ?? false;
  const Menu = chosen && isOwn(chosen) ? WithdrawSheet : ReportMenu;

  const open = useCallback(
    (report: Report) => {
      if (isError) void refetch();
      setChosen(report);
    },
    [isError, refetch],
  );

  return { isOwn, open, sheet: chosen && <Menu report={chosen} onClose={() => setChosen(null)} /> };
}
