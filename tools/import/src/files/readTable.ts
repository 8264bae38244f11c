import type { Log, Place } from '../importer';
import { ImportError } from '../importError';
import {
  ambiguousColumns,
  findRoles,
  missingColumns,
  type Layout,
  type NamedColumns,
  type Roles,
} from './columns';
import { readRows } from './readRows';
import { isBlank, type Row } from './row';

/** A row below a header. */
export interface Entry<Role extends string> {
  place: Place;
  /** The cells of a role that are not empty, from left to right. */
  all: (role: Role) => string[];
  /** The first of those, or an empty string. */
  first: (role: Role) => string;
  /** The first rows of its sheet that stand above any header, such as a title. */
  titleRows: readonly string[][];
}

interface Header<Role extends string> {
  roles: Roles<Role>;
  width: number;
}

/** What people, spreadsheets and scripts write for "nothing" and for "as above". */
const NOTHING = /^(?:[-‐－−ー―—]*|なし|無し|不明|#?n\/a|null|nan|#[a-z/0]+[!?])$/i;
const DITTO = /^(?:同上|〃)$/;

/** Every row of data has a number in it, so a row without one may head a further table. */
const NUMBER = /\p{Nd}{3}/u;

function entryOf<Role extends string>(
  { line, part, cells }: Row,
  roles: Roles<Role>,
  titleRows: string[][],
): Entry<Role> {
  const all = (role: Role): string[] =>
    cells.filter((cell, index) => roles.get(index) === role && !NOTHING.test(cell));
  return { place: { line, part }, all, first: (role) => all(role)[0] ?? '', titleRows };
}

async function* oneByOne(runs: AsyncIterable<Row[]>): AsyncGenerator<Row> {
  for await (const rows of runs) yield* rows;
}

/** Streams the rows of a file's tables, each by the header that stands above it on its sheet. */
export async function* readTable<Role extends string>(
  file: string,
  layout: Layout<Role>,
  named: NamedColumns<Role>,
  log: Log,
): AsyncGenerator<Entry<Role>> {
  const isHeader = (cells: string[]): boolean => missingColumns(cells, layout, named).length === 0;

  function readHeader(cells: string[]): Header<Role> | null {
    if (!isHeader(cells)) return null;
    const doubts = ambiguousColumns(cells, layout, named);
    if (doubts.length > 0) throw new ImportError(doubts.join('\n'));
    return { roles: findRoles(cells, layout, named), width: cells.length };
  }

  /** A header may run on into a second row, as 連絡先 does over 電話 and FAX. */
  function readStackedHeader(upper: string[], lower: string[]): Header<Role> | null {
    if (!isHeader(upper) || findRoles(lower, layout, {}).size === 0) return null;
    const stacked = upper.map((cell, index) => cell + (lower[index] ?? ''));
    // A row of data would garble a header that it was joined to.
    const kept = new Set(findRoles(stacked, layout, named).values());
    const isIntact = [...findRoles(upper, layout, named).values()].every((role) => kept.has(role));
    return isIntact ? readHeader(stacked) : null;
  }

  // Columns that are all named by position need no header.
  const positions = isHeader([]) ? { roles: findRoles([], layout, named), width: Infinity } : null;
  const headers = new Map<Row['part'], Header<Role>>();
  /** Of the rows above any header, the fullest of each sheet. It may have been meant as one. */
  const unread = new Map<Row['part'], Row>();
  const titles = new Map<Row['part'], string[][]>();
  let above: string[] = [];

  const runs = readRows(file, (cells) => !positions && isHeader(cells), log);
  for await (const row of oneByOne(runs)) {
    const header = positions ?? headers.get(row.part);
    const cells = row.cells.map((cell, index) =>
      DITTO.test(cell.trim()) ? (above[index] ?? '') : cell.trim(),
    );
    const mayBeHeader = !header || (!positions && !cells.some((cell) => NUMBER.test(cell)));
    const newHeader = mayBeHeader && (readHeader(cells) ?? readStackedHeader(above, cells));
    above = cells;

    if (newHeader) {
      headers.set(row.part, newHeader);
      unread.delete(row.part);
    } else if (!header) {
      const filled = cells.filter((cell) => cell !== '');
      titles.set(row.part, [...(titles.get(row.part) ?? []), filled].slice(0, 20));
      const isFullest = filled.length > (unread.get(row.part)?.cells.length ?? 0);
      if (isFullest) unread.set(row.part, { ...row, cells: filled });
    } else if (isBlank(cells.slice(header.width))) {
      yield entryOf({ ...row, cells }, header.roles, titles.get(row.part) ?? []);
    } else {
      log.skip(row, { cause: 'more cells than the header has, so its columns may have slipped' });
    }
  }

  const [likeliest] = unread.values();
  if (headers.size === 0 && likeliest) {
    const missing = missingColumns(likeliest.cells, layout, named).join('\n');
    throw new ImportError(`No header was found. Taking line ${likeliest.line} for it:\n${missing}`);
  }
  for (const row of unread.values()) log.skip(row, { cause: 'a whole sheet with no known header' });
}
