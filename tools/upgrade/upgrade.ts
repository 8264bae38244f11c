import type { Firestore } from 'firebase-admin/firestore';
import type { UpgradeStep } from './step';
import { directorySteps } from './steps/directory';
import { dateAuthorships, endJudgedHolds, recountAll } from './steps/reports';

/** In the order in which they run. */
const STEPS: UpgradeStep[] = [...directorySteps, dateAuthorships, endJudgedHolds, recountAll];

/** Brings the database of any earlier release to today's shape. */
export async function upgradeDatabase(
  db: Firestore,
  now: number,
  onStep?: (title: string, changed: number) => void,
): Promise<void> {
  for (const { title, run } of STEPS) {
    const changed = await run(db, now);
    onStep?.(title, changed);
  }
}
