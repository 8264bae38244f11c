import { onWritten } from '../counting/onWritten';
import { BUSINESS_CORRECTIONS, NUMBER_CORRECTIONS } from './corrections';
import { followBusinessCorrection, followNumberCorrection } from './followCorrections';

// Only corrections have triggers, so importing a directory calls no function for its rows.

export const onNumberCorrected = onWritten(NUMBER_CORRECTIONS, followNumberCorrection);

/** A chain's numbers take minutes, so it gets the longest time that a trigger may have. */
export const onBusinessCorrected = onWritten(BUSINESS_CORRECTIONS, followBusinessCorrection, {
  timeoutSeconds: 540,
});
