import type { ShortCode, ShortCodeService } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { CallButton, type Helpline } from '@/components/guidance/CallButton';
import { ActionButton, AppText, Column, InfoRow, Panel } from '@/components/ui';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useOpenNumber } from '@/routes/useOpenNumber';

/** The codes that the app's own advice tells people to call. */
const HELPLINES: Partial<Record<ShortCodeService, Helpline>> = {
  police: 'emergency',
  policeAdvice: 'police',
  consumerHotline: 'consumer',
};

/** Says what a short code or a carrier's service number is. It needs no connection. */
export function ShortCodeCard({ shortCode }: { shortCode: ShortCode }): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  const { code, service, number } = shortCode;
  const name = t(`numbers.shortCodes.${service}.name`);
  const helpline = HELPLINES[service];
  useAnnouncement(name);
  return (
    <Column gap="snug">
      <Panel role="status">
        <InfoRow isHeading icon="phone-outline" title={name} caption={code} />
        <AppText>{t(`numbers.shortCodes.${service}.about`)}</AppText>
        {number && (
          <ActionButton
            look="tinted"
            label={t('numbers.seeReports')}
            onPress={() => openNumber(number)}
          />
        )}
      </Panel>
      {helpline && <CallButton quiet helpline={helpline} />}
    </Column>
  );
}
