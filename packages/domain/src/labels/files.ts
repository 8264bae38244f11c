import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex } from '@noble/hashes/utils.js';
import { strFromU8, strToU8, unzlibSync, zlibSync } from 'fflate';
import { z } from 'zod';

/** The version of everything in docs/label-format.md. A reader refuses any other. */
export const LABEL_FORMAT = 1;

/** Label files by name: Firestore's chunks, or a folder on the device. Each is one zlib stream. */
export interface LabelSource {
  /** Null if there is no such file. */
  readFile(name: string): Promise<Uint8Array | null>;
}

export interface LabelDestination extends LabelSource {
  /** Writes the whole file or leaves what was there. */
  writeFile(name: string, bytes: Uint8Array): Promise<void>;
}

/** A label file is missing, cut short or altered. */
export class DamagedLabels extends Error {}

/** The file is there, but it is not what its name says. */
export class AlteredFile extends DamagedLabels {
  constructor(readonly hash: string) {
    super(`Label file ${hash} fails its checksum.`);
  }
}

const HASH_BYTES = 16;

export const labelHashSchema = z.string().regex(/^[0-9a-f]{32}$/);

/** A file's name and its checksum in one. */
function labelHash(bytes: Uint8Array): string {
  return bytesToHex(sha256(bytes).subarray(0, HASH_BYTES));
}

export async function writeHashed(store: LabelDestination, bytes: Uint8Array): Promise<string> {
  const hash = labelHash(bytes);
  await store.writeFile(hash, bytes);
  return hash;
}

export async function readHashed(source: LabelSource, hash: string): Promise<Uint8Array> {
  const bytes = await source.readFile(hash);
  if (!bytes) throw new DamagedLabels(`Label file ${hash} is missing.`);
  if (labelHash(bytes) !== hash) throw new AlteredFile(hash);
  return bytes;
}

/** The result of reading label files, or null if one of them is damaged. */
export async function unlessDamaged<T>(reading: Promise<T>): Promise<T | null> {
  try {
    return await reading;
  } catch (error) {
    if (error instanceof DamagedLabels) return null;
    throw error;
  }
}

/** No label file is larger, packed or inflated. Every reader inflates into a buffer of this size. */
export const MAX_LABEL_FILE_BYTES = 256 * 1024;

/** A small file can inflate to a thousand times its size, so the room for it is fixed beforehand. */
export function inflateFile(packed: Uint8Array): Uint8Array {
  if (packed.length <= MAX_LABEL_FILE_BYTES) {
    // fflate drops what does not fit, so one spare byte shows that there was more.
    const bytes = unzlibSync(packed, { out: new Uint8Array(MAX_LABEL_FILE_BYTES + 1) });
    if (bytes.length <= MAX_LABEL_FILE_BYTES) return bytes;
  }
  throw new DamagedLabels('A label file is too large.');
}

type Rows = readonly (readonly (string | number)[])[];

/** Every file but a chunk of entries is a table: lines of tab-separated fields. */
export function packTable(rows: Rows): Uint8Array {
  return zlibSync(strToU8(rows.map((row) => `${row.join('\t')}\n`).join('')));
}

export function unpackTable(bytes: Uint8Array): string[][] {
  const lines = strFromU8(inflateFile(bytes)).split('\n').slice(0, -1);
  return lines.map((line) => line.split('\t'));
}

export function writeTable(store: LabelDestination, rows: Rows): Promise<string> {
  return writeHashed(store, packTable(rows));
}

export async function readTable(source: LabelSource, hash: string): Promise<string[][]> {
  return unpackTable(await readHashed(source, hash));
}

/** Files travel as text, because a large `Bytes` field overflows the stack on Hermes. */
export function toBase64(bytes: Uint8Array): string {
  return btoa(strFromU8(bytes, true));
}

export function fromBase64(text: string): Uint8Array | null {
  try {
    return strToU8(atob(text), true);
  } catch {
    return null;
  }
}
