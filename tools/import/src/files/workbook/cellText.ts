import { DAY_MS } from '@donata/domain';
import { readPart, type Element, type Parts } from './parts';

/** A date is stored as a count of days, from a start that the workbook chooses. */
const EPOCH_1900 = Date.UTC(1899, 11, 30);
const EPOCH_1904 = Date.UTC(1904, 0, 1);
const LAST_DAY = Date.UTC(9999, 11, 31);

/** The ids of the number formats that a workbook need not spell out, Japanese ones included. */
const DAY_FORMATS = [14, 15, 16, 22, 27, 28, 29, 30, 31, 35, 36, 50, 51, 53, 54, 56, 57, 58];
const MONTH_FORMATS = [17, 34, 52, 55];

/** How much of `YYYY-MM-DD` a number format shows: all, the month, or nothing if it is no date. */
function dateLength(id: number, code = ''): number {
  const symbols = code.replace(/"[^"]*"|\[[^\]]*\]|\\./g, '');
  if (DAY_FORMATS.includes(id) || /d.*m|m.*d/i.test(symbols)) return 'YYYY-MM-DD'.length;
  const showsMonth = /m/i.test(symbols) && /[ye]/i.test(symbols);
  return MONTH_FORMATS.includes(id) || showsMonth ? 'YYYY-MM'.length : 0;
}

/** Control characters, a line break's carriage return among them, are written as `_x000D_`. */
function unescaped(text: string): string {
  return text.replace(/_x([\dA-F]{4})_/gi, (_, code: string) =>
    String.fromCharCode(parseInt(code, 16)),
  );
}

/** Loads what a workbook's cells refer to, and returns the function that gives a cell's text. */
export async function cellReader(
  parts: Parts,
  partOfType: (type: string) => string,
  countsFrom1904: boolean,
): Promise<(cell: Element) => string> {
  const strings = await readPart(parts, partOfType('sharedStrings'), 'si');
  const styles = await readPart(parts, partOfType('styles'), 'numFmt', 'xf');
  const attributesIn = (list: string): Element['attributes'][] =>
    styles.filter(({ parent }) => parent === list).map(({ attributes }) => attributes);
  const codes = new Map(attributesIn('numFmts').map((each) => [each.numFmtId, each.formatCode]));
  const dateLengths = attributesIn('cellXfs').map(({ numFmtId }) =>
    dateLength(Number(numFmtId), codes.get(numFmtId)),
  );

  return ({ attributes: { t: type = 'n', s: style = 0 }, text }) => {
    if (text === '' || type === 'e') return '';
    if (type === 's') return unescaped(strings[Number(text)]?.text ?? '');
    if (type !== 'n') return unescaped(text);
    const length = dateLengths[Number(style)];
    const instant = (countsFrom1904 ? EPOCH_1904 : EPOCH_1900) + Number(text) * DAY_MS;
    const isDate = length && Math.abs(instant) <= LAST_DAY;
    return isDate ? new Date(instant).toISOString().slice(0, length) : String(Number(text));
  };
}
