import { z } from 'zod';
import { numberSchema, prefectureSchema } from '../numbers';
import { optionalTextSchema, placeKindSchema } from '../records';

/** A business or one of its sites, as a row of the name results draws it. */
export const nameEntrySchema = z.object({
  name: z.string(),
  nameKana: optionalTextSchema,
  /** A site's operating body, unless the site carries that name itself. */
  legalName: optionalTextSchema,
  /** The site's number, or the business's primary one. */
  number: numberSchema,
  /** How many numbers a business has. Null for a site. */
  numberCount: z.int().nullable().default(null),
  kind: placeKindSchema.nullable().catch(null),
  prefecture: prefectureSchema.nullable().catch(null),
});

export type NameEntry = z.infer<typeof nameEntrySchema>;
