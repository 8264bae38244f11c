import { z } from 'zod';
import { numberSchema } from '../numbers';
import { japanDay } from '../time';
import { instantSchema, optionalTextSchema, webUrlSchema } from './fields';
import { dayOrMonthSchema } from './source';

export const WARNINGS = 'warnings';

export const AGENCIES = ['consumer', 'police', 'communications', 'other'] as const;

export type Agency = (typeof AGENCIES)[number];

/** `warnings/{id}`: a public agency's notice that names a number. */
export const warningSchema = z.object({
  id: z.string(),
  number: numberSchema,
  agency: z.enum(AGENCIES),
  /** The agency as it names itself, such as 金融庁. */
  agencyName: optionalTextSchema.catch(null),
  title: z.string().trim().min(1),
  /** The console's date picker writes a timestamp, which reads as its day. */
  publishedOn: z.union([dayOrMonthSchema, instantSchema.transform(japanDay)]),
  /** A warning is still worth showing when its link is not fit to open. */
  sourceUrl: webUrlSchema.nullable().catch(null),
});

export type Warning = z.infer<typeof warningSchema>;
