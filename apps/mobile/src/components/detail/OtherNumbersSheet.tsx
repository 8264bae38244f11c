import { describeNumber, type Business, type NameEntry } from '@donata/domain';
import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { ListCell } from '@/components/app/ListCell';
import { PagingFooter } from '@/components/app/PagingFooter';
import { placeKindIcon } from '@/components/app/placeKindIcons';
import { LinkRow, ListSheet, PageBlock } from '@/components/ui';
import { formatPlace, joinFacts } from '@/i18n/formatNumber';
import { useBusinessNumbers } from '@/queries/useBusinesses';
import { useOpenNumber } from '@/routes/useOpenNumber';
import { space, themedStyles } from '@/theme';

function SiteRow({ site, onPress }: { site: NameEntry; onPress: () => void }): ReactNode {
  const { t } = useTranslation();
  const described = describeNumber(site.number);
  return (
    <View style={useStyles().row}>
      <LinkRow
        icon={placeKindIcon(site.kind)}
        title={site.name}
        caption={joinFacts(t, described.display, formatPlace(t, described, site.prefecture))}
        onPress={onPress}
      />
    </View>
  );
}

interface OtherNumbersSheetProps {
  business: Business;
  /** The one whose Detail this is. */
  number: string;
  onClose: () => void;
}

/** A business's other numbers, read a page at a time, since a chain has thousands. */
export function OtherNumbersSheet({
  business,
  number,
  onClose,
}: OtherNumbersSheetProps): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  const { sites, paging } = useBusinessNumbers(business.id);
  const others = useMemo(() => sites?.filter((site) => site.number !== number), [sites, number]);

  function open(site: NameEntry): void {
    onClose();
    openNumber(site.number);
  }

  return (
    <ListSheet title={business.name} onClose={onClose}>
      <FlashList
        CellRendererComponent={ListCell}
        data={others}
        keyExtractor={(site) => site.number}
        renderItem={({ item }) => <SiteRow site={item} onPress={() => open(item)} />}
        onEndReached={paging.loadMore}
        ListFooterComponent={
          <PageBlock>
            <PagingFooter
              paging={paging}
              failedTitle={t(sites ? 'common.moreFailed' : 'detail.listing.othersFailed')}
            />
          </PageBlock>
        }
      />
    </ListSheet>
  );
}

const useStyles = themedStyles((palette) => ({
  row: { marginHorizontal: space.gutter, borderTopWidth: 1, borderTopColor: palette.hairline },
}));
