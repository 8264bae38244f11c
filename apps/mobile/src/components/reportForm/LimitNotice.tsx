import { japanDay, type DailyLimits } from '@donata/domain';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { BanPanel } from '@/components/app/BanPanel';
import { ActionButton, Caption, InfoRow, Note, Panel } from '@/components/ui';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { formatReset } from '@/i18n/formatPosting';
import { useOwnReportsOn } from '@/queries/useOwnReports';
import { useNow } from '@/stores/clock';
import { beginDraft, type Draft } from '@/stores/drafts';
import type { Stop } from './stopOf';

/** Whoever has more to say of a number can add it to the report that used the limit. */
function RewordInstead({ number, today }: { number: string; today: DailyLimits }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const newest = useOwnReportsOn(number).data?.[0];
  if (!newest || newest.state === 'hidden') return null;
  if (japanDay(newest.createdAt) !== japanDay(today.readAt)) return null;
  const reword = (): void =>
    navigation.dispatch(
      StackActions.replace('WriteReport', { draftId: beginDraft(number, newest) }),
    );
  return (
    <ActionButton
      look="tinted"
      icon="pencil-outline"
      label={t('reports.limit.rewordInstead')}
      onPress={reword}
    />
  );
}

interface LimitReachedProps {
  number: string;
  limit: Exclude<Stop, 'banned'>;
  today: DailyLimits;
}

function LimitReached({ number, limit, today }: LimitReachedProps): ReactNode {
  const { t } = useTranslation();
  const title = t('reports.limit.reached');
  const reset = formatReset(t, today.resetsAt, useNow());
  useAnnouncement(title);
  return (
    <Panel role="alert">
      <InfoRow isHeading icon="clock-outline" title={title} caption={t(`reports.limit.${limit}`)} />
      <Caption color="text">{reset}</Caption>
      {limit !== 'edit_limit_reached' && <RewordInstead number={number} today={today} />}
    </Panel>
  );
}

interface LimitNoticeProps {
  draft: Draft;
  stop: Stop | null;
  today: DailyLimits | null;
}

/** Heads the form, so that nobody writes a report only to learn that it cannot be posted. */
export function LimitNotice({ draft, stop, today }: LimitNoticeProps): ReactNode {
  const { t } = useTranslation();
  if (stop === 'banned') return <BanPanel />;
  if (stop && today) {
    return <LimitReached number={draft.fields.number} limit={stop} today={today} />;
  }

  const kind = draft.original ? 'edits' : 'reports';
  const text = today
    ? t(`reports.limit.${kind}Left`, { count: today[`${kind}Left`] })
    : t(`reports.limit.${kind}PerDay`);
  return <Note icon="clock-outline" text={text} />;
}
