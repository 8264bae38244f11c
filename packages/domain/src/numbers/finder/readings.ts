import { fitsNumberingPlan, isDomestic } from '../phoneNumber';
import { outline, type DigitGroup } from './digitRuns';
import { spell, type Spelling } from './spelling';

/** One way to read a number in a run: its groups from index `from` up to `to`. */
export interface Reading extends Spelling {
  from: number;
  to: number;
  /** Whether the grouping leaves no doubt about where the number starts and ends. */
  isFirm: boolean;
}

/** A carrier's prefix, 010 and fifteen digits. */
const MAX_DIGITS = 22;
const MIN_DIGITS = 7;

/** With its calling code, nearly every real foreign number has at least this many digits. */
const USUAL_FOREIGN_DIGITS = 10;

/** How Japanese numbers are written: unbroken, or in three groups. */
const USUAL_GROUPS = /^0(?:\d+|\d{1,4}-\d{1,4}-\d{4}|\d{3}-\d{3}-\d{3})$/;

const NORTH_AMERICAN_GROUPS = /^\+1-\d{3}-\d{3}-\d{4}$/;

/** Signs such as 、 and ・ mostly part one figure from the next. These mostly don't. */
const PLAIN_GAP = /^[\s\-.()]*$/;

/** 「0120、080、090から」 lists how numbers begin. */
const BARE_PREFIX = /^(?:0[36]|0[5-9]0|0120|0800|0570)$/;

function lengthOf(group: DigitGroup | undefined): number {
  return group?.digits.length ?? 0;
}

/** A short group such as 0107 is more likely a date than 010 and Russia's 7. */
function startsAbroad(group: DigitGroup | undefined): boolean {
  return /^(?:\+|010$|010\d{4})/.test(group?.digits ?? '');
}

function isBracketedCount(group: DigitGroup | undefined): boolean {
  return group?.isBracketed === true && /^[1-9]\d?$/.test(group.digits);
}

function isPlausible(run: DigitGroup[], { number, from, to }: Reading): boolean {
  const groups = run.slice(from, to);
  const cutsHyphenatedDigits = run[from]?.gap === '-' || run[to]?.gap === '-';
  if (cutsHyphenatedDigits) return fitsNumberingPlan(number) && USUAL_GROUPS.test(outline(groups));

  if (startsAbroad(run[from]) || groups.slice(1).every(({ gap }) => PLAIN_GAP.test(gap)))
    return true;
  if (groups.every(({ digits }) => BARE_PREFIX.test(digits))) return false;
  return groups.length === 2 ? fitsNumberingPlan(number) : USUAL_GROUPS.test(outline(groups));
}

/** Whether the next group is parted from the reading just as its own groups are. */
function patternGoesOn(run: DigitGroup[], { from, to }: Reading): boolean {
  const last = run[to - 1];
  return to - from > 1 && last?.gap === run[to]?.gap && lengthOf(last) < MIN_DIGITS;
}

/** A foreign number of the usual length ends where the pattern of its groups does. */
function surelyEndsAbroad(run: DigitGroup[], reading: Reading): boolean {
  if (NORTH_AMERICAN_GROUPS.test(outline(run.slice(reading.from, reading.to)))) return true;
  return reading.number.length >= USUAL_FOREIGN_DIGITS && !patternGoesOn(run, reading);
}

/** It may also end once it is long enough, or before a lone short group, which may be a count. */
function mayEndAbroad(run: DigitGroup[], { number, to }: Reading): boolean {
  const [last, next, afterNext] = [lengthOf(run[to - 1]), lengthOf(run[to]), lengthOf(run[to + 1])];
  return number.length > USUAL_FOREIGN_DIGITS || next === 1 || (next < last && next !== afterNext);
}

