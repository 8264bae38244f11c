import { BUSINESSES, isNumber, NUMBERS, WARNINGS } from '@donata/domain';
import {
  BUSINESS_CORRECTIONS,
  NUMBER_CORRECTIONS,
  type BusinessCorrection,
} from '@donata/functions/businesses/corrections';
import { REGISTRY, type RegistryRecord } from '@donata/functions/businesses/listing';
import { rebuildNumbers } from '@donata/functions/businesses/rebuildNumbers';
import { pagesOf } from '@donata/functions/runtime/pages';
import {
  FieldValue,
  type Firestore,
  type Query,
  type QueryDocumentSnapshot,
  type WriteBatch,
} from 'firebase-admin/firestore';
import { IMPORTED_WARNINGS, type ImportedWarning } from '../../import/src/warnings/saveWarnings';
import type { UpgradeStep } from '../step';
import {
  importedListing,
  isAddedByHand,
  numberCorrection,
  releasedBusinessSchema,
  releasedNumberSchema,
} from './releasedListings';

const PAGE_SIZE = 200;

const RELEASED_BUSINESS_FIELDS = ['digest', 'fromRegistry', 'locked', 'searchTerms', 'sites'];
const RELEASED_NUMBER_FIELDS = [
  'awaitsBusiness',
  'businessNameKana',
  'headOffice',
  'linkedAs',
  'locked',
  'otherNames',
];

function without(fields: string[]): Record<string, FieldValue> {
  return Object.fromEntries(fields.map((field) => [field, FieldValue.delete()]));
}

/** Hands on the documents that still have any of the fields, with a batch for each page's writes. */
async function convertAll(
  query: Query,
  fields: string[],
  convert: (documents: QueryDocumentSnapshot[], batch: WriteBatch) => Promise<void> | void,
): Promise<number> {
  let count = 0;
  for await (const page of pagesOf(query, PAGE_SIZE)) {
    const released = page.filter((it) => fields.some((field) => it.get(field) !== undefined));
    if (released.length === 0) continue;
    const batch = query.firestore.batch();
    await convert(released, batch);
    await batch.commit();
    count += released.length;
  }
  return count;
}

const keepBusinessFacts: UpgradeStep = {
  title: "Keep the registry's and the moderators' business names",
  run: (db) =>
    convertAll(db.collection(BUSINESSES), RELEASED_BUSINESS_FIELDS, (businesses, batch) => {
      for (const business of businesses) {
        const { fromRegistry, locked, name, ...rest } = releasedBusinessSchema.parse(
          business.data(),
        );
        if (name === null) continue;
        if (fromRegistry) {
          const record: RegistryRecord = { ...rest, name, updatedOn: '' };
          batch.set(db.collection(REGISTRY).doc(business.id), record);
        }
        if (locked || isAddedByHand(business.id)) {
          const correction: BusinessCorrection = { ...rest, name, hidden: false };
          batch.set(db.collection(BUSINESS_CORRECTIONS).doc(business.id), correction);
        }
      }
    }),
};

async function convertLinks(
  db: Firestore,
  records: QueryDocumentSnapshot[],
  now: number,
): Promise<void> {
  const parts = await Promise.all(
    records.map(async (record) => {
      const link = releasedNumberSchema.parse(record.data());
      const id = link.businessId;
      const [business, corrected] =
        id === null
          ? []
          : await db.getAll(
              ...[BUSINESSES, BUSINESS_CORRECTIONS].map((name) => db.collection(name).doc(id)),
            );
      return {
        number: record.id,
        listing: importedListing(
          record.id,
          link,
          releasedBusinessSchema.parse(business?.data() ?? {}),
        ),
        correction: numberCorrection(link, corrected?.exists ?? false),
      };
    }),
  );

  // Listings come first, since a correction's trigger rebuilds its number from whatever is there.
  const listings = parts.flatMap(({ listing }) => listing ?? []);
  await rebuildNumbers(
    db,
    listings.map(({ number }) => number),
    now,
    (number, said) =>
      said.length > 0 ? said : listings.filter((listing) => listing.number === number),
  );
  for (const { number, correction } of parts) {
    if (!correction) continue;
    await db.collection(NUMBER_CORRECTIONS).doc(number).set(correction);
    await rebuildNumbers(db, [number], now);
  }
}

const listLinkedNumbers: UpgradeStep = {
  title: 'Turn linked numbers into listings and corrections',
  run: (db, now) =>
    convertAll(db.collection(NUMBERS), RELEASED_NUMBER_FIELDS, async (records, batch) => {
      await convertLinks(
        db,
        records.filter(({ id }) => isNumber(id)),
        now,
      );
      for (const { ref } of records) batch.update(ref, without(RELEASED_NUMBER_FIELDS));
    }),
};

const tidyUnlistedBusinesses: UpgradeStep = {
  title: 'Tidy businesses that have no number',
  run: (db) =>
    convertAll(db.collection(BUSINESSES), RELEASED_BUSINESS_FIELDS, (businesses, batch) => {
      for (const business of businesses) {
        // The registry's own collection now holds all that such a document did.
        if (business.get('fromRegistry')) batch.delete(business.ref);
        else batch.update(business.ref, without(RELEASED_BUSINESS_FIELDS));
      }
    }),
};

const keepLockedWarnings: UpgradeStep = {
  title: 'Keep corrected warnings',
  run: (db) =>
    convertAll(db.collection(WARNINGS), ['locked'], async (warnings, batch) => {
      const locked = warnings.filter((warning) => warning.get('locked'));
      const imported = await Promise.all(
        locked.map(({ id }) => db.collection(IMPORTED_WARNINGS).doc(id).get()),
      );
      // Every field differs from an import that said nothing, so each counts as a moderator's.
      const nothing: ImportedWarning = { sourceIds: [], said: {} };
      for (const { ref, exists } of imported) if (!exists) batch.set(ref, nothing);
      for (const { ref } of warnings) batch.update(ref, without(['locked']));
    }),
};

export const directorySteps = [
  keepBusinessFacts,
  listLinkedNumbers,
  tidyUnlistedBusinesses,
  keepLockedWarnings,
];
