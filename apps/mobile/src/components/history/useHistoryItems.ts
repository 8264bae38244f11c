import { labelNews, type LabelFacts, type LabelNews } from '@donata/domain';
import { useDeferredValue, useMemo } from 'react';
import { useDeviceLabels } from '@/queries/deviceLabels';
import type { FoundLabels } from '@/services/labels';
import { useHistory, type HistoryEntry } from '@/stores/history';

export interface HistoryItem {
  number: string;
  lastViewedAt: number;
  /** The newest that the device knows. Null if neither the server nor a label has told any. */
  facts: LabelFacts | null;
  news: LabelNews | null;
}

function withNews(entry: HistoryEntry, labels: FoundLabels | null): HistoryItem {
  const { number, lastViewedAt, label: seen, labelReadAt: readAt } = entry;
  const found = labels?.byNumber[number];
  const onDevice = found ? { ...found, generatedAt: labels.generatedAt } : null;
  const news = seen && labelNews({ facts: seen, readAt }, onDevice);
  return { number, lastViewedAt, facts: news || !seen ? onDevice : seen, news };
}

/**
 * The newest entries, brought up to date from the labels on the device. Nothing is sent. Opening a
 * Detail changes them, so they are deferred: the Detail is drawn before the list beneath it.
 */
export function useHistoryItems(limit?: number): HistoryItem[] {
  const { entries } = useHistory();
  const newest = useMemo(() => entries.slice(0, limit), [entries, limit]);
  // Sorted, so that a visit which only reorders the entries reads no label again.
  const labels = useDeviceLabels(newest.map(({ number }) => number).sort());
  return useDeferredValue(
    useMemo(() => newest.map((entry) => withNews(entry, labels)), [newest, labels]),
  );
}
