import { isCarrierService } from './carrierServices';
import { digitCount, rangesStartingLike } from './lineTypes';
import { fitsNumberingPlan, isDomestic, toNational } from './phoneNumber';

export interface Misfit {
  digits: number;
  /** How many digits the numbers that start this way have. Null if none starts this way. */
  expectedDigits: number | null;
}

/** How a Japanese number fits no range, so that it may be mistyped or faked. Null if it fits. */
export function findMisfit(number: string): Misfit | null {
  if (!isDomestic(number) || fitsNumberingPlan(number)) return null;
  const national = toNational(number);
  if (isCarrierService(national)) return null;
  const [range] = rangesStartingLike(national);
  return { digits: national.length, expectedDigits: range ? digitCount(range) : null };
}
