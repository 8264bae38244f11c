import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Note } from '@/components/ui';
import type { Retry } from '@/hooks/useRetry';
import { formatMoment } from '@/i18n/formatTime';
import { useNow } from '@/stores/clock';

export function RetriedNote({ retry: { failedAt } }: { retry: Retry }): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  if (failedAt === null) return null;
  return (
    <Note kind="status" text={t('detail.retried', { time: formatMoment(t, failedAt, now) })} />
  );
}
