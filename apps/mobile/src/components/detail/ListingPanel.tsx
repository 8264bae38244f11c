import { hasLegalForm, type NumberRecord, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { placeKindIcon } from '@/components/app/placeKindIcons';
import { AppText, Caption, Column, InfoRow, Panel } from '@/components/ui';
import { formatKind } from '@/i18n/formatNumber';
import { formatDayOrMonth } from '@/i18n/formatTime';
import { space, themedStyles } from '@/theme';
import { CorrectionLink } from './CorrectionLink';
import { OtherNumbers } from './OtherNumbers';

function Fact({ label, value }: { label: string; value: string }): ReactNode {
  return (
    <Column accessible>
      <Caption>{label}</Caption>
      <AppText selectable>{value}</AppText>
    </Column>
  );
}

/** What a directory says of the name in the hero: its kind, who runs it, and where that is from. */
export function ListingPanel({
  caller,
  record,
}: {
  caller: PhoneNumber;
  record: NumberRecord;
}): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const { businessName, businessId, legalName, corporateNumber, kind, source } = record;
  if (businessName === null) return null;
  const credit =
    source &&
    t('detail.listing.source', {
      publisher: source.publisher,
      date: formatDayOrMonth(t, source.asOf),
    });
  // A name such as 医療法人見本会 見本病院 gives its operator itself.
  const lacksOperator = source && legalName === null && !hasLegalForm(record.businessName ?? '');
  return (
    <Panel>
      <InfoRow
        isHeading
        icon={placeKindIcon(kind)}
        title={formatKind(t, kind) ?? t('detail.listing.title')}
        caption={credit}
      />
      {legalName !== null && <Fact label={t('detail.listing.operator')} value={legalName} />}
      {lacksOperator && <Caption>{t('detail.listing.operatorUnknown')}</Caption>}
      {corporateNumber !== null && (
        <Fact label={t('detail.listing.corporateNumber')} value={corporateNumber} />
      )}
      <Column style={styles.actions}>
        {businessId !== null && <OtherNumbers businessId={businessId} number={caller.number} />}
        <CorrectionLink caller={caller} />
      </Column>
    </Panel>
  );
}

const useStyles = themedStyles((palette) => ({
  actions: {
    marginBottom: -space.snug,
    paddingTop: space.hair,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
}));
