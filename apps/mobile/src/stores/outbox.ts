import {
  domesticNumberSchema,
  FLAG_REASONS,
  instantSchema,
  nextRevision,
  reportDraftSchema,
  revisionSchema,
} from '@donata/domain';
import { z } from 'zod';
import { createDeviceStore, listOfIntact } from './deviceStore';

const onNumber = z.object({ number: domesticNumberSchema });
const onReport = onNumber.extend({ reportId: z.string() });
const ofDraft = onReport.extend({
  draftId: z.string(),
  content: reportDraftSchema,
  revision: revisionSchema,
});

const writeSchema = z.discriminatedUnion('kind', [
  ofDraft.extend({ kind: z.literal('post'), startedAt: instantSchema }),
  /** An undo sends the earlier content again, to cancel an edit that got no answer. */
  ofDraft.extend({ kind: z.literal('edit'), isUndo: z.boolean() }),
  /** A discard withdraws a post that got no answer, and so may never have been saved. */
  onReport.extend({ kind: z.literal('withdraw'), isDiscard: z.boolean() }),
  onReport.extend({ kind: z.literal('flag'), reason: z.enum(FLAG_REASONS) }),
  onNumber.extend({ kind: z.literal('vote'), answered: z.boolean(), revision: revisionSchema }),
]);

/** One request to change something on the server. Sending it twice does no more than once. */
export type Write = z.infer<typeof writeSchema>;
export type WriteOf<Kind extends Write['kind']> = Extract<Write, { kind: Kind }>;

export interface PendingWrite {
  write: Write;
  /** `checking` asks the server whether it arrived. `unanswered` waits to be sent again. */
  stage: 'sending' | 'checking' | 'unanswered';
}

/** No answer can reach a write that was made before a restart. */
const storedWriteSchema = z
  .object({ write: writeSchema })
  .transform(({ write }): PendingWrite => ({ write, stage: 'unanswered' }));

/** The writes whose fate the server has not told yet, at most one for each subject. */
export const useOutbox = createDeviceStore({
  name: 'outbox',
  schema: z.object({
    pending: listOfIntact(storedWriteSchema),
    lastRevision: revisionSchema.catch(0),
  }),
});

export function voteSubject(number: string): string {
  return `vote/${number}`;
}

/** What a write is about: a report's id, or the vote on a number. */
function subjectOf(write: Write): string {
  return write.kind === 'vote' ? voteSubject(write.number) : write.reportId;
}

export function pendingOn(subject: string | null): PendingWrite | undefined {
  return useOutbox.getState().pending.find(({ write }) => subjectOf(write) === subject);
}

export function usePendingWrite(subject: string | null): PendingWrite | undefined {
  return useOutbox(() => pendingOn(subject));
}

/** False once a newer write has replaced it, or the device has been cleared. */
export function isPending(write: Write): boolean {
  return pendingOn(subjectOf(write))?.write === write;
}

function pendingApartFrom(write: Write): PendingWrite[] {
  return useOutbox.getState().pending.filter((each) => subjectOf(each.write) !== subjectOf(write));
}

/** Records a write in place of any other on its subject, and says whether there was one. */
export function setPending(write: Write, stage: PendingWrite['stage']): boolean {
  const replaces = pendingOn(subjectOf(write)) !== undefined;
  useOutbox.setState({ pending: [...pendingApartFrom(write), { write, stage }] });
  return replaces;
}

export function removePending(write: Write): void {
  useOutbox.setState({ pending: pendingApartFrom(write) });
}

/** A revision above all that this device has sent, and above the one that the server has. */
export function takeRevision(saved = 0): number {
  const revision = nextRevision(Math.max(saved, useOutbox.getState().lastRevision), Date.now());
  useOutbox.setState({ lastRevision: revision });
  return revision;
}
