/** Lists and orderings that several subjects need. */

export function chunksOf<T>(values: readonly T[], size: number): T[][] {
  return Array.from({ length: Math.ceil(values.length / size) }, (_, i) => values.slice(i * size, (i + 1) * size));
}

export const withInserted = <T>(values: readonly T[], at: number, value: T): T[] => [
  ...values.slice(0, at),
  value,
  ...values.slice(at),
];

export function groupBy<T>(values: Iterable<T>, keyOf: (value: T) => string): Map<string, [T, ...T[]]> {
  const groups = new Map<string, [T, ...T[]]>();
  for (const value of values) {
    const key = keyOf(value);
    if (!groups.get(key)?.push(value)) groups.set(key, [value]);
  }
  return groups;
}

export const byId = <T extends { id: string }>(values: readonly T[]): Map<string, T> =>
  new Map(values.map((value) => [value.id, value]));

/** By code unit, which unlike a locale's order is the same on every device. */
export const compare = <T extends string | number>(a: T, b: T): number => Number(a > b) - Number(a < b);

/** The last tie-break of a merge: any fixed order makes both directions agree. This one puts the fuller value first. */
export function fullerFirst(a: unknown, b: unknown): number {
  const [x, y] = [JSON.stringify(a ?? ''), JSON.stringify(b ?? '')];
  return y.length - x.length || compare(x, y);
}

/** The two values in the order that `order` gives. */
export const ordered = <T>(a: T, b: T, order: (a: T, b: T) => number): [T, T] => (order(a, b) <= 0 ? [a, b] : [b, a]);

export const union = (a: readonly string[], b: readonly string[]): string[] => [...new Set([...a, ...b])].sort();

/**
 * `list`, with what it lacks of `other`: each such value goes in after the one that it follows in `other`. Values that
 * both have are combined.
 */
export function joinInOrder<T>(
  list: readonly T[],
  other: readonly T[],
  keyOf: (value: T) => string,
  combine: (own: T, other: T) => T = (own) => own,
): T[] {
  const joined = [...list];
  let at = 0;
  for (const value of other) {
    const found = joined.findIndex((own) => keyOf(own) === keyOf(value));
    if (found < 0) joined.splice(at, 0, value);
    else joined[(at = found)] = combine(joined[found] as T, value);
    at++;
  }
  return joined;
}
