import { foldSpelling, hasLegalForm, type Prefecture } from '@donata/domain';
import type { Place } from '../importer';
import type { DirectoryRow } from './directoryRow';

/** A landline's first six digits, such as 03-3581, belong to one exchange and so to one town. */
const EXCHANGE_DIGITS = 6;

type Names = Pick<DirectoryRow, 'organisation' | 'hasLegalName' | 'site'>;

/** One row's word that a number is its own. A whole source's are held at once, so it is flat. */
export interface Claim extends Place, Names, Pick<DirectoryRow, 'corporateNumber' | 'kind'> {
  number: string;
  headOffice: boolean;
  prefecture: Prefecture | null;
  // What tells organisations with one name apart. It is the same for all of a row's numbers.
  foldedName: string;
  isIncorporated: boolean;
  headOfficeNumber: string | null;
  homePrefecture: Prefecture | null;
  /** The row's telephone exchange or, if it has no landline, its first number. */
  exchange: string;
}

export function claimsOf(row: DirectoryRow): Claim[] {
  const { place, organisation, hasLegalName, site, corporateNumber, kind, phones } = row;
  const [first] = phones;
  const landline = phones.find(({ region }) => region !== null);
  const foldedName = foldSpelling(organisation.name);
  const isIncorporated = hasLegalName || hasLegalForm(organisation.name);
  return phones.map(({ number, headOffice, prefecture }) => ({
    line: place.line,
    part: place.part,
    organisation,
    hasLegalName,
    site,
    corporateNumber,
    kind,
    number,
    headOffice,
    prefecture,
    foldedName,
    isIncorporated,
    headOfficeNumber: first?.headOffice ? first.number : null,
    homePrefecture: first?.prefecture ?? landline?.region?.prefecture ?? row.prefecture,
    exchange: landline?.dialled.slice(0, EXCHANGE_DIGITS) ?? first?.number ?? number,
  }));
}
