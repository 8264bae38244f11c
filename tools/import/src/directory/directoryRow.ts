import {
  fitsNumberingPlan,
  hasLegalForm,
  prefecturesOf,
  type PhoneNumber,
  type PlaceKind,
  type Prefecture,
} from '@donata/domain';
import { readCorporateNumber } from '../cells/corporateNumber';
import { readPhones } from '../cells/phones';
import { readPrefecture } from '../cells/prefecture';
import { LOST_CHARACTER } from '../cells/text';
import type { NamedColumns } from '../files/columns';
import { readTable, type Entry } from '../files/readTable';
import type { Log, Place, Problem } from '../importer';
import { hasClosed } from './closure';
import { readKind } from './kinds';
import { DIRECTORY_LAYOUT, type Role } from './layout';
import { readNames, type Names } from './names';
import { findUnlabelledPeople } from './unlabelledPeople';

export type ListedPhone = PhoneNumber & {
  headOffice: boolean;
  /** Where this number rings. A head office may be far from the row's site. */
  prefecture: Prefecture | null;
};

/** All that is taken from one row of a directory. */
export interface DirectoryRow extends Names {
  place: Place;
  corporateNumber: string | null;
  /** The site's or, where the row gives none, the head office's. */
  prefecture: Prefecture | null;
  kind: PlaceKind | null;
  /** At least one. The head office's come first. */
  phones: ListedPhone[];
}

/** The prefectures that a row gives. */
interface Whereabouts {
  site?: Prefecture;
  headOffice?: Prefecture;
}

/** A number is at its own address or, if the row lacks that, at the other if its area code agrees. */
function prefectureOf(
  { region }: PhoneNumber,
  own?: Prefecture,
  other?: Prefecture,
): Prefecture | null {
  return own ?? (other && region && prefecturesOf(region).includes(other) ? other : null);
}

function readListedPhones({ all }: Entry<Role>, where: Whereabouts): (ListedPhone | Problem)[] {
  function listed(phone: PhoneNumber | Problem, headOffice: boolean): ListedPhone | Problem {
    if ('cause' in phone) return phone;
    const prefecture = headOffice
      ? prefectureOf(phone, where.headOffice, where.site)
      : prefectureOf(phone, where.site, where.headOffice);
    return { headOffice, prefecture, ...phone };
  }
  const ofHeadOffice = all('headOfficePhone').flatMap(readPhones);
  const ofSite = [
    ...all('phone').flatMap(readPhones),
    ...all('phoneAndFax').flatMap((cell) => readPhones(cell).slice(0, 1)),
  ];
  return [
    ...ofHeadOffice.map((phone) => listed(phone, true)),
    ...ofSite.map((phone) => listed(phone, false)),
  ];
}

function vetPhone(
  phone: ListedPhone | Problem,
  { organisation, site }: Names,
  isRegistered: boolean,
): ListedPhone | Problem {
  if ('cause' in phone) return phone;
  if (!fitsNumberingPlan(phone.number)) {
    return { cause: 'fits no range of Japanese numbers', value: phone.dialled };
  }
  const mayBePersonal =
    phone.lineType === 'mobile' &&
    !isRegistered &&
    ![organisation.name, site.name].some(hasLegalForm);
  return mayBePersonal
    ? { cause: "mobile number that may be a person's", value: phone.display }
    : phone;
}

/** Reads one row, and logs whatever in it cannot be used. Null if that is all of it. */
function readDirectoryRow(entry: Entry<Role>, people: string[], log: Log): DirectoryRow | null {
  const { place, all, first } = entry;
  function skip(problem: Problem): null {
    log.skip(place, problem);
    return null;
  }
  if (hasClosed(entry)) return skip({ cause: 'the site has closed' });

  const where = {
    site: all('prefecture').map(readPrefecture).find(Boolean),
    headOffice: all('headOfficePrefecture').map(readPrefecture).find(Boolean),
  };
  const listed = readListedPhones(entry, where);
  if (listed.length === 0) return skip({ cause: 'no phone number', value: first('phone') });

  const [given] = all('corporateNumber').map(readCorporateNumber);
  const corporateNumber = typeof given === 'string' ? given : null;
  const names = readNames(entry, corporateNumber !== null, people);
  if ('cause' in names) return skip(names);
  const { organisation, hasLegalName, site } = names;

  const phones: ListedPhone[] = [];
  for (const phone of listed.map((each) => vetPhone(each, names, corporateNumber !== null))) {
    if ('cause' in phone) skip(phone);
    else phones.push(phone);
  }
  if (phones.length === 0) return null;

  if (typeof given === 'object') {
    log.note(place, { ...given, cause: `${given.cause}, so listed without it` });
  }
  const damaged = [site, organisation].find(({ name }) => name.includes(LOST_CHARACTER));
  if (damaged) {
    log.note(place, { cause: `a lost character shows as ${LOST_CHARACTER}`, value: damaged.name });
  }
  const prefecture = where.site ?? where.headOffice ?? null;
  const kind = readKind(all('kind'), site.name);
  return { organisation, hasLegalName, site, place, corporateNumber, prefecture, kind, phones };
}

/** Streams the rows of a directory that can be published. */
export async function* readDirectoryRows(
  file: string,
  named: NamedColumns<Role>,
  log: Log,
): AsyncGenerator<DirectoryRow> {
  for await (const entry of readTable(file, DIRECTORY_LAYOUT, named, log)) {
    const row = readDirectoryRow(entry, await findUnlabelledPeople(entry), log);
    if (row) yield row;
  }
}
