/* eslint-disable @typescript-eslint/no-non-null-assertion -- Every index is a place on the path, in hot loops. */

/** Less than a millimetre, but more than rounding, so that no two moves undo each other for ever. */
export const NOTHING = 1e-9;

/** Places are numbers. A path holds each once, and its two ends never move. Leg `i` leaves `path[i]`. */
export type Path = number[];

export interface Chart {
  km: number[][];
  /** For each place, the other places from the nearest on. */
  nearest: number[][];
}

export function lengthOf({ km }: Chart, path: Path): number {
  let length = 0;
  for (let leg = 1; leg < path.length; leg++) length += km[path[leg - 1]!]![path[leg]!]!;
  return length;
}

/** The places at both ends of some legs. */
export const endsOf = (path: Path, legs: number[]): number[] => legs.flatMap((leg) => [path[leg]!, path[leg + 1]!]);

/** Cuts three legs, and returns the shortest way to join the two loose pieces again, if it is shorter. */
function rejoin({ km }: Chart, path: Path, legs: number[]): Path | null {
  const [i, j, k] = legs.sort((x, y) => x - y) as [number, number, number];
  if (i === j || j === k) return null;
  const [a, b, c, d, e, f] = [path[i]!, path[i + 1]!, path[j]!, path[j + 1]!, path[k]!, path[k + 1]!];
  const bothTurned = km[a]![c]! + km[b]![e]! + km[d]![f]!;
  const swapped = km[a]![d]! + km[e]![b]! + km[c]![f]!;
  const swappedFirstTurned = km[a]![d]! + km[e]![c]! + km[b]![f]!;
  const swappedSecondTurned = km[a]![e]! + km[d]![b]! + km[c]![f]!;
  const least = Math.min(bothTurned, swapped, swappedFirstTurned, swappedSecondTurned);
  if (least > km[a]![b]! + km[c]![d]! + km[e]![f]! - NOTHING) return null;

  const first = path.slice(i + 1, j + 1);
  const second = path.slice(j + 1, k + 1);
  const middle =
    least === bothTurned
      ? first.reverse().concat(second.reverse())
      : least === swapped
        ? second.concat(first)
        : least === swappedFirstTurned
          ? second.concat(first.reverse())
          : second.reverse().concat(first);
  return path.slice(0, i + 1).concat(middle, path.slice(k + 1));
}

/** Reverses what lies between two legs. */
function turn(path: Path, one: number, other: number): Path {
  const [from, to] = [Math.min(one, other) + 1, Math.max(one, other) + 1];
  return path.slice(0, from).concat(path.slice(from, to).reverse(), path.slice(to));
}

/**
 * Looks for a 2-opt or 3-opt move that cuts the leg on one side of `b`. Each new leg must be shorter than what has
 * been saved so far, so only a few near places are ever tried. Side 0 is the leg that leaves a place, and 1 the leg
 * that reaches it.
 */
function findMove(chart: Chart, path: Path, b: number, side: number): { path: Path; legs: number[] } | null {
  const { km, nearest } = chart;
  const atB = path.indexOf(b);
  const a = path[atB + 1 - 2 * side];
  if (a === undefined) return null;
  const [fromA, fromB, nearB] = [km[a]!, km[b]!, nearest[b]!];

  for (let n = 0; n < nearB.length && fromB[nearB[n]!]! < fromB[a]!; n++) {
    const c = nearB[n]!;
    const atC = path.indexOf(c);
    for (let sideC = 0; sideC < 2; sideC++) {
      const d = path[atC + 1 - 2 * sideC];
      if (d === undefined || d === b) continue;
      const fromD = km[d]!;
      const nearD = nearest[d]!;
      const saved = fromB[a]! - fromB[c]! + fromD[c]!;
      if (sideC === side && saved - fromA[d]! > NOTHING)
        return { path: turn(path, atB - side, atC - side), legs: [atB - side, atC - side] };

      for (let m = 0; m < nearD.length && fromD[nearD[m]!]! < saved; m++) {
        const e = nearD[m]!;
        if (e === c) continue;
        const atE = path.indexOf(e);
        for (let sideE = 0; sideE < 2; sideE++) {
          const f = path[atE + 1 - 2 * sideE];
          if (f === undefined || saved - fromD[e]! + km[e]![f]! - fromA[f]! <= NOTHING) continue;
          const legs = [atB - side, atC - sideC, atE - sideE];
          const rejoined = rejoin(chart, path, legs);
          if (rejoined) return { path: rejoined, legs };
        }
      }
    }
  }
  return null;
}

/** Makes moves until none helps, looking only around the `changed` places and those that later moves touch. */
export function shortenPath(chart: Chart, start: Path, changed: number[]): Path {
  let path = start;
  const due = new Set(changed);
  for (const place of due) {
    due.delete(place);
    const move = findMove(chart, path, place, 0) ?? findMove(chart, path, place, 1);
    if (!move) continue;
    for (const end of endsOf(path, move.legs)) due.add(end);
    path = move.path;
  }
  return path;
}
