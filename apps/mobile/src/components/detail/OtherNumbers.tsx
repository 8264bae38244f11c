import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Caption, Row, TextButton } from '@/components/ui';
import { useBusinessOf } from '@/queries/useBusinesses';
import { useIsOnline } from '@/queries/useIsOnline';
import { extent } from '@/theme';
import { OtherNumbersSheet } from './OtherNumbersSheet';

/** It loads after the rest of Detail, into a row that already has its height. */
export function OtherNumbers({
  businessId,
  number,
}: {
  businessId: string;
  number: string;
}): ReactNode {
  const { t } = useTranslation();
  const { data: business, isPending, isError, refetch } = useBusinessOf(number, businessId);
  const isOnline = useIsOnline();
  const [isOpen, setIsOpen] = useState(false);

  function content(): ReactNode {
    if (business && business.numberCount > 1) {
      const label = t('detail.listing.otherNumbers', { count: business.numberCount - 1 });
      return (
        <TextButton icon="format-list-bulleted" label={label} onPress={() => setIsOpen(true)} />
      );
    }
    if (!business && !isOnline) return <Caption>{t('detail.listing.othersOffline')}</Caption>;
    if (isError) {
      const label = t('detail.listing.retryOthers');
      return <TextButton icon="refresh" label={label} onPress={() => void refetch()} />;
    }
    return (
      <Caption>{t(`detail.listing.${isPending ? 'loadingOthers' : 'noOtherNumbers'}`)}</Caption>
    );
  }

  return (
    <Row style={styles.row}>
      {content()}
      {isOpen && business && (
        <OtherNumbersSheet business={business} number={number} onClose={() => setIsOpen(false)} />
      )}
    </Row>
  );
}

const styles = StyleSheet.create({ row: { minHeight: extent.target } });
