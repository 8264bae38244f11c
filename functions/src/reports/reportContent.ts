import type { Report, ReportDraft } from '@donata/domain';

/** The part of a report that its author writes. */
type ReportContent = Pick<Report, keyof ReportDraft>;

/** A draft as it is stored in a report that was first saved at `createdAt`. */
export function contentOf(draft: ReportDraft, createdAt: number): ReportContent {
  return {
    ...draft,
    calledAt: draft.calledAt ?? createdAt,
    // Half of a surrogate pair has no UTF-8 form, so Firestore could not store it.
    body: draft.body.replace(/\p{Surrogate}/gu, '\uFFFD'),
  };
}
