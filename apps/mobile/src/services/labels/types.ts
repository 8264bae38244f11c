import type {
  LabelFacts,
  LabelSet,
  LabelSnapshot,
  LabelSource,
  LabelTemplates,
  Tier,
} from '@donata/domain';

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
  /** False leaves the system's reload to a later sync. */
  mayReload?: boolean;
  /** Ends the sync at once, with a whole set left on the device. */
  signal?: AbortSignal;
}

export interface InstalledLabels extends Pick<LabelSet, 'snapshot' | 'generatedAt' | 'entryCount'> {
  /** Whether the system has taken them in, in their present wording. */
  isLoaded: boolean;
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
