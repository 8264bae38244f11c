import {
  isNumber,
  labelFacts,
  MAX_LABELS,
  MIN_REPORTS_FOR_LABEL,
  numberRecordSchema,
  NUMBERS,
  type LabelEntry,
} from '@donata/domain';
import { filterAsync } from 'es-toolkit';
import type { Firestore, Query, Transaction } from 'firebase-admin/firestore';
import { warn } from 'firebase-functions/logger';
import { evidenceSchema, hasOnlyOutdatedEvidence } from './evidenceAge';

const labelFieldsSchema = numberRecordSchema.pick({
  reportCount: true,
  warningCount: true,
  businessName: true,
});

const PAGE_SIZE = 5000;
const AGE_CHECKS_AT_ONCE = 50;

/** Only a slip in the console goes past this, and it could overflow into an entry's flags. */
const MAX_REPORT_COUNT = 2 ** 32;

/** A number document's entry, or null if it was mistyped in the console. */
export function entryOf(id: string, fields: unknown): LabelEntry | null {
  const { data } = labelFieldsSchema.safeParse(fields);
  if (!data || !isNumber(id) || data.reportCount > MAX_REPORT_COUNT) return null;
  const { reportCount, hasWarning, name } = labelFacts(data);
  return { number: Number(id), reportCount, hasWarning, name };
}

/** Holds one page of documents at a time, and keeps only their small entries. */
async function readEntries(reader: Transaction, query: Query, now: number): Promise<LabelEntry[]> {
  const entries: LabelEntry[] = [];
  let page = query.limit(PAGE_SIZE);
  while (entries.length < MAX_LABELS) {
    const { docs } = await reader.get(page);
    const current = await filterAsync(
      docs,
      async (record) => !(await hasOnlyOutdatedEvidence(record, now)),
      { concurrency: AGE_CHECKS_AT_ONCE },
    );
    const valid = current.flatMap((record) => entryOf(record.id, record.data()) ?? []);
    if (valid.length < current.length) {
      warn('Mistyped number documents get no label.', { count: current.length - valid.length });
    }
    entries.push(...valid);
    if (docs.length < PAGE_SIZE) break;
    page = page.startAfter(docs.at(-1));
  }
  return entries;
}

/** The numbers with a warning, and the most reported ones. A number may be among both. */
export async function readCandidates(db: Firestore, now: number): Promise<LabelEntry[]> {
  const fields = Object.keys({ ...labelFieldsSchema.shape, ...evidenceSchema.shape });
  const numbers = db.collection(NUMBERS).select(...fields);
  const warned = numbers.where('warningCount', '>=', 1);
  const reported = numbers
    .where('reportCount', '>=', MIN_REPORTS_FOR_LABEL)
    .orderBy('reportCount', 'desc');

  // Every page is read as of one moment, which Firestore allows for an hour. Otherwise a number
  // whose count rose during the build would move behind the cursor and lose its label.
  const { readTime } = await warned.limit(1).get();
  return db.runTransaction(
    async (reader) =>
      (await readEntries(reader, warned, now)).concat(await readEntries(reader, reported, now)),
    { readOnly: true, readTime },
  );
}
