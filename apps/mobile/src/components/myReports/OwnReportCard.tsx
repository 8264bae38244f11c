import { readableBody, type OwnReport } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WriteStatus } from '@/components/app/WriteStatus';
import { PurposePill } from '@/components/reports/PurposePill';
import { WithdrawQuestion } from '@/components/reports/WithdrawQuestion';
import { AppText, Caption, Note, Panel, Pill, Row, Sheet, TextButton } from '@/components/ui';
import { joinFacts } from '@/i18n/formatNumber';
import { formatHold } from '@/i18n/formatPosting';
import { formatMoment } from '@/i18n/formatTime';
import { useOpenReportForm } from '@/routes/useOpenReportForm';
import { useNow } from '@/stores/clock';
import { useStartedDraftOn } from '@/stores/drafts';
import { usePendingWrite } from '@/stores/outbox';
import { space, themedStyles } from '@/theme';

const STATE_PILLS = {
  visible: { look: 'tinted', icon: 'check' },
  held: { look: 'quiet', icon: 'clock-outline' },
  hidden: { look: 'quiet', icon: 'eye-off-outline' },
} as const;

/** The body, with the words that it is held for marked. */
function MarkedBody({ report: { body, hold } }: { report: OwnReport }): ReactNode {
  const styles = useStyles();
  const { whole } = readableBody(body);
  const words = hold?.match;
  if (!words || !whole.includes(words)) return whole !== '' && <AppText>{whole}</AppText>;
  const start = whole.indexOf(words);
  return (
    <AppText>
      {whole.slice(0, start)}
      <AppText color="danger" style={styles.marked}>
        {words}
      </AppText>
      {whole.slice(start + words.length)}
    </AppText>
  );
}

function WhyUnpublished({ report: { hold } }: { report: OwnReport }): ReactNode {
  const { t } = useTranslation();
  const next = hold?.match ? 'reword' : 'wait';
  return (
    <Panel look="inset" gap="hair">
      <Caption color="text">{hold ? formatHold(t, hold) : t('myReports.hidden')}</Caption>
      <Caption>{t(`myReports.next.${hold ? next : 'withdraw'}`)}</Caption>
    </Panel>
  );
}

function Actions({ report }: { report: OwnReport }): ReactNode {
  const { t } = useTranslation();
  const openForm = useOpenReportForm();
  const [isAsking, setIsAsking] = useState(false);
  const close = (): void => setIsAsking(false);
  return (
    <Row wrap gap="loose" lineGap="none" style={useStyles().actions}>
      {report.state !== 'hidden' && (
        <TextButton
          icon="pencil-outline"
          label={t('myReports.reword')}
          onPress={() => openForm(report.number, report)}
        />
      )}
      <TextButton
        icon="trash-can-outline"
        label={t('myReports.withdraw')}
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <Sheet title={t('reports.menu.withdrawTitle')} onClose={close}>
          <WithdrawQuestion report={report} onClose={close} />
        </Sheet>
      )}
    </Row>
  );
}

interface OwnReportCardProps {
  report: OwnReport;
  heading: ReactNode;
}

/** A report as its author sees it: whether it is public, why not, and what they can do. */
export function OwnReportCard({ report, heading }: OwnReportCardProps): ReactNode {
  const { t } = useTranslation();
  const { id, number, state, purpose, answered, createdAt } = report;
  const pending = usePendingWrite(id);
  const draft = useStartedDraftOn(number, id);
  const answer = t(answered ? 'reports.answered' : 'reports.unanswered');
  const posted = formatMoment(t, createdAt, useNow());
  return (
    <Panel role="article">
      <Row wrap spread lineGap="hair">
        {heading}
        <Pill {...STATE_PILLS[state]} label={t(`myReports.state.${state}`)} />
      </Row>
      <Row wrap lineGap="hair">
        <PurposePill purpose={purpose} />
        <Caption>{joinFacts(t, answer, posted)}</Caption>
      </Row>
      <MarkedBody report={report} />
      {state !== 'visible' && <WhyUnpublished report={report} />}
      {pending && <WriteStatus pending={pending} />}
      {draft && !pending && <Note icon="file-edit-outline" text={t('myReports.hasChanges')} />}
      {/* A list reuses this card, and an open question must not pass to another report. */}
      {pending?.write.kind !== 'withdraw' && <Actions key={id} report={report} />}
    </Panel>
  );
}

const useStyles = themedStyles((palette) => ({
  marked: { backgroundColor: palette.dangerTint, textDecorationLine: 'underline' },
  // The buttons' targets reach into the panel's padding.
  actions: {
    marginBottom: -space.snug,
    paddingTop: space.hair,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
}));
