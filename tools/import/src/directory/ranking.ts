import { isNotNil, sortBy } from 'es-toolkit';

export type Group<T> = [T, ...T[]];

/** Items by their keys. Those whose key is null are left out. */
export function groupsOf<T>(
  items: readonly T[],
  keyOf: (item: T) => string | null,
): Map<string, Group<T>> {
  const groups = new Map<string, Group<T>>();
  for (const item of items) {
    const key = keyOf(item);
    if (key === null) continue;
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  }
  return groups;
}

/** Distinct texts, the commonest first, then the shortest. Their order in the file plays no part. */
export function ranked<Text extends string>(texts: (Text | null)[]): Text[] {
  const given = texts.filter(isNotNil);
  if (given.length <= 1) return given;
  const sorted = sortBy(
    [...groupsOf(given, (text) => text).values()],
    [(group) => -group.length, ([text]) => text.length, ([text]) => text],
  );
  return sorted.map(([text]) => text);
}

/** For any item, the ranked values of all the items that have its key. */
export function rankedAmong<T>(
  items: readonly T[],
  keyOf: (item: T) => string | null,
  valueOf: (item: T) => string | null,
): (item: T) => string[] {
  const values = new Map<string | null, string[]>();
  const groups = groupsOf(items, (item) => (valueOf(item) === null ? null : keyOf(item)));
  for (const [key, group] of groups) values.set(key, ranked(group.map(valueOf)));
  return (item) => values.get(keyOf(item)) ?? [];
}
