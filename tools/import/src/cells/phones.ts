import {
  describeNumber,
  findNumbers,
  fitsNumberingPlan,
  JAPAN_CALLING_CODE,
  type Finding,
  type PhoneNumber,
} from '@donata/domain';
import type { Problem } from '../importer';
import { isRounded, withoutNumberFormat } from './digits';

const MAX_CELL_LENGTH = 1000;

/** Fewer digits, such as a floor's, are no attempt at a number. */
const MIN_DIGITS = 4;

export const FAX_WORDS = /fax|ファッ?クス|ファクシミリ/i;
const FAX_SIGNS = /📠|\bf\b/iu;

/** Beside a fax word, these say that the line takes calls too, or that there is no fax. */
const VOICE_WORDS = /tel|phone|電話|兼|共[用通]|同[じ番]|なし|無し/i;

function mentionsFax(label: string): boolean {
  return FAX_WORDS.test(label) || FAX_SIGNS.test(label);
}

function isLabel(text: string): boolean {
  return /[\p{L}\p{Extended_Pictographic}]/u.test(text);
}

/** Whether a cell reads "…(FAX) …(TEL)". In "… FAX …(24時間)" only a remark comes last. */
function labelsFollow([first = '', ...rest]: string[]): boolean {
  const last = rest.at(-1) ?? '';
  if (isLabel(first) || !isLabel(last)) return false;
  const closesBracket = (label: string): boolean =>
    mentionsFax(label.slice(0, label.indexOf(')') + 1));
  return mentionsFax(last) || VOICE_WORDS.test(last) || rest.some(closesBracket);
}

/** Leaves out the findings that the words around them label as fax only. */
function withoutFaxes(text: string, findings: Finding[]): Finding[] {
  const between = [...findings, undefined].map((finding, index) =>
    text.slice(findings[index - 1]?.end, finding?.start).normalize('NFKC'),
  );
  const isLabelAfter = labelsFollow(between);
  return findings.filter((_, index) => {
    // A label in front covers every number up to the next label.
    const label =
      (isLabelAfter ? between[index + 1] : between.slice(0, index + 1).findLast(isLabel)) ?? '';
    return !mentionsFax(label) || VOICE_WORDS.test(label);
  });
}

function isMeantAsNumber(finding: Finding): boolean {
  if (finding.kind !== 'digits' || finding.fault === 'masked') return true;
  return finding.outline.replace(/\D/g, '').length >= MIN_DIGITS;
}

/**
 * Nobody is there to confirm a guess, so only two are taken: digits that a label presents as a
 * reference, and bare digits whose leading 0 or + a spreadsheet has dropped.
 */
function isSafeGuess({ doubt, written, number }: Finding & { kind: 'guess' }): boolean {
  const isLikely = doubt === 'reference' || doubt === 'lost_zero' || doubt === 'lost_plus';
  return isLikely && /^\p{Nd}+$/u.test(written) && fitsNumberingPlan(number);
}

function readPhone(finding: Finding): PhoneNumber | Problem {
  if (finding.kind === 'number' || (finding.kind === 'guess' && isSafeGuess(finding))) {
    return describeNumber(finding.number);
  }
  const value = finding.written;
  const fault = finding.kind === 'digits' && finding.fault;
  if (fault === 'masked') return { cause: 'masked number', value };
  return { cause: fault === 'no_area_code' ? 'no area code' : 'not a phone number', value };
}

/** Each voice number that a cell spells, or the reason why it cannot be read. */
export function readPhones(cell: string): (PhoneNumber | Problem)[] {
  // Nearly every cell is one plain number, and searching those would double a file's reading time.
  const plain = /^0[\d-]{9,14}$/.test(cell) && JAPAN_CALLING_CODE + cell.replace(/^0|-/g, '');
  if (plain && fitsNumberingPlan(plain)) return [describeNumber(plain)];

  if (cell.length > MAX_CELL_LENGTH) return [{ cause: 'not a phone number', value: cell }];
  const text = withoutNumberFormat(cell.trim());
  if (isRounded(text)) return [{ cause: 'phone number rounded by a spreadsheet', value: cell }];
  return withoutFaxes(text, findNumbers(text).filter(isMeantAsNumber)).map(readPhone);
}
