import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { forgetNumber } from '@/stores/history';
import { showToast } from '@/stores/toast';
import { DOUBLE_TAP_MS } from '@/theme';

export interface HistoryDeletion {
  /** Deletes an entry and offers to undo that. */
  remove: (number: string) => void;
  /** The next row has just moved under the finger, so its button must not act yet. */
  isPaused: boolean;
}

export function useHistoryDeletion(): HistoryDeletion {
  const { t } = useTranslation();
  const [recentDeletions, setRecentDeletions] = useState(0);

  function remove(number: string): void {
    const undo = forgetNumber(number);
    showToast(t('history.deleted'), { action: { label: t('common.undo'), onPress: undo } });
    setRecentDeletions((count) => count + 1);
    setTimeout(() => setRecentDeletions((count) => count - 1), DOUBLE_TAP_MS);
  }

  return { remove, isPaused: recentDeletions > 0 };
}
