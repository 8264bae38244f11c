import { japanDay } from '../time';
import type { LabelFacts } from './labelText';

export const MIN_REPORTS_FOR_LABEL = 3;

/** The same on every plan. iOS stops loading near twice this many. */
export const MAX_LABELS = 1_000_000;

/** Only numbers with 3 or more reports, or a warning, enter the label set. */
export function isLabelled({ reportCount, hasWarning }: LabelFacts): boolean {
  return hasWarning || reportCount >= MIN_REPORTS_FOR_LABEL;
}

/** Numbers are reassigned, so a report or warning labels calls for this long only. */
const EVIDENCE_YEARS = 3;

/** The earliest Japanese day, as `YYYY-MM-DD`, that is not over three years ago. */
export function oldestEvidenceDay(now: number): string {
  const day = new Date(japanDay(now));
  day.setUTCFullYear(day.getUTCFullYear() - EVIDENCE_YEARS);
  return japanDay(day.getTime());
}

/** Whether evidence is known to be over three years old. A month is, once all of its days are. */
export function isOutdatedEvidence(dayOrMonth: string, now: number): boolean {
  return dayOrMonth < oldestEvidenceDay(now).slice(0, dayOrMonth.length);
}
