import { randomUUID } from 'node:crypto';
import * as functions from '@donata/functions';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { freshNumber, liveDb } from '../support/database';
import { directoryDatabase } from '../support/directory';
import { corporateNumber } from '../support/importFiles';

const [A, B] = [1, 2].map(corporateNumber);
const [HEAD, SITE, OTHER, FRESH] = ['81301230001', '81301230002', '81301230003', '81301230004'];
const ROWS = [
  `,03-0123-0001,株式会社甲,${A},,`,
  `甲の家,03-0123-0002,株式会社甲,${A},,`,
  `,03-0123-0003,株式会社乙,${B},,`,
];

test('corrections reach numbers and search, outlast imports, and end when deleted', async () => {
  const { load, correctNumber, correctBusiness, nameOf, read, searchable } = directoryDatabase();
  await load(ROWS);
  const imported = await searchable();
  await correctBusiness(A, { name: '株式会社丙' });
  await correctNumber(SITE, { name: '新館' });
  await correctNumber(OTHER, { hidden: true });
  await load(ROWS, { date: '2026-10' });

  expect(await Promise.all([HEAD, SITE, OTHER].map(nameOf))).toEqual(['株式会社丙', '新館', null]);
  expect(await read(`numbers/${SITE}`)).toMatchObject({ legalName: '株式会社丙', source: null });
  expect(await searchable()).toEqual(['新館 0002', '株式会社丙 0001', '株式会社丙 0001']);

  await correctBusiness(A, null);
  await correctNumber(SITE, null);
  await correctNumber(OTHER, null);
  expect(await searchable()).toEqual(imported);
});

test.each([B, Number(B)])('a number linked to %j follows that business', async (businessId) => {
  const { load, correctNumber, correctBusiness, nameOf, read } = directoryDatabase();
  await correctNumber(FRESH, { businessId, headOffice: 'true' });
  expect(await nameOf(FRESH)).toBeNull();
  await load(ROWS);
  expect(await nameOf(FRESH)).toBe('株式会社乙');
  expect(await read(`businesses/${B}`)).toMatchObject({ numberCount: 2, primaryNumber: FRESH });
  await correctBusiness(B, { hidden: true });
  expect(await nameOf(FRESH)).toBeNull();
});

test('a correction follows a business that a later edition gives its corporate number', async () => {
  const { load, correctBusiness, read } = directoryDatabase();
  await load([',03-0123-0001,株式会社甲,,,']);
  await correctBusiness((await read(`numbers/${HEAD}`)).businessId, { name: '株式会社丙' });
  await load(ROWS, { date: '2026-10' });
  expect(await read(`businesses/${A}`)).toMatchObject({ name: '株式会社丙', numberCount: 2 });
});

test('a mistyped field or id changes nothing, and the other fields apply', async () => {
  const { load, correctNumber, read } = directoryDatabase();
  await load(ROWS);
  await correctNumber('03-0123-0002', { name: '新館' });
  await correctNumber(SITE, { name: 5, businessId: 'a/b', hiden: true, kind: 'clinic' });
  expect(await read(`numbers/${SITE}`)).toMatchObject({
    businessName: '甲の家',
    businessId: A,
    kind: 'clinic',
  });
});

test('a published document that was edited or deleted by hand is put right by the next rebuild', async () => {
  const { db, load, correctNumber, nameOf, read } = directoryDatabase();
  await load(ROWS);
  const business = await read(`businesses/${A}`);
  await db.doc(`businesses/${A}`).delete();
  await db.doc(`numbers/${SITE}`).update({ businessName: '落書き' });
  await correctNumber(SITE, null);
  expect(await nameOf(SITE)).toBe('甲の家');
  expect(await read(`businesses/${A}`)).toEqual(business);
});

test('after any history, the directory equals one built from the last word of each', async () => {
  const numbers = [HEAD, SITE, OTHER, FRESH];
  const holder = fc.constantFrom(
    ['', `株式会社甲,${A}`],
    ['甲の家', `株式会社甲,${A}`],
    ['乙の家', `株式会社乙,${B}`],
    ['甲の家', ','],
    ['丙薬局', ','],
  );
  const rows = fc
    .uniqueArray(fc.tuple(fc.constantFrom(...numbers), holder), {
      minLength: 1,
      selector: ([number]) => number,
    })
    .map((all) => all.map(([number, [site, owner]]) => `${site},+${number},${owner},,`));
  const fields = (shape) =>
    fc.option(fc.record(shape, { requiredKeys: [], noNullPrototype: true }));
  const named = { name: fc.constant('株式会社丁'), hidden: fc.boolean() };
  const step = fc.oneof(
    {
      weight: 2,
      arbitrary: fc.tuple(
        fc.constant('source'),
        fc.constantFrom('2026-03', '2026-04'),
        fc.option(rows),
      ),
    },
    fc.tuple(fc.constant('correctBusiness'), fc.constantFrom(A, B), fields(named)),
    fc.tuple(
      fc.constant('correctNumber'),
      fc.constantFrom(...numbers),
      fields({ ...named, businessId: fc.constantFrom(A, B, null), headOffice: fc.boolean() }),
    ),
  );

  async function published(steps) {
    const directory = directoryDatabase();
    const { load, remove, read, all } = directory;
    for (const [kind, id, value] of steps) {
      if (kind !== 'source') await directory[kind](id, value);
      else if (value) await load(value, { id, date: id, yes: true });
      else if (await read(`sources/${id}`)) await remove(id);
    }
    const documents = await Promise.all(['numbers', 'businesses', 'nameIndex'].map(all));
    return documents
      .flat()
      .filter((document) => document.get('businessId') !== null)
      .map((document) => [document.ref.path, { ...document.data(), updatedAt: null }]);
  }

  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 6, maxLength: 9 }), async (steps) => {
      const last = new Map(steps.map((each) => [`${each[0]} ${each[1]}`, each]));
      const [lived, fresh] = await Promise.all(
        [steps, [...last.values()].toReversed()].map(published),
      );
      expect(lived).toEqual(fresh);
    }),
    { numRuns: 8 },
  );
});

test('nothing that a directory or registry import writes calls a function', () => {
  const watched = Object.values(functions)
    .flatMap(({ __endpoint }) => __endpoint.eventTrigger ?? [])
    // An import empties a number's listing, and never deletes the number.
    .filter(({ eventType }) => !eventType.endsWith('deleted'))
    .map(({ eventFilterPathPatterns }) => eventFilterPathPatterns.document.split('/')[0]);
  expect(watched).toContain('numberCorrections');
  for (const written of ['sources', 'listings', 'registry', 'numbers', 'businesses', 'nameIndex']) {
    expect(watched).not.toContain(written);
  }
});

test('the deployed triggers follow a business that is added, renamed and hidden by hand', async () => {
  const { nameOf } = directoryDatabase(liveDb);
  const number = await freshNumber();
  const business = liveDb.doc(`businessCorrections/${randomUUID()}`);
  const name = () => expect.poll(() => nameOf(number));

  await business.set({ name: '丁企画' });
  await liveDb.doc(`numberCorrections/${number}`).set({ businessId: business.id });
  await name().toBe('丁企画');
  await business.update({ name: '戊企画' });
  await name().toBe('戊企画');
  await liveDb.doc(`numbers/${number}`).delete();
  await name().toBe('戊企画');
  await business.update({ hidden: true });
  await name().toBeNull();
});
