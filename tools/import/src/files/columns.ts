import { kebabCase } from 'es-toolkit';
import { MAX_COLUMNS } from './row';

/** A header's cell, without its case and width. */
export interface Header {
  text: string;
  /** Only its letters and digits. */
  key: string;
  /** The key without any remark in brackets: 営業者名 for 営業者名（法人のみ）. */
  bare: string;
  index: number;
}

interface Column<Role extends string> {
  role: Role;
  /** Completes "the column with …" in help and in errors. */
  holds: string;
  /** Whether a header, among the others of its row, announces this role. */
  matches: (header: Header, row: readonly Header[]) => boolean;
  /** Set where two columns under one header would leave it open which is meant. */
  isSingle?: boolean;
}

/** The columns that a kind of table may have. A header gets the first role that matches it. */
export interface Layout<Role extends string> {
  columns: Column<Role>[];
  /** A table needs at least one role from each of these groups. */
  required: [Role, ...Role[]][];
}

/** The columns that the moderator named, each by its header or by its position from 1. */
export type NamedColumns<Role extends string> = Partial<Record<Role, string[]>>;

/** The indexes of each role's columns, from left to right. */
export type Roles<Role extends string> = Map<Role, number[]>;

/** What a row would mean as a table's header. */
interface HeaderReading<Role extends string> {
  roles: Roles<Role>;
  /** A sentence for each column that the row lacks. None means that it is a header. */
  missing: string[];
  /** A sentence for each header that stands twice where only one column can be meant. */
  ambiguous: string[];
}

const MAX_HEADER_LENGTH = 100;
const REMARK = /(?<=.)[([【][^)\]】]*[)\]】]?|※.*/gs;

function keyOf(text: string): string {
  return text.replace(/[^\p{L}\p{N}]|必須|任意/gu, '');
}

function headerOf(cell: string, index: number): Header {
  const text = cell.length > MAX_HEADER_LENGTH ? '' : cell.normalize('NFKC').toLowerCase().trim();
  return { text, key: keyOf(text), bare: keyOf(text.replace(REMARK, '')), index };
}

export function columnFlag(role: string): string {
  return `--${kebabCase(role)}-column`;
}

function indexOfNamed(column: string, headers: readonly Header[]): number {
  if (/^\d+$/.test(column)) return Number(column) - 1;
  const wanted = headerOf(column, 0);
  const exact = headers.findIndex(({ text }) => text === wanted.text);
  return exact >= 0 ? exact : headers.findIndex(({ key }) => key === wanted.key);
}

/** A role that the moderator named is not looked for anywhere else. */
function findRoles<Role extends string>(
  headers: readonly Header[],
  { columns }: Layout<Role>,
  named: NamedColumns<Role>,
): Roles<Role> {
  const roleAt = new Map<number, Role>();
  for (const header of headers) {
    const column = columns.find(({ matches }) => header.key !== '' && matches(header, headers));
    if (column && !named[column.role]) roleAt.set(header.index, column.role);
  }
  for (const { role } of columns) {
    for (const column of named[role] ?? []) roleAt.set(indexOfNamed(column, headers), role);
  }
  roleAt.delete(-1);

  const roles: Roles<Role> = new Map();
  for (const [index, role] of [...roleAt].sort(([a], [b]) => a - b)) {
    roles.set(role, [...(roles.get(role) ?? []), index]);
  }
  return roles;
}

export function readHeader<Role extends string>(
  cells: readonly string[],
  layout: Layout<Role>,
  named: NamedColumns<Role>,
): HeaderReading<Role> {
  const headers = cells.slice(0, MAX_COLUMNS).map(headerOf);
  const roles = findRoles(headers, layout, named);

  const missing = layout.columns.flatMap(({ role, holds }) => {
    const absent = named[role]?.find((column) => indexOfNamed(column, headers) < 0);
    if (absent !== undefined) return `No column is headed "${absent}".`;
    const group = layout.required.find(([first]) => first === role);
    const isLacking = group?.every((member) => !roles.has(member));
    return isLacking ? `No column has ${holds}: name it with ${columnFlag(role)}.` : [];
  });

  const ambiguous = layout.columns.flatMap(({ role, holds, isSingle }) => {
    const indexes = isSingle && !named[role] ? (roles.get(role) ?? []) : [];
    return indexes.flatMap((index) => {
      const first = indexes.find((other) => headers[other]?.key === headers[index]?.key) ?? index;
      if (first === index) return [];
      return (
        `Columns ${first + 1} and ${index + 1} have the same header. ` +
        `Say which has ${holds}, as in ${columnFlag(role)} ${first + 1}.`
      );
    });
  });

  return { roles, missing, ambiguous };
}
