// Foreign numbers have no fixed length, so only their grouping tells where they start and end.
import { findCallingCode } from '../callingCodes';
import { fitsNumberingPlan, isDomestic } from '../phoneNumber';
import { isGroupedAsInJapan, lengthOf, outline, type DigitGroup } from './digitRuns';
import { spell, type Reading } from './spelling';

/** With its calling code, nearly every real foreign number has at least this many digits. */
const USUAL_FOREIGN_DIGITS = 10;

/** A group this long is the whole rest of a number. */
const UNBROKEN_DIGITS = 7;

const NORTH_AMERICAN_GROUPS = /^\+1-\d{3}-\d{3}-\d{4}$/;

/** A short group such as 0107 is more likely a date than 010 and Russia's 7. */
export function startsAbroad(group: DigitGroup | undefined): boolean {
  return /^(?:\+|010$|010\d{4})/.test(group?.digits ?? '');
}

/** Whether the next group is parted from the reading just as its own groups are. */
function patternGoesOn(run: DigitGroup[], { from, to }: Reading): boolean {
  const last = run[to - 1];
  return to - from > 1 && last?.gap === run[to]?.gap && lengthOf(last) < UNBROKEN_DIGITS;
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

/** Of the readings that start at one group, those that end where a number plausibly would. */
export function likelyEnds(run: DigitGroup[], readings: Reading[]): Reading[] {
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

/** 「GMT+9 03-0123-4567」 may be a stray +9 and a Tokyo number. +39 06 0123 4567 is plainly Rome. */
function mayHideJapaneseNumber(run: DigitGroup[], { number, from, to }: Reading): boolean {
  const rest = run.slice(from + 1, to);
  const national = isGroupedAsInJapan(rest) && spell(outline(rest));
  if (isDomestic(number) || !national || !fitsNumberingPlan(national.number)) return false;
  const startsWithItsCode = run[from]?.digits === `+${findCallingCode(number)?.code ?? ''}`;
  return !startsWithItsCode || rest[0]?.gap !== rest[1]?.gap;
}

/** Whether a foreign number surely starts at a group, so that no other starts within it. */
export function surelyStartsAbroad(run: DigitGroup[], from: number, readings: Reading[]): boolean {
  return startsAbroad(run[from]) && !readings.some((each) => mayHideJapaneseNumber(run, each));
}
