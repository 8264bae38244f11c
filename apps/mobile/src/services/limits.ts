import { readLimitsCall, type DailyLimits } from '@donata/domain';
import { callServer } from '@/firebase/callServer';

export function readLimits(): Promise<DailyLimits> {
  return callServer(readLimitsCall, {});
}
