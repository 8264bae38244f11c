import { z } from 'zod';
import { isRemoval } from './chunk';
import {
  LABEL_FORMAT,
  labelHashSchema,
  packTable,
  unpackTable,
  type LabelSource,
  type LabelDestination,
} from './files';
import type { LabelFacts } from './labelText';
import { findInLayer, mergeEntries } from './layer';

/** The one file on a device that is ever replaced. Writing it switches to the set that it names. */
export const LABEL_SET_FILE = 'current';

const wholeNumberSchema = z.string().regex(/^\d+$/).transform(Number);

const labelSetSchema = z.object({
  /** The `entries` hash of the snapshot that base and overlay together equal. */
  snapshot: labelHashSchema,
  generatedAt: wholeNumberSchema,
  entryCount: wholeNumberSchema,
  /** A snapshot's layer, kept as it came. */
  base: labelHashSchema,
  /** A layer of every change since the base. */
  overlay: labelHashSchema,
  overlayCount: wholeNumberSchema,
  /** What the system has yet to load: nothing, everything, or this layer of changes. */
  unloaded: z.union([z.enum(['none', 'all']), labelHashSchema]),
  warning: z.string(),
  reports: z.string(),
});

/** The labels on a device, with the templates that word them. */
export type LabelSet = z.infer<typeof labelSetSchema>;

export function writeLabelSet(store: LabelDestination, set: LabelSet): Promise<void> {
  const rows = Object.entries({ format: LABEL_FORMAT, ...set });
  return store.writeFile(LABEL_SET_FILE, packTable(rows));
}

/** Null if there is no set that this version can read. */
export async function readLabelSet(source: LabelSource): Promise<LabelSet | null> {
  const bytes = await source.readFile(LABEL_SET_FILE);
  if (!bytes) return null;
  try {
    const fields = new Map(unpackTable(bytes).map(([key = '', value]) => [key, value]));
    if (fields.get('format') !== String(LABEL_FORMAT)) return null;
    return labelSetSchema.parse(Object.fromEntries(fields));
  } catch {
    return null;
  }
}

/** What a set says of numbers in E.164 digits. Those with no label are left out. */
export async function findLabels(
  source: LabelSource,
  { base, overlay }: LabelSet,
  numbers: readonly string[],
): Promise<Record<string, LabelFacts>> {
  const wanted = numbers.map(Number).sort((a, b) => a - b);
  const entries = mergeEntries(
    await findInLayer(source, base, wanted),
    await findInLayer(source, overlay, wanted),
  );
  return Object.fromEntries(
    entries.filter((entry) => !isRemoval(entry)).map(({ number, ...facts }) => [number, facts]),
  );
}
