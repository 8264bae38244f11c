import { pipeline, type Readable } from 'node:stream';
import { parse, type Options } from 'csv-parse';
import Encoding from 'encoding-japanese';
import { noop, orderBy } from 'es-toolkit';
import { ImportError } from '../importError';
import { decode } from './decode';
import { MAX_RECORD_LENGTH, respellDittoMarks, type TableShape } from './dittoMarks';
import { isBlank, type Recogniser, type Row } from './row';

const SAMPLE_BYTES = 64 * 1024;
const SAMPLE_LINES = 100;
const SEPARATORS = [',', '\t', ';', '|'];

/** The standard decoder for each encoding that spreadsheets save Japanese text in. */
const DECODERS: Record<string, string> = { UTF8: 'utf-8', UTF16: 'utf-16', SJIS: 'shift_jis' };

const CSV_OPTIONS: Options = {
  record_delimiter: ['\r\n', '\n', '\r'],
  ltrim: true,
  relax_quotes: true,
  // Titles and footers are shorter than the table's rows.
  relax_column_count: true,
  max_record_size: MAX_RECORD_LENGTH,
};

export interface CsvOptions {
  /** Whether a lone quote may mean "as above", as it may in any file that people type. */
  dittoMarks?: boolean;
  /** The file's name, if it is one of several in an archive. */
  part?: string;
}

/** The first whole lines. A sample cut inside a character would fool the detection. */
async function readSample(bytes: AsyncIterable<Buffer>): Promise<Buffer> {
  let sample = Buffer.alloc(0);
  for await (const chunk of bytes) {
    sample = Buffer.concat([sample, chunk]);
    if (sample.length >= SAMPLE_BYTES) {
      return sample.subarray(0, Math.max(sample.lastIndexOf('\n'), sample.lastIndexOf('\r')));
    }
  }
  return sample;
}

/** The separator that yields the widest header or, to explain what is missing, the most cells. */
function findShape(sample: string, recognise: Recogniser): TableShape {
  const lines = sample.split(/[\r\n]+/, SAMPLE_LINES);
  const trials = SEPARATORS.map((delimiter) => {
    const rows = lines.map((line) => line.replaceAll('"', '').split(delimiter));
    const width = Math.max(0, ...rows.filter(recognise).map((cells) => cells.length));
    return { delimiter, width, cells: rows.flat().length };
  });
  const [best = { delimiter: ',', width: 0 }] = orderBy(trials, ['width', 'cells'], ['desc']);
  return best;
}

/** The parser tells only where a record ends, and makes an object per record to do so. */
function linesSpanned(cells: readonly string[]): number {
  let lines = 1;
  for (const cell of cells) if (cell.includes('\n')) lines += cell.split('\n').length - 1;
  return lines;
}

/** All that a stream has ready at a time. Awaiting millions of rows one by one is slow. */
async function* inRuns<T>(stream: Readable): AsyncGenerator<T[]> {
  for await (const first of stream) {
    const run = [first as T];
    while (stream.readableLength > 0 && !stream.destroyed) run.push(stream.read() as T);
    yield run;
  }
}

/** Streams the rows of a CSV file that are not blank. `open` gives its bytes from the start. */
export async function* readCsv(
  open: () => AsyncIterable<Buffer>,
  recognise: Recogniser,
  { dittoMarks, part }: CsvOptions = {},
): AsyncGenerator<Row[]> {
  const sample = await readSample(open());
  if (sample.length === 0) return;
  const encoding = DECODERS[String(Encoding.detect(sample, ['UTF8', 'UTF16', 'SJIS']))];
  if (encoding === undefined) {
    throw new ImportError('The file is not Shift_JIS or UTF-8 text. Save it as CSV UTF-8 or xlsx.');
  }
  const shape = findShape(new TextDecoder(encoding).decode(sample), recognise);
  const text = decode(open(), encoding);
  const parser = parse({ ...CSV_OPTIONS, delimiter: shape.delimiter });

  // A failure anywhere in the pipeline surfaces in the loop below.
  const records = pipeline(dittoMarks ? respellDittoMarks(text, shape) : text, parser, noop);
  let line = 1;
  for await (const run of inRuns<string[]>(records)) {
    const rows: Row[] = [];
    for (const cells of run) {
      if (!isBlank(cells)) rows.push({ line, part, cells });
      line += linesSpanned(cells);
    }
    yield rows;
  }
}
