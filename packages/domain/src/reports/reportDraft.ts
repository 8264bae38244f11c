import { z } from 'zod';
import { domesticNumberSchema } from '../numbers';
import { PURPOSES } from '../records';
import { checkReportBody, type BodyProblem } from './reportBody';

/** The messages of a draft's issues. They are codes, not words for a screen. */
type DraftProblem = 'purpose_required' | 'answered_required' | BodyProblem;

const textSchema = z.object({ number: z.string(), body: z.string() });

function bodyProblemOf(draft: unknown): BodyProblem | null {
  const text = textSchema.safeParse(draft).data;
  return text ? checkReportBody(text.body, text.number) : null;
}

/** What a contributor fills in. The form and the server both validate with it. */
export const reportDraftSchema = z
  .strictObject({
    number: domesticNumberSchema,
    purpose: z.enum(PURPOSES, 'purpose_required' satisfies DraftProblem),
    answered: z.boolean('answered_required' satisfies DraftProblem),
    /** Null means now, by the server's clock. `checkCallTime` judges any other time. */
    calledAt: z.int().nullable(),
    body: z.string().trim(),
  })
  .refine((draft) => bodyProblemOf(draft) === null, {
    path: ['body'],
    error: ({ input }) => bodyProblemOf(input),
    // The form shows the body's problem while other fields are still empty.
    when: () => true,
  });

export type ReportDraft = z.infer<typeof reportDraftSchema>;
