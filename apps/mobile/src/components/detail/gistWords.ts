import type { PurposeShare, ReportGist } from '@donata/domain';
import type { TFunction } from 'i18next';

function listShares(t: TFunction, shares: PurposeShare[]): string {
  return shares
    .map(({ purpose, count: part }) =>
      t('detail.gist.part', { purpose: t(`reports.purpose.${purpose}`), part }),
    )
    .join(t('detail.gist.partSeparator'));
}

/** The leading purpose, and a line on those that follow it. Purposes that tie lead together. */
export function describePurposes(
  t: TFunction,
  { total, shares }: ReportGist,
): { headline: string; others: string | null } {
  const [first, second] = shares;
  if (!first || first.count === second?.count) {
    const tied = shares.filter(({ count }) => count === first?.count);
    return { headline: t('detail.gist.split', { total }), others: listShares(t, tied) };
  }
  const purpose = t(`reports.purpose.${first.purpose}`);
  return {
    headline:
      first.count === total
        ? t('detail.gist.all', { total, purpose })
        : t('detail.gist.most', { total, part: first.count, purpose }),
    others: second ? t('detail.gist.next', { parts: listShares(t, shares.slice(1, 2)) }) : null,
  };
}

export function describeOneAuthor(t: TFunction, { total, oneAuthor }: ReportGist): string | null {
  if (!oneAuthor) return null;
  if (oneAuthor.count === total) return t('detail.gist.oneAuthor.all', oneAuthor);
  return t(`detail.gist.oneAuthor.${oneAuthor.among < total ? 'newest' : 'some'}`, oneAuthor);
}
