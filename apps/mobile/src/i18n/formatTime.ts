import { UTCDateMini } from '@date-fns/utc/date/mini';
import {
  DAY_MS,
  HOUR_MS,
  JAPAN_OFFSET_MS,
  japanDay,
  MINUTE_MS,
  startOfJapanDay,
} from '@donata/domain';
import { format } from 'date-fns/format';
import type { TFunction } from 'i18next';
import type { ja } from './ja';

type DatePattern = keyof typeof ja.common.datePattern;

/** Every date and time is shown as Japanese clocks have it, whatever the device's zone. */
export function formatInstant(t: TFunction, instant: number, pattern: DatePattern): string {
  return format(new UTCDateMini(instant + JAPAN_OFFSET_MS), t(`common.datePattern.${pattern}`));
}

const isMonth = (dayOrMonth: string): boolean => dayOrMonth.length === 'YYYY-MM'.length;

/** The instant at which a `YYYY-MM-DD` day, or a `YYYY-MM` month, begins in Japan. */
export function startOfDayOrMonth(dayOrMonth: string): number {
  return startOfJapanDay(isMonth(dayOrMonth) ? `${dayOrMonth}-01` : dayOrMonth);
}

/** A publisher's date, as exactly as it was given: `2024年11月1日` or `2024年11月`. */
export function formatDayOrMonth(t: TFunction, dayOrMonth: string): string {
  return formatInstant(t, startOfDayOrMonth(dayOrMonth), isMonth(dayOrMonth) ? 'month' : 'date');
}

function recency(instant: number, now: number): 'today' | 'yesterday' | 'thisYear' | 'otherYear' {
  const [day, today] = [japanDay(instant), japanDay(now)];
  if (day === today) return 'today';
  if (day === japanDay(now - DAY_MS)) return 'yesterday';
  return day.slice(0, 4) === today.slice(0, 4) ? 'thisYear' : 'otherYear';
}

/** A time with as much of its date as it needs: `今日 10:12`, `1月4日 9:30`. */
export function formatMoment(t: TFunction, instant: number, now: number): string {
  return formatInstant(t, instant, recency(instant, now));
}

/** The shortest way to say when: `5分前`, `昨日`, `1/4`. */
export function formatAgo(t: TFunction, instant: number, now: number): string {
  const elapsed = now - instant;
  switch (recency(instant, now)) {
    case 'today':
      if (elapsed < MINUTE_MS) return t('common.time.justNow');
      return elapsed < HOUR_MS
        ? t('common.time.minutesAgo', { count: Math.floor(elapsed / MINUTE_MS) })
        : t('common.time.hoursAgo', { count: Math.floor(elapsed / HOUR_MS) });
    case 'yesterday':
      return t('common.time.yesterday');
    case 'thisYear':
      return formatInstant(t, instant, 'shortDate');
    case 'otherYear':
      return formatInstant(t, instant, 'shortDateWithYear');
  }
}
