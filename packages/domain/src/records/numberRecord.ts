import { z } from 'zod';
import { describeNumber, prefectureSchema, type PhoneNumber } from '../numbers';
import { countSchema, instantSchema, optionalTextSchema } from './fields';
import { placeKindSchema } from './placeKind';
import { sourceCreditSchema } from './source';

export const NUMBERS = 'numbers';

const bucketsSchema = z.record(z.string(), z.int().catch(0)).catch({});

/** Visible reports by Japanese hour (`'0'`–`'23'`), Japanese day (`YYYY-MM-DD`) and purpose. */
const chartBucketsSchema = z.object({
  hours: bucketsSchema,
  days: bucketsSchema,
  purposes: bucketsSchema,
});

export type ChartBuckets = z.infer<typeof chartBucketsSchema>;

const textSchema = optionalTextSchema.catch(null);
const tallySchema = countSchema.catch(0);

/**
 * `numbers/{E.164 digits}`. Counting and importing each merge in only their own fields, so any
 * field may be absent, and `{}` reads as a number about which nothing is known. A mistyped field
 * reads as absent, so that it cannot hide the others.
 */
export const numberRecordSchema = z.object({
  /** The name of the site that has this number, which may differ from the legal name. */
  businessName: textSchema,
  /** The Business's document id: its corporate number, or a surrogate that is never shown. */
  businessId: textSchema,
  /** The operating body, where a source proves it to be an organisation. */
  legalName: textSchema,
  corporateNumber: textSchema,
  kind: placeKindSchema.nullable().catch(null),
  /** Where the site is. An area code can reach over a prefecture's border. */
  prefecture: prefectureSchema.nullable().catch(null),
  /** Null for a listing that a moderator entered. */
  source: sourceCreditSchema.nullable().catch(null),
  reportCount: tallySchema,
  warningCount: tallySchema,
  answeredVotes: tallySchema,
  unansweredVotes: tallySchema,
  charts: chartBucketsSchema.catch({ hours: {}, days: {}, purposes: {} }),
  updatedAt: instantSchema.nullable().catch(null),
});

export type NumberRecord = z.infer<typeof numberRecordSchema>;

/** The fields that follow from the digits. Every writer merges them in, as any may be the first. */
export function numberIdentity(
  number: string,
): Pick<PhoneNumber, 'number' | 'lineType' | 'regionName'> {
  const { lineType, regionName } = describeNumber(number);
  return { number, lineType, regionName };
}
