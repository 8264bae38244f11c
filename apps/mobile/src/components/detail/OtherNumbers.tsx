import { describeNumber } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { LINE_TYPE_ICONS } from '@/components/app/lineTypeIcons';
import { Caption, layout, LinkRow, Note, RowGroup, Sheet, TextButton } from '@/components/ui';
import { useBusinessOf } from '@/queries/useBusinesses';
import { useOpenNumber } from '@/routes/useOpenNumber';
import type { BusinessProfile } from '@/services/businesses';
import { extent, space, themedStyles } from '@/theme';

function NumbersButton({
  business,
  number,
}: {
  business: BusinessProfile;
  number: string;
}): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  const [isOpen, setIsOpen] = useState(false);
  const { name, numbers, numberCount } = business;

  function open(other: string): void {
    setIsOpen(false);
    openNumber(other);
  }

  return (
    <>
      <TextButton
        icon="format-list-bulleted"
        label={t('detail.business.otherNumbers', { count: numberCount - 1 })}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <Sheet title={name} closeLabel={t('common.close')} onClose={() => setIsOpen(false)}>
          {numberCount > numbers.length && <Note text={t('detail.business.notAllListed')} />}
          <RowGroup>
            {numbers
              .filter((site) => site.number !== number)
              .map((site) => {
                const { display, lineType } = describeNumber(site.number);
                return (
                  <LinkRow
                    key={site.number}
                    icon={LINE_TYPE_ICONS[lineType]}
                    title={display}
                    caption={site.name}
                    onPress={() => open(site.number)}
                  />
                );
              })}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}

interface OtherNumbersProps {
  businessId: string;
  number: string;
  siteName: string;
}

/** It loads after the rest of Detail, into a row that already has its height. */
export function OtherNumbers({ businessId, number, siteName }: OtherNumbersProps): ReactNode {
  const { t } = useTranslation();
  const { data: business, isPending, isError, refetch } = useBusinessOf(number, businessId);

  function content(): ReactNode {
    if (business && business.numberCount > 1) {
      return <NumbersButton business={business} number={number} />;
    }
    if (business && business.name !== siteName) {
      return <Caption>{t('detail.business.runBy', { name: business.name })}</Caption>;
    }
    if (isError) {
      return (
        <TextButton
          icon="refresh"
          label={t('detail.business.retryOthers')}
          onPress={() => void refetch()}
        />
      );
    }
    return (
      <Caption>{t(`detail.business.${isPending ? 'loadingOthers' : 'noOtherNumbers'}`)}</Caption>
    );
  }

  return <View style={[layout.row, useStyles().row]}>{content()}</View>;
}

const useStyles = themedStyles((palette) => ({
  row: {
    minHeight: extent.control + space.hair,
    marginBottom: -space.snug,
    paddingTop: space.hair,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
}));
