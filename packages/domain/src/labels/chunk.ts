import { concatBytes } from '@noble/hashes/utils.js';
import { strFromU8, strToU8, Zlib } from 'fflate';
import { DamagedLabels, inflateFile, LABEL_FORMAT, MAX_LABEL_FILE_BYTES } from './files';
import type { LabelFacts } from './labelText';
import { encodeVarints, VarintReader } from './varints';

export interface LabelEntry extends LabelFacts {
  /** E.164 digits as an integer. Fifteen digits fit a double exactly. */
  number: number;
}

/** An entry that says nothing takes the number's label away. */
export function removalOf(number: number): LabelEntry {
  return { number, reportCount: 0, hasWarning: false, name: null };
}

export function isRemoval(facts: LabelFacts): boolean {
  return packFacts(facts) === 0;
}

const WARNING_FLAG = 1;
const NAME_FLAG = 2;
const COUNT_UNIT = 4;

function packFacts({ reportCount, hasWarning, name }: LabelFacts): number {
  const flags = (hasWarning ? WARNING_FLAG : 0) + (name === null ? 0 : NAME_FLAG);
  return reportCount * COUNT_UNIT + flags;
}

const MAX_CHUNK_ENTRIES = 4096;
const MAX_HEADER_BYTES = 16;

/** Eight each for gap and facts, a line feed, and three UTF-8 bytes for each UTF-16 unit. */
function mostBytesFor({ name }: LabelEntry): number {
  return 17 + 3 * (name?.length ?? 0);
}

/** Cuts ascending entries into runs that each fit one chunk. */
export function* splitIntoChunks(entries: readonly LabelEntry[]): Generator<LabelEntry[]> {
  let run: LabelEntry[] = [];
  let bytes = MAX_HEADER_BYTES;
  for (const entry of entries) {
    if (run.length === MAX_CHUNK_ENTRIES || bytes + mostBytesFor(entry) > MAX_LABEL_FILE_BYTES) {
      yield run;
      run = [];
      bytes = MAX_HEADER_BYTES;
    }
    run.push(entry);
    bytes += mostBytesFor(entry);
  }
  if (run.length > 0) yield run;
}

/** One zlib stream in which each column starts a new block, and so gets a code of its own. */
function deflateColumns(columns: readonly Uint8Array[]): Uint8Array {
  const parts: Uint8Array[] = [];
  const stream = new Zlib({ mem: 4 }, (part) => parts.push(part));
  columns.forEach((column, place) => {
    const isLast = place === columns.length - 1;
    stream.push(column, isLast);
    if (!isLast) stream.flush();
  });
  return concatBytes(...parts);
}

/** The low byte of a gap between numbers is noise. Kept apart, it lets the rest compress well. */
const GAP_SPLIT = 256;

export function encodeChunk(entries: readonly LabelEntry[]): Uint8Array {
  const gaps = entries.map(({ number }, place) => number - (entries[place - 1]?.number ?? 0));
  if (gaps.some((gap) => gap <= 0)) throw new RangeError('Labels must strictly ascend.');

  const lows = new Uint8Array(gaps.map((gap) => gap % GAP_SPLIT));
  const highs = encodeVarints(gaps.map((gap) => Math.floor(gap / GAP_SPLIT)));
  const facts = encodeVarints(entries.map(packFacts));
  const names = strToU8(entries.map(({ name }) => (name === null ? '' : `${name}\n`)).join(''));
  const header = encodeVarints([LABEL_FORMAT, entries.length, highs.length, facts.length]);
  return deflateColumns([concatBytes(header, lows), highs, facts, names]);
}

/** Expects bytes whose hash was checked. */
export function decodeChunk(chunk: Uint8Array): LabelEntry[] {
  const bytes = inflateFile(chunk);
  const header = new VarintReader(bytes);
  if (header.next() !== LABEL_FORMAT) throw new DamagedLabels('A chunk has an unknown format.');
  const [length, highsLength, factsLength] = [header.next(), header.next(), header.next()];

  const lows = bytes.subarray(header.offset, header.offset + length);
  const highs = new VarintReader(bytes, header.offset + length);
  const facts = new VarintReader(bytes, highs.offset + highsLength);
  const names = strFromU8(bytes.subarray(facts.offset + factsLength)).split('\n');

  let number = 0;
  let namesRead = 0;
  return Array.from(lows, (low) => {
    number += highs.next() * GAP_SPLIT + low;
    const packed = facts.next();
    return {
      number,
      reportCount: Math.floor(packed / COUNT_UNIT),
      hasWarning: (packed & WARNING_FLAG) !== 0,
      name: packed & NAME_FLAG ? (names[namesRead++] ?? null) : null,
    };
  });
}
