import { DAY_MS, MINUTE_MS } from '../time';

export const CALL_TIME_PROBLEMS = ['call_time_in_future', 'call_time_too_old'] as const;

export type CallTimeProblem = (typeof CALL_TIME_PROBLEMS)[number];

/** How far a device's clock may differ from the server's. */
const CLOCK_SKEW_MS = 5 * MINUTE_MS;

/** A year ago, leap years included. */
export function earliestCallTime(now: number): number {
  return now - 366 * DAY_MS;
}

/** A call time lies within the past year. */
export function checkCallTime(calledAt: number, now: number): CallTimeProblem | null {
  if (calledAt > now + CLOCK_SKEW_MS) return 'call_time_in_future';
  return calledAt < earliestCallTime(now) - CLOCK_SKEW_MS ? 'call_time_too_old' : null;
}
