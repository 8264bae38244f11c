import { namedSchema, placeKindSchema, prefectureSchema } from '@donata/domain';
import { omit } from 'es-toolkit';
import type { DocumentData } from 'firebase-admin/firestore';
import { warn } from 'firebase-functions/logger';
import { z } from 'zod';

export const NUMBER_CORRECTIONS = 'numberCorrections';
export const BUSINESS_CORRECTIONS = 'businessCorrections';

/** The console offers text as a new field's type, so "true" is read as true. */
const switchSchema = z.union([z.boolean(), z.stringbool()]);

/** Text that can name a document, or a corporate number that was entered as a number. */
const businessIdSchema = z.union([
  z.int().transform(String),
  z.string().regex(/^(?!__|\.)[^/\s]{1,200}$/),
]);

/** `businessCorrections/{business id}`. Each field that is present overrules every source. */
export const businessCorrectionSchema = z
  .strictObject({
    name: namedSchema.shape.name,
    nameKana: namedSchema.shape.name.nullable(),
    prefecture: prefectureSchema.nullable(),
    /** True unlists it. False keeps a business listed although the registry has closed it. */
    hidden: switchSchema,
    note: z.string(),
  })
  .partial();

/** `numberCorrections/{number}`. Each field that is present overrules every source. */
export const numberCorrectionSchema = businessCorrectionSchema
  .extend({
    /** Null parts the number from every business. */
    businessId: businessIdSchema.nullable(),
    kind: placeKindSchema.nullable(),
    headOffice: switchSchema,
    otherNames: z.array(
      z.union([
        namedSchema,
        namedSchema.shape.name.transform((name) => ({ name, nameKana: null })),
      ]),
    ),
  })
  .partial();

export type BusinessCorrection = z.infer<typeof businessCorrectionSchema>;
export type NumberCorrection = z.infer<typeof numberCorrectionSchema>;

/** A correction's well-formed fields. The others are named in the log, and change nothing. */
export function readCorrection<Correction>(
  schema: z.ZodType<Correction>,
  fields: DocumentData = {},
): Correction {
  const { data, error } = schema.safeParse(fields);
  if (!error) return data;

  const mistyped = error.issues.flatMap((issue) =>
    issue.code === 'unrecognized_keys' ? issue.keys : String(issue.path[0]),
  );
  warn('Mistyped fields of a correction are ignored.', { fields: mistyped });
  return schema.parse(omit(fields, mistyped));
}
