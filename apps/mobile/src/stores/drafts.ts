import {
  CALL_TIME_PROBLEMS,
  domesticNumberSchema,
  HOUR_MS,
  instantSchema,
  MAX_BODY_LENGTH,
  ownReportSchema,
  PURPOSES,
  type CallTimeProblem,
  type OwnReport,
  type ReportDraft,
} from '@donata/domain';
import { randomUUID } from 'expo-crypto';
import { z } from 'zod';
import { FAILURE_KINDS } from '@/utils/failure';
import { createDeviceStore, listOfIntact } from './deviceStore';

const DRAFTS_LIMIT = 100;
/** Room for a long paste that is still being cut down. */
const KEPT_BODY_LENGTH = 10 * MAX_BODY_LENGTH;

const draftSchema = z.object({
  /** Also a new report's request id, so that sending it again never saves a second one. */
  id: z.string(),
  fields: z.object({
    number: domesticNumberSchema,
    purpose: z.enum(PURPOSES).optional(),
    answered: z.boolean().optional(),
    calledAt: z.int().nullable().catch(null),
    body: z.string(),
  }),
  startedAt: instantSchema,
  /** The report that it rewords, as the server last had it. Null for a new report. */
  original: ownReportSchema.nullable(),
  /** The id of the report that may have its words already, because it has been sent. */
  sentAs: z.string().nullable(),
  /** Why the last attempt saved nothing. */
  failure: z.object({ kind: z.enum(FAILURE_KINDS), reason: z.string().nullable() }).nullable(),
});

export type Draft = z.infer<typeof draftSchema>;

/** What is being written, newest first. It is saved at each keystroke. */
export const useDrafts = createDeviceStore({
  name: 'drafts',
  schema: z.object({ drafts: listOfIntact(draftSchema) }),
});

let idInForm: string | null = null;

export function findDraft(id: string): Draft | undefined {
  return useDrafts.getState().drafts.find((draft) => draft.id === id);
}

/** The draft of a new report on a number or, given a report's id, the draft that would change it. */
export function findDraftOn(number: string, reportId?: string): Draft | undefined {
  const { drafts } = useDrafts.getState();
  return drafts.find(
    ({ fields, original, sentAs }) =>
      fields.number === number && (original?.id === reportId || sentAs === reportId),
  );
}

export function useStartedDraftOn(number: string, reportId?: string): Draft | null {
  const draft = useDrafts(() => findDraftOn(number, reportId));
  return draft && isStarted(draft) ? draft : null;
}

export function fieldsOf({ number, purpose, answered, calledAt, body }: OwnReport): ReportDraft {
  return { number, purpose, answered, calledAt, body };
}

function firstFields(number: string, original: OwnReport | null): Draft['fields'] {
  return original ? fieldsOf(original) : { number, calledAt: null, body: '' };
}

function areSameFields(a: Draft['fields'], b: Draft['fields']): boolean {
  return (
    a.purpose === b.purpose &&
    a.answered === b.answered &&
    a.calledAt === b.calledAt &&
    a.body.trim() === b.body.trim()
  );
}

/** Whether there is anything to lose, or to take back from the server. */
export function isStarted({ fields, original, sentAs }: Draft): boolean {
  return sentAs !== null || !areSameFields(fields, firstFields(fields.number, original));
}

/** A call time that was left at "now" means when the writing began, once that is long ago. */
export function callTimeOf(calledAt: number | null, startedAt: number): number | null {
  return calledAt ?? (Date.now() - startedAt > HOUR_MS ? startedAt : null);
}

export function callTimeProblemOf(failure: Draft['failure']): CallTimeProblem | undefined {
  return CALL_TIME_PROBLEMS.find((problem) => problem === failure?.reason);
}

export function amendDraft(id: string, change: Partial<Draft>): void {
  useDrafts.setState(({ drafts }) => ({
    drafts: drafts.map((draft) => (draft.id === id ? { ...draft, ...change } : draft)),
  }));
}

export function dropDraft(id: string | undefined): void {
  useDrafts.setState(({ drafts }) => ({ drafts: drafts.filter((draft) => draft.id !== id) }));
}

/** Resumes the draft of a new report, or of the rewording of `original`, or else begins one. */
export function beginDraft(number: string, original: OwnReport | null): string {
  const kept = findDraftOn(number, original?.id);
  if (kept && isStarted(kept)) {
    const { id, fields, startedAt, sentAs } = kept;
    const calledAt = original ? fields.calledAt : callTimeOf(fields.calledAt, startedAt);
    // One that has been sent stays as it is until the server has answered.
    if (sentAs === null) amendDraft(id, { original, fields: { ...fields, calledAt } });
    return id;
  }

  const draft: Draft = {
    id: kept?.id ?? randomUUID(),
    fields: firstFields(number, original),
    startedAt: Date.now(),
    original,
    sentAs: null,
    failure: null,
  };
  useDrafts.setState(({ drafts }) => ({
    drafts: [draft, ...drafts.filter((each) => each !== kept)].slice(0, DRAFTS_LIMIT),
  }));
  return draft.id;
}

/** The server has saved `sent`. Whatever was typed after that stays a draft, of a further edit. */
export function finishDraft(id: string, sent: ReportDraft, saved: OwnReport): void {
  const fields = findDraft(id)?.fields;
  if (!fields || areSameFields(fields, sent)) return dropDraft(id);
  const calledAt = fields.calledAt ?? saved.calledAt;
  amendDraft(id, { fields: { ...fields, calledAt }, original: saved, sentAs: null });
}

/** A change clears the last failure. One about the call time stays until that is changed. */
export function changeDraft(id: string, fields: Draft['fields']): void {
  const draft = findDraft(id);
  if (!draft) return;
  const stillFails = callTimeProblemOf(draft.failure)
    ? fields.calledAt === draft.fields.calledAt
    : areSameFields(fields, draft.fields);
  amendDraft(id, {
    fields: { ...fields, body: fields.body.slice(0, KEPT_BODY_LENGTH) },
    failure: stillFails ? draft.failure : null,
  });
}

/** Notes that the form shows a draft. The result ends that, and drops a draft with nothing in it. */
export function showInForm(id: string): () => void {
  idInForm = id;
  return () => {
    if (idInForm === id) idInForm = null;
    const draft = findDraft(id);
    if (draft && isStarted(draft)) amendDraft(id, { failure: null });
    else dropDraft(id);
  };
}

export function isInForm(id: string): boolean {
  return idInForm === id;
}