/** Foreign numbers have no fixed length, so only their grouping tells where they end. */
function likelyEnds(run: DigitGroup[], readings: Reading[]): Reading[] {
  const foreign = readings.filter(({ number }) => !isDomestic(number));
  const longest = foreign.find((reading) => surelyEndsAbroad(run, reading)) ?? foreign.at(-1);
  if (!longest) return readings;
  if (foreign.length < readings.length && longest.repair === 'dial_prefix') {
    // 0033 03 0123 4567 is a carrier's prefix and a Tokyo number, though it starts like France's.
    const japanese = readings.filter(({ number }) => fitsNumberingPlan(number));
    if (japanese.length > 0) return japanese;
  }
  const shorter = readings.filter(
    (reading) =>
      reading.to < longest.to &&
      (isDomestic(reading.number) ? !patternGoesOn(run, reading) : mayEndAbroad(run, reading)),
  );
  return [...shorter, longest];
}

/** Every likely number that starts at one group, shortest first. */
function readingsFrom(run: DigitGroup[], from: number): Reading[] {
  const readings: Reading[] = [];
  for (let to = from + 1, digits = 0; to <= run.length; to++) {
    // Brackets near the start hold an area code. Later they hold how often the number called.
    if (digits >= MIN_DIGITS && isBracketedCount(run[to - 1])) break;
    digits += lengthOf(run[to - 1]);
    if (digits > MAX_DIGITS) break;
    const spelling = digits >= MIN_DIGITS && spell(outline(run.slice(from, to)));
    if (spelling) readings.push({ ...spelling, from, to, isFirm: false });
  }
  return likelyEnds(
    run,
    readings.filter((reading) => isPlausible(run, reading)),
  );
}

/** Whether the groups look like one Japanese number, whatever other digits stand beside them. */
function isGroupedAsOne(run: DigitGroup[], { number, from, to }: Reading): boolean {
  const groups = run.slice(from, to);
  const [previous, last] = [groups.at(-2), groups.at(-1)];
  if (lengthOf(last) === 1) return false;
  if (startsAbroad(run[from]) || USUAL_GROUPS.test(outline(groups))) return true;
  if (groups.slice(1).every(({ gap }) => gap === '-')) return true;
  // Any other grouping must be all that there is: 090 01234567, 0120 12 34 56.
  if (groups.length < run.length || !fitsNumberingPlan(number)) return false;
  const endsEvenly = previous?.gap === last?.gap && lengthOf(last) >= lengthOf(previous);
  return groups.length <= 3 ? lengthOf(last) > 2 : endsEvenly;
}

/** Of the readings that start at one group, the one that is beyond doubt. */
function firmReading(run: DigitGroup[], readings: Reading[]): Reading | undefined {
  const literal = readings.filter(({ repair }) => repair === null);
  if (literal.some(({ number }) => !isDomestic(number))) {
    return literal.length === 1 ? literal.find(({ from }) => startsAbroad(run[from])) : undefined;
  }
  const planned = literal.filter(({ number }) => fitsNumberingPlan(number));
  if (planned.length === 0 && literal.length < readings.length) return undefined;
  return (planned.length > 0 ? planned : literal).find(
    (reading) =>
      run[reading.from]?.gap !== '-' &&
      run[reading.to]?.gap !== '-' &&
      isGroupedAsOne(run, reading),
  );
}

/** The numbers in a run, in order. Where its digits can be read in several ways, all of them. */
export function readRun(run: DigitGroup[]): Reading[] {
  const settled: Reading[] = [];
  let open: Reading[] = [];
  for (let from = 0; from < run.length;) {
    const readings = readingsFrom(run, from);
    const firm = firmReading(run, readings);
    if (!firm) {
      open.push(...readings);
      // After a +, only the number's end is in doubt, so no other number starts within it.
      from = startsAbroad(run[from]) ? (readings[0]?.to ?? from + 1) : from + 1;
      continue;
    }
    // A firm number keeps its digits, unless what stands before it may be its own beginning.
    const kept = open.filter(
      (reading) =>
        reading.to <= firm.from ||
        reading.repair === 'dial_prefix' ||
        startsAbroad(run[reading.from]),
    );
    settled.push(...kept, { ...firm, isFirm: kept.every(({ to }) => to <= firm.from) });
    open = [];
    from = firm.to;
  }
  return [...settled, ...open];
}
