import type { OfferedNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LINE_TYPE_ICONS } from '@/components/app/lineTypeIcons';
import { Column, Heading, LinkRow, Note, RowGroup } from '@/components/ui';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { formatLabel, formatOrigin } from '@/i18n/formatNumber';
import { useDeviceLabels } from '@/queries/deviceLabels';
import { useOpenNumber } from '@/routes/useOpenNumber';

/** More than a screen of a call log holds. */
const MAX_SHOWN = 30;

/** The numbers that a text holds or may hold, for the user to pick one. */
export function NumberChoices({ offers }: { offers: OfferedNumber[] }): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  const shown = offers.slice(0, MAX_SHOWN);
  const labels = useDeviceLabels(shown.map(({ number }) => number));
  const question = t(offers.length > 1 ? 'search.choice.whichOne' : 'search.choice.thisOne');
  useAnnouncement(question);

  function describe(offer: OfferedNumber): string {
    const label = labels?.byNumber[offer.number];
    const facts = label ? formatLabel(t, label) : formatOrigin(t, offer);
    return offer.doubt ? `${facts}\n${t(`search.choice.doubt.${offer.doubt}`)}` : facts;
  }

  return (
    <Column gap="tight" role="status">
      <Heading level={2}>{question}</Heading>
      <RowGroup>
        {shown.map((offer) => (
          <LinkRow
            key={offer.number}
            icon={LINE_TYPE_ICONS[offer.lineType]}
            title={offer.display}
            caption={describe(offer)}
            onPress={() => openNumber(offer.number)}
          />
        ))}
      </RowGroup>
      {offers.length > MAX_SHOWN && (
        <Note text={t('search.choice.more', { count: offers.length - MAX_SHOWN })} />
      )}
    </Column>
  );
}
