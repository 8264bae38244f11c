import { z } from 'zod';
import { RESTRICTIONS } from '../account';
import { defineCallable, reportSchema } from '../records';
import { CALL_TIME_PROBLEMS } from './callTime';
import { reportDraftSchema } from './reportDraft';

/** What one install may send in a Japanese calendar day. Each number takes one of its reports. */
export const REPORTS_PER_DAY = 10;
export const FLAGS_PER_DAY = 20;

export const FLAG_REASONS = ['abuse', 'personal_information', 'untrue', 'spam'] as const;

export type FlagReason = (typeof FLAG_REASONS)[number];

/** Any id that a moderator might type in the console, but never a path or a reserved name. */
const reportIdSchema = z.string().regex(/^(?!\.\.?$|__)[^/\p{C}]{1,128}$/u);

export const submitReportCall = defineCallable({
  name: 'submitReport',
  request: z.strictObject({
    /** Made once per draft. Sending it again saves nothing more. */
    requestId: z.string().regex(/^[\w-]{8,64}$/),
    draft: reportDraftSchema,
  }),
  response: z.object({
    report: reportSchema,
    /** It stays hidden until a moderator has read it. */
    held: z.boolean(),
    /** An earlier request with this id saved it, and `report` is as that one had it. */
    alreadySaved: z.boolean(),
  }),
  refusals: ['number_limit_reached', 'daily_limit_reached', ...CALL_TIME_PROBLEMS, ...RESTRICTIONS],
});

export type ReportSubmission = z.infer<typeof submitReportCall.request>;
export type SubmittedReport = z.infer<typeof submitReportCall.response>;

/** Withdrawing a report that is already gone succeeds, so a retry is safe. */
export const withdrawReportCall = defineCallable({
  name: 'withdrawReport',
  request: z.strictObject({ reportId: reportIdSchema }),
  response: z.null(),
  refusals: ['not_author'],
});

export const flagReportCall = defineCallable({
  name: 'flagReport',
  request: z.strictObject({ reportId: reportIdSchema, reason: z.enum(FLAG_REASONS) }),
  response: z.object({ alreadyFlagged: z.boolean() }),
  refusals: ['report_gone', 'own_report', 'flag_limit_reached', ...RESTRICTIONS],
});

export type FlagRequest = z.infer<typeof flagReportCall.request>;
