// An xlsx workbook is a zip archive of XML parts.
import { SaxesParser } from 'saxes';
import { openPromise, type Entry } from 'yauzl';
import { ImportError } from '../../importError';
import { decode } from '../decode';

/** An element that has just closed. Names have no namespace prefix. */
export interface Element {
  name: string;
  parent: string | undefined;
  attributes: Record<string, string | undefined>;
  /** Its text and its children's, without formulas and furigana. */
  text: string;
}

export interface Parts {
  /** Streams a part's elements of the given names. A part that is absent has none. */
  stream: (part: string, ...names: string[]) => AsyncGenerator<Element[]>;
  close: () => void;
}

/** A full sheet of a million rows and thirty columns takes about 1.2 GB. */
const MAX_PART_GB = 2;

const withoutPrefix = (name: string): string => name.slice(name.indexOf(':') + 1);

async function* elementsOf(
  bytes: AsyncIterable<Buffer>,
  names: string[],
): AsyncGenerator<Element[]> {
  const parser = new SaxesParser();
  const open: string[] = [];
  const closed: Element[] = [];
  let text = '';

  function addText(more: string): void {
    const isValue = open.at(-1) === 'v' || (open.at(-1) === 't' && open.at(-2) !== 'rPh');
    if (isValue) text += more;
  }
  parser.on('opentag', ({ name }) => open.push(withoutPrefix(name)));
  parser.on('text', addText);
  parser.on('cdata', addText);
  parser.on('closetag', ({ attributes }) => {
    const name = open.pop() ?? '';
    if (!names.includes(name)) return;
    closed.push({ name, parent: open.at(-1), attributes, text });
    text = '';
  });

  for await (const chunk of decode(bytes, 'utf-8')) {
    parser.write(chunk);
    yield closed.splice(0);
  }
  parser.close();
}

export async function openParts(file: string): Promise<Parts> {
  const archive = await openPromise(file, { autoClose: false });
  const entries = new Map<string, Entry>();
  for await (const entry of archive.eachEntry()) entries.set(entry.fileName, entry);
  return {
    async *stream(part, ...names) {
      const entry = entries.get(part);
      if (!entry) return;
      if (entry.uncompressedSize > MAX_PART_GB * 1e9) {
        throw new ImportError(`A sheet unpacks to over ${MAX_PART_GB} GB. Save it as CSV.`);
      }
      yield* elementsOf(await archive.openReadStreamPromise(entry), names);
    },
    close: () => archive.close(),
  };
}

/** All of a part's elements of the given names. */
export async function readPart(parts: Parts, part: string, ...names: string[]): Promise<Element[]> {
  const runs: Element[][] = [];
  for await (const run of parts.stream(part, ...names)) runs.push(run);
  return runs.flat();
}
