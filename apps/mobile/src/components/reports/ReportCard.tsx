import { readableBody, type Report } from '@donata/domain';
import { useRecyclingState } from '@shopify/flash-list';
import { memo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { WriteStatus } from '@/components/app/WriteStatus';
import { AppText, Caption, IconButton, PageBlock, Panel, Row, TextButton } from '@/components/ui';
import { joinFacts } from '@/i18n/formatNumber';
import { formatMoment } from '@/i18n/formatTime';
import { useNow } from '@/stores/clock';
import { usePendingWrite } from '@/stores/outbox';
import { space } from '@/theme';
import { PurposePill } from './PurposePill';

function Body({ report }: { report: Report }): ReactNode {
  const { t } = useTranslation();
  const [isUnfolded, setIsUnfolded] = useRecyclingState(false, [report.id]);
  const { whole, folded } = readableBody(report.body);
  if (folded === null) return whole !== '' && <AppText>{whole}</AppText>;
  return (
    <>
      <AppText>{isUnfolded ? whole : folded}</AppText>
      <Row style={styles.fold}>
        <TextButton
          icon={isUnfolded ? 'chevron-up' : 'chevron-down'}
          label={t(isUnfolded ? 'detail.list.fold' : 'detail.list.unfold')}
          onPress={() => setIsUnfolded(!isUnfolded)}
        />
      </Row>
    </>
  );
}

interface ReportCardProps {
  report: Report;
  isOwn: boolean;
  onOpenMenu: (report: Report) => void;
}

/** It leads with the posting time, which orders the list, and adds the call's where that differs. */
export const ReportCard = memo(function ReportCard({
  report,
  isOwn,
  onOpenMenu,
}: ReportCardProps): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  const pending = usePendingWrite(report.id);
  const answer = t(report.answered ? 'reports.answered' : 'reports.unanswered');
  const posted = formatMoment(t, report.createdAt, now);
  const called = formatMoment(t, report.calledAt, now);
  return (
    <PageBlock>
      <Panel role="article">
        <Row gap="none" style={styles.top}>
          <Row fill wrap lineGap="hair" style={styles.facts}>
            <PurposePill purpose={report.purpose} />
            <Caption>
              {posted === called
                ? joinFacts(t, answer, posted)
                : t('detail.list.postedAt', { time: posted })}
            </Caption>
          </Row>
          {/* Authorship arrives late, so it changes only the icon and shifts nothing. */}
          <IconButton
            bare
            disabled={pending !== undefined && pending.write.kind !== 'flag'}
            icon={isOwn ? 'account-edit-outline' : 'dots-horizontal'}
            label={t(isOwn ? 'reports.menu.openOwn' : 'reports.menu.open')}
            onPress={() => onOpenMenu(report)}
          />
        </Row>
        {posted !== called && (
          <Caption style={styles.call}>
            {joinFacts(t, t('detail.list.calledAt', { time: called }), answer)}
          </Caption>
        )}
        <Body report={report} />
        {pending && <WriteStatus key={report.id} pending={pending} />}
      </Panel>
    </PageBlock>
  );
});

const styles = StyleSheet.create({
  // The targets of the menu and the fold reach into the panel's padding.
  top: { marginTop: -space.tight, marginBottom: -space.hair, marginRight: -space.snug },
  fold: { marginVertical: -space.snug },
  facts: { paddingVertical: space.hair },
  call: { marginVertical: -space.hair },
});
