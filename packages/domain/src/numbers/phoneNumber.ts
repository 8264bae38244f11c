import { z } from 'zod';
import { findCallingCode, type CallingCode } from './callingCodes';
import { isNaviDial, rangeOf, type LineType } from './lineTypes';
import { nameRegion, type Region } from './regions';

export const JAPAN_CALLING_CODE = '81';

/** Everything that a number's digits alone tell. */
export interface PhoneNumber {
  /** E.164 digits with no plus sign: the one form that is stored and compared. */
  number: string;
  /** As dialled from Japan, with no separators: `0312345678` or `+12025550100`. */
  dialled: string;
  display: string;
  lineType: LineType;
  isNaviDial: boolean;
  region: Region | null;
  regionName: string | null;
  /** Set for an international number whose calling code is assigned. */
  callingCode: CallingCode | null;
}

/**
 * Only the length is checked, because callers fake unassigned numbers and people must be able
 * to look those up. No Japanese number starts 010, which is the prefix for calling abroad.
 */
const DOMESTIC = /^81(?!10)\d{9,10}$/;
const INTERNATIONAL = /^(?!81)[1-9]\d{6,14}$/;

export function isDomestic(number: string): boolean {
  return DOMESTIC.test(number);
}

export function isNumber(number: string): boolean {
  return DOMESTIC.test(number) || INTERNATIONAL.test(number);
}

/** Whether a number is Japanese, starts like a range in use, and is as long as that range asks. */
export function fitsNumberingPlan(number: string): boolean {
  return isDomestic(number) && rangeOf(toNational(number)).lineType !== 'other';
}

/** Japanese E.164 digits, whole or not, with the leading 0 in place of the calling code. */
export function toNational(number: string): string {
  return `0${number.slice(JAPAN_CALLING_CODE.length)}`;
}

export const numberSchema = z.string().refine(isNumber, 'Expected E.164 digits');

/** The numbers that take votes and reports. International ones are lookup only. */
export const domesticNumberSchema = z.string().regex(DOMESTIC, 'Expected a Japanese number');

function hyphenate(digits: string, groups: readonly number[]): string {
  let start = 0;
  return groups.map((length) => digits.slice(start, (start += length))).join('-');
}

function describeDomestic(number: string): PhoneNumber {
  const dialled = toNational(number);
  const { lineType, groups, region } = rangeOf(dialled);
  return {
    number,
    dialled,
    display: hyphenate(dialled, groups),
    lineType,
    isNaviDial: lineType === 'service' && isNaviDial(dialled),
    region,
    regionName: region && nameRegion(region),
    callingCode: null,
  };
}

/** Spaces foreign digits for reading: the last four, and threes before them. */
function spaceForeignDigits(digits: string): string {
  return digits.replace(/(\d{2,}?)(?=(\d{3})*\d{4}$)/g, '$1 ');
}

function describeInternational(number: string): PhoneNumber {
  const callingCode = findCallingCode(number);
  const spaced = callingCode
    ? `${callingCode.code} ${spaceForeignDigits(number.slice(callingCode.code.length))}`
    : number;
  return {
    number,
    dialled: `+${number}`,
    display: `+${spaced}`,
    lineType: 'international',
    isNaviDial: false,
    region: null,
    regionName: null,
    callingCode,
  };
}

/** Describes E.164 digits that `isNumber` accepts. */
export function describeNumber(number: string): PhoneNumber {
  return isDomestic(number) ? describeDomestic(number) : describeInternational(number);
}
