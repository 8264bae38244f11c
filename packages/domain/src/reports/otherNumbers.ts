import { describeNumber, findNumbers, isDomestic, type Finding } from '../numbers';

/** A number without its area code: 3123-4567, 23-4567. */
const LOCAL_NUMBER = /^[1-9]\d{1,3}-\d{4}$/;

/** Spans of round amounts and of years have the same form: 1000-2000, 2026-2027. */
const RANGE = /^(?:\d+0-\d+00|(?:19|20)\d\d-20\d\d)$/;

const CALLING_WORDS = /かけ|掛け|電話|連絡|折り?返|tel|call|dial/i;

/** How near to a number such words count. */
const NEARBY = 10;

function isLocalNumber(body: string, outline: string, { start, end }: Finding): boolean {
  if (!LOCAL_NUMBER.test(outline) || RANGE.test(outline)) return false;
  return CALLING_WORDS.test(body.slice(Math.max(0, start - NEARBY), end + NEARBY));
}

/** Whether a reader would take the finding for a number to call, other than the subject. */
function isOtherNumber(body: string, finding: Finding, subject: string): boolean {
  if (finding.kind === 'digits') {
    const { outline } = finding;
    return isLocalNumber(body, outline, finding) && !subject.endsWith(outline.replace('-', ''));
  }
  if (finding.number === subject) return false;
  if (finding.kind === 'number') return true;

  // Unbroken digits with no 0 or + are mostly amounts and serial numbers.
  const isGrouped = /\P{N}/u.test(finding.written);
  switch (finding.doubt) {
    case 'reference':
      return false;
    case 'lost_zero':
      return isGrouped || describeNumber(finding.number).lineType === 'mobile';
    case 'lost_plus':
      return isGrouped || isDomestic(finding.number);
    default:
      return true;
  }
}

/** The first thing like a phone number in a body, other than the subject. */
export function findOtherNumber(body: string, subject: string): Finding | null {
  const findings = findNumbers(body);
  const mentions = findings.filter((found) => found.kind !== 'digits' && found.number === subject);
  // Digits that can be read as the subject are the subject, however else they could be parted.
  const other = findings.find(
    (finding) =>
      isOtherNumber(body, finding, subject) &&
      !mentions.some(({ start, end }) => start < finding.end && finding.start < end),
  );
  return other ?? null;
}
