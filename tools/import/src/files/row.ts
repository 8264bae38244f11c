import type { Place } from '../importer';

export interface Row extends Place {
  cells: string[];
  /** Set in a workbook, where a stray separator cannot push cells into other columns. */
  hasFixedColumns?: boolean;
}

/** No table is this wide, though a workbook may have a stray cell in its 16,384th column. */
export const MAX_COLUMNS = 500;

/** Whether cells look like the start of the expected table. It tells which separator is right. */
export type Recogniser = (cells: string[]) => boolean;

export function isBlank(cells: readonly string[]): boolean {
  return cells.every((cell) => cell.trim() === '');
}
