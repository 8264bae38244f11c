import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex } from '@noble/hashes/utils.js';
import { strToU8 } from 'fflate';
import type { NameEntry } from './nameEntry';
import { nameKey } from './nameKey';
import { nameRank } from './nameRank';
import { entryTerms } from './nameTerms';

export const NAME_INDEX = 'nameIndex';

type Place = Pick<NameEntry, 'name' | 'nameKana' | 'kind' | 'prefecture'>;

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
  fields: {
    businessId: string;
    number: string;
    /** The `NameEntry` as JSON, without its nulls. It is the only field that the app downloads. */
    entry: string;
    terms: Record<string, true>;
  };
}

/** Results are ordered by id, so the id starts with the rank. A business comes before a site. */
function rankedId(businessId: string, { name, number, numberCount }: NameEntry): string {
  const key = nameKey(name);
  const tieBreak = bytesToHex(sha256(strToU8(`${businessId}/${key}`))).slice(0, 8);
  return `${nameRank(key)}${numberCount === null ? 's' : 'b'}${number}-${tieBreak}`;
}

function indexDocument(
  businessId: string,
  entry: NameEntry,
  terms: Iterable<string>,
): NameIndexDocument {
  return {
    id: rankedId(businessId, entry),
    fields: {
      businessId,
      number: entry.number,
      entry: JSON.stringify(entry, (_, value: unknown) => value ?? undefined),
      terms: Object.fromEntries(Array.from(terms, (term) => [term, true])),
    },
  };
}

/** The entry under which a business is found by its own name. */
export function businessEntry(business: IndexedBusiness): NameIndexDocument {
  const { id, name, nameKana, kind, prefecture, primaryNumber: number, numberCount } = business;
  const entry = { name, nameKana, legalName: null, number, numberCount, kind, prefecture };
  return indexDocument(id, entry, entryTerms(entry));
}

/**
 * The entry under which a site is found, and listed among its business's numbers. One that would
 * only repeat its business's row in the results is listed but not found.
 */
export function siteEntry(
  { name, nameKana, number, kind, prefecture }: IndexedSite,
  business: Pick<IndexedBusiness, 'id' | 'name' | 'prefecture'>,
): NameIndexDocument {
  const legalName = nameKey(name) === nameKey(business.name) ? null : business.name;
  const entry = { name, nameKana, legalName, number, numberCount: null, kind, prefecture };
  const isRepeat =
    legalName === null && (prefecture ?? business.prefecture) === business.prefecture;
  return indexDocument(business.id, entry, isRepeat ? [] : entryTerms(entry));
}
