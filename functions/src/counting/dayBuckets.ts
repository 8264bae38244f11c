import { CHART_DAYS, DAY_MS, japanDay, type NumberRecord } from '@donata/domain';
import { FieldValue, type DocumentReference } from 'firebase-admin/firestore';

const DAY_COUNTERS = 'charts.days.';

/** Two days more than the chart shows, for a device whose clock runs behind. */
const DAYS_KEPT = CHART_DAYS + 2;

function isExpired(day: string, now: number): boolean {
  return day <= japanDay(now - DAYS_KEPT * DAY_MS);
}

export function dayCounter(instant: number): string {
  return DAY_COUNTERS + japanDay(instant);
}

/** A day that has left the chart is never counted again, so deleting it races with nothing. */
export function isExpiredDayCounter(counter: string, now: number): boolean {
  return counter.startsWith(DAY_COUNTERS) && isExpired(counter.slice(DAY_COUNTERS.length), now);
}

/** Keeps a number's record at a bounded size, however many years it is reported for. */
export async function dropExpiredDays(
  reference: DocumentReference,
  { charts }: NumberRecord,
  now: number,
): Promise<void> {
  const expired = Object.keys(charts.days).filter((day) => isExpired(day, now));
  if (expired.length === 0) return;
  const days = Object.fromEntries(expired.map((day) => [day, FieldValue.delete()]));
  await reference.set({ charts: { days } }, { merge: true });
}
