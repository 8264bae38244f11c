import type { LabelFacts } from './labelText';

export interface LabelNews {
  addedReports: number;
  hasNewWarning: boolean;
}

/**
 * What a label on the device adds to the facts that were last read from the server, or null for
 * nothing. A label that was built before that reading is no news, whatever it says: what it has
 * more of has since been removed.
 */
export function labelNews(
  seen: { facts: LabelFacts; readAt: number },
  label: (LabelFacts & { generatedAt: number }) | null,
): LabelNews | null {
  if (!label || label.generatedAt <= seen.readAt) return null;
  const addedReports = Math.max(label.reportCount - seen.facts.reportCount, 0);
  const hasNewWarning = label.hasWarning && !seen.facts.hasWarning;
  return addedReports > 0 || hasNewWarning ? { addedReports, hasNewWarning } : null;
}
