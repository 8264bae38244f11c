import { DAY_MS, readLimitsCall, type DailyLimits } from '@donata/domain';
import { z } from 'zod';
import { readLimits } from '@/services/limits';
import { tickClock, useNow } from './clock';
import { createDeviceStore, watchForReset } from './deviceStore';

/** The server's last word, kept so that a limit shows at once and a mere lookup need not ask. */
const useKeptLimits = createDeviceStore({
  name: 'limits',
  schema: z.object({ limits: readLimitsCall.response.nullable().catch(null) }),
});

export interface KnownLimits {
  isBanned: boolean;
  /** Null unless they were read today. Its `resetsAt` is by the device's clock. */
  today: DailyLimits | null;
}

export function useKnownLimits(): KnownLimits {
  const { limits } = useKeptLimits();
  const isToday = useNow((now) => {
    const left = (limits?.resetsAt ?? 0) - now;
    return left > 0 && left <= DAY_MS;
  });
  return { isBanned: limits?.isBanned ?? false, today: isToday ? limits : null };
}

let readCount = 0;

export async function refreshLimits(): Promise<DailyLimits> {
  const wasReset = watchForReset();
  const thisRead = ++readCount;
  const limits = await readLimits();
  if (thisRead === readCount && !wasReset()) {
    tickClock();
    const resetsAt = useNow.getState() + limits.resetsAt - limits.readAt;
    useKeptLimits.setState({ limits: { ...limits, resetsAt } });
  }
  return limits;
}

/** Failing to read them stops nothing, since the server checks every write. */
export function refreshLimitsQuietly(): void {
  refreshLimits().catch(() => null);
}

/** Counts a report at once, ahead of the server's word. */
export function countReportOn(number: string): void {
  const { limits } = useKeptLimits.getState();
  if (!limits || limits.reported.includes(number)) return;
  const reportsLeft = Math.max(0, limits.reportsLeft - 1);
  useKeptLimits.setState({
    limits: { ...limits, reported: [...limits.reported, number], reportsLeft },
  });
}
