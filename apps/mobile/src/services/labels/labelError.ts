import { DamagedLabels } from '@donata/domain';
import { z } from 'zod';
import { Failure, FAILURE_KINDS } from '@/utils/failure';

/** Each kind has one thing that a person can do about it. */
export const LABEL_ERROR_KINDS = [
  ...FAILURE_KINDS,
  /** This build has no call labels. */
  'unavailable',
  /** Free some space. */
  'storage_full',
  /** A download failed its checksum. Try again. */
  'damaged',
  /** The server's format is newer. Update the app. */
  'app_outdated',
  /** iOS cannot find the extension. Restart the device, or else reinstall the app. */
  'extension_missing',
  /** iOS was interrupted or is still loading. Wait a little, and try again. */
  'system_busy',
  /** iOS has no room for more entries. Switch off another caller-ID app. */
  'too_many_labels',
  /** Switch labels on. */
  'labels_off',
  /** Anything else on the device. Switch labels off and on, or restart the device. */
  'system_failed',
] as const;

export type LabelErrorKind = (typeof LABEL_ERROR_KINDS)[number];

export class LabelError extends Error {
  readonly kind: LabelErrorKind;

  constructor(kind: LabelErrorKind, cause?: unknown) {
    super(kind, { cause });
    this.kind = kind;
  }
}

/** The labels are on the device, and the system did not load them. */
export class ReloadError extends LabelError {}

/**
 * CallKit's codes. The others are 3 (out of order), 4 (duplicate), 8 (unexpected removal) and
 * undocumented ones. What mends those is a full reload, which the next sync makes.
 */
const RELOAD_ERRORS: Record<number, LabelErrorKind> = {
  1: 'extension_missing',
  2: 'system_busy',
  5: 'too_many_labels',
  6: 'labels_off',
  7: 'system_busy',
};

export function callKitError(code: number): LabelError {
  return new LabelError(RELOAD_ERRORS[code] ?? 'system_failed', { code });
}

const storageFullSchema = z.object({ code: z.literal('ERR_STORAGE_FULL') });

export function asLabelError(error: unknown): LabelError {
  if (error instanceof LabelError) return error;
  if (error instanceof Failure) return new LabelError(error.kind, error);
  if (error instanceof DamagedLabels) return new LabelError('damaged', error);
  const isFull = storageFullSchema.safeParse(error).success;
  return new LabelError(isFull ? 'storage_full' : 'system_failed', error);
}
