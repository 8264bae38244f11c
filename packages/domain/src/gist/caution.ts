import { isPolice, type PlaceKind } from '../records';

/** Numbers that are easily taken for something else, by how they are dialled. */
const CAUTIONS_BY_DIGITS = [
  { caution: 'likePolice', digits: /0110$/ },
  { caution: 'naviDial', digits: /^0570\d{6}$/ },
  { caution: 'tollFree0800', digits: /^0800\d{7}$/ },
  { caution: 'international800', digits: /^\+800/ },
] as const;

export type Caution = 'listedPolice' | (typeof CAUTIONS_BY_DIGITS)[number]['caution'];

/** What a reader should know of a number before acting on it, whatever its reports say. */
export function cautionsFor(dialled: string, kind: PlaceKind | null): Caution[] {
  const cautions = CAUTIONS_BY_DIGITS.filter(({ digits }) => digits.test(dialled)).map(
    ({ caution }) => caution,
  );
  return isPolice(kind)
    ? ['listedPolice', ...cautions.filter((caution) => caution !== 'likePolice')]
    : cautions;
}
