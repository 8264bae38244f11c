import { adapters } from 'donata-adapters';
import type { LabelSystem } from '@/services/labels';

/** Whose screens the guide draws. A build with no labels shows the iPhone's. */
export function labelSystem(): LabelSystem {
  return adapters.callLabels?.system() ?? 'ios';
}
