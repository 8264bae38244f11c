import { z } from 'zod';
import { REPORT_LIMITS, RESTRICTIONS } from '../account';
import { domesticNumberSchema } from '../numbers';
import { defineCallable, instantSchema, revisionSchema } from '../records';
import { CALL_TIME_PROBLEMS } from './callTime';
import { ownReportSchema } from './ownReport';
import { reportDraftSchema } from './reportDraft';

export const FLAG_REASONS = ['abuse', 'personal_information', 'untrue', 'spam'] as const;

export type FlagReason = (typeof FLAG_REASONS)[number];

/** Any id that a moderator might type in the console, but never a path or a reserved name. */
const reportIdSchema = z.string().regex(/^(?!\.\.?$|__)[^/\p{C}]{1,128}$/u);

/** Replaces the content of the caller's own report. It is screened again, and uses no new report. */
export const editReportCall = defineCallable({
  name: 'editReport',
  request: z.strictObject({
    reportId: reportIdSchema,
    revision: revisionSchema,
    /** A `calledAt` of null means the time at which the report was first saved. */
    draft: reportDraftSchema,
  }),
  response: ownReportSchema,
  refusals: [
    'report_gone',
    'report_hidden',
    'edit_outdated',
    'edit_limit_reached',
    ...CALL_TIME_PROBLEMS,
    ...RESTRICTIONS,
  ],
});

export type ReportEdit = z.infer<typeof editReportCall.request>;

export const submitReportCall = defineCallable({
  name: 'submitReport',
  request: z.strictObject({
    /** Made once per draft. Sending it again never saves a second report. */
    requestId: z.string().regex(/^[\w-]{8,64}$/),
    /** A repeat with a higher revision edits the saved report. It defaults to the server's time. */
    revision: revisionSchema.optional(),
    draft: reportDraftSchema,
  }),
  response: z.object({
    report: ownReportSchema,
    /** It is not public. */
    held: z.boolean(),
    /** An earlier request with this id had saved it. */
    alreadySaved: z.boolean(),
  }),
  refusals: [...REPORT_LIMITS, ...editReportCall.refusals],
});

export type ReportSubmission = z.infer<typeof submitReportCall.request>;
export type SubmittedReport = z.infer<typeof submitReportCall.response>;

/**
 * Once it succeeds the report is gone and stays gone, even if the request that saves it is still
 * on its way. So it also discards a draft that was sent and never answered.
 */
export const withdrawReportCall = defineCallable({
  name: 'withdrawReport',
  request: z.strictObject({ reportId: reportIdSchema }),
  response: z.null(),
  refusals: ['not_author'],
});

const cursorSchema = z.strictObject({ createdAt: instantSchema, id: reportIdSchema });

/** The caller's reports in every state, newest first, a page at a time. */
export const readOwnReportsCall = defineCallable({
  name: 'readOwnReports',
  request: z.strictObject({
    /** Only those on this number. */
    number: domesticNumberSchema.nullish(),
    /** The previous page's `next`. */
    after: cursorSchema.nullish(),
  }),
  response: z.object({ reports: z.array(ownReportSchema), next: cursorSchema.nullable() }),
  refusals: [],
});

export type OwnReportsRequest = z.infer<typeof readOwnReportsCall.request>;
export type OwnReportsPage = z.infer<typeof readOwnReportsCall.response>;

export const flagReportCall = defineCallable({
  name: 'flagReport',
  request: z.strictObject({ reportId: reportIdSchema, reason: z.enum(FLAG_REASONS) }),
  response: z.object({ alreadyFlagged: z.boolean() }),
  refusals: ['report_gone', 'own_report', 'flag_limit_reached', ...RESTRICTIONS],
});

export type FlagRequest = z.infer<typeof flagReportCall.request>;
