import { findHelpline } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, InfoRow, Note, Panel } from '@/components/ui';

/** Says whose a number is, if it is a helpline that the app recommends. Otherwise draws nothing. */
export function HelplinePanel({ number }: { number: string }): ReactNode {
  const { t } = useTranslation();
  const helpline = findHelpline(number);
  if (!helpline) return null;
  return (
    <Panel>
      <InfoRow
        isHeading
        icon="headset"
        title={t(`guidance.helplines.${helpline}.name`)}
        caption={t('numbers.helplineCaption')}
      />
      <AppText>{t(`guidance.helplines.${helpline}.about`)}</AppText>
      <Note text={t('numbers.helplineCaution')} />
    </Panel>
  );
}
