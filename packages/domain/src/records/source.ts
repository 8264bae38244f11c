import { z } from 'zod';
import { countSchema, optionalTextSchema, webUrlSchema } from './fields';

export const SOURCES = 'sources';

/** `YYYY-MM-DD`, or `YYYY-MM` where a publisher gives only the month. */
export const dayOrMonthSchema = z.union([
  z.iso.date(),
  z.string().regex(/^\d{4}-(?:0[1-9]|1[0-2])$/),
]);

/** What a listing says of where it comes from. */
export const sourceCreditSchema = z.object({
  id: z.string(),
  publisher: z.string().trim().min(1),
  asOf: dayOrMonthSchema,
});

export type SourceCredit = z.infer<typeof sourceCreditSchema>;

/** `sources/{id}`: the loaded edition of one published directory. */
export const sourceSchema = sourceCreditSchema.extend({
  title: z.string().trim().min(1),
  licence: optionalTextSchema,
  url: webUrlSchema.nullable().catch(null),
  numberCount: countSchema,
});

export type Source = z.infer<typeof sourceSchema>;
