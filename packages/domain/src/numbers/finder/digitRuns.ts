/** Digits that stand together, such as the 0123 of 03-0123-4567. */
export interface DigitGroup {
  /** With the + in front, if there is one. */
  digits: string;
  /** What parts it from the group before. Empty for the first group of a run. */
  gap: string;
  isBracketed: boolean;
  start: number;
  end: number;
}

/** Units that follow a small count, but not the words that merely start with one (日中, 回線). */
const COUNTER =
  '(?:件(?!名)|回(?![線答収])|日(?![中本時曜])|月(?![曜~〜-])|分(?!か)|時|秒|通(?![話知信]))';

/** Android's call log puts a space before these. */
const SPACED_COUNTER = ' (?:(?:分|時間|日)前|件(?!名)|回(?![線答収])|[a-z]{1,7}[.]? ago)';

/** Figures whose own form says that they are something else than a phone number. */
const OTHER_FIGURE = [
  // Dates: 2027-01-07, 07.01.2027, 01/07, 27/01/07
  String.raw`(?:19|20)\d\d[-/.][01]?\d[-/.][0-3]?\d(?!\d)`,
  String.raw`[0-3]?\d[-/.][0-3]?\d[-/.]20\d\d(?!\d)`,
  String.raw`(?<!\d/)[0-3]?\d(?:/[0-3]?\d){1,2}(?!/?\d|-\d{3})`,
  // Times: 10:12, 10:12:33, 10.12, but not the 1:03 of TEL1:03-0123-4567
  String.raw`[0-2]?\d(?::[0-5]\d){1,2}(?:(?!\d|[-(]\d{4}[-)])|(?=0\d{9,10}(?!\d)))`,
  String.raw`(?<!\d\.)[0-2]?\d\.[0-5]\d(?![-.(]?\d)`,
  // Prices: 29,800, 500円, ¥500
  String.raw`\+?[1-9]\d{0,2}(?:,\d{3})+(?![\d-])`,
  String.raw`\+?(?:0|[1-9]\d*)(?=円|万(?![一が])|億|%)`,
  String.raw`[¥$][1-9]\d*(?:,\d{3}(?![\d-]))*`,
  // Counts and years: 2件, 1月4日, 2027年
  String.raw`\d{1,2}(?=${COUNTER}|${SPACED_COUNTER})`,
  String.raw`(?:19|20)\d\d(?=年(?![中金末]))`,
  // Postal codes and extensions
  String.raw`〒 ?\d{3}-?\d{4}(?!\d)`,
  String.raw`(?:内線|(?<=\()内|\bext)[ .:]{0,3}\d{1,5}(?![\d-])`,
].join('|');

/** Such a figure never starts in the middle of hyphenated digits. */
const TOKEN = new RegExp(String.raw`(?<!\d-?)(?:${OTHER_FIGURE})|(\+[ (]?)?(\d+)`, 'gi');

/** People part a number's groups with any sign or space, or with の as when reading it aloud. */
const GAP = /^(?:[^\p{L}\d]{1,4}|の)$/u;

/** The groups of digits in folded text. Those with only a gap between them form one run. */
export function findDigitRuns(text: string): DigitGroup[][] {
  const runs: DigitGroup[][] = [];
  for (const { 0: token, 1: plus, 2: digits, index: start } of text.matchAll(TOKEN)) {
    if (digits === undefined) continue;
    const end = start + token.length;
    const isBracketed = text[start - 1] === '(' && text[end] === ')';
    const run = runs.at(-1);
    const gap = text.slice(run?.at(-1)?.end, start);
    if (run && !plus && GAP.test(gap)) run.push({ digits, gap, isBracketed, start, end });
    else runs.push([{ digits: plus ? `+${digits}` : digits, gap: '', isBracketed, start, end }]);
  }
  return runs;
}

/** The groups with one hyphen between them, whatever parted them. `+44 (0)20` drops its 0. */
export function outline(groups: readonly DigitGroup[]): string {
  return groups
    .filter(({ digits, isBracketed }, index) => !(index > 0 && isBracketed && digits === '0'))
    .map(({ digits }) => digits)
    .join('-');
}

export function lengthOf(group: DigitGroup | undefined): number {
  return group?.digits.length ?? 0;
}

/** How Japanese numbers are usually written: unbroken, or in three groups. */
export function isGroupedAsInJapan(groups: readonly DigitGroup[]): boolean {
  return /^0(?:\d+|\d{1,4}-\d{1,4}-\d{4}|\d{3}-\d{3}-\d{3})$/.test(outline(groups));
}
