import { DAY_MS, japanDay, startOfJapanDay } from '../time';

export interface Age {
  unit: 'days' | 'months' | 'years';
  count: number;
}

function calendarOf(instant: number): { monthIndex: number; dayOfMonth: number; start: number } {
  const day = japanDay(instant);
  const [year = 0, month = 0, dayOfMonth = 0] = day.split('-').map(Number);
  return { monthIndex: 12 * year + month, dayOfMonth, start: startOfJapanDay(day) };
}

/** How long ago something was, in the largest whole unit of the Japanese calendar. Today is 0 days. */
export function ageOf(instant: number, now: number): Age {
  const [then, today] = [calendarOf(Math.min(instant, now)), calendarOf(now)];
  const months = today.monthIndex - then.monthIndex - (today.dayOfMonth < then.dayOfMonth ? 1 : 0);
  if (months >= 12) return { unit: 'years', count: Math.floor(months / 12) };
  if (months >= 1) return { unit: 'months', count: months };
  return { unit: 'days', count: (today.start - then.start) / DAY_MS };
}

/** After a year, a report or a warning may be about the number's previous holder. */
export function isOld({ unit }: Age): boolean {
  return unit === 'years';
}
