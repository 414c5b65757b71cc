/** "Optimise order". */
import { LEAST_KM } from '../route';
import { atlasOf } from './atlas';
import { bestOrder, cheaper } from './best-order';
import { isTimed, type Call, type DayFrame } from './call';
import { shortestOrder } from './shortest-order';
import { clashesIn, timelineOf } from './timeline';
import { dayOf, flawsIn, tourOf, visitOf, type Tour, type Visit } from './tour';

export interface BetterOrder<C> {
  calls: C[];
  /** Of the way that is still to go. It is zero or less where the gain is in the times, or only visited stops moved. */
  savedKm: number;
  clashesFixed: number;
}

const visitedCount = (calls: readonly Call[]): number => calls.filter(({ visited }) => visited).length;

/** How many stops at the start stay there: up to the last visited one and, with no base, the first that has a pin. */
export const keptCount = ({ start }: DayFrame, calls: readonly Call[]): number =>
  1 + Math.max(calls.map(({ visited }) => visited).lastIndexOf(true), start ? -1 : calls.findIndex(({ pin }) => pin));

/** Whatever the times. Stops with no pin keep their places. */
function shortest<C extends Call>({ start, end }: DayFrame, calls: readonly C[], kept: number): readonly C[] {
  const from = calls.slice(0, kept).reduce((at, { pin }) => pin ?? at, start);
  const moving = calls.slice(kept).filter(({ pin }) => pin);
  if (!from || moving.length < 2) return calls;
  const order = shortestOrder([from, ...moving.flatMap(({ pin }) => pin ?? [])], end).slice(1);
  return calls.map((call) => moving[(order[moving.indexOf(call)] ?? 0) - 1] ?? call);
}

/** Null if nothing worth showing is gained. */
function betterThan<C extends Call>(frame: DayFrame, calls: readonly C[]): readonly C[] | null {
  const kept = keptCount(frame, calls);
  const direct = shortest(frame, calls, kept);
  const kmOf = (order: readonly C[]): number => timelineOf(frame, order).distance.km;
  const visited = visitedCount(calls);
  if (!calls.slice(visited).some(isTimed)) return kmOf(calls) - kmOf(direct) < LEAST_KM ? null : direct;

  const atlas = atlasOf([frame.start, frame.end, ...calls.map(({ pin }) => pin)]);
  const day = dayOf(atlas, frame);
  const tourThrough = (order: readonly C[]): Tour<Visit<C>> =>
    tourOf(
      day,
      order.map((call) => visitOf(atlas, day, call, calls.indexOf(call))),
    );
  const given = tourThrough(calls);
  let best = bestOrder(cheaper(given, tourThrough(direct)), kept);
  // The first stop gives up its place only if its own time or hours are in the way.
  if (flawsIn(best) > 0 && calls.slice(visited, kept).some(isTimed)) {
    const freed = bestOrder(best, visited);
    if (flawsIn(freed) < flawsIn(best)) best = freed;
  }
  return given.cost - best.cost < LEAST_KM ? null : best.visits.map(({ call }) => call);
}

/**
 * The order with the fewest clashes and then the least distance, or null if that is the order given. Visited stops come
 * first, as they were ticked, and the rest goes on from the last of them.
 */
export function optimised<C extends Call>(frame: DayFrame, calls: readonly C[]): BetterOrder<C> | null {
  const ahead = calls.filter(({ visited }) => !visited);
  if (ahead.length === 0) return null;
  const behind = calls.filter(({ visited }) => visited).sort((a, b) => (a.tickedAt ?? 0) - (b.tickedAt ?? 0));
  const resumed = [...behind, ...ahead];
  const best = betterThan(frame, resumed) ?? resumed;
  if (best.every((call, i) => call === calls[i])) return null;

  const after = timelineOf(frame, best);
  return {
    calls: [...best],
    savedKm: timelineOf(frame, resumed).distance.km - after.distance.km,
    clashesFixed: Math.max(0, clashesIn(timelineOf(frame, calls).stops) - clashesIn(after.stops)),
  };
}
