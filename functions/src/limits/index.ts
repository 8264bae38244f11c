import { readLimitsCall, takeOverLimitsCall } from '@donata/domain';
import { serve } from '../runtime/callable';
import { takeOverLimits as takeOver } from './handover';
import { readLimits as read } from './readLimits';

export const readLimits = serve(readLimitsCall, read);
export const takeOverLimits = serve(takeOverLimitsCall, takeOver);
