import {
  LABEL_FIGURES,
  LABEL_SNAPSHOTS,
  labelFiguresSchema,
  labelSnapshotSchema,
  type LabelSnapshot,
} from '@donata/domain';
import { Timestamp, type Firestore, type Transaction } from 'firebase-admin/firestore';
import { nextFigures, type Differences } from './figures';
import { nextManifests, type BuiltContent, type Manifests } from './nextManifests';

/** A manifest that cannot be read counts as none, so the next build replaces it. */
export async function readManifests(db: Firestore, transaction?: Transaction): Promise<Manifests> {
  const manifests = db.collection(LABEL_SNAPSHOTS);
  const references = [manifests.doc('daily'), manifests.doc('weekly')];
  const documents = await (transaction?.getAll(...references) ?? db.getAll(...references));
  const [daily = null, weekly = null] = documents.map(
    (document) => labelSnapshotSchema.safeParse(document.data()).data,
  );
  return { daily, weekly };
}

interface Build extends BuiltContent {
  /** The manifests as they were when the build began. */
  startedFrom: Manifests;
  differences: Differences;
}

/** Moves the manifests, and the public figures with them, in one commit. */
export function publish(db: Firestore, build: Build, now: number): Promise<LabelSnapshot[]> {
  const { latest, correctedWeekly, startedFrom, differences } = build;
  const snapshots = db.collection(LABEL_SNAPSHOTS);
  return db.runTransaction(async (transaction) => {
    const before = await readManifests(db, transaction);
    const storedFigures = await transaction.get(snapshots.doc(LABEL_FIGURES));

    // A correction of last week's set would take away the numbers that Monday's build just brought.
    const hasWeeklyMoved = before.weekly?.entries !== startedFrom.weekly?.entries;
    const correction = correctedWeekly && hasWeeklyMoved ? latest : correctedWeekly;
    const manifests = nextManifests(before, latest, now, correction);
    for (const manifest of manifests) {
      const generatedAt = Timestamp.fromMillis(manifest.generatedAt);
      transaction.set(snapshots.doc(manifest.tier), { ...manifest, generatedAt });
    }

    const [daily, weekly = before.weekly] = manifests;
    if (daily && weekly) {
      const figures = labelFiguresSchema.safeParse(storedFigures.data()).data ?? null;
      const next = nextFigures({ ...before, figures }, { daily, weekly }, differences);
      transaction.set(storedFigures.ref, next);
    }
    return manifests;
  });
}
