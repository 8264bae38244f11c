import { hasLegalForm, nameKey } from '@donata/domain';
import { partition } from 'es-toolkit';
import type { BusinessCorrection, NumberCorrection } from './corrections';
import type { CreditedListing, Organisation, RegistryRecord } from './listing';
import { isSameHolder, mergeListings } from './mergeListings';

/** What overrules the directories about one business. */
export interface BusinessFacts {
  registry?: RegistryRecord;
  correction: BusinessCorrection;
}

/** Everything that is said of one number. */
export interface NumberFacts {
  number: string;
  said: CreditedListing[];
  correction: NumberCorrection;
  /** The business that the correction names, as a directory describes it on any number. */
  linked?: Organisation;
  factsOf: (businessId: string) => BusinessFacts;
}

function isListed({ registry, correction }: BusinessFacts): boolean {
  return !(correction.hidden ?? (registry !== undefined && 'ended' in registry));
}

/** A business that no directory describes. It is not shown while its name is empty. */
function unnamed(id: string): Organisation {
  return { id, name: '', nameKana: null, isLegalName: false, prefecture: null };
}

/** A reading holds only for its own name. */
function amend(business: Organisation, change: BusinessCorrection): Organisation {
  const { name = business.name, prefecture = business.prefecture } = change;
  const isSameName = name === business.name || nameKey(name) === nameKey(business.name);
  const { nameKana = isSameName ? business.nameKana : null } = change;
  return { ...business, name, nameKana, prefecture };
}

/** The registry overrules a directory, and a moderator overrules both. */
function describeBusiness(listed: Organisation, facts: BusinessFacts): Organisation {
  const { registry, correction } = facts;
  const isRegistered = registry !== undefined && 'name' in registry;
  const registered = isRegistered
    ? amend(listed, { ...registry, nameKana: registry.nameKana ?? undefined })
    : listed;
  const isCorrectedToLegal = correction.name !== undefined && hasLegalForm(correction.name);
  return {
    ...amend(registered, correction),
    isLegalName: listed.isLegalName || isRegistered || isCorrectedToLegal,
  };
}

/** A closed business also takes with it the listings that name it without its corporate number. */
function fromSources({ said, factsOf }: NumberFacts): CreditedListing | undefined {
  const [open, closed] = partition(said, ({ business }) => isListed(factsOf(business.id)));
  return mergeListings(
    open
      .filter((listing) => !closed.some((other) => isSameHolder(listing, other)))
      .map((it) => ({ ...it, business: describeBusiness(it.business, factsOf(it.business.id)) })),
  );
}

/** The business that a moderator gave the number to, or else the sources' own. */
function chooseBusiness(facts: NumberFacts, sourced: Organisation | undefined): Organisation {
  const { number, correction, linked, factsOf } = facts;
  const { businessId } = correction;
  if (sourced && (businessId === undefined || businessId === sourced.id)) return sourced;
  return businessId && isListed(factsOf(businessId))
    ? describeBusiness(linked ?? unnamed(businessId), factsOf(businessId))
    : unnamed(`number-${number}`);
}

/** What the app shows of a number: the sources, then the registry, then the moderators' word. */
export function resolveListing(facts: NumberFacts): CreditedListing | null {
  const { number, correction } = facts;
  if (correction.hidden) return null;

  const sourced = fromSources(facts);
  const {
    name,
    nameKana = null,
    kind = sourced?.kind ?? null,
    prefecture = sourced?.prefecture ?? null,
    headOffice = sourced?.headOffice ?? false,
    otherNames,
  } = correction;
  const owner = chooseBusiness(facts, sourced?.business);
  // Where a site's name stood in for its business's, the wrong name must leave search as well.
  const isStandIn = owner === sourced?.business && !owner.isLegalName;
  const business = name && (isStandIn || !owner.name) ? { ...owner, name, nameKana } : owner;
  if (!business.name) return null;

  return {
    number,
    business,
    site: name ? { name, nameKana } : (sourced?.site ?? null),
    kind,
    prefecture,
    headOffice,
    otherSites: otherNames?.map((named) => ({ ...named, kind })) ?? sourced?.otherSites ?? [],
    // A source is not credited with a name or a link that it did not give.
    source: name || owner !== sourced?.business ? null : sourced.source,
  };
}
