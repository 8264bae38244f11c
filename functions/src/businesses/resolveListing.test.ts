import { describe, expect, test } from 'vitest';
import { sitesOf } from './mergeListings';
import { numberFields } from './published';
import { resolveListing } from './resolveListing';

const number = '81301230001';
const [A, B] = ['1000000000001', '1000000000002'];

/** What one source says: a site alone, or with its operator's corporate number and name. */
function listing(asOf, name, kind = null, [id, legalName] = []) {
  return {
    number,
    business: {
      id: id ?? name,
      name: legalName ?? name,
      nameKana: null,
      prefecture: null,
      isLegalName: legalName !== undefined,
    },
    site: legalName ? { name, nameKana: null } : null,
    kind,
    prefecture: null,
    headOffice: false,
    otherSites: [],
    source: asOf && { id: asOf, publisher: '見本省', asOf },
  };
}

function show(said, correction = {}, facts = {}) {
  const factsOf = (id) => ({ correction: {}, ...facts[id] });
  const shown = resolveListing({ number, said, correction, factsOf });
  return (
    shown && {
      ...numberFields(shown),
      business: shown.business.name,
      sites: sitesOf(shown).map(({ name }) => name),
    }
  );
}

describe('of several sources', () => {
  test('a hospital names the line that its care service shares, and takes its operator', () => {
    const care = listing('2026-04', '見本病院訪問リハビリ', 'care', [A, '医療法人甲会']);
    expect(show([care, listing('2025-09', '見本病院', 'hospital')])).toMatchObject({
      businessName: '見本病院',
      kind: 'hospital',
      legalName: '医療法人甲会',
      source: { asOf: '2025-09' },
      sites: ['見本病院', '見本病院訪問リハビリ'],
    });
  });

  test('an operator is not taken from a listing whose names are all different', () => {
    const said = [
      listing('2026-04', '丘の家'),
      listing('2025-09', '港の家', null, [A, '株式会社甲']),
    ];
    expect(show(said)).toMatchObject({ legalName: null, sites: ['丘の家', '港の家'] });
  });

  test("the newest wins, and another company's site is not listed under it", () => {
    const said = [
      listing('2025-09', '見本の家', null, [A, '株式会社甲']),
      listing('2026-04', '見本の家 本館', null, [B, '株式会社乙']),
    ];
    expect(show(said)).toMatchObject({ corporateNumber: B, sites: ['見本の家 本館'] });
  });

  test.each(['2023-06', null])('a listing of %s is left out beside a recent one', (asOf) => {
    const said = [listing(asOf, '旧見本医院', 'clinic'), listing('2026-04', '丘の家', 'care')];
    expect(show(said)).toMatchObject({ kind: 'care', sites: ['丘の家'] });
  });

  test('on one date a corporate number wins, and else the one that was loaded last', () => {
    const [last, earlier] = [listing('2026-04', '丘の家'), listing('2026-04', '港の家')];
    const registered = listing('2026-04', '森の家', null, [A, '株式会社甲']);
    expect(show([last, earlier]).businessName).toBe('丘の家');
    expect(show([last, registered]).businessName).toBe('森の家');
  });
});

describe('a correction', () => {
  const site = listing('2026-04', '丘の家', 'care', [A, '株式会社甲']);
  const closure = { registry: { ended: 'closed', updatedOn: '2026-06-15' } };

  test('of a name leaves no trace of one that stood in for the business', () => {
    expect(show([listing('2026-04', '見本クリニツク')], { name: '見本内科' })).toMatchObject({
      business: '見本内科',
      sites: ['見本内科'],
      source: null,
    });
  });

  test('can name a number that no source lists, or part one from its business', () => {
    const alone = { businessName: '港の家', legalName: null, corporateNumber: null };
    expect(show([], { name: '港の家' })).toMatchObject(alone);
    expect(show([site], { name: '港の家', businessId: null })).toMatchObject(alone);
    expect(show([site], { businessId: null })).toBeNull();
  });

  test('can replace the other sites on a number, and the source keeps its credit', () => {
    const said = [site, listing('2026-03', '港の家', 'care')];
    expect(show(said, { otherNames: [] })).toMatchObject({
      sites: ['丘の家'],
      source: site.source,
    });
  });

  test('keeps a closed business listed only if it says so', () => {
    const closedWith = (correction) => show([site], {}, { [A]: { ...closure, correction } });
    expect(closedWith({ name: '株式会社丙' })).toBeNull();
    expect(closedWith({ hidden: false })).toMatchObject({ legalName: '株式会社甲' });
  });
});
