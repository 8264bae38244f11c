import { NAME_INDEX, nameEntrySchema, type NameEntry } from '@donata/domain';
import { selectText, type TextQuery } from '@/firebase/selectText';

export type IndexedEntry = NameEntry & { id: string };

interface EntryBatch {
  entries: IndexedEntry[];
  /** The last id of a full batch, after which there may be more. */
  moreAfter: string | null;
}

function readEntry({ id, text }: { id: string; text: string }): IndexedEntry[] {
  try {
    return [{ ...nameEntrySchema.parse(JSON.parse(text)), id }];
  } catch {
    // One that was damaged in the console leaves the rest readable.
    return [];
  }
}

export async function readNameEntries(
  query: Omit<TextQuery, 'collection' | 'field'>,
): Promise<EntryBatch> {
  const documents = await selectText({ ...query, collection: NAME_INDEX, field: 'entry' });
  return {
    entries: documents.flatMap(readEntry),
    moreAfter: documents[query.limit - 1]?.id ?? null,
  };
}
