import { findAreaBlock, type Region } from './regions';
import { isCarrierService } from './carrierServices';

export type LineType =
  'mobile' | 'toll_free' | 'ip' | 'landline' | 'international' | 'service' | 'other';

/** What the numbering plan says of every number that starts a certain way. */
export interface NumberRange {
  lineType: LineType;
  /** The lengths of its hyphenated groups, which add up to a whole number's length. */
  groups: readonly number[];
  region: Region | null;
}

/** The first match wins: 0800 is toll-free, not an 080 mobile. */
const NATIONWIDE_RANGES = [
  { prefix: /^0120/, lineType: 'toll_free', groups: [4, 3, 3] },
  { prefix: /^0800/, lineType: 'toll_free', groups: [4, 3, 4] },
  { prefix: /^0(570|990|180)/, lineType: 'service', groups: [4, 3, 3] },
  { prefix: /^050/, lineType: 'ip', groups: [3, 4, 4] },
  { prefix: /^0[6-9]0/, lineType: 'mobile', groups: [3, 4, 4] },
] as const;

/** A landline's area code and local exchange always take six digits between them. */
const AREA_AND_EXCHANGE_DIGITS = 6;

/** As in 0088-00-0123. */
const CARRIER_CODE_DIGITS = 4;

/** The ranges that national digits may belong to, whatever their final length, likeliest first. */
export function rangesStartingLike(national: string): NumberRange[] {
  const ranges: NumberRange[] = [];
  const nationwide = NATIONWIDE_RANGES.find(({ prefix }) => prefix.test(national));
  if (nationwide) {
    ranges.push({ lineType: nationwide.lineType, groups: nationwide.groups, region: null });
  }
  const block = findAreaBlock(national);
  if (block) {
    const { length } = block.areaCode;
    const groups = [length, AREA_AND_EXCHANGE_DIGITS - length, 4];
    ranges.push({ lineType: 'landline', groups, region: block.region });
  }
  return ranges;
}

/** 0570 is the one kind of paid service number that people know by name. */
export function isNaviDial(national: string): boolean {
  return national.startsWith('0570');
}

export function digitCount({ groups }: NumberRange): number {
  return groups.reduce((sum, length) => sum + length);
}

/** The range of a whole national number. Length decides between 060 mobiles and 06-0… Osaka. */
export function rangeOf(national: string): NumberRange {
  const fitting = rangesStartingLike(national).find(
    (range) => digitCount(range) === national.length,
  );
  if (fitting) return fitting;
  const first = isCarrierService(national) ? CARRIER_CODE_DIGITS : 3;
  return { lineType: 'other', groups: [first, national.length - first - 4, 4], region: null };
}
