import { labelText, readLabelSet } from '@donata/domain';
import { entriesOn, entry } from '../support/labels';

const warned = (number) => ({ number, reportCount: 0, hasWarning: true, name: null });
const NAMES = [null, null, 'A', '株式会社見本商事', '👩‍🍳 𠮷田食堂 🍣', '{count} | $1 %s \\', null];

/** Two chunks of Japanese numbers, between the shortest and the longest numbers that there are. */
export const FIRST_DAY = [
  warned(9990001),
  ...Array.from({ length: 4500 }, (_, place) =>
    entry(place * 300 + (place % 97), {
      reportCount: 3 + (place % 5 === 0 ? place ** 2 : place % 300),
      hasWarning: place % 11 === 0,
      name: NAMES[place % NAMES.length],
    }),
  ),
  { ...warned(819000000001), name: '𠮷'.repeat(64) },
  warned(999999999999998),
];

/** Removals, changes and additions, also before the first number and after the last. */
export const SECOND_DAY = [
  warned(9990000),
  ...FIRST_DAY.filter((_, place) => place % 9 !== 0).map((old, place) =>
    place % 13 === 0 ? { ...old, reportCount: old.reportCount + 1, name: '新名称' } : old,
  ),
  entry(150),
  warned(999999999999999),
];

/** Each number's label, as the TypeScript reader words it. */
export async function labelsOn(device) {
  const set = await readLabelSet(device);
  return new Map((await entriesOn(device)).map((found) => [found.number, labelText(found, set)]));
}
