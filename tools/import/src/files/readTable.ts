import { maxBy } from 'es-toolkit';
import type { Log, Place } from '../importer';
import { ImportError } from '../importError';
import { readHeader, type Layout, type NamedColumns, type Roles } from './columns';
import { isDitto } from './dittoMarks';
import { readRows } from './readRows';
import { isBlank, type Row } from './row';

export interface Table<Role extends string> {
  roles: Roles<Role>;
  width: number;
  /** The rows just above the header, such as a title. */
  titleRows: Row[];
}

/** A row below a header. */
export interface Entry<Role extends string> {
  place: Place;
  table: Table<Role>;
  /** The cells of a role that are not empty, from left to right. */
  all: (role: Role) => string[];
  /** The first of those, or an empty string. */
  first: (role: Role) => string;
}

/** How far the reading of one sheet, or one file of an archive, has got. */
interface Sheet<Role extends string> {
  table: Table<Role> | null;
  /** The latest rows since the header or, until there is one, since the start. */
  recent: Row[];
  /** Its first rows. If none is a known header, the fullest may have been meant as one. */
  opening: Row[];
}

const MAX_TITLE_ROWS = 30;

/** What people, spreadsheets and scripts write for "nothing". */
const NOTHING =
  /^(?:[-‐－−ー―—*＊]*|[(（]?(?:(?:屋号|名称)?(?:なし|無し)|不明|未定|非公[開表]|同左)[)）]?|#?n\/a|null|nan|#[a-z/0]+[!?])$/i;

/** Every row of data has a number in it, so a row without one may head a further table. */
const NUMBER = /\p{Nd}{3}/u;

function entryOf<Role extends string>({ line, part, cells }: Row, table: Table<Role>): Entry<Role> {
  const all = (role: Role): string[] =>
    table.roles
      .get(role)
      ?.map((index) => cells[index] ?? '')
      .filter((cell) => !NOTHING.test(cell)) ?? [];
  return { place: { line, part }, table, all, first: (role) => all(role)[0] ?? '' };
}

function withDittosFilled(row: Row, above: Row | undefined): Row {
  const cells = row.cells.map((written, index) => {
    const cell = written.trim();
    return isDitto(cell) ? (above?.cells[index] ?? '') : cell;
  });
  return { ...row, cells };
}

/** Streams the rows of a file's tables, each by the header that stands above it on its sheet. */
export async function* readTable<Role extends string>(
  file: string,
  layout: Layout<Role>,
  named: NamedColumns<Role>,
  log: Log,
): AsyncGenerator<Entry<Role>> {
  const missingFrom = (cells: string[]): string[] => readHeader(cells, layout, named).missing;

  function tableUnder(cells: string[], titleRows: Row[]): Table<Role> | null {
    const { roles, missing, ambiguous } = readHeader(cells, layout, named);
    if (missing.length > 0) return null;
    if (ambiguous.length > 0) throw new ImportError(ambiguous.join('\n'));
    return { roles, width: cells.length, titleRows };
  }

  /** A header may run on into a second row, as 連絡先 does over 電話 and FAX. */
  function extendHeader(table: Table<Role>, upper: string[], lower: string[]): Table<Role> | null {
    if (readHeader(lower, layout, {}).roles.size === 0) return null;
    const wider = lower.length > upper.length ? lower : upper;
    const stacked = wider.map((_, index) => (upper[index] ?? '') + (lower[index] ?? ''));
    const extended = tableUnder(stacked, table.titleRows);
    // A row of data would garble a header that it was joined to.
    return [...table.roles.keys()].every((role) => extended?.roles.has(role)) ? extended : null;
  }

  function tableStartedBy(
    cells: string[],
    above: string[],
    { table, recent, opening }: Sheet<Role>,
  ): Table<Role> | null {
    const isNearTheTop = !table && opening.length < MAX_TITLE_ROWS;
    if (!isNearTheTop && cells.some((cell) => NUMBER.test(cell))) return null;
    const extended = table && recent.length === 0 ? extendHeader(table, above, cells) : null;
    const started = tableUnder(cells, recent);
    return maxBy([started, extended], (each) => each?.roles.size ?? 0);
  }

  // Columns that are all named by position need no header.
  const byPosition = tableUnder([], []);
  const isHeader = (cells: string[]): boolean => !byPosition && missingFrom(cells).length === 0;
  const sheets = new Map<Row['part'], Sheet<Role>>();
  let above: string[] = [];

  for await (const rows of readRows(file, isHeader, log, { dittoMarks: true })) {
    for (const written of rows) {
      const sheet = sheets.get(written.part) ?? { table: byPosition, recent: [], opening: [] };
      sheets.set(written.part, sheet);
      const row = withDittosFilled(written, sheet.recent.at(-1));
      const started = byPosition ? null : tableStartedBy(row.cells, above, sheet);
      above = row.cells;
      if (started) {
        Object.assign(sheet, { table: started, recent: [] });
        continue;
      }

      if (sheet.opening.length < MAX_TITLE_ROWS) sheet.opening.push(row);
      if (sheet.recent.push(row) > MAX_TITLE_ROWS) sheet.recent.shift();
      if (!sheet.table) continue;
      if (byPosition || row.hasFixedColumns || isBlank(row.cells.slice(sheet.table.width))) {
        yield entryOf(row, sheet.table);
      } else {
        log.skip(row, { cause: 'more cells than the header has, so its columns may have slipped' });
      }
    }
  }

  const unread = [...sheets.values()]
    .filter(({ table }) => !table)
    .flatMap(({ opening }) => maxBy(opening, ({ cells }) => cells.filter(Boolean).length) ?? []);
  const [likeliest] = unread;
  if (likeliest && unread.length === sheets.size) {
    const missing = missingFrom(likeliest.cells).join('\n');
    throw new ImportError(`No header was found. Taking line ${likeliest.line} for it:\n${missing}`);
  }
  for (const row of unread) log.skip(row, { cause: 'a whole sheet with no known header' });
}
