import type { LabelFacts, LabelSnapshot, LabelSource, LabelTemplates, Tier } from '@donata/domain';

export type SyncProgress =
  | { step: 'checking' }
  /** `fraction` runs from 0 to 1. */
  | { step: 'downloading'; fraction: number }
  /** The system is loading the labels, and does not say how far it is. */
  | { step: 'installing' };

export interface SyncOptions {
  tier: Tier;
  templates: LabelTemplates;
  onProgress?: (progress: SyncProgress) => void;
}

export interface SyncResult {
  /** Whether any number's facts changed. A change of language alone is `unchanged`. */
  outcome: 'updated' | 'unchanged';
  /** Weekly if the server refused the daily tier. */
  tier: Tier;
  entryCount: number;
  /** When the server built the labels now on the device. Null before its first build. */
  generatedAt: number | null;
}

export interface LabelServer extends LabelSource {
  /** Null before the first build. */
  readSnapshot(tier: Tier): Promise<LabelSnapshot | null>;
}

export interface FoundLabels {
  /** When the server built the labels that the device holds. */
  generatedAt: number;
  /** Numbers with no label are left out. */
  byNumber: Record<string, LabelFacts>;
}
