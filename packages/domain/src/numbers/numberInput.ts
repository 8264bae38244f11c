import { findCallingCode } from './callingCodes';
import { findNumbers, type DigitsFault, type Doubt, type Finding } from './finder/findNumbers';
import { toE164 } from './finder/spelling';
import { isNaviDial, rangesStartingLike } from './lineTypes';
import {
  describeNumber,
  isDomestic,
  isNumber,
  JAPAN_CALLING_CODE,
  toNational,
  type PhoneNumber,
} from './phoneNumber';
import { findShortCode, type ShortCode } from './shortCodes';

/** A number for the user to pick, and why it is only a guess if it is one. */
export interface OfferedNumber extends PhoneNumber {
  kind: 'number';
  doubt: Doubt | null;
}

export type RefusalReason = DigitsFault | 'no_number' | 'text_too_long';

export type NumberInput =
  | ({ kind: 'number' } & PhoneNumber)
  | { kind: 'choice'; numbers: OfferedNumber[] }
  | ({ kind: 'short_code' } & ShortCode)
  | { kind: 'blank' }
  | { kind: 'withheld' }
  | { kind: 'invalid'; reason: RefusalReason };

/** Where a number comes from. Its first digits are enough to tell. */
export type NumberOrigin = Pick<PhoneNumber, 'lineType' | 'isNaviDial' | 'region' | 'callingCode'>;

/** Far above any SMS or call-log line. Longer text is refused unread. */
export const MAX_NUMBER_INPUT_LENGTH = 10_000;

/** What phones show in place of a number. Android's call log stores -1, -2 and -3 for these. */
const WITHHELD =
  /非通知|ひつうち|ヒツウチ|通知不可|公衆電話|表示圏外|no caller id|pay ?phone|^-[1-4]$/i;

/** These mean the same on a call log's line, but not in a sentence (宛先不明, "account blocked"). */
const WITHHELD_ALONE =
  /(?:^|[\s:]|番号|発信者|発信元)不明(?:$|[\s(]|な(?:発信|番号))|(?:^|[\d:]\s+|\n|from (?:an? )?)(?:unknown|private|(?:number )?withheld|anonymous|restricted|unavailable|blocked)(?: (?:number|call(?:er)?)\b|\s*(?:$|[\d(\n]|today|yesterday))/i;

type Candidate = Exclude<Finding, { kind: 'digits' }>;
type Digits = Extract<Finding, { kind: 'digits' }>;

/** Most serial numbers would make some phone number with a 0 or a + in front. */
function isLongShot(candidate: Candidate): boolean {
  if (candidate.kind === 'number') return false;
  const { doubt, number } = candidate;
  if (doubt === 'lost_zero') return describeNumber(number).lineType === 'landline';
  return doubt === 'lost_plus' && !isDomestic(number);
}

function chooseAmong(candidates: Candidate[]): NumberInput {
  const hasWholeNumber = candidates.some(
    (candidate) => candidate.kind === 'number' || candidate.doubt === 'dial_prefix',
  );
  const offers = new Map<string, OfferedNumber>();
  for (const candidate of candidates) {
    const { number } = candidate;
    const doubt = candidate.kind === 'guess' ? candidate.doubt : null;
    if ((hasWholeNumber && isLongShot(candidate)) || (doubt && offers.has(number))) continue;
    offers.set(number, { kind: 'number', ...describeNumber(number), doubt });
  }
  const numbers = [...offers.values()];
  const [first] = numbers;
  const isCertain = numbers.length === 1 && first?.doubt === null;
  return isCertain
    ? { kind: 'number', ...describeNumber(first.number) }
    : { kind: 'choice', numbers };
}

function longest(findings: Digits[]): Digits | undefined {
  return [...findings].sort((a, b) => b.outline.length - a.outline.length || a.start - b.start)[0];
}

/** The digits that come nearest to a phone number. */
function likeliestAttempt(findings: Finding[]): Digits | undefined {
  const all = findings.filter((finding) => finding.kind === 'digits');
  return longest(all.filter(({ outline }) => /^[+0]/.test(outline))) ?? longest(all);
}

function explainNoNumber(text: string, findings: Finding[]): NumberInput {
  const folded = text
    .normalize('NFKC')
    .replace(/\p{Cf}/gu, '')
    .trim();
  if (folded === '') return { kind: 'blank' };
  if (WITHHELD.test(folded) || WITHHELD_ALONE.test(folded)) return { kind: 'withheld' };

  const attempt = likeliestAttempt(findings);
  if (!attempt) return { kind: 'invalid', reason: 'no_number' };
  const hash = /[#＃♯]/.test(text.charAt(attempt.start - 1)) ? '#' : '';
  const shortCode = findShortCode(hash + attempt.outline);
  if (shortCode) return { kind: 'short_code', ...shortCode };

  // Among words, a few unbroken digits are a passcode or an amount rather than part of a number.
  const isStrayFigure = /^\d+$/.test(attempt.outline) && /\p{L}{4}/u.test(folded);
  return { kind: 'invalid', reason: isStrayFigure ? 'no_number' : attempt.fault };
}

/** A long foreign number as the app shows it, whose last group could otherwise be a stray figure. */
function asDisplayed(text: string): PhoneNumber | null {
  const digits = text.replace(/^\+| /g, '');
  const described = isNumber(digits) ? describeNumber(digits) : null;
  return described?.display === text ? described : null;
}

/** Reads whatever a person types, pastes or shares. Only a number beyond doubt is opened unasked. */
export function readNumberInput(text: string): NumberInput {
  if (text.length > MAX_NUMBER_INPUT_LENGTH) return { kind: 'invalid', reason: 'text_too_long' };
  const displayed = asDisplayed(text.trim());
  if (displayed) return { kind: 'number', ...displayed };
  const findings = findNumbers(text);
  const candidates = findings.filter((finding) => finding.kind !== 'digits');
  return candidates.length > 0 ? chooseAmong(candidates) : explainNoNumber(text, findings);
}

/** Longer text is a message, not a number on its way. */
const MAX_TYPED_LENGTH = 40;

/** The origin of a number that is still being typed, or null while the digits don't tell. */
export function previewOrigin(text: string): NumberOrigin | null {
  if (text.length > MAX_TYPED_LENGTH) return null;
  const attempt = likeliestAttempt(findNumbers(text));
  const digits = attempt && toE164(attempt.outline.replaceAll('-', ''));
  if (!digits || !attempt.fault.startsWith('too_few_digits')) return null;

  if (!digits.startsWith(JAPAN_CALLING_CODE)) {
    const callingCode = findCallingCode(digits);
    return (
      callingCode && { lineType: 'international', isNaviDial: false, region: null, callingCode }
    );
  }
  const national = toNational(digits);
  const [range] = rangesStartingLike(national);
  if (!range) return null;
  const { lineType, region } = range;
  return { lineType, isNaviDial: isNaviDial(national), region, callingCode: null };
}
