import { instantSchema, labelFacts, numberSchema, type NumberDetail } from '@donata/domain';
import { z } from 'zod';
import { keepSavedDetailsOf, readSavedDetail, saveDetail } from '@/services/savedDetails';
import { createDeviceStore, listOfIntact, reportSaveFailure, watchForReset } from './deviceStore';
import { dismissToast } from './toast';

/** Also the bound on saved Details, since each belongs to an entry. */
const HISTORY_LIMIT = 100;

const entrySchema = z
  .object({
    number: numberSchema,
    /** Facts rather than words, so that it follows the language. Null until the server has answered. */
    label: z
      .object({ reportCount: z.int(), hasWarning: z.boolean(), name: z.string().nullable() })
      .nullable()
      .catch(null),
    /** When the server gave the label. A visit made offline does not move it. */
    labelReadAt: instantSchema.optional().catch(undefined),
    lastViewedAt: instantSchema,
  })
  .transform((entry) => ({ ...entry, labelReadAt: entry.labelReadAt ?? entry.lastViewedAt }));

export type HistoryEntry = z.infer<typeof entrySchema>;

export const useHistory = createDeviceStore({
  name: 'history',
  schema: z.object({
    /** Newest first. */
    entries: listOfIntact(entrySchema),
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

function entryOf(number: string): HistoryEntry | undefined {
  return entries().find((entry) => entry.number === number);
}

export function recordVisit(number: string): void {
  const now = Date.now();
  const entry = entryOf(number) ?? { number, label: null, labelReadAt: now };
  setEntries([{ ...entry, lastViewedAt: now }, ...entriesWithout(number)]);
}

/** Keeps the server's answer for use offline, unless its entry was deleted while it was on its way. */
export function rememberDetail(number: string, detail: NumberDetail): void {
  if (!entryOf(number)) return;
  const answer = { label: labelFacts(detail.record), labelReadAt: detail.readAt };
  useHistory.setState({
    entries: entries().map((entry) => (entry.number === number ? { ...entry, ...answer } : entry)),
  });
  saveDetail(number, detail).catch(reportSaveFailure);
}

/** Returns the undo, which puts the entry back in its place along with its saved Detail. */
export function forgetNumber(number: string): () => void {
  const entry = entryOf(number);
  const wasReset = watchForReset();
  const savedDetail = readSavedDetail(number);
  setEntries(entriesWithout(number));

  return () => {
    const wasVisitedAgain = entryOf(number) !== undefined;
    if (!entry || wasVisitedAgain || wasReset()) return;
    setEntries([...entries(), entry].sort((a, b) => b.lastViewedAt - a.lastViewedAt));
    savedDetail.then((detail) => detail && saveDetail(number, detail)).catch(reportSaveFailure);
  };
}

export function clearHistory(): void {
  // An Undo that is still on offer would bring its entry back.
  dismissToast();
  setEntries([]);
}
