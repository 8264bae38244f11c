import { describeNumber, type LabelNews } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LINE_TYPE_ICONS } from '@/components/app/lineTypeIcons';
import { LinkRow, Pill } from '@/components/ui';
import { formatLabelOf } from '@/i18n/formatNumber';
import { formatAgo } from '@/i18n/formatTime';
import { useNow } from '@/stores/clock';
import type { HistoryItem } from './useHistoryItems';

function NewsPills({ addedReports, hasNewWarning }: LabelNews): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      {hasNewWarning && <Pill look="notice" label={t('history.newWarning')} />}
      {addedReports > 0 && <Pill label={t('history.addedReports', { count: addedReports })} />}
    </>
  );
}

export function HistoryRow({
  item,
  onPress,
}: {
  item: HistoryItem;
  onPress: () => void;
}): ReactNode {
  const { t } = useTranslation();
  const { number, lastViewedAt, facts, news } = item;
  const { display, lineType } = describeNumber(number);
  return (
    <LinkRow
      icon={facts?.hasWarning ? 'bullhorn-outline' : LINE_TYPE_ICONS[lineType]}
      isNotice={facts?.hasWarning}
      title={display}
      stamp={formatAgo(t, lastViewedAt, useNow())}
      caption={facts ? formatLabelOf(t, number, facts) : t('history.notLoaded')}
      pills={news && <NewsPills {...news} />}
      hint={null}
      onPress={onPress}
    />
  );
}
