import { labelFacts, labelNews, type NumberDetail } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Caption, Panel } from '@/components/ui';
import { formatLabel } from '@/i18n/formatNumber';
import { useDeviceLabel } from '@/queries/deviceLabels';

/** The device's label, where it was made after a saved copy and tells what the copy does not. */
export function NewerLabel({ number, saved }: { number: string; saved: NumberDetail }): ReactNode {
  const { t } = useTranslation();
  const label = useDeviceLabel(number);
  if (!label) return null;

  const seen = { facts: labelFacts(saved.record), readAt: saved.readAt };
  const news = labelNews(seen, label);
  const hasNewName =
    label.generatedAt > seen.readAt && label.name !== null && label.name !== seen.facts.name;
  if (!news && !hasNewName) return null;
  return (
    <Panel role="status" look={news?.hasNewWarning ? 'notice' : 'plain'} gap="none">
      <Caption>{t('detail.newerLabel')}</Caption>
      <AppText strong>{formatLabel(t, label)}</AppText>
    </Panel>
  );
}
