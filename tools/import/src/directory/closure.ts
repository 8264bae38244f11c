import { japanDay } from '@donata/domain';
import { readDate } from '../cells/dates';
import { tidy } from '../cells/text';
import type { Entry } from '../files/readTable';
import type { Role } from './layout';

/** A site that is only suspended (休止) keeps its number, and stays listed. */
const CLOSED_WORD = /廃[業止院校園]|閉[店鎖院校園]|抹消|取消|失効|^(?:closed|ceased|dissolved)/i;
const STILL_OPEN = /予定|未|なし|いない|以外/;
const MARK = /^(?:1|true|yes|y|[○〇◯●✓レ]|済|有り?|あり|はい)$/i;

/** A date that is too vague or too old to read, such as 21/3/31. 9999/12/31 means "never". */
const SOME_DATE = /^(?:\D{0,2}|19|20)\d\d?[-/.年]\d\d?[-/.月](?:19|20)?\d\d?日?$/;

function saysClosed(cell: string): boolean {
  return CLOSED_WORD.test(cell) && !STILL_OPEN.test(cell);
}

function isPastOrMarked(cell: string): boolean {
  const date = readDate(cell);
  if (typeof date === 'string') return date <= japanDay(Date.now());
  return saysClosed(cell) || [MARK, SOME_DATE].some((pattern) => pattern.test(tidy(cell)));
}

/** Whether a row says that its site has closed for good. */
export function hasClosed({ all }: Entry<Role>): boolean {
  return all('closed').some(isPastOrMarked) || [...all('status'), ...all('kind')].some(saysClosed);
}
