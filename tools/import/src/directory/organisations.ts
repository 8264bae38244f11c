import { digest } from '../digest';
import type { Claim } from './claims';
import { rankedAmong } from './ranking';

function sole([first, second]: string[]): string | null {
  return second === undefined ? (first ?? null) : null;
}

/**
 * Decides which rows describe one organisation, whatever their order, and gives each its id. A
 * corporate number settles it. An operator that names its sites is one within a prefecture. Any
 * other name is one only within a town, since every town has a さくら保育園 of its own.
 */
export function identifyBusinesses(claims: readonly Claim[]): (claim: Claim) => string {
  // Rows with one name and one head office are one company, whatever slips some of them hold.
  const givenAtHeadOffice = rankedAmong(
    claims,
    ({ foldedName, headOfficeNumber }) => headOfficeNumber && `${foldedName},${headOfficeNumber}`,
    ({ corporateNumber }) => corporateNumber,
  );
  const agreedCorporateNumber = (claim: Claim): string | null =>
    givenAtHeadOffice(claim)[0] ?? claim.corporateNumber;

  // A row with only toll-free, IP or mobile numbers is placed with its one namesake.
  const prefecturesOfNamesakes = rankedAmong(
    claims,
    ({ isIncorporated, foldedName }) => (isIncorporated ? foldedName : null),
    ({ homePrefecture }) => homePrefecture,
  );
  const inPrefecture = (claim: Claim): string =>
    [claim.foldedName, claim.homePrefecture ?? sole(prefecturesOfNamesakes(claim))].join();
  const inTown = ({ foldedName, exchange }: Claim): string => [foldedName, exchange].join();

  const givenByNamesakes = rankedAmong(
    claims,
    (claim) => (claim.isIncorporated ? inPrefecture(claim) : inTown(claim)),
    agreedCorporateNumber,
  );
  const operators = new Set(
    claims.filter(({ organisation, site }) => organisation.name !== site.name).map(inPrefecture),
  );

  function surrogate(claim: Claim): string {
    const isOperator = claim.isIncorporated && operators.has(inPrefecture(claim));
    return `unregistered-${digest(isOperator ? inPrefecture(claim) : inTown(claim))}`;
  }
  return (claim) =>
    agreedCorporateNumber(claim) ?? sole(givenByNamesakes(claim)) ?? surrogate(claim);
}
