import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { InfoRow, Panel } from '@/components/ui';
import { formatLabel } from '@/i18n/formatNumber';
import { useDeviceLabel } from '@/queries/deviceLabels';

/** Shows nothing for a number outside the synced set, since having no label tells nothing. */
export function DeviceLabel({
  number,
  look,
}: {
  number: string | null;
  look: 'plain' | 'inset';
}): ReactNode {
  const { t } = useTranslation();
  const facts = useDeviceLabel(number);
  if (!facts) return null;
  return (
    <Panel look={look} role="status">
      <InfoRow
        icon="tag-text-outline"
        title={formatLabel(t, facts)}
        caption={t('detail.deviceLabel')}
      />
    </Panel>
  );
}
