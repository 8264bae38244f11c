import {
  businessEntry,
  corporateNumberOf,
  nameKey,
  siteEntry,
  type NameIndexDocument,
  type NumberRecord,
} from '@donata/domain';
import { uniqBy } from 'es-toolkit';
import type { DocumentData } from 'firebase-admin/firestore';
import { mainSite, type CreditedListing, type Listing } from './listing';
import { sitesOf } from './mergeListings';

function carriesBusinessName({ site, business }: Listing): boolean {
  return site === null || nameKey(site.name) === nameKey(business.name);
}

/** A listing's part of `numbers/{number}`. */
export function numberFields(listing: CreditedListing | null): Partial<NumberRecord> {
  const businessId = listing?.business.id ?? null;
  return {
    businessName: listing && mainSite(listing).name,
    businessId,
    legalName: listing?.business.isLegalName ? listing.business.name : null,
    corporateNumber: corporateNumberOf(businessId),
    kind: listing?.kind ?? null,
    prefecture: listing?.prefecture ?? null,
    source: listing?.source ?? null,
  };
}

/** An entry for each site on a number, but for one that its business's entry would only repeat. */
export function siteEntries(listing: Listing, numberCount: number): NameIndexDocument[] {
  const { number, prefecture, business } = listing;
  const entries = uniqBy(sitesOf(listing), ({ name }) => nameKey(name))
    .filter(({ name }) => numberCount > 1 || nameKey(name) !== nameKey(business.name))
    .map((site) => siteEntry({ ...site, number, prefecture }, business));
  return uniqBy(entries, ({ id }) => id);
}

/** A business's document and its search entry. It is described as on its primary number. */
export function businessDocuments(
  primary: Listing,
  numberCount: number,
): { fields: DocumentData; entry: NameIndexDocument } {
  const { id, name, nameKana } = primary.business;
  const prefecture = primary.business.prefecture ?? primary.prefecture;
  const facts = { name, nameKana, prefecture, numberCount, primaryNumber: primary.number };
  // A company that runs a care home and a clinic is neither.
  const kind = numberCount === 1 || carriesBusinessName(primary) ? primary.kind : null;
  // With one number, the business's entry may be its only one, so it is found where that site is.
  const foundIn = numberCount === 1 ? (primary.prefecture ?? prefecture) : prefecture;
  const entry = businessEntry({ ...facts, id, kind, prefecture: foundIn });
  return { fields: { ...facts, corporateNumber: corporateNumberOf(id), entryId: entry.id }, entry };
}
