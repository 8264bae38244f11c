import { corporateNumberOf, DAY_MS, nameKey, type PlaceKind } from '@donata/domain';
import { sortBy } from 'es-toolkit';
import { mainSite, type CreditedListing, type Listing, type Site } from './listing';

/** Numbers are reassigned, so a listing this much older than another may be a former holder's. */
const OUTDATED_AFTER_MS = 2 * 365 * DAY_MS;

/** Services that are often reached through the line of the hospital or town hall that runs them. */
const HOSTED_KINDS: (PlaceKind | null)[] = ['care', 'welfare'];

function timeOf({ source }: CreditedListing): number {
  return source ? Date.parse(source.asOf) : 0;
}

export function sitesOf(listing: Listing): Site[] {
  return [mainSite(listing), ...listing.otherSites];
}

/** 2 for a corporate number, 1 for a legal name, and 0 for a site's name alone. */
function operatorEvidence({ business }: Listing): number {
  return corporateNumberOf(business.id) === null ? Number(business.isLegalName) : 2;
}

function nameKeysOf(listing: Listing): string[] {
  return [listing.business, ...sitesOf(listing)].map(({ name }) => nameKey(name) || name);
}

/** Whether two listings of a number mean one holder: by corporate number, or else by any name. */
export function isSameHolder(a: Listing, b: Listing): boolean {
  if (a.business.id === b.business.id) return true;
  if ([a, b].every(({ business }) => corporateNumberOf(business.id) !== null)) return false;
  const keys = nameKeysOf(b);
  return nameKeysOf(a).some((key) => keys.some((it) => it.includes(key) || key.includes(it)));
}

/** A place before a service that it hosts, then the newest, then the best identified. */
function rank(listings: CreditedListing[]): CreditedListing[] {
  const newest = Math.max(...listings.map(timeOf));
  const current = listings.filter((listing) => newest - timeOf(listing) <= OUTDATED_AFTER_MS);
  const hasHost = current.some(({ kind }) => kind !== null && !HOSTED_KINDS.includes(kind));
  return sortBy(current, [
    ({ kind }) => Number(hasHost && HOSTED_KINDS.includes(kind)),
    (listing) => -timeOf(listing),
    (listing) => -operatorEvidence(listing),
  ]);
}

/**
 * One listing from all that the sources say of a number. The first in rank names it. The others
 * may add its operating body and further sites, unless they give it to another organisation.
 */
export function mergeListings(listings: CreditedListing[]): CreditedListing | undefined {
  const [first, ...others] = rank(listings);
  if (!first || others.length === 0) return first;

  const agreeing = others.filter((other) => isSameHolder(first, other));
  const [operator = first] = sortBy([first, ...agreeing], [(each) => -operatorEvidence(each)]);
  const sharing = others.filter(
    (other) => agreeing.includes(other) || [operator, other].some((it) => !operatorEvidence(it)),
  );
  const { name, nameKana } = mainSite(first);
  return {
    ...first,
    business: operator.business,
    site: operator === first ? first.site : { name, nameKana },
    kind: first.kind ?? agreeing.find(({ kind }) => kind)?.kind ?? null,
    prefecture: first.prefecture ?? agreeing.find((it) => it.prefecture)?.prefecture ?? null,
    otherSites: [...first.otherSites, ...sharing.flatMap(sitesOf)],
  };
}
