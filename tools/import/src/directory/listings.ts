import { corporateNumberOf, describeNumber, hasLegalForm, type Named } from '@donata/domain';
import type { Listing, Organisation, Site } from '@donata/functions/businesses/listing';
import { sortBy, uniqBy } from 'es-toolkit';
import type { Log } from '../importer';
import type { Claim } from './claims';
import { identifyBusinesses } from './organisations';
import { groupsOf, ranked, type Group } from './ranking';

/** Bounds a number's listing record. The busiest number in the national lists has 34 sites. */
const MAX_SITES_PER_NUMBER = 100;

const NO_SITES: readonly Site[] = [];

interface OwnedClaim {
  claim: Claim;
  business: Organisation;
}

/** Distinct sites in ranked order, each with its commonest reading and kind. */
function rankedSites(claims: Claim[], namedOf: (claim: Claim) => Named): Site[] {
  const byName = groupsOf(claims, (claim) => namedOf(claim).name);
  return ranked(claims.map((claim) => namedOf(claim).name)).map((name) => {
    const same: Claim[] = byName.get(name) ?? [];
    const [nameKana = null] = ranked(same.map((claim) => namedOf(claim).nameKana));
    const [kind = null] = ranked(same.map((claim) => claim.kind));
    return { name, nameKana, kind };
  });
}

/** A business under the likeliest legal name that its rows offer. */
function describeBusiness(id: string, claims: Group<Claim>): Organisation {
  const isLegalName = claims.some(({ hasLegalName }) => hasLegalName);
  const likeliest = claims.filter((it) => (isLegalName ? it.hasLegalName : it.isIncorporated));
  const [{ name, nameKana } = claims[0].organisation] = rankedSites(
    likeliest.length > 0 ? likeliest : claims,
    ({ organisation }) => organisation,
  );
  const [prefecture = null] = ranked(
    claims.map((it) => (it.headOffice || it.headOfficeNumber === null ? it.prefecture : null)),
  );
  return { id, name, nameKana, isLegalName, prefecture };
}

function withBusinesses(claims: readonly Claim[]): OwnedClaim[] {
  const owned: OwnedClaim[] = [];
  for (const [id, own] of groupsOf(claims, identifyBusinesses(claims))) {
    const business = describeBusiness(id, own);
    for (const claim of own) owned.push({ claim, business });
  }
  return owned;
}

/** Who gets a number: its head office, else a registered body, else whoever lists it most. */
function chooseOwner(rivals: Group<OwnedClaim>): Organisation {
  const [strongest = rivals] = sortBy(
    [...groupsOf(rivals, ({ business }) => business.id).values()],
    [
      (own) => (own.some(({ claim }) => claim.headOffice) ? 0 : 1),
      ([{ business }]) => (corporateNumberOf(business.id) === null ? 1 : 0),
      (own) => -own.length,
      // Of a facility and its annexes, the shortest name is usually the one that covers them all.
      ([{ business }]) => business.name.length,
      ([{ business }]) => business.id,
    ],
  );
  return strongest[0].business;
}

/** A bare site name stays searchable on a number that it lost. Another company's would mislead. */
function admitClaims(owner: Organisation, rivals: OwnedClaim[], log: Log): Claim[] {
  const isAdmitted = ({ claim, business }: OwnedClaim): boolean =>
    business === owner || (!claim.hasLegalName && corporateNumberOf(business.id) === null);

  const lost = rivals.filter(({ business }) => business !== owner);
  for (const rival of uniqBy(lost, ({ claim }) => [claim.part, claim.line].join())) {
    const { claim } = rival;
    const value = `${describeNumber(claim.number).display} ${owner.name}`;
    if (isAdmitted(rival)) log.note(claim, { cause: 'the number shows another name', value });
    else log.skip(claim, { cause: 'the number goes to another business', value });
  }
  return rivals.filter(isAdmitted).map(({ claim }) => claim);
}

/** The site that names a number: its only one, or one whose name all the others contain. */
function namingSite(owner: Organisation, sites: Site[]): Site | undefined {
  const [shortest] = sortBy(sites, [({ name }) => name.length]);
  if (shortest && sites.every(({ name }) => name.includes(shortest.name))) return shortest;
  return owner.isLegalName || hasLegalForm(owner.name) ? undefined : sites[0];
}

/** A number carries its site's name. A head office's, or one that sister sites share, the legal name. */
function describeListing(rivals: Group<OwnedClaim>, log: Log): Listing {
  const business = chooseOwner(rivals);
  const sitesOf = (claims: Claim[]): Site[] =>
    rankedSites(
      claims.filter(({ headOffice }) => !headOffice),
      ({ site }) => site,
    );
  const own = rivals.filter((rival) => rival.business === business).map(({ claim }) => claim);
  const ownSites = sitesOf(own);
  const isHeadOffice = own.some(({ headOffice }) => headOffice);
  const site = isHeadOffice ? undefined : namingSite(business, ownSites);
  const [kind = null] = ranked((site ? [site] : ownSites).map((each) => each.kind));
  const [prefecture = null] = ranked(own.map((claim) => claim.prefecture));

  const [{ claim }] = rivals;
  const others = sitesOf(admitClaims(business, rivals, log)).filter(
    ({ name }) => name !== business.name && name !== site?.name,
  );
  for (const { name } of others.splice(MAX_SITES_PER_NUMBER)) {
    log.skip(claim, { cause: `over ${MAX_SITES_PER_NUMBER} sites share the number`, value: name });
  }
  return {
    number: claim.number,
    business,
    site: site && site.name !== business.name ? { name: site.name, nameKana: site.nameKana } : null,
    kind,
    prefecture,
    headOffice: isHeadOffice || kind === 'police_headquarters',
    otherSites: others.length > 0 ? others : NO_SITES,
  };
}

/** Gives each number one owner and one name. The result is the same for any order of rows. */
export function* buildListings(claims: readonly Claim[], log: Log): Generator<Listing> {
  const byNumber = groupsOf(withBusinesses(claims), ({ claim }) => claim.number);
  for (const number of [...byNumber.keys()].sort()) {
    const rivals = byNumber.get(number);
    if (rivals) yield describeListing(rivals, log);
  }
}
