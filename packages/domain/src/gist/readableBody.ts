/** A body keeps this many lines. The rest run on, so that line breaks cannot make it tall. */
const MAX_LINES = 12;

const FOLDED = { lines: 3, characters: 90 };
/** Past these a body is folded. They leave enough behind the fold to be worth a tap. */
const UNFOLDED = { lines: 5, characters: 130 };

export interface ReadableBody {
  whole: string;
  /** Its beginning, for a long body. Null for one that is shown whole. */
  folded: string | null;
}

/** A report's body as it is shown: every word of it, without blank lines. */
export function readableBody(body: string): ReadableBody {
  const lines = body
    .split(/[\n\v\f\r\u0085\u2028\u2029]/)
    .map((line) => line.replace(/\s{2,}|\t/g, ' ').trim())
    .filter((line) => line !== '');
  const whole = [lines.slice(0, MAX_LINES).join('\n'), ...lines.slice(MAX_LINES)].join(' ');
  if (lines.length <= UNFOLDED.lines && Array.from(whole).length <= UNFOLDED.characters) {
    return { whole, folded: null };
  }
  const beginning = Array.from(lines.slice(0, FOLDED.lines).join('\n'));
  return { whole, folded: `${beginning.slice(0, FOLDED.characters).join('').trimEnd()}…` };
}
