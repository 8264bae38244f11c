import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { sourceSchema, webUrlSchema } from '@donata/domain';
import { UNCREDITED } from '@donata/functions/businesses/listing';
import { uniqBy } from 'es-toolkit';
import { z } from 'zod';
import { ImportError, messageOf } from '../importError';
import { statedDateSchema } from './editions';

export const SOURCES_FILE = 'sources.json';

/** Text that can name a document. */
export const sourceIdSchema = z
  .string()
  .regex(/^(?!__|\.)[^/]{1,200}$/, 'Expected a short name with no slash, such as police')
  .refine((id) => id !== UNCREDITED, 'This id is reserved');

const folderSourceSchema = sourceSchema.omit({ numberCount: true }).extend({
  id: sourceIdSchema,
  /** Relative to the folder. Together they are one edition. */
  files: z.array(z.string().min(1)).min(1),
  asOf: statedDateSchema,
  url: webUrlSchema.nullable().default(null),
});

/** One entry of a folder's sources.json. */
export type FolderSource = z.infer<typeof folderSourceSchema>;

const folderSchema = z
  .array(folderSourceSchema)
  .min(1)
  .refine((all) => uniqBy(all, ({ id }) => id).length === all.length, 'Two sources share an id');

/** The sources that a folder lists: those with the given ids, or all if none is given. */
export async function readSourceFolder(
  folder: string,
  ids: string[] = [],
): Promise<FolderSource[]> {
  const file = path.join(folder, SOURCES_FILE);
  let sources: FolderSource[];
  try {
    sources = folderSchema.parse(JSON.parse(new TextDecoder().decode(await readFile(file))));
  } catch (cause) {
    const reason = cause instanceof z.ZodError ? `\n${z.prettifyError(cause)}` : messageOf(cause);
    throw new ImportError(`Cannot read ${file}: ${reason}`, { cause });
  }

  const known = sources.map(({ id }) => id);
  const unknown = ids.find((id) => !known.includes(id));
  if (unknown !== undefined) {
    throw new ImportError(`${file} has no source "${unknown}". It has: ${known.join(', ')}.`);
  }
  return sources.filter(({ id }) => ids.length === 0 || ids.includes(id));
}
