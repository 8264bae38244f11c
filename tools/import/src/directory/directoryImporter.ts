import path from 'node:path';
import { corporateNumberOf } from '@donata/domain';
import { mainSite, type Listing } from '@donata/functions/businesses/listing';
import type { NamedColumns } from '../files/columns';
import type { Importer, Log, Place } from '../importer';
import { claimsOf, type Claim } from './claims';
import { readDirectoryRows } from './directoryRow';
import type { Role } from './layout';
import { buildListings } from './listings';

const LISTINGS_PER_RUN = 1000;

async function readClaims(files: string[], named: NamedColumns<Role>, log: Log): Promise<Claim[]> {
  const claims: Claim[] = [];
  for (const [index, file] of files.entries()) {
    const name = path.basename(file);
    const locate = ({ line, part }: Place): Place =>
      files.length === 1 ? { line, part } : { line, part: part ? `${name}/${part}` : name };
    const rows = readDirectoryRows(file, named, {
      progress: (share) => log.progress((index + share) / files.length),
      skip: (place, problem) => log.skip(locate(place), problem),
      note: (place, problem) => log.note(locate(place), problem),
    });
    for await (const row of rows) claims.push(...claimsOf({ ...row, place: locate(row.place) }));
  }
  return claims;
}

function recordOf(listing: Listing): object {
  const { number, business, kind, prefecture, headOffice } = listing;
  return {
    number,
    businessName: mainSite(listing).name,
    name: business.name,
    nameKana: business.nameKana,
    corporateNumber: corporateNumberOf(business.id),
    kind,
    prefecture,
    headOffice,
    businessId: business.id,
  };
}

export function directoryImporter(named: NamedColumns<Role> = {}): Importer<Listing> {
  return {
    // Any row may bear on any number, so all are read before the first listing is known.
    async *read(files, log) {
      const run: Listing[] = [];
      for (const listing of buildListings(await readClaims(files, named, log), log)) {
        if (run.push(listing) === LISTINGS_PER_RUN) yield run.splice(0);
      }
      yield run;
    },
    records: (listing) => [recordOf(listing)],
  };
}
