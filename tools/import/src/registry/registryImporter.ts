import { isPrefecture } from '@donata/domain';
import type { RegistryRecord } from '@donata/functions/businesses/listing';
import { readCorporateNumber } from '../cells/corporateNumber';
import { readDate } from '../cells/dates';
import { textProblem, tidy } from '../cells/text';
import { readRows } from '../files/readRows';
import type { Importer, Log, Problem } from '../importer';
import { ImportError } from '../importError';

export type RegistryChange = RegistryRecord & { corporateNumber: string };

/** The National Tax Agency's files have 30 columns and no header. These count from 1. */
const COLUMN_COUNT = 30;
const COLUMNS = {
  corporateNumber: 2,
  process: 3,
  updatedOn: 5,
  name: 7,
  prefecture: 10,
  closedOn: 19,
  isLatest: 24,
  reading: 29,
  isExcluded: 30,
};

const PROCESS_DELETE = 99;

/** A file that has shown no row of the registry's by now is some other file. */
const MAX_LINES_BEFORE_DATA = 20;

const NOT_THE_REGISTRY =
  `This is not a registry file, which has ${COLUMN_COUNT} columns and a whole corporate number ` +
  'in the second. Import the CSV or zip as it was downloaded.';

const SUPERSEDED: Problem = { cause: 'superseded by a later row' };

function textIn(cells: string[], column: number): string {
  return cells[column - 1]?.trim() ?? '';
}

function codeIn(cells: string[], column: number): number {
  return parseInt(textIn(cells, column).normalize('NFKC'));
}

/** `YYYY-MM-DD`, also from a spreadsheet's 2026/6/15. Empty, and so older than any, if there is none. */
function dayIn(cells: string[], column: number): string | Problem {
  const text = textIn(cells, column);
  return /^(?:\d{4}-\d\d-\d\d)?$/.test(text) ? text : readDate(text);
}

function readChange(cells: string[]): RegistryChange | Problem {
  const corporateNumber = readCorporateNumber(textIn(cells, COLUMNS.corporateNumber));
  if (typeof corporateNumber !== 'string') return corporateNumber;
  const updatedOn = dayIn(cells, COLUMNS.updatedOn);
  if (typeof updatedOn !== 'string') return updatedOn;
  // A deletion leaves every later column empty.
  if (codeIn(cells, COLUMNS.process) === PROCESS_DELETE) {
    return { corporateNumber, updatedOn, ended: 'deleted' };
  }

  const isLatest = codeIn(cells, COLUMNS.isLatest);
  const isExcluded = codeIn(cells, COLUMNS.isExcluded);
  if (![isLatest, isExcluded].every((flag) => flag === 0 || flag === 1)) {
    return { cause: `not the registry's ${COLUMN_COUNT} columns` };
  }
  if (!isLatest) return SUPERSEDED;
  const isClosed = textIn(cells, COLUMNS.closedOn) !== '';
  if (isClosed) return { corporateNumber, updatedOn, ended: 'closed' };
  if (isExcluded) return { corporateNumber, updatedOn, ended: 'excluded from search' };

  const name = tidy(textIn(cells, COLUMNS.name));
  const reading = tidy(textIn(cells, COLUMNS.reading));
  const prefecture = textIn(cells, COLUMNS.prefecture);
  if (name === '') return { cause: 'no name' };
  return (
    textProblem(name, reading) ?? {
      corporateNumber,
      updatedOn,
      name,
      nameKana: reading === '' ? null : reading,
      prefecture: isPrefecture(prefecture) ? prefecture : null,
    }
  );
}

async function* readRegistry(file: string, log: Log): AsyncGenerator<RegistryChange[]> {
  let isRegistry = false;
  for await (const rows of readRows(file, (cells) => cells.length >= COLUMN_COUNT, log)) {
    const changes: RegistryChange[] = [];
    for (const row of rows) {
      const change = readChange(row.cells);
      isRegistry ||= change === SUPERSEDED || !('cause' in change);
      if (!isRegistry && row.line > MAX_LINES_BEFORE_DATA) throw new ImportError(NOT_THE_REGISTRY);

      if ('ended' in change) log.note(row, { cause: `${change.ended}, so its listing is removed` });
      if ('cause' in change) log.skip(row, change);
      else changes.push(change);
    }
    yield changes;
  }
  if (!isRegistry) throw new ImportError(NOT_THE_REGISTRY);
}

export function registryImporter(): Importer<RegistryChange> {
  return {
    async *read(files, log) {
      for (const file of files) yield* readRegistry(file, log);
    },
    records: (change) => ('ended' in change ? [] : [change]),
  };
}
