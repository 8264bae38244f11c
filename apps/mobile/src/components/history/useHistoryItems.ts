import { labelNews, type LabelFacts, type LabelNews } from '@donata/domain';
import { useIsFocused } from '@react-navigation/native';
import { useMemo, useState } from 'react';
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

/** Opening a Detail changes history, and redrawing the list beneath it would delay the Detail. */
function useHeldWhileCovered(items: HistoryItem[]): HistoryItem[] {
  const isFocused = useIsFocused();
  const [shown, setShown] = useState(items);
  if (isFocused && shown !== items) setShown(items);
  return shown;
}

/** The newest entries, brought up to date from the labels on the device. Nothing is sent. */
export function useHistoryItems(limit?: number): HistoryItem[] {
  const { entries } = useHistory();
  const newest = useMemo(() => entries.slice(0, limit), [entries, limit]);
  // Sorted, so that a visit which only reorders the entries reads no label again.
  const labels = useDeviceLabels(newest.map(({ number }) => number).sort());
  const items = useMemo(() => newest.map((entry) => withNews(entry, labels)), [newest, labels]);
  return useHeldWhileCovered(items);
}
