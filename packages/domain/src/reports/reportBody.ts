import { foldText, typedWords } from './foldText';
import { findLink } from './links';
import { findOtherNumber } from './otherNumbers';

export const MAX_BODY_LENGTH = 500;

export type BodyProblem = 'too_long' | 'url' | 'phone_number';

export interface BodyFault {
  problem: BodyProblem;
  /** The words at fault, as the author typed them. Empty for a body that is too long. */
  match: string;
}

const SURROGATE_PAIR = /[\uD800-\uDBFF][\uDC00-\uDFFF]/g;

/** Length in code points, so that 𠮷 and 😀 each count as one character. */
export function bodyLength(body: string): number {
  return body.replace(SURROGATE_PAIR, '.').length;
}

/** A code point takes at most two units, so far longer text is refused unread. */
function isTooLong(body: string): boolean {
  return body.length > 2 * MAX_BODY_LENGTH || bodyLength(body) > MAX_BODY_LENGTH;
}

/** Why a report on `number` (E.164 digits) may not have this body, or null if it may. */
export function findBodyFault(body: string, number: string): BodyFault | null {
  if (isTooLong(body)) return { problem: 'too_long', match: '' };
  const folded = foldText(body);
  const link = findLink(folded);
  if (link) return { problem: 'url', match: typedWords(body, link) };
  const other = findOtherNumber(body, number);
  return other && { problem: 'phone_number', match: other.written };
}

/** The problem that `findBodyFault` finds, without its words. */
export function checkReportBody(body: string, number: string): BodyProblem | null {
  return findBodyFault(body, number)?.problem ?? null;
}
