import type { Firestore } from 'firebase-admin/firestore';

/** One change of shape. It must be safe to run again, also after an interruption. */
export interface UpgradeStep {
  /** What it does, as the command prints it. */
  title: string;
  /** Resolves to how many records it changed, which is 0 on a database that is up to date. */
  run: (db: Firestore, now: number) => Promise<number>;
}
