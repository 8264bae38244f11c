import type { OwnReport } from '@donata/domain';
import { isStarted, useDrafts, type Draft } from '@/stores/drafts';
import { useOutbox, type PendingWrite } from '@/stores/outbox';

export interface UnfinishedWork {
  drafts: Draft[];
  withdrawals: PendingWrite[];
}

/** The drafts and withdrawals that no listed report's card shows. Null if there are none. */
export function useUnfinishedWork(listed: OwnReport[] = []): UnfinishedWork | null {
  const rewordable = listed.filter(({ state }) => state !== 'hidden');
  const drafts = useDrafts().drafts.filter(
    (draft) =>
      isStarted(draft) && !rewordable.some(({ id }) => id === (draft.original?.id ?? draft.sentAs)),
  );
  const withdrawals = useOutbox().pending.filter(
    ({ write }) => write.kind === 'withdraw' && !listed.some(({ id }) => id === write.reportId),
  );
  return drafts.length + withdrawals.length > 0 ? { drafts, withdrawals } : null;
}
