import { isDomestic, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  AppText,
  Caption,
  Column,
  Heading,
  IconTile,
  Panel,
  Row,
  useIsCramped,
} from '@/components/ui';
import { formatPlace } from '@/i18n/formatNumber';

function WhatTheDigitsTell({ caller }: { caller: PhoneNumber }): ReactNode {
  const { t } = useTranslation();
  const { lineType } = caller;
  // Each of these two has a panel of its own.
  if (lineType === 'international' || lineType === 'other') return null;
  return (
    <Panel look="inset" gap="hair">
      <Caption strong>{t('detail.nothingKnown.fromDigits')}</Caption>
      <AppText>
        {t(`detail.nothingKnown.lineType.${lineType}`, { place: formatPlace(t, caller) })}
      </AppText>
    </Panel>
  );
}

interface NoInformationProps {
  caller: PhoneNumber;
  /** Only the server's present answer is called "no information". A saved one says when it was so. */
  isFresh: boolean;
}

export function NoInformation({ caller, isFresh }: NoInformationProps): ReactNode {
  const { t } = useTranslation();
  const icon = isFresh ? 'text-box-search-outline' : 'cloud-off-outline';
  const freshBody = isDomestic(caller.number) ? 'body' : 'internationalBody';
  return (
    <Panel>
      <Row role="status" gap="snug">
        {!useIsCramped() && <IconTile name={icon} color="muted" ground="page" />}
        <Column fill>
          <Heading level={2} size={isFresh ? 'heading' : 'body'}>
            {t(isFresh ? 'common.noInformation' : 'detail.nothingKnown.savedTitle')}
          </Heading>
          <Caption>{t(`detail.nothingKnown.${isFresh ? freshBody : 'savedBody'}`)}</Caption>
        </Column>
      </Row>
      <AppText strong>{t('detail.nothingKnown.notSafe')}</AppText>
      <WhatTheDigitsTell caller={caller} />
    </Panel>
  );
}
