import { MIN_REPORTS_FOR_LABEL, type Hold, type Report } from '@donata/domain';
import { lastContribution } from '../counting/countable';
import type { Caller } from '../runtime/callable';
import { ownAuthorships, storedAuthorshipSchema } from './authorships';
import { visibleReports } from './countedReports';

/**
 * One person alone cannot label a number: an install's third report on a number that nobody else
 * has reported is held for a moderator. Asked whenever a report is about to be published.
 */
export async function holdIfLoneReporter(
  caller: Caller,
  { id, number, createdAt }: Pick<Report, 'id' | 'number' | 'createdAt'>,
): Promise<Hold | null> {
  const { docs: own } = await ownAuthorships(caller).where('number', '==', number).get();
  // A held report may be reworded after later ones were published, so those come ahead of it too.
  const ahead = own.filter(
    (other) =>
      other.id !== id &&
      (storedAuthorshipSchema.parse(other.data()).createdAt <= createdAt ||
        lastContribution(other)?.counters.includes('reportCount')),
  );
  if (ahead.length + 1 < MIN_REPORTS_FOR_LABEL) return null;

  const ownIds = new Set(own.map((authorship) => authorship.id));
  const published = await visibleReports(caller.db, number)
    .limit(ownIds.size + 1)
    .select()
    .get();
  const isAlone = published.docs.every((report) => ownIds.has(report.id));
  return isAlone ? { reason: 'lone_reporter', match: null } : null;
}
