import type { Named, PlaceKind, Prefecture, SourceCredit } from '@donata/domain';

export const LISTINGS = 'listings';
export const REGISTRY = 'registry';

/** The source id of the listings that release 1.0.0 imported, which kept no credit. */
export const UNCREDITED = 'uncredited';

export interface Organisation extends Named {
  /** Its corporate number, or a surrogate that is never shown. */
  id: string;
  /** False where no operating body is known, and a site's name stands in for one. */
  isLegalName: boolean;
  prefecture: Prefecture | null;
}

export interface Site extends Named {
  kind: PlaceKind | null;
}

/** Whose a number is, according to one source. */
export interface Listing {
  number: string;
  business: Organisation;
  /** Null for a number that carries its business's name, whatever that becomes. */
  site: Named | null;
  kind: PlaceKind | null;
  prefecture: Prefecture | null;
  headOffice: boolean;
  /** Further sites on the same number. They are searchable, but no label shows them. */
  otherSites: readonly Site[];
}

export interface CreditedListing extends Listing {
  source: SourceCredit | null;
}

/** `listings/{number}`, which only `rebuildNumbers` writes. */
export interface ListingRecord {
  /** What each source says, the one that spoke last first. */
  said: CreditedListing[];
  /** The sources and businesses in `said`, to find the record by. */
  sourceIds: string[];
  businessIds: string[];
  /** What was last published for the number, so that the next rebuild knows what to take back. */
  shown: CreditedListing | null;
  primaryOrder: number | null;
  entryIds: string[];
}

/** `registry/{corporate number}`: what the corporate number registry last said. */
export type RegistryRecord = { updatedOn: string } & (
  | (Named & { prefecture: Prefecture | null })
  | { ended: 'deleted' | 'closed' | 'excluded from search' }
);

export function sourceIdOf({ source }: CreditedListing): string {
  return source?.id ?? UNCREDITED;
}

/** The name that a listing's number carries. */
export function mainSite({ site, business, kind }: Listing): Site {
  const { name, nameKana } = site ?? business;
  return { name, nameKana, kind };
}

const ABOVE_EVERY_NUMBER = 1e15;

/** Least for a primary number: the head office's, else the business's own line, else the lowest. */
export function primaryOrder({ number, headOffice, site, otherSites }: Listing): number {
  const isOwnLine = site === null && otherSites.length === 0;
  const rank = [headOffice, isOwnLine, true].indexOf(true);
  return rank * ABOVE_EVERY_NUMBER + Number(number);
}
