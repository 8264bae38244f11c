// Release 1.0.0 kept imports and corrections mixed on the public records. This reads them apart.
import {
  corporateNumberOf,
  namedSchema,
  optionalTextSchema,
  prefectureSchema,
} from '@donata/domain';
import type { NumberCorrection } from '@donata/functions/businesses/corrections';
import type { CreditedListing } from '@donata/functions/businesses/listing';
import { z } from 'zod';
import { provesOrganisation } from '../../import/src/directory/organisationProof';

const textSchema = optionalTextSchema.catch(null);

export const releasedBusinessSchema = z.object({
  name: textSchema,
  nameKana: textSchema,
  prefecture: prefectureSchema.nullable().catch(null),
  fromRegistry: z.boolean().catch(false),
  locked: z.coerce.boolean().catch(false),
});

export const releasedNumberSchema = z.object({
  businessId: textSchema,
  businessName: textSchema,
  businessNameKana: textSchema,
  otherNames: z.array(namedSchema).catch([]),
  headOffice: z.boolean().catch(false),
  locked: z.coerce.boolean().catch(false),
  /** The name is null while the link waits for a business that does not exist yet. */
  linkedAs: z.object({ legalName: textSchema }).catch({ legalName: null }),
});

type ReleasedBusiness = z.infer<typeof releasedBusinessSchema>;
type ReleasedNumber = z.infer<typeof releasedNumberSchema>;

/** An import gave a business its corporate number or a surrogate, and never any other id. */
export function isAddedByHand(businessId: string): boolean {
  return corporateNumberOf(businessId) === null && !businessId.startsWith('unregistered-');
}

/** What an import said of a number, as a listing with no credit. */
export function importedListing(
  number: string,
  link: ReleasedNumber,
  { nameKana, prefecture }: ReleasedBusiness,
): CreditedListing | null {
  const { businessId: id, businessName, businessNameKana, headOffice, otherNames } = link;
  const name = link.linkedAs.legalName;
  if (id === null || name === null || isAddedByHand(id)) return null;
  const site =
    businessName === null || businessName === name
      ? null
      : { name: businessName, nameKana: businessNameKana };
  const isLegalName = corporateNumberOf(id) !== null || provesOrganisation(name);
  // That release took sole traders for organisations. Such a name gives way to its shop's.
  const named = site && !isLegalName ? site : { name, nameKana };
  return {
    number,
    business: { id, ...named, prefecture, isLegalName },
    site,
    kind: null,
    prefecture: null,
    headOffice,
    otherSites: otherNames.map((named) => ({ ...named, kind: null })),
    source: null,
  };
}

/** What a moderator said of a number, or null if nothing shows that one did. */
export function numberCorrection(
  link: ReleasedNumber,
  isBusinessCorrected: boolean,
): NumberCorrection | null {
  const { businessId, businessName, businessNameKana, headOffice, otherNames, locked } = link;
  const { legalName } = link.linkedAs;
  const hasOwnName = businessName !== null && (locked || businessName !== legalName);
  const named = hasOwnName ? { name: businessName, nameKana: businessNameKana } : null;
  if (businessId === null) {
    if (named) return { ...named, businessId };
    return locked ? { hidden: true } : null;
  }
  if (locked || legalName === null || isAddedByHand(businessId)) {
    return { ...named, businessId, headOffice, otherNames };
  }
  // Today's imports may choose another surrogate, which would leave the corrected business behind.
  return isBusinessCorrected && corporateNumberOf(businessId) === null ? { businessId } : null;
}
