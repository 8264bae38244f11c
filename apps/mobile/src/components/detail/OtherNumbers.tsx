import { describeNumber } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { LINE_TYPE_ICONS } from '@/components/app/lineTypeIcons';
import { Caption, LinkRow, Row, RowGroup, Sheet, TextButton } from '@/components/ui';
import { useBusinessOf } from '@/queries/useBusinesses';
import { useIsOnline } from '@/queries/useIsOnline';
import { useOpenNumber } from '@/routes/useOpenNumber';
import type { BusinessProfile } from '@/services/businesses';
import { extent } from '@/theme';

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
        label={t('detail.listing.otherNumbers', { count: numberCount - 1 })}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <Sheet title={name} closeLabel={t('common.close')} onClose={() => setIsOpen(false)}>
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
}

/** It loads after the rest of Detail, into a row that already has its height. */
export function OtherNumbers({ businessId, number }: OtherNumbersProps): ReactNode {
  const { t } = useTranslation();
  const { data: business, isPending, isError, refetch } = useBusinessOf(number, businessId);
  const isOnline = useIsOnline();

  function content(): ReactNode {
    if (business && business.numberCount > 1) {
      return <NumbersButton business={business} number={number} />;
    }
    if (!business && !isOnline) return <Caption>{t('detail.listing.othersOffline')}</Caption>;
    if (isError) {
      return (
        <TextButton
          icon="refresh"
          label={t('detail.listing.retryOthers')}
          onPress={() => void refetch()}
        />
      );
    }
    return (
      <Caption>{t(`detail.listing.${isPending ? 'loadingOthers' : 'noOtherNumbers'}`)}</Caption>
    );
  }

  return <Row style={styles.row}>{content()}</Row>;
}

const styles = StyleSheet.create({ row: { minHeight: extent.target } });
