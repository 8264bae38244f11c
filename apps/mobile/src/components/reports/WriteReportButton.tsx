import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, BusyNote, Note, RetryNote, useIsCramped } from '@/components/ui';
import type { PostingAccess } from '@/queries/usePostingAccess';
import { useOpenReportForm } from '@/routes/useOpenReportForm';
import { useStartedDraftOn } from '@/stores/drafts';
import { usePendingWrite } from '@/stores/outbox';

function AccessNote({ access: { obstacle, retry } }: { access: PostingAccess }): ReactNode {
  const { t } = useTranslation();
  const isCramped = useIsCramped();
  if (obstacle === null) return null;
  if (obstacle === 'banned' && isCramped) return <Note text={t('posting.ban.title')} />;
  const text = t(`posting.access.${obstacle}`);
  if (obstacle === 'offline' || obstacle === 'banned') return <Note text={text} />;
  return (
    <RetryNote kind={obstacle === 'failed' ? 'error' : 'status'} text={text} onRetry={retry} />
  );
}

/** The form was closed before the server said what became of its report. */
function PostNote({ reportId }: { reportId: string }): ReactNode {
  const { t } = useTranslation();
  const pending = usePendingWrite(reportId);
  if (!pending) return null;
  if (pending.stage !== 'unanswered') return <BusyNote text={t('posting.sending.post')} />;
  return <Note icon="sync" text={t('posting.unanswered.post')} />;
}

interface WriteReportButtonProps {
  number: string;
  /** Nothing is known of the number yet. */
  isFirst: boolean;
  access: PostingAccess;
}

export function WriteReportButton({ number, isFirst, access }: WriteReportButtonProps): ReactNode {
  const { t } = useTranslation();
  const openForm = useOpenReportForm();
  const draft = useStartedDraftOn(number);
  const label = isFirst ? 'reports.writeFirst' : 'reports.write';
  // With large text, a note and the button together would leave little of the screen.
  const isCramped = useIsCramped();
  if (isCramped && access.obstacle) return <AccessNote access={access} />;
  return (
    <>
      <AccessNote access={access} />
      {!isCramped && draft?.sentAs && <PostNote reportId={draft.sentAs} />}
      <ActionButton
        icon="pencil-outline"
        label={t(draft ? 'reports.resumeDraft' : label)}
        disabled={!access.canPost}
        onPress={() => openForm(number, null)}
      />
    </>
  );
}
