import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, PageBlock, RowGroup } from '@/components/ui';
import { formatRegion, joinFacts } from '@/i18n/formatNumber';
import { useOpenNumber } from '@/routes/useOpenNumber';
import type { BusinessResult } from '@/services/businessSearch';

export function BusinessRow({ business }: { business: BusinessResult }): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  const { name, matchedSite, numberCount, prefecture, primaryNumber } = business;
  const facts = joinFacts(
    t,
    t('search.results.numbers', { count: numberCount }),
    prefecture && formatRegion(t, { prefecture, area: null }),
  );
  return (
    <PageBlock>
      <RowGroup>
        <LinkRow
          icon="office-building-outline"
          title={name}
          caption={matchedSite ? `${matchedSite}\n${facts}` : facts}
          onPress={() => openNumber(primaryNumber)}
        />
      </RowGroup>
    </PageBlock>
  );
}
