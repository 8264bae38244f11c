import { fitsNumberingPlan, isDomestic } from '../phoneNumber';
import { isGroupedAsInJapan, lengthOf, outline, type DigitGroup } from './digitRuns';
import { likelyEnds, startsAbroad, surelyStartsAbroad } from './foreignNumbers';
import { spell, type Reading } from './spelling';

/** A carrier's prefix, 010 and fifteen digits. */
const MAX_DIGITS = 22;
const MIN_DIGITS = 7;

/** A mobile number after +81, spelled digit by digit. */
const MAX_GROUPS = 12;

/** Signs such as 、 and ・ mostly part one figure from the next. These mostly don't. */
const PLAIN_GAP = /^[\s\-.()]*$/;

/** 「0120、080、090から」 lists how numbers begin. */
const BARE_PREFIX = /^(?:0[36]|0[5-9]0|0120|0800|0570)$/;

function isBracketedCount(group: DigitGroup | undefined): boolean {
  return group?.isBracketed === true && /^[1-9]\d?$/.test(group.digits);
}

/** The more unusual the way in which groups are parted, the more they must look like a number. */
function isPlausible(run: DigitGroup[], { number, from, to }: Reading): boolean {
  const groups = run.slice(from, to);
  const cutsHyphenatedDigits = run[from]?.gap === '-' || run[to]?.gap === '-';
  if (cutsHyphenatedDigits) return fitsNumberingPlan(number) && isGroupedAsInJapan(groups);

  const hasPlainGaps = groups.slice(1).every(({ gap }) => PLAIN_GAP.test(gap));
  if (hasPlainGaps || startsAbroad(run[from])) return true;
  if (groups.every(({ digits }) => BARE_PREFIX.test(digits))) return false;
  return groups.length === 2 ? fitsNumberingPlan(number) : isGroupedAsInJapan(groups);
}

/** Every likely number that starts at one group, shortest first. */
function readingsFrom(run: DigitGroup[], from: number): Reading[] {
  const readings: Reading[] = [];
  for (let to = from + 1, digits = 0; to <= run.length; to++) {
    // Brackets near the start hold an area code. Later they hold how often the number called.
    if (digits >= MIN_DIGITS && isBracketedCount(run[to - 1])) break;
    digits += lengthOf(run[to - 1]);
    if (digits > MAX_DIGITS || to - from > MAX_GROUPS) break;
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
  if (startsAbroad(run[from]) || isGroupedAsInJapan(groups)) return true;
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
    return literal.find(
      ({ from }) => literal.length === 1 && surelyStartsAbroad(run, from, literal),
    );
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
      from = surelyStartsAbroad(run, from, readings) ? (readings[0]?.to ?? from + 1) : from + 1;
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
