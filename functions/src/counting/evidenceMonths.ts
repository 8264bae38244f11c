import { z } from 'zod';

/** A number's `evidenceMonths`: its visible reports and its warnings, counted by `YYYY-MM`. */
export const evidenceMonthsSchema = z.record(z.string(), z.int().catch(0)).catch({});

export function monthOf(dayOrMonth: string): string {
  return dayOrMonth.slice(0, 'YYYY-MM'.length);
}

/** The counter for evidence of a day or month. The label builder tells a number's age from these. */
export function evidenceCounter(dayOrMonth: string): string {
  return `evidenceMonths.${monthOf(dayOrMonth)}`;
}
