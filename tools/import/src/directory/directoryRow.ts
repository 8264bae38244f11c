import {
  hasLegalForm,
  isPrefecture,
  PREFECTURES,
  type Named,
  type PhoneNumber,
  type PlaceKind,
  type Prefecture,
} from '@donata/domain';
import { readCorporateNumber } from '../cells/corporateNumber';
import { fitsNumberingPlan, readPhones } from '../cells/phones';
import { joinLegalForm, textProblem, tidy } from '../cells/text';
import type { NamedColumns } from '../files/columns';
import { readTable, type Entry } from '../files/readTable';
import type { Log, Place, Problem } from '../importer';
import { readKind } from './kinds';
import { DIRECTORY_LAYOUT, type Role } from './layout';
import { isSoleTrader, withoutRepresentative } from './people';

export type ListedPhone = PhoneNumber & { headOffice: boolean };

interface Names {
  /** The legal name or, where the row gives none, the site's. */
  organisation: Named;
  hasLegalName: boolean;
  /** The site's name or, where the row gives none, the legal one. */
  site: Named;
}

/** All that is taken from one row of a directory. */
export interface DirectoryRow extends Names {
  place: Place;
  corporateNumber: string | null;
  prefecture: Prefecture | null;
  kind: PlaceKind | null;
  /** At least one. The head office's come first. */
  phones: ListedPhone[];
}

const PREFECTURE_NAMES = Object.keys(PREFECTURES).filter(isPrefecture);

function readPrefecture(text: string): Prefecture | undefined {
  const start = tidy(text)
    .replace(/^[〒\d -]+/, '')
    .toLowerCase();
  return PREFECTURE_NAMES.find(
    (name) => start.startsWith(name) || start === PREFECTURES[name].toLowerCase(),
  );
}

function readNames({ first }: Entry<Role>, isRegistered: boolean): Names | Problem {
  const problem = textProblem(first('legalName'), first('legalKana'), first('name'), first('kana'));
  if (problem) return problem;

  function named(nameRole: Role, kanaRole: Role): Named | null {
    const written = tidy(first(nameRole));
    const name = withoutRepresentative(written);
    // The reading of a cell that names a person may name them too.
    const reading = name === written ? tidy(first(kanaRole)) : '';
    return name === '' ? null : { name: joinLegalForm(name), nameKana: reading || null };
  }
  const operator = named('legalName', 'legalKana');
  const legal = operator && !isRegistered && isSoleTrader(operator.name) ? null : operator;
  const site = named('name', 'kana') ?? legal;
  if (!site) return { cause: operator ? "name that may be a person's" : 'no name' };
  return { organisation: legal ?? site, hasLegalName: legal !== null, site };
}

function readListedPhones({ all }: Entry<Role>): (ListedPhone | Problem)[] {
  const ofHeadOffice = all('headOfficePhone').flatMap(readPhones);
  const ofSite = [
    ...all('phone').flatMap(readPhones),
    ...all('phoneAndFax').flatMap((cell) => readPhones(cell).slice(0, 1)),
  ];
  return [
    ...ofHeadOffice.map((phone) => ({ ...phone, headOffice: true })),
    ...ofSite.map((phone) => ({ ...phone, headOffice: false })),
  ];
}

function vetPhone(phone: ListedPhone | Problem, isIncorporated: boolean): ListedPhone | Problem {
  if ('cause' in phone) return phone;
  if (!fitsNumberingPlan(phone)) {
    return { cause: 'fits no range of Japanese numbers', value: phone.dialled };
  }
  if (phone.lineType === 'mobile' && !isIncorporated) {
    return { cause: "mobile number that may be a person's", value: phone.display };
  }
  return phone;
}

/** Reads one row, and logs whatever in it cannot be used. Null if that is all of it. */
function readDirectoryRow(entry: Entry<Role>, log: Log): DirectoryRow | null {
  const { place, all, first } = entry;
  const [given] = all('corporateNumber').map(readCorporateNumber);
  const corporateNumber = typeof given === 'string' ? given : null;
  const listed = readListedPhones(entry);
  const names =
    listed.length > 0
      ? readNames(entry, corporateNumber !== null)
      : { cause: 'no phone number', value: first('phone') };
  if ('cause' in names) {
    log.skip(place, names);
    return null;
  }

  const isIncorporated =
    corporateNumber !== null || [names.organisation.name, names.site.name].some(hasLegalForm);

  const phones: ListedPhone[] = [];
  for (const phone of listed.map((each) => vetPhone(each, isIncorporated))) {
    if ('cause' in phone) log.skip(place, phone);
    else phones.push(phone);
  }
  if (phones.length === 0) return null;

  if (typeof given === 'object') {
    log.note(place, { ...given, cause: `${given.cause}, so listed without it` });
  }
  const prefecture = all('prefecture').map(readPrefecture).find(Boolean) ?? null;
  const kind = readKind(all('kind'), names.site.name);
  return { ...names, place, corporateNumber, prefecture, kind, phones };
}

/** Streams the rows of a directory that can be published. */
export async function* readDirectoryRows(
  file: string,
  named: NamedColumns<Role>,
  log: Log,
): AsyncGenerator<DirectoryRow> {
  for await (const entry of readTable(file, DIRECTORY_LAYOUT, named, log)) {
    const row = readDirectoryRow(entry, log);
    if (row) yield row;
  }
}
