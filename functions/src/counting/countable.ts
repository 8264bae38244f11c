import { isDeepStrictEqual } from 'node:util';
import { numberSchema } from '@donata/domain';
import type { DocumentData, DocumentSnapshot } from 'firebase-admin/firestore';
import { logger } from 'firebase-functions/logger';
import { z } from 'zod';

const contributionSchema = z.object({
  number: numberSchema,
  /** The fields of that number's record that gain one, such as `charts.hours.10`. */
  counters: z.array(z.string().regex(/^[a-z]+(\.[a-z\d][\w-]*)*$/i)),
});

/** What one document adds to a number's record. */
export type Contribution = z.infer<typeof contributionSchema>;

/** A collection whose documents add up to counts on numbers. */
export interface Countable {
  collection: string;
  /** The collection that records, under each document's id, what it last contributed. */
  ledger: string;
  /** Reads a document, `id` included, as what it should contribute now. */
  contribution: z.ZodType<Contribution>;
}

/** What a ledger entry says was last counted, or null if nothing has been. */
export function lastContribution(entry: DocumentSnapshot): Contribution | null {
  return contributionSchema.safeParse(entry.data()).data ?? null;
}

/** Whether a ledger entry already says what is due. That of a mistyped document keeps its number. */
export function isCountedAs(last: Contribution | null, due: Contribution | null): boolean {
  return due === null ? !last?.counters.length : isDeepStrictEqual(last, due);
}

/** What a document should contribute. The app cannot show a mistyped one, so it adds nothing. */
export function dueContribution(
  kind: Countable,
  id: string,
  fields: DocumentData,
): Contribution | null {
  const { data, error } = kind.contribution.safeParse({ ...fields, id });
  if (!error) return data;
  logger.warn('A mistyped document is left out of the counts.', {
    // A vote's id starts with the number, which logs never hold.
    document: `${kind.collection}/${id.replace(/^\d+_/, '…_')}`,
    fields: error.issues.map(({ path }) => path.join('.')),
  });
  return null;
}
