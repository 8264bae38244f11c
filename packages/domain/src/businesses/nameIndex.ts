import type { Prefecture } from '../numbers';
import type { PlaceKind } from '../records';
import type { Named } from './business';
import { nameKey } from './nameKey';

export const NAME_INDEX = 'nameIndex';

interface Place extends Named {
  kind: PlaceKind | null;
  prefecture: Prefecture | null;
}

export interface IndexedBusiness extends Place {
  id: string;
  primaryNumber: string;
  numberCount: number;
}

export interface IndexedSite extends Place {
  number: string;
}

/** A document of `nameIndex`. Its id follows from the name, so a rename moves the entry. */
export interface NameIndexDocument {
  id: string;
  fields: { businessId: string; number: string } & Record<string, unknown>;
}

/** The entry under which a business is found by its own name. */
export function businessEntry(business: IndexedBusiness): NameIndexDocument {
  const { id, name, nameKana, kind, prefecture, primaryNumber, numberCount } = business;
  return {
    id: `${nameKey(name).length}-b-${id}`,
    fields: {
      businessId: id,
      number: primaryNumber,
      name,
      nameKana,
      kind,
      prefecture,
      numberCount,
    },
  };
}

/** The entry under which a site is found, and listed among its business's numbers. */
export function siteEntry(
  site: IndexedSite,
  business: Pick<IndexedBusiness, 'id' | 'name'>,
): NameIndexDocument {
  const { number, name, nameKana, kind, prefecture } = site;
  const key = nameKey(name);
  return {
    id: `${key.length}-s-${number}-${key.slice(0, 50)}`,
    fields: { businessId: business.id, number, name, nameKana, kind, prefecture },
  };
}
