import { createReadStream, statSync } from 'node:fs';
import path from 'node:path';
import { sumBy } from 'es-toolkit';
import { openPromise, type Entry } from 'yauzl';
import type { Log } from '../importer';
import { ImportError, messageOf } from '../importError';
import { readCsv, type CsvOptions } from './csv';
import type { Recogniser, Row } from './row';

type RowReader = (
  file: string,
  recognise: Recogniser,
  log: Log,
  options?: CsvOptions,
) => AsyncGenerator<Row[]>;

/** Passes bytes on, and tells how many there have been. */
async function* metered(
  source: AsyncIterable<Buffer> | Promise<AsyncIterable<Buffer>>,
  onRead: (total: number) => void,
): AsyncGenerator<Buffer> {
  let total = 0;
  for await (const chunk of await source) {
    yield chunk;
    onRead((total += chunk.length));
  }
}

const readText: RowReader = (file, recognise, log, options) => {
  const { size } = statSync(file);
  return readCsv(
    () => metered(createReadStream(file), (read) => log.progress(read / size)),
    recognise,
    options,
  );
};

/** The registry's archives also hold a signature, and a Mac adds a folder of its own. */
const ZIPPED_CSV = /^(?!__MACOSX\/).*\.csv$/i;

const readArchive: RowReader = async function* (file, recognise, log, options) {
  const archive = await openPromise(file, { autoClose: false });
  try {
    const entries: Entry[] = [];
    for await (const entry of archive.eachEntry()) {
      if (ZIPPED_CSV.test(entry.fileName)) entries.push(entry);
    }
    if (entries.length === 0) throw new ImportError('The archive holds no CSV file.');

    const size = sumBy(entries, (entry) => entry.uncompressedSize);
    let done = 0;
    for (const entry of entries) {
      yield* readCsv(
        () =>
          metered(archive.openReadStreamPromise(entry), (read) =>
            log.progress((done + read) / size),
          ),
        recognise,
        { ...options, part: entries.length > 1 ? entry.fileName : undefined },
      );
      done += entry.uncompressedSize;
    }
  } finally {
    archive.close();
  }
};

const readSheets: RowReader = async function* (file, _recognise, log) {
  // Most imports have no use for an XML parser.
  const { readWorkbook } = await import('./workbook/readWorkbook');
  yield* readWorkbook(file, log);
};

const READERS: Record<string, RowReader> = { '.zip': readArchive, '.xlsx': readSheets };
const OTHER_WORKBOOK = /\.(?:xls[bm]?|ods|numbers)$/i;

/** The rows of a CSV file, an archive of them or a workbook, some at a time and none blank. */
export const readRows: RowReader = async function* (file, recognise, log, options) {
  if (OTHER_WORKBOOK.test(file)) {
    throw new ImportError('This format cannot be read. Save it as xlsx or CSV.');
  }
  const read = READERS[path.extname(file).toLowerCase()] ?? readText;
  try {
    if (statSync(file).size === 0) throw new ImportError('The file is empty: it has no row.');
    yield* read(file, recognise, log, options);
  } catch (cause) {
    if (cause instanceof ImportError) throw cause;
    throw new ImportError(`Cannot read ${path.basename(file)}: ${messageOf(cause)}`, { cause });
  }
};
