import { describeNumber, fitsNumberingPlan, JAPAN_CALLING_CODE } from '../phoneNumber';
import { findDigitRuns, outline, type DigitGroup } from './digitRuns';
import { foldDigits } from './foldDigits';
import { readRun } from './readings';
import { toE164, type Reading, type Repair } from './spelling';

/**
 * Why a number is only a guess: it needed a repair, its digits can be parted in another way too
 * (`grouping`), or the text presents it as a customer number or part of a link (`reference`).
 */
export type Doubt = Repair | 'grouping' | 'reference';

/** Why some digits are no phone number. */
export type DigitsFault =
  | 'masked'
  | 'too_few_digits'
  | 'too_many_digits'
  | 'too_few_digits_abroad'
  | 'too_many_digits_abroad'
  | 'no_area_code'
  | 'not_a_number';

type Meaning =
  | { kind: 'number'; number: string }
  | { kind: 'guess'; number: string; doubt: Doubt }
  /** `outline` is its groups in plain digits, with one hyphen between them: `03-1234-56`. */
  | { kind: 'digits'; outline: string; fault: DigitsFault };

interface Span {
  start: number;
  end: number;
}

/** `written` is `text.slice(start, end)`: the words exactly as their author typed them. */
export type Finding = Meaning & Span & { written: string };

/** What notices put in place of the digits that they hide. */
const MASK = '[x×✕*●○◯〇■□▲△]';
const MASKED_REST = new RegExp(
  String.raw`^(?:(?:-?${MASK}|[-. ()]{0,2}(?:${MASK}|\?){2})(?:-?(?:${MASK}|[?\d])| ${MASK})*(?![a-z])|-?\.\.+)`,
  'i',
);
const MASKED_GAP = new RegExp(`${MASK}{2}`, 'i');

const REFERENCE_LABEL =
  /(?:(?:客様|客さま|会員|顧客|契約|受付|注文|予約|伝票|追跡|送り状|問い?合わ?せ|整理|管理|請求|口座|確認|認証|法人)(?:番号|コー.)|\bID|\b(?:order|account|tracking|reference) (?:number|no))[はが:.#\s「【】(]{0,4}(?:[a-z]{1,2}-?)?$|https?:\/\/[!-~]*[/=]$/i;

/** As far as a label or a mask reaches from its digits. */
const CONTEXT_LENGTH = 60;

function spanOf(groups: DigitGroup[]): Span {
  return { start: groups[0]?.start ?? 0, end: groups.at(-1)?.end ?? 0 };
}

function maskAfter(text: string, { end }: Span): string {
  return MASKED_REST.exec(text.slice(end, end + CONTEXT_LENGTH))?.[0] ?? '';
}

function faultOf(digits: string): DigitsFault {
  const number = toE164(digits);
  if (number === null) return /^[1-9]\d{3,7}$/.test(digits) ? 'no_area_code' : 'not_a_number';
  if (number.startsWith('0')) return 'not_a_number';
  if (number.startsWith(JAPAN_CALLING_CODE)) {
    if (number.length < 11) return 'too_few_digits';
    return number.length > 12 ? 'too_many_digits' : 'not_a_number';
  }
  if (number.length < 7) return 'too_few_digits_abroad';
  return number.length > 15 ? 'too_many_digits_abroad' : 'not_a_number';
}

function asDigits(text: string, groups: DigitGroup[]): Meaning & Span {
  const { start, end } = spanOf(groups);
  const mask = maskAfter(text, { start, end });
  const isMasked = mask !== '' || MASKED_GAP.test(text.slice(start, end));
  const digits = outline(groups);
  const fault = isMasked ? 'masked' : faultOf(digits.replaceAll('-', ''));
  return { kind: 'digits', outline: digits, fault, start, end: end + mask.length };
}

/** Only these have a known length, so that a sign after them cannot be hiding more digits. */
function isKnownWhole(number: string): boolean {
  return fitsNumberingPlan(number) || /^1\d{10}$/.test(number);
}

/** Unbroken digits that start like a landline could be any serial number. The rest could not. */
function couldBeSerial(groups: DigitGroup[], number: string): boolean {
  const { lineType } = describeNumber(number);
  if (groups.length > 1 || groups[0]?.digits.startsWith('+')) return false;
  return lineType === 'landline' || !fitsNumberingPlan(number);
}

/** What a reading amounts to, given the words before it. */
function inContext(text: string, groups: DigitGroup[], reading: Reading): Meaning & Span {
  const { number, repair, isFirm } = reading;
  const span = spanOf(groups);
  const before = text.slice(Math.max(0, span.start - CONTEXT_LENGTH), span.start);
  if (REFERENCE_LABEL.test(before)) {
    if (repair !== null) return asDigits(text, groups);
    if (couldBeSerial(groups, number)) {
      return { kind: 'guess', number, doubt: 'reference', ...span };
    }
  }
  if (isFirm) return { kind: 'number', number, ...span };
  return { kind: 'guess', number, doubt: repair ?? 'grouping', ...span };
}

/** The stretches of a run that no reading covers. */
function unreadStretches(run: DigitGroup[], readings: Reading[]): DigitGroup[][] {
  const stretches: DigitGroup[][] = [];
  let next = 0;
  for (const { from, to } of readings) {
    stretches.push(run.slice(next, from));
    next = Math.max(next, to);
  }
  return [...stretches, run.slice(next)].filter((groups) => groups.length > 0);
}

function findInRun(text: string, run: DigitGroup[]): (Meaning & Span)[] {
  const all = readRun(run);
  // In +44 20 7946 00** the mask hides the number's end, so no part of it is a number.
  const masked =
    maskAfter(text, spanOf(run)) !== '' &&
    all.find(({ to, number }) => to === run.length && !isKnownWhole(number));
  const readings = masked ? all.filter(({ to }) => to <= masked.from) : all;
  return [
    ...readings.map((reading) => inContext(text, run.slice(reading.from, reading.to), reading)),
    ...unreadStretches(run, readings).map((groups) => asDigits(text, groups)),
  ].sort((a, b) => a.start - b.start || a.end - b.end);
}

/**
 * Finds the phone numbers in any text, in order, and the other digits that might have been meant
 * as one. Guesses may overlap. Dates, times, prices and counts are left out. Time grows with the
 * text's length, which the caller limits.
 *
 * libphonenumber's matcher is of no use here: it either drops the unassigned numbers that callers
 * fake, or joins a call log's time onto the number beside it.
 */
export function findNumbers(original: string): Finding[] {
  const { text, locate } = foldDigits(original);
  return findDigitRuns(text)
    .flatMap((run) => findInRun(text, run))
    .filter((finding, index, all) => {
      // The digits after a mask belong to the finding before it.
      const previous = all[index - 1];
      return !(previous?.kind === 'digits' && finding.end <= previous.end);
    })
    .map((finding) => {
      const { start, end } = locate(finding.start, finding.end);
      return { ...finding, start, end, written: original.slice(start, end) };
    });
}
