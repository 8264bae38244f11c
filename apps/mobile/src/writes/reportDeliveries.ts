import type { OwnReport } from '@donata/domain';
import { i18n } from '@/i18n';
import { formatFailure } from '@/i18n/formatFailure';
import { quoteWords } from '@/i18n/formatPosting';
import { dropReport, refreshReports, showOwnReport } from '@/queries/amendReports';
import { openMyReports } from '@/routes/rootNavigation';
import {
  editReport,
  flagReport,
  readOwnReportsOn,
  submitReport,
  withdrawReport,
} from '@/services/reports';
import {
  amendDraft,
  callTimeOf,
  callTimeProblemOf,
  findDraft,
  finishDraft,
  isInForm,
} from '@/stores/drafts';
import { countReportOn, refreshLimitsQuietly } from '@/stores/limits';
import type { WriteOf } from '@/stores/outbox';
import { showToast, type ToastMessage } from '@/stores/toast';
import { asFailure, type Failure } from '@/utils/failure';
import type { Delivery } from './delivery';

type DraftWrite = WriteOf<'post' | 'edit'>;
type ReportWrite = DraftWrite | WriteOf<'withdraw' | 'flag'>;

async function readSaved({ number, reportId }: ReportWrite): Promise<OwnReport | null> {
  return (await readOwnReportsOn(number)).find(({ id }) => id === reportId) ?? null;
}

/** A refusal's reason is news: of a limit, a ban, or a report that is no longer as it is shown. */
function learnFrom({ reason }: Failure, { number, reportId }: ReportWrite): void {
  if (reason === null) return;
  if (reason === 'report_gone' || reason === 'report_hidden') return dropReport(number, reportId);
  refreshReports(number);
  refreshLimitsQuietly();
}

function announceFailure(failure: Failure, { kind }: ReportWrite): void {
  showToast(formatFailure(i18n.t, failure, i18n.t(`reports.failed.${kind}`)), { isError: true });
}

function toMyReports(): ToastMessage['action'] {
  return { label: i18n.t('myReports.title'), onPress: openMyReports };
}

function announceUnpublished({ hold }: OwnReport): void {
  const text = hold?.match
    ? i18n.t('reports.outcome.heldForWords', { words: quoteWords(i18n.t, hold.match) })
    : i18n.t(hold ? 'reports.outcome.held' : 'reports.outcome.hidden');
  showToast(text, { action: toMyReports() });
}

function announcePublished(write: DraftWrite): void {
  const hasLaterChanges = findDraft(write.draftId) !== undefined;
  if (hasLaterChanges) return showToast(i18n.t('reports.outcome.earlierSaved'));
  if (write.kind === 'post') return showToast(i18n.t('reports.outcome.posted'));
  showToast(i18n.t(write.isUndo ? 'reports.outcome.editUndone' : 'reports.outcome.edited'));
}

async function post({
  draftId,
  content,
  revision,
  startedAt,
}: WriteOf<'post'>): Promise<OwnReport> {
  const request = { requestId: draftId, revision };
  const calledAt = callTimeOf(content.calledAt, startedAt);
  try {
    return await submitReport({ ...request, draft: { ...content, calledAt } });
  } catch (error) {
    // A wrong clock must not cost a report whose author chose no time.
    if (calledAt === content.calledAt || !callTimeProblemOf(asFailure(error))) throw error;
    return submitReport({ ...request, draft: content });
  }
}

function showSaved(write: DraftWrite, report: OwnReport): void {
  showOwnReport(report);
  if (write.kind === 'post') countReportOn(report.number);
  refreshLimitsQuietly();
  if (report.state === 'visible') announcePublished(write);
  else announceUnpublished(report);
}

/** A refused write may have replaced one that got no answer. `saved` shows what became of that. */
function settleEarlierAttempts(write: DraftWrite, saved: OwnReport | null): void {
  const draft = findDraft(write.draftId);
  if (!draft) return;
  amendDraft(draft.id, { sentAs: null, original: saved ?? draft.original });
  if (saved && saved.revision !== draft.original?.revision) showSaved(write, saved);
}

/** A post or an edit. */
export function draftDelivery(write: DraftWrite): Delivery<OwnReport> {
  const { reportId, draftId, content, revision } = write;
  /** What the server had under this id, if it has been asked. */
  let found: OwnReport | null | undefined;
  return {
    send: () =>
      write.kind === 'post' ? post(write) : editReport({ reportId, revision, draft: content }),
    async find() {
      found = await readSaved(write);
      return found && found.revision >= revision ? found : null;
    },
    onSaved(report) {
      finishDraft(draftId, content, report);
      showSaved(write, report);
    },
    onFailed(failure) {
      amendDraft(draftId, { failure: { kind: failure.kind, reason: failure.reason } });
      // An earlier request with another call time could still arrive, and be accepted.
      if (found !== undefined && !callTimeProblemOf(failure)) settleEarlierAttempts(write, found);
      learnFrom(failure, write);
      if (write.kind === 'edit' && write.isUndo && failure.reason !== 'report_gone') {
        showToast(i18n.t('reports.failed.undo'), { isError: true, action: toMyReports() });
      } else if (!isInForm(draftId)) {
        announceFailure(failure, write);
      }
    },
  };
}

function showFailure(failure: Failure, write: ReportWrite): void {
  learnFrom(failure, write);
  announceFailure(failure, write);
}

export function withdrawalDelivery(write: WriteOf<'withdraw'>): Delivery {
  const { number, reportId, isDiscard } = write;
  return {
    send: () => withdrawReport(reportId),
    // A post that was never answered may be absent only because it is still on its way.
    find: async () => (isDiscard || (await readSaved(write)) ? null : 'gone'),
    onSaved() {
      dropReport(number, reportId);
      showToast(i18n.t(isDiscard ? 'reports.outcome.discarded' : 'reports.outcome.withdrawn'));
    },
    onFailed: (failure) => showFailure(failure, write),
  };
}

export function flagDelivery(
  write: WriteOf<'flag'>,
  isRepeat: boolean,
): Delivery<'flagged' | 'alreadyFlagged'> {
  const flag = { reportId: write.reportId, reason: write.reason };
  return {
    async send() {
      const { alreadyFlagged } = await flagReport(flag);
      return alreadyFlagged && !isRepeat ? 'alreadyFlagged' : 'flagged';
    },
    // No client can read a flag, so the way to ask is to send it again.
    find: () =>
      flagReport(flag).then(
        () => 'flagged',
        () => null,
      ),
    onSaved: (outcome) => showToast(i18n.t(`reports.outcome.${outcome}`)),
    onFailed: (failure) => showFailure(failure, write),
  };
}
