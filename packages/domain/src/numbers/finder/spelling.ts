import { findCallingCode } from '../callingCodes';
import { isCarrierService } from '../carrierServices';
import { fitsNumberingPlan, isNumber, JAPAN_CALLING_CODE } from '../phoneNumber';

/** What had to be assumed to make a number of some digits. */
export type Repair = 'dial_prefix' | 'lost_zero' | 'lost_plus';

export interface Spelling {
  /** E.164 digits. */
  number: string;
  repair: Repair | null;
}

/** One way to read a number in a run: its groups from index `from` up to `to`. */
export interface Reading extends Spelling {
  from: number;
  to: number;
  /** Whether the grouping leaves no doubt about where the number starts and ends. */
  isFirm: boolean;
}

/** 184 and 186 hide and show the caller's own number. The others choose a carrier. */
const DIAL_PREFIX = /^(?:18[46]|001(?=010)|00(?:3[36]|35\d\d|37[1-9]{2,3}|6[13]|77|88))(?=0)/;

/** The usual groups of a Japanese number, less its 0: `90-0123-4567`, or no groups at all. */
const WITHOUT_ZERO = /^[1-9](?:\d{8,9}|\d{0,3}-\d{1,4}-\d{3,4})$/;

/** As North Americans write their numbers, without the country's 1. */
const NORTH_AMERICAN = /^[2-9]\d\d-[2-9]\d\d-\d{4}$/;

/** The E.164 digits that dialled digits stand for, whole or not. Null without a +, 010 or 0. */
export function toE164(dialled: string): string | null {
  const abroad = /^(?:\+|010)(\d*)$/.exec(dialled)?.[1];
  // "+81 03…" keeps Japan's trunk 0. Another country's 0 may be part of its number.
  if (abroad !== undefined) return abroad.replace(/^810/, JAPAN_CALLING_CODE);
  return dialled.startsWith('0') ? JAPAN_CALLING_CODE + dialled.slice(1) : null;
}

function wholeNumber(dialled: string): string | null {
  const number = toE164(dialled);
  return number !== null && isNumber(number) ? number : null;
}

function plannedNumber(dialled: string): string | null {
  const number = wholeNumber(dialled);
  return number !== null && fitsNumberingPlan(number) ? number : null;
}

function afterDialPrefix(digits: string): string | null {
  if (!DIAL_PREFIX.test(digits)) return null;
  const rest = digits.replace(DIAL_PREFIX, '');
  const isBeyondDoubt = digits.startsWith('18') || rest.startsWith('010');
  return isBeyondDoubt ? wholeNumber(rest) : plannedNumber(rest);
}

function withLostPlus(outline: string, digits: string): string | null {
  if (NORTH_AMERICAN.test(outline)) return `1${digits}`;
  const code = findCallingCode(digits)?.code;
  if (code === undefined || !(outline === digits || outline.startsWith(`${code}-`))) return null;
  if (code === JAPAN_CALLING_CODE) return wholeNumber(`+${digits}`);
  return /^(?:1[2-9]\d{9}|[2-9]\d{10,12})$/.test(digits) ? digits : null;
}

function spelled(number: string | null, repair: Repair | null): Spelling | null {
  return number === null ? null : { number, repair };
}

/** The number that all of an outline's digits spell, as they stand or with one repair. */
export function spell(outline: string): Spelling | null {
  const digits = outline.replaceAll('-', '');
  // 01 05 … is a date, not the 010 that calls abroad.
  if (digits.startsWith('010') && !outline.startsWith('010')) return null;
  const prefixed = spelled(afterDialPrefix(digits), 'dial_prefix');
  if (prefixed || isCarrierService(outline)) return prefixed;
  return (
    spelled(wholeNumber(digits), null) ??
    // Most other countries dial 00 to call abroad.
    spelled(outline.startsWith('00') ? wholeNumber(`+${digits.slice(2)}`) : null, 'dial_prefix') ??
    spelled(WITHOUT_ZERO.test(outline) ? plannedNumber(`0${digits}`) : null, 'lost_zero') ??
    spelled(withLostPlus(outline, digits), 'lost_plus')
  );
}
