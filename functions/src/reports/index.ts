import {
  editReportCall,
  readOwnReportsCall,
  REPORTS,
  submitReportCall,
  withdrawReportCall,
} from '@donata/domain';
import { onWritten } from '../counting/onWritten';
import { serve } from '../runtime/callable';
import { SCREENING_OPTIONS } from '../screening/screenBody';
import { editReport as edit } from './editReport';
import { readOwnReports as readOwn } from './ownReports';
import { settleReport } from './settleReport';
import { submitReport as submit } from './submitReport';
import { withdrawReport as withdraw } from './withdrawReport';

export const submitReport = serve(submitReportCall, submit, SCREENING_OPTIONS);
export const editReport = serve(editReportCall, edit, SCREENING_OPTIONS);
export const withdrawReport = serve(withdrawReportCall, withdraw);
export const readOwnReports = serve(readOwnReportsCall, readOwn);
export const onReportWritten = onWritten(REPORTS, settleReport);
