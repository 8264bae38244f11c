// People type a lone " for "as above". To a CSV parser it opens a quoted cell, which swallows
// every row up to the next one, so these marks are respelled before the parser sees them.
import { ImportError } from '../importError';

const DITTO = /^(?:同上|仝上?|〃|["＂”“″]|''|ditto)$/i;

/** A quote that is never closed would otherwise draw the rest of the file into memory. */
export const MAX_RECORD_LENGTH = 1024 * 1024;

export function isDitto(cell: string): boolean {
  return DITTO.test(cell);
}

export interface TableShape {
  delimiter: string;
  width: number;
}

/**
 * Whether a quote at the start of a cell is a ditto mark. `body` is what it would enclose, and
 * `after` what follows the closing quote: a line end if the file ends, nothing if there is none.
 */
function opensNothing(body: string, after: string, { delimiter, width }: TableShape): boolean {
  const isEdge = (character = '\n'): boolean => [delimiter, '\r', '\n'].includes(character);
  const inner = body.replaceAll(' ', '');
  const holdsARow = /[\r\n]/.test(inner) && inner.split(delimiter).length >= Math.max(width, 2);
  if (inner === '') return after === '';
  if (!isEdge(inner[0])) {
    if (holdsARow && after !== '' && after !== ' ' && !isEdge(after)) {
      const start = JSON.stringify(body.slice(0, 30));
      throw new ImportError(`The quote before ${start} is never closed. Close or remove it.`);
    }
    return false;
  }
  // A real cell may start with a line break, but it is closed, and by a quote that ends its text.
  const closesOnAnother = isEdge(inner.at(-1)) && [inner[0], inner.at(-1)].includes(delimiter);
  return !isEdge(after) || holdsARow || closesOnAnother;
}

/** Passes a CSV file's text on, with 〃 for each lone quote that is a ditto mark. */
export async function* respellDittoMarks(
  chunks: AsyncIterable<string>,
  shape: TableShape,
): AsyncGenerator<string> {
  const quoted = new RegExp(`"(?<=(?:^|[${shape.delimiter}\r\n]) *")([^"]*(?:""[^"]*)*)("?)`, 'g');

  /** Splits off the text from a quote whose meaning depends on what is yet to be read. */
  function respell(text: string, isWhole: boolean): [ready: string, waiting: string] {
    let [ready, from] = ['', 0];
    quoted.lastIndex = 0;
    for (let match = quoted.exec(text); match; match = quoted.exec(text)) {
      const [, body = '', closer] = match;
      if (!closer && !isWhole) {
        return [ready + text.slice(from, match.index), text.slice(match.index)];
      }
      if (opensNothing(body, closer ? (text[quoted.lastIndex] ?? '\n') : '', shape)) {
        ready += `${text.slice(from, match.index)}〃`;
        from = quoted.lastIndex = match.index + 1;
      }
    }
    return [ready + text.slice(from), ''];
  }

  let rest = '';
  for await (const chunk of chunks) {
    const text = rest + chunk;
    const isTooLong = text.length > 2 * MAX_RECORD_LENGTH;
    const linesEnd = Math.max(text.lastIndexOf('\n'), text.lastIndexOf('\r')) + 1;
    const end = isTooLong && linesEnd === 0 ? text.length : linesEnd;
    const [ready, waiting] = respell(text.slice(0, end), isTooLong);
    rest = waiting + text.slice(end);
    yield ready;
  }
  yield respell(rest, true)[0];
}
