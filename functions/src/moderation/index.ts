import { flagReportCall } from '@donata/domain';
import { serve } from '../runtime/callable';
import { flagReport as flag } from './flags';

export const flagReport = serve(flagReportCall, flag);
