import { corporateNumberOf } from '@donata/domain';
import { saveBusinesses, type BusinessEntry } from '@donata/functions/businesses/saveBusinesses';
import type { NamedColumns } from '../files/columns';
import type { Importer, Log } from '../importer';
import { readDirectoryRows, type DirectoryRow } from './directoryRow';
import type { Role } from './layout';
import { buildListings } from './listings';
import { assignBusinessIds } from './organisations';

/** How much of the progress bar goes to reading. Saving takes the rest. */
const READING_SHARE = 0.2;

/** Any row may bear on any number, so the whole file is read before the first business is known. */
async function* readDirectory(
  file: string,
  named: NamedColumns<Role>,
  log: Log,
): AsyncGenerator<BusinessEntry[]> {
  const rows: DirectoryRow[] = [];
  const progress = (share: number): void => log.progress(share * READING_SHARE);
  for await (const row of readDirectoryRows(file, named, { ...log, progress })) rows.push(row);

  const businesses = buildListings(assignBusinessIds(rows), log);
  for (const [index, business] of businesses.entries()) {
    yield [business];
    log.progress(READING_SHARE + ((1 - READING_SHARE) * (index + 1)) / businesses.length);
  }
}

export function directoryImporter(named: NamedColumns<Role> = {}): Importer<BusinessEntry> {
  return {
    read: (file, log) => readDirectory(file, named, log),
    records: ({ id, name, nameKana, prefecture, numbers }) =>
      numbers.map((site) => ({
        number: site.number,
        businessName: site.name ?? name,
        name,
        nameKana,
        corporateNumber: corporateNumberOf(id),
        prefecture,
        headOffice: site.headOffice,
        businessId: id,
      })),
    save: saveBusinesses,
  };
}
