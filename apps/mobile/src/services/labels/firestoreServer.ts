import {
  fromBase64,
  LABEL_CHUNKS,
  LABEL_FORMAT,
  LABEL_SNAPSHOTS,
  labelChunkSchema,
  labelSnapshotSchema,
} from '@donata/domain';
import { doc, type Firestore } from 'firebase/firestore/lite';
import { z } from 'zod';
import { readDocument } from '@/firebase/documents';
import { LabelError } from './labelError';
import type { LabelServer } from './types';

interface Clients {
  publicDb: Firestore;
  ownDb: Firestore;
  signIn: () => Promise<unknown>;
}

/** Of a later format's manifest, only this field can be relied on. */
const newerFormatSchema = z.object({ format: z.int().gt(LABEL_FORMAT) });
const manifestSchema = z.union([labelSnapshotSchema, newerFormatSchema]);

/** Only the daily manifest is read as this install. All else carries no identity. */
export function firestoreServer({ publicDb, ownDb, signIn }: Clients): LabelServer {
  return {
    async readSnapshot(tier) {
      if (tier === 'daily') await signIn();
      const db = tier === 'daily' ? ownDb : publicDb;
      const manifest = await readDocument(doc(db, LABEL_SNAPSHOTS, tier), manifestSchema);
      if (manifest === null || 'entries' in manifest) return manifest;
      throw new LabelError('app_outdated');
    },

    async readFile(hash) {
      const chunk = await readDocument(doc(publicDb, LABEL_CHUNKS, hash), labelChunkSchema);
      return chunk && fromBase64(chunk.data);
    },
  };
}
