import { z } from 'zod';
import { numberSchema, prefectureSchema } from '../numbers';
import { countSchema, optionalTextSchema } from '../records';

export const BUSINESSES = 'businesses';

/** A name and, where it is known, its reading. */
export const namedSchema = z.object({
  name: z.string().trim().min(1),
  nameKana: optionalTextSchema.catch(null),
});

export type Named = z.infer<typeof namedSchema>;

/** `businesses/{corporate number or surrogate}`, under its legal name. */
export const businessSchema = namedSchema.extend({
  id: z.string(),
  prefecture: prefectureSchema.nullable().catch(null),
  numberCount: countSchema,
  primaryNumber: numberSchema.nullable().default(null),
});

export type Business = z.infer<typeof businessSchema>;
