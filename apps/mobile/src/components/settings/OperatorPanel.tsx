import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { FactList, Panel, TextButton } from '@/components/ui';
import { settings } from '@/config/settings';
import { useOpenLink } from '@/hooks/useOpenLink';
import { formatDayOrMonth } from '@/i18n/formatTime';

/** Who stands behind a legal text, how to reach them, and since when it applies. */
export function OperatorPanel(): ReactNode {
  const { t } = useTranslation();
  const openLink = useOpenLink();
  const { operatorName, contactUrl, legalEffectiveOn } = settings;
  if (!operatorName && !contactUrl && !legalEffectiveOn) return null;
  return (
    <Panel gap="hair">
      <FactList
        facts={[
          [t('settings.operator.name'), operatorName],
          [
            t('settings.operator.contact'),
            contactUrl?.replace(/^mailto:|^https:\/\/|\?.*/g, '') ?? null,
          ],
          [
            t('settings.operator.effectiveOn'),
            legalEffectiveOn && formatDayOrMonth(t, legalEffectiveOn),
          ],
        ]}
      />
      {contactUrl !== null && (
        <TextButton
          icon="open-in-new"
          label={t('settings.operator.write')}
          onPress={() => openLink(contactUrl)}
        />
      )}
    </Panel>
  );
}
