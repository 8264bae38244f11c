import { labelNews, type LabelFacts, type LabelNews } from '@donata/domain';
import { useDeviceLabels } from '@/queries/deviceLabels';
import { useHistory } from '@/stores/history';

export interface HistoryItem {
  number: string;
  lastViewedAt: number;
  /** The newest that the device knows. Null if neither the server nor a label has told any. */
  facts: LabelFacts | null;
  news: LabelNews | null;
}

/** The newest entries, brought up to date from the labels on the device. Nothing is sent. */
export function useHistoryItems(limit?: number): HistoryItem[] {
  const entries = useHistory().entries.slice(0, limit);
  const labels = useDeviceLabels(entries.map(({ number }) => number));

  return entries.map(({ number, lastViewedAt, label: seen, labelReadAt: readAt }) => {
    const found = labels?.byNumber[number];
    const label = found ? { ...found, generatedAt: labels.generatedAt } : null;
    const news = seen && labelNews({ facts: seen, readAt }, label);
    return { number, lastViewedAt, facts: news || !seen ? label : seen, news };
  });
}
