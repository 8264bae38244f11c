import { reportIdOf, type FlagReason, type Report, type ReportDraft } from '@donata/domain';
import { i18n } from '@/i18n';
import { signIn } from '@/services/account';
import {
  amendDraft,
  dropDraft,
  fieldsOf,
  findDraft,
  findDraftOn,
  type Draft,
} from '@/stores/drafts';
import { pendingOn, takeRevision, type Write } from '@/stores/outbox';
import { showToast } from '@/stores/toast';
import { asFailure } from '@/utils/failure';
import { sendWrite } from './send';

async function sendDraft(draft: Draft, content: ReportDraft, uid: string): Promise<void> {
  const { id: draftId, original, startedAt, sentAs } = draft;
  const { number } = content;
  const reportId = original?.id ?? reportIdOf(uid, number, draftId);
  // A double tap's second half.
  if (pendingOn(sentAs)?.stage === 'sending') return;

  const write = { number, reportId, draftId, content, revision: takeRevision(original?.revision) };
  amendDraft(draftId, { sentAs: reportId, failure: null });
  const outcome = await sendWrite(
    original ? { ...write, kind: 'edit', isUndo: false } : { ...write, kind: 'post', startedAt },
  );
  const wasOnlyAttempt = sentAs === null;
  if (outcome === 'failed' && wasOnlyAttempt) amendDraft(draftId, { sentAs: null });
}

/** Posts a draft, or saves it over the report that it rewords. `content` is its fields, validated. */
export async function submitDraft(draftId: string, content: ReportDraft): Promise<void> {
  try {
    const uid = await signIn();
    const draft = findDraft(draftId);
    if (draft) await sendDraft(draft, content, uid);
  } catch (error) {
    const { kind, reason } = asFailure(error);
    amendDraft(draftId, { failure: { kind, reason } });
  }
}

/** The write that leaves the server as if a draft had never been sent. */
function undoOf({ id, fields: { number }, original }: Draft, reportId: string): Write {
  if (!original) return { kind: 'withdraw', isDiscard: true, number, reportId };
  const earlier = { content: fieldsOf(original), revision: takeRevision(original.revision) };
  return { kind: 'edit', isUndo: true, number, reportId, draftId: id, ...earlier };
}

/** Drops a draft, and takes back whatever of it may have reached the server. */
export async function discardDraft(draftId: string): Promise<void> {
  const draft = findDraft(draftId);
  dropDraft(draftId);
  if (!draft?.sentAs) return;
  const outcome = await sendWrite(undoOf(draft, draft.sentAs), { takesBackAnother: true });
  if (outcome === 'unanswered') {
    showToast(i18n.t('reports.outcome.discardUnconfirmed'), { isError: true });
  }
}

export async function withdraw({ id, number }: Report): Promise<void> {
  dropDraft(findDraftOn(number, id)?.id);
  await sendWrite({ kind: 'withdraw', isDiscard: false, number, reportId: id });
}

export async function flag({ id, number }: Report, reason: FlagReason): Promise<void> {
  await sendWrite({ kind: 'flag', number, reportId: id, reason });
}
