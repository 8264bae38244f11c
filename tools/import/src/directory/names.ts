import { nameKey, type Named } from '@donata/domain';
import { joinLegalForm, textProblem, tidy } from '../cells/text';
import type { Entry } from '../files/readTable';
import type { Problem } from '../importer';
import type { Role } from './layout';
import { isTradingName, provesOrganisation } from './organisationProof';
import { withoutOwner, withoutPeople, withoutRepresentative } from './people';

export interface Names {
  /** The legal name or, where the row proves none, the site's without its branch. */
  organisation: Named;
  hasLegalName: boolean;
  /** The site's name or, where the row gives none, the legal one. */
  site: Named;
}

const NAME_ROLES: Role[] = ['name', 'branch', 'parent', 'kana', 'legalName', 'legalKana'];

/** Some sites fill in their address for their name: a town, then a house number. */
const ADDRESS =
  /^(?:〒[\d -]+)?[\p{sc=Han}\p{sc=Hiragana}ケヶ]{1,12}[市区郡](?![立役営]).*(?:\d-\d|\d番[地\d]|丁目\d|\d{3}号?$)/u;

/** Names that say nothing without their company's. */
const BARE_BRANCH = /^(?:本[店社部所]|本店営業部|\p{sc=Han}{1,5}支[店社])$/u;

/** 見本うどん + 駅前店, or 江別警察署 + 駅前交番. The second may already hold the first. */
function joinNames(first: string, second: string): string {
  if (first === '' || second === '') return first || second;
  if (nameKey(second).includes(nameKey(first))) return second;
  if (first.endsWith(second)) return first;
  if (!first.endsWith('警察署')) return `${first} ${second}`;
  // A police box's own name may give a station that has since been merged or renamed.
  return second.includes('警察署') ? second : first + second;
}

/**
 * A legal name is published only with a corporate number, a legal form or a public body's name.
 * Any other operator may be a sole trader, and a site named after one alone is skipped.
 */
export function readNames(
  { all, first }: Entry<Role>,
  isRegistered: boolean,
  knownPeople: string[],
): Names | Problem {
  const problem = textProblem(...NAME_ROLES.flatMap(all));
  if (problem) return problem;

  const namesIn = (role: Role): string[] =>
    all(role)
      .map((cell) => withoutRepresentative(tidy(cell)))
      .filter((name) => name !== '' && !ADDRESS.test(name));
  const operators = namesIn('legalName');
  const proven = operators.find(provesOrganisation) ?? (isRegistered ? operators[0] : undefined);
  const unproven = operators.filter((name) => name !== proven && !provesOrganisation(name));
  const people = [...knownPeople, ...unproven, ...namesIn('person')].filter(
    (name) => !isTradingName(name) && !provesOrganisation(name),
  );
  const publishable = (name = ''): string => withoutPeople(joinLegalForm(name), people);

  function named(name: string, role: Role, kanaRole: Role): Named | null {
    if (name === '') return null;
    // The reading of a cell that names a person, or of another operator's, may name a person too.
    const [reading, otherReading] = all(kanaRole);
    const isSafe =
      reading !== undefined &&
      name === joinLegalForm(tidy(first(role))) &&
      (role === 'name' || (operators.length === 1 && otherReading === undefined));
    return { name, nameKana: isSafe ? tidy(reading) : null };
  }

  const legal = named(publishable(proven), 'legalName', 'legalKana');
  const tradingName = withoutOwner(unproven.find(isTradingName) ?? '', people);
  const trading = named(publishable(tradingName), 'legalName', 'legalKana');
  const written = named(publishable(namesIn('name')[0]), 'name', 'kana');
  const operator = legal ?? trading;
  const isBareBranch = operator && written && BARE_BRANCH.test(written.name);
  const own = isBareBranch ? operator : (written ?? operator);
  const branches = [isBareBranch ? written.name : '', ...namesIn('branch').map(publishable)];

  const name = joinNames(publishable(namesIn('parent')[0]), own?.name ?? '');
  const site = { name: branches.reduce(joinNames, name), nameKana: own?.nameKana ?? null };
  if (name === '' && people.length > 0) return { cause: "name that may be a person's" };
  if (site.name === '') {
    return {
      cause: ADDRESS.test(tidy(first('name'))) ? 'an address in place of a name' : 'no name',
    };
  }
  return {
    organisation: legal ?? { ...site, name: name || site.name },
    hasLegalName: legal !== null,
    site,
  };
}
