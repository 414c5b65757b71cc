/** A whole number from 0, less than `below`. */
export type Random = (below: number) => number;

/** Park and Miller's generator, always from one seed, so that the same stops always get the same order. */
export function seededRandom(): Random {
  let state = 1;
  return (below) => (state = (state * 48_271) % 2_147_483_647) % below;
}

export const shuffled = <T>(values: readonly T[], random: Random): T[] =>
  values.reduce<T[]>((mixed, value, i) => (mixed.splice(random(i + 1), 0, value), mixed), []);
