import { distanceKm } from '../../distance';
import type { Point } from '../../model';
import { seededRandom, type Random } from './random';
import { endsOf, lengthOf, NOTHING, shortenPath, type Chart, type Path } from './shorten-path';

/** A count, not a time limit, so that a slow phone finds the same order. */
const SHAKES = 100;
const NEIGHBOURS = 8;
/** A path this much longer than the best is still explored, as a way out of a dead end. */
const TOLERANCE = 1.05;

/** Adds the end as a last place. With none, that is no distance from any other, so a path may really end anywhere. */
function chartOf(stops: readonly Point[], end: Point | null): Chart {
  const km = [...stops, end].map((from, i) =>
    [...stops, end].map((to, j) => (from && to && j < i ? distanceKm(from, to) : 0)),
  );
  km.forEach((row, i) => row.slice(0, i).forEach((distance, j) => ((km[j] as number[])[i] = distance)));
  const nearest = km.map((row, from) =>
    row
      .map((distance, to) => ({ distance, to }))
      .filter(({ to }) => to !== from)
      .sort((a, b) => a.distance - b.distance)
      .slice(0, NEIGHBOURS)
      .map(({ to }) => to),
  );
  return { km, nearest };
}

/** Cuts four legs and puts the three loose pieces in the opposite order, which no single move can take back. */
function shake(path: Path, random: Random): [path: Path, changed: number[]] {
  const cuts = new Set<number>();
  while (cuts.size < 4) cuts.add(random(path.length - 1));
  const legs = [...cuts].sort((a, b) => a - b);
  const [i, j, k, l] = legs.map((leg) => leg + 1);
  return [
    path.slice(0, i).concat(path.slice(k, l), path.slice(j, k), path.slice(i, j), path.slice(l)),
    endsOf(path, legs),
  ];
}

/**
 * The indexes of the stops in the shortest order found that starts with the first, and goes on to `end` if there is
 * one. It is never longer than theirs.
 */
export function shortestOrder(stops: readonly Point[], end: Point | null = null): number[] {
  const chart = chartOf(stops, end);
  const given = [...chart.km.keys()];
  const random = seededRandom();
  let best = shortenPath(chart, given, given);
  let least = lengthOf(chart, best);
  let current = best;

  for (let shakes = stops.length < 4 ? 0 : SHAKES; shakes > 0; shakes--) {
    const path = shortenPath(chart, ...shake(current, random));
    const length = lengthOf(chart, path);
    if (length < least * TOLERANCE) current = path;
    if (length < least - NOTHING) [best, least] = [path, length];
  }
  return best.slice(0, -1);
}
