import type { Named, PlaceKind, Prefecture, SourceCredit } from '@donata/domain';
import type { CreditedListing } from '@donata/functions/businesses/listing';
import { rebuildNumbers } from '@donata/functions/businesses/rebuildNumbers';
import type { Firestore } from 'firebase-admin/firestore';

interface SeedPlace {
  nameKana?: string | null;
  kind?: PlaceKind | null;
  prefecture?: Prefecture | null;
}

/** Whatever a number leaves out, it takes from its business. */
interface SeedNumber extends SeedPlace {
  number: string;
  name?: string | null;
  headOffice?: boolean;
  otherNames?: Named[];
}

export interface SeedBusiness extends SeedPlace {
  id: string;
  name: string;
  /** False for a place whose operating body is not known. */
  isLegalName?: boolean;
  source?: SourceCredit | null;
  numbers: SeedNumber[];
}

function listingsOf(seed: SeedBusiness): CreditedListing[] {
  const { id, name, nameKana = null, prefecture = null, isLegalName = true, source = null } = seed;
  const business = { id, name, nameKana, prefecture, isLegalName };
  return seed.numbers.map(({ number, kind = seed.kind ?? null, otherNames = [], ...site }) => ({
    number,
    business,
    site: site.name ? { name: site.name, nameKana: site.nameKana ?? null } : null,
    kind,
    prefecture: site.prefecture === undefined ? prefecture : site.prefecture,
    headOffice: site.headOffice ?? false,
    otherSites: otherNames.map((other) => ({ ...other, kind })),
    source,
  }));
}

/** Lists businesses through the server's own rebuild, in place of what their numbers had. */
export function seedBusinesses(db: Firestore, seeds: SeedBusiness[], now: number): Promise<void> {
  const listings = new Map(seeds.flatMap(listingsOf).map((listing) => [listing.number, [listing]]));
  return rebuildNumbers(db, [...listings.keys()], now, (number) => listings.get(number) ?? []);
}
