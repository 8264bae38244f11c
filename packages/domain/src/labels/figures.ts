import { z } from 'zod';
import { countSchema, instantSchema } from '../records';

/** The id of the figures' document in `labelSnapshots`. */
export const LABEL_FIGURES = 'figures';

/** How many numbers one label set has gained, reworded and lost against another. */
const differenceSchema = z.object({
  added: countSchema,
  changed: countSchema,
  removed: countSchema,
});

export type LabelDifference = z.infer<typeof differenceSchema>;

const tierFiguresSchema = z.object({ generatedAt: instantSchema, entryCount: countSchema });

/** `labelSnapshots/figures`: how the tiers compare. It is public, so it names no file or number. */
export const labelFiguresSchema = z.object({
  daily: tierFiguresSchema.extend({
    /** Against the daily set before it. Null for the first one. */
    lastUpdate: differenceSchema.nullable(),
  }),
  weekly: tierFiguresSchema.extend({
    /** When it last took in new numbers. An urgent removal moves only `generatedAt`. */
    asOf: instantSchema,
    /** How many of the daily set's numbers it lacks. */
    addedSince: z.int().nonnegative().nullable(),
  }),
});

export type LabelFigures = z.infer<typeof labelFiguresSchema>;

export interface LabelStanding {
  /** When the device's labels last took in new numbers. */
  asOf: number;
  /** How many labelled numbers the device lacks. */
  addedSince: number | null;
  /** What the latest daily update brought, if the device has it. */
  lastUpdate: LabelDifference | null;
}

/**
 * What can truthfully be said of the labels that were generated at a given time. The figures cover
 * each tier's latest set, so those of an older one are null until the device has updated.
 */
export function labelStanding({ daily, weekly }: LabelFigures, generatedAt: number): LabelStanding {
  if (generatedAt === daily.generatedAt) {
    return { asOf: generatedAt, addedSince: 0, lastUpdate: daily.lastUpdate };
  }
  return generatedAt === weekly.generatedAt
    ? { asOf: weekly.asOf, addedSince: weekly.addedSince, lastUpdate: null }
    : { asOf: generatedAt, addedSince: null, lastUpdate: null };
}
