// A layer is a run of ascending entries, cut into chunks. The hash of its index names it.
import { decodeChunk, encodeChunk, splitIntoChunks, type LabelEntry } from './chunk';
import {
  readHashed,
  readTable,
  writeHashed,
  writeTable,
  type LabelSource,
  type LabelDestination,
} from './files';

interface IndexRow {
  /** The highest number in the chunk. */
  last: number;
  hash: string;
}

/** Rows of one width let Android search an index without parsing it. */
const INDEX_DIGITS = 15;

export async function writeChunks(
  store: LabelDestination,
  entries: readonly LabelEntry[],
): Promise<IndexRow[]> {
  const rows: IndexRow[] = [];
  for (const run of splitIntoChunks(entries)) {
    rows.push({ last: run.at(-1)?.number ?? 0, hash: await writeHashed(store, encodeChunk(run)) });
  }
  return rows;
}

export async function writeLayer(
  store: LabelDestination,
  entries: readonly LabelEntry[],
): Promise<string> {
  const rows = await writeChunks(store, entries);
  const index = rows.map(({ last, hash }) => [String(last).padStart(INDEX_DIGITS, '0'), hash]);
  return writeTable(store, index);
}

async function readIndex(source: LabelSource, layer: string): Promise<IndexRow[]> {
  const rows = await readTable(source, layer);
  return rows.map(([last, hash = '']) => ({ last: Number(last), hash }));
}

export async function chunksOfLayer(source: LabelSource, layer: string): Promise<string[]> {
  return (await readIndex(source, layer)).map(({ hash }) => hash);
}

export async function readChunk(source: LabelSource, hash: string): Promise<LabelEntry[]> {
  return decodeChunk(await readHashed(source, hash));
}

/** Reads one chunk at a time, which lets the app draw in between. */
export async function readChunks(
  source: LabelSource,
  hashes: readonly string[],
): Promise<LabelEntry[]> {
  const entries: LabelEntry[] = [];
  for (const hash of hashes) entries.push(...(await readChunk(source, hash)));
  return entries;
}

export async function readLayer(source: LabelSource, layer: string): Promise<LabelEntry[]> {
  return readChunks(source, await chunksOfLayer(source, layer));
}

/** The entries for those of the numbers that have one. Opens only the chunks that could hold them. */
export async function findInLayer(
  source: LabelSource,
  layer: string,
  numbers: readonly number[],
): Promise<LabelEntry[]> {
  const index = await readIndex(source, layer);
  const rows = numbers.flatMap((number) => index.find(({ last }) => last >= number) ?? []);
  const wanted = new Set(numbers);
  const found: LabelEntry[] = [];
  for (const { hash } of new Set(rows)) {
    found.push(...(await readChunk(source, hash)).filter(({ number }) => wanted.has(number)));
  }
  return found;
}

/** Merges two ascending runs. Where both hold a number the newer wins, even as a removal. */
export function mergeEntries(
  older: readonly LabelEntry[],
  newer: readonly LabelEntry[],
): LabelEntry[] {
  const merged: LabelEntry[] = [];
  let place = 0;
  for (const entry of newer) {
    for (let old = older[place]; old && old.number <= entry.number; old = older[++place]) {
      if (old.number < entry.number) merged.push(old);
    }
    merged.push(entry);
  }
  return merged.concat(older.slice(place));
}
