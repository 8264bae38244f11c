// Sheets are streamed cell by cell. Workbook libraries first build a sheet's whole grid, which
// one stray cell in a far corner blows up to gigabytes.
import path from 'node:path';
import { ImportError } from '../../importError';
import type { Log } from '../../importer';
import { isBlank, MAX_COLUMNS, type Row } from '../row';
import { cellReader } from './cellText';
import { openParts, readPart, type Element } from './parts';

/** The column of an address such as `AB12`, from 0. */
function columnOf(address: string): number {
  const letters = Array.from(address.replace(/\d/g, ''), (letter) => parseInt(letter, 36) - 9);
  return letters.reduce((column, letter) => column * 26 + letter, 0) - 1;
}

async function* rowsOf(
  elements: AsyncIterable<Element[]>,
  textOf: (cell: Element) => string,
  part: string | undefined,
): AsyncGenerator<Row[]> {
  let cells: (string | undefined)[] = [];
  // A row or a cell that gives no address follows the one before it.
  let [line, column] = [0, -1];
  for await (const run of elements) {
    const rows: Row[] = [];
    for (const element of run) {
      const address = element.attributes.r;
      if (element.name === 'c') {
        column = address ? columnOf(address) : column + 1;
        if (column < MAX_COLUMNS && element.text !== '') cells[column] = textOf(element);
      } else {
        line = address ? Number(address) : line + 1;
        const filled = Array.from(cells, (cell) => cell ?? '');
        if (!isBlank(filled)) rows.push({ line, part, cells: filled, hasFixedColumns: true });
        [cells, column] = [[], -1];
      }
    }
    yield rows;
  }
}

/** Streams the rows that are not blank from every visible sheet of an xlsx workbook. */
export async function* readWorkbook(file: string, log: Log): AsyncGenerator<Row[]> {
  const parts = await openParts(file);
  try {
    const workbook = await readPart(parts, 'xl/workbook.xml', 'workbookPr', 'sheet');
    const sheets = workbook.filter(({ name }) => name === 'sheet');
    if (sheets.length === 0) throw new ImportError('The file is not an xlsx workbook.');

    const links = await readPart(parts, 'xl/_rels/workbook.xml.rels', 'Relationship');
    function partWhere(isWanted: (link: Element['attributes']) => boolean | undefined): string {
      const target = links.find(({ attributes }) => isWanted(attributes))?.attributes.Target;
      return path.posix.resolve('/xl', target ?? '').slice(1);
    }
    const textOf = await cellReader(
      parts,
      (type) => partWhere(({ Type }) => Type?.endsWith(`/${type}`)),
      workbook.some(({ attributes }) => ['1', 'true'].includes(attributes.date1904 ?? '')),
    );

    for (const [index, { attributes }] of sheets.entries()) {
      const [, id] = Object.entries(attributes).find(([name]) => name.endsWith(':id')) ?? [];
      const sheet = partWhere(({ Id }) => Id === id);
      const name = sheets.length > 1 ? attributes.name : undefined;
      // A hidden sheet holds a publisher's working data, which the moderator has never seen.
      if (/hidden/i.test(attributes.state ?? '')) {
        log.skip({ line: 1, part: name }, { cause: 'a hidden sheet' });
      } else yield* rowsOf(parts.stream(sheet, 'c', 'row'), textOf, name);
      log.progress((index + 1) / sheets.length);
    }
  } finally {
    parts.close();
  }
}
