import { describeNumber, type NameEntry } from '@donata/domain';
import type { TFunction } from 'i18next';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { placeKindIcon } from '@/components/app/placeKindIcons';
import { LinkRow, PageBlock, RowGroup } from '@/components/ui';
import { formatKind, formatPlace, formatPrefecture, joinFacts } from '@/i18n/formatNumber';
import { useOpenNumber } from '@/routes/useOpenNumber';

/** What tells namesakes apart: the kind, the place, the operating body and the number. */
function captionOf(t: TFunction, entry: NameEntry): string {
  const { number, numberCount, legalName, kind, prefecture } = entry;
  const described = describeNumber(number);
  const place =
    formatPlace(t, described, prefecture) ?? (prefecture && formatPrefecture(t, prefecture));
  const count = numberCount === null ? null : t('names.numbers', { count: numberCount });
  const lines = [
    joinFacts(t, formatKind(t, kind), place),
    legalName,
    joinFacts(t, count, described.display),
  ];
  return lines.filter(Boolean).join('\n');
}

export function NameResultRow({ entry }: { entry: NameEntry }): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  return (
    <PageBlock>
      <RowGroup>
        <LinkRow
          icon={placeKindIcon(entry.kind)}
          title={entry.name}
          caption={captionOf(t, entry)}
          onPress={() => openNumber(entry.number)}
        />
      </RowGroup>
    </PageBlock>
  );
}
