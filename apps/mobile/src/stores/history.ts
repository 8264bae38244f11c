import { instantSchema, labelFacts, numberSchema, type NumberDetail } from '@donata/domain';
import { z } from 'zod';
import { keepSavedDetailsOf, saveDetail } from '@/services/savedDetails';
import { createDeviceStore, reportSaveFailure } from './deviceStore';

/** Also the bound on saved Details, since each belongs to an entry. */
const HISTORY_LIMIT = 100;

const entrySchema = z.object({
  number: numberSchema,
  /** Facts rather than words, so that it follows the language. Null until the server has answered. */
  label: z
    .object({ reportCount: z.int(), hasWarning: z.boolean(), name: z.string().nullable() })
    .nullable()
    .catch(null),
  lastViewedAt: instantSchema,
});

export type HistoryEntry = z.infer<typeof entrySchema>;

export const useHistory = createDeviceStore({
  name: 'history',
  schema: z.object({
    /** Newest first. A damaged entry is dropped, and the others stay. */
    entries: z
      .array(entrySchema.nullable().catch(null))
      .transform((entries) => entries.filter((entry) => entry !== null))
      .catch([]),
  }),
});

function entries(): HistoryEntry[] {
  return useHistory.getState().entries;
}

/** A saved Detail lives exactly as long as its entry. */
export function dropOrphanedDetails(): void {
  keepSavedDetailsOf(() => entries().map(({ number }) => number)).catch(reportSaveFailure);
}

function setEntries(next: HistoryEntry[]): void {
  useHistory.setState({ entries: next.slice(0, HISTORY_LIMIT) });
  dropOrphanedDetails();
}

function entriesWithout(number: string): HistoryEntry[] {
  return entries().filter((entry) => entry.number !== number);
}

export function recordVisit(number: string): void {
  const label = entries().find((entry) => entry.number === number)?.label ?? null;
  setEntries([{ number, label, lastViewedAt: Date.now() }, ...entriesWithout(number)]);
}

/** Keeps the server's answer for use offline, unless its entry was deleted while it was on its way. */
export function rememberDetail(number: string, detail: NumberDetail): void {
  if (!entries().some((entry) => entry.number === number)) return;
  const label = labelFacts(detail.record);
  useHistory.setState({
    entries: entries().map((entry) => (entry.number === number ? { ...entry, label } : entry)),
  });
  saveDetail(number, detail).catch(reportSaveFailure);
}

export function forgetNumber(number: string): void {
  setEntries(entriesWithout(number));
}

export function clearHistory(): void {
  setEntries([]);
}
