import { japanDay } from '@donata/domain';
import { addDays } from 'date-fns/addDays';
import { format } from 'date-fns/format';
import { isValid } from 'date-fns/isValid';
import { parse } from 'date-fns/parse';
import type { Problem } from '../importer';
import { tidy } from './text';

/** The year before each era's first. */
const ERAS: Record<string, number> = { 令和: 2018, R: 2018, 平成: 1988, H: 1988 };
const ERA_YEAR = /^(令和|平成|R|H)[ .]?(元|0?[1-9]\d?)/i;

const WEEKDAY =
  /\([日月火水木金土](?:曜日?)?\)|[日月火水木金土]曜日|^(?:mon|tue|wed|thu|fri|sat|sun)[a-z]*/i;
const TIME_OF_DAY = /[T ]\d{1,2}:\d\d.*$/;
const INSTANT = /^\d{4}-\d\d-\d\d[T ][\d:.]+(?:Z|[+-]\d\d:?\d\d)$/;

/** Tried once separators have become spaces. Two that both fit make a date ambiguous. */
const DAY_FORMATS = ['y M d', 'yyyyMMdd', 'd M y', 'M d y', 'd MMMM y', 'MMMM d y', 'y MMMM d'];
const MONTH_FORMATS = ['y M', 'M y', 'MMMM y', 'y MMMM'];

/** A spreadsheet's date is a count of days from here. */
const SERIAL_EPOCH = new Date(1899, 11, 30);
const SERIAL = /^\d{5}(?:\.\d+)?$/;

/** A spreadsheet takes 2026.10 for a quantity, and shortens it to this. */
const JANUARY_OR_OCTOBER = /^\d{4}\.1$/;

function withWesternYear(text: string): string {
  return text.replace(ERA_YEAR, (_, era: string, year: string) =>
    String((ERAS[era.toUpperCase()] ?? 0) + (year === '元' ? 1 : Number(year))),
  );
}

/** Rules out two-digit years, which may as well be a day or a year of Reiwa. */
function isPlausible(date: Date): boolean {
  return isValid(date) && date.getFullYear() >= 1989 && date.getFullYear() < 2100;
}

function spell(dates: Date[], pattern: string): string[] {
  return dates.filter(isPlausible).map((date) => format(date, pattern));
}

/** Every day or month that text may mean. */
function readings(text: string): string[] {
  if (INSTANT.test(text) && isValid(Date.parse(text))) return [japanDay(Date.parse(text))];
  if (SERIAL.test(text)) return spell([addDays(SERIAL_EPOCH, parseInt(text))], 'yyyy-MM-dd');
  const spaced = withWesternYear(text)
    .replace(WEEKDAY, '')
    .replace(TIME_OF_DAY, '')
    .replace(/[\p{Pd}/.,年月日 ]+/gu, ' ')
    .trim();
  // Fewer than eight bare digits could be split in several ways.
  if (/^\d{1,7}$/.test(spaced) || JANUARY_OR_OCTOBER.test(text)) return [];
  const parsed = (patterns: string[]): Date[] =>
    patterns.map((pattern) => parse(spaced, pattern, SERIAL_EPOCH));
  return [...spell(parsed(DAY_FORMATS), 'yyyy-MM-dd'), ...spell(parsed(MONTH_FORMATS), 'yyyy-MM')];
}

/** Reads `YYYY-MM-DD`, or `YYYY-MM` if no day is given, from any spelling that leaves no doubt. */
export function readDate(value: string): string | Problem {
  const [date, otherDate] = new Set(readings(tidy(value)));
  if (date === undefined) return { cause: 'not a date such as 2026/1/5 or 令和8年1月', value };
  if (otherDate !== undefined) {
    return { cause: 'day and month are ambiguous; put the year first', value };
  }
  return date;
}
