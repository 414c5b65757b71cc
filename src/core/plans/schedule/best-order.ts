/* eslint-disable @typescript-eslint/no-non-null-assertion -- Every index is a place in the atlas, in hot loops. */
/** The one optimiser of a day's order, for "Optimise order" and for "Plan my days". */
import { NOWHERE } from './atlas';
import { startOf } from './call';
import { seededRandom, shuffled } from './random';
import { costAt, FLAW_KM, openingsOf, tourOf, withVisit, type Tour, type Visit } from './tour';

/** Up to this many stops that may move, the best order is certain. Each one more doubles the work. */
const MOST_SOLVED_EXACTLY = 9;
/** A count, not a time limit, so that a slow phone finds the same order. It is shared among the stops. */
const REBUILDS = 3000;
const MOST_TAKEN_OUT = 6;
/** An order this much longer than the best is still explored, as a way out of a dead end. */
const TOLERANCE = 0.03;

/** The beginning of an order. */
interface Beginning<V> {
  last: V | null;
  before: Beginning<V> | null;
  /** A bit for each movable visit that it holds. */
  done: number;
  at: number;
  time: number;
  cost: number;
}

/**
 * Held and Karp's dynamic programme, with time. Of the beginnings that have made the same visits and stand at the same
 * place, one that is both later and dearer than another can lead to nothing better, and is dropped.
 */
function solved<V extends Visit>(tour: Tour<V>, kept: number): Tour<V> {
  const { day, visits } = tour;
  const movable = visits.slice(kept);
  let beginnings = openingsOf(visits).map((opening): Beginning<V> => ({
    ...opening,
    last: null,
    before: null,
    done: 0,
    at: day.start,
  }));

  for (let position = 0; position < visits.length; position++) {
    const rivalsOf = new Map<number, Beginning<V>[]>();
    const choices = position < kept ? [visits[position]!] : movable;
    for (const before of beginnings)
      for (let i = 0; i < choices.length; i++) {
        const bit = position < kept ? 0 : 1 << i;
        if (before.done & bit) continue;
        const last = choices[i]!;
        const startsAt = startOf(last.call, before.time + day.minutes[before.at]![last.place]!);
        const cost = before.cost + day.km[before.at]![last.place]! + costAt(last, position, startsAt);
        const at = last.place === NOWHERE ? before.at : last.place;
        if (cost + day.km[at]![day.end]! >= tour.cost) continue;

        const time = startsAt + last.call.stayMinutes;
        const key = (at << MOST_SOLVED_EXACTLY) | before.done | bit;
        const rivals = rivalsOf.get(key) ?? [];
        if (rivals.some((rival) => rival.time <= time && rival.cost <= cost)) continue;
        const unbeaten = rivals.filter((rival) => rival.time < time || rival.cost < cost);
        unbeaten.push({ last, before, done: before.done | bit, at, time, cost });
        rivalsOf.set(key, unbeaten);
      }
    beginnings = [...rivalsOf.values()].flat();
  }

  const orderOf = ({ last, before }: Beginning<V>): V[] => (last && before ? [...orderOf(before), last] : []);
  return beginnings.map((whole) => tourOf(day, orderOf(whole))).reduce(cheaper, tour);
}

export const cheaper = <T extends Tour>(a: T, b: T): T => (b.cost < a.cost ? b : a);

/** Ruin and recreate: takes a few visits out, puts each back where it costs least, and does so again and again. */
function rebuilt<V extends Visit>(tour: Tour<V>, kept: number): Tour<V> {
  const random = seededRandom();
  const movable = tour.visits.length - kept;
  let [best, current] = [tour, tour];
  for (let round = 0; round < REBUILDS / movable; round++) {
    const rest = [...current.visits];
    const takeRun = (): V[] => rest.splice(kept + random(rest.length - kept), 1 + random(MOST_TAKEN_OUT / 2));
    const taken = shuffled([...takeRun(), ...takeRun()], random);
    const room = { kept, mostBusyMinutes: Infinity, under: best.cost + (best.cost % FLAW_KM) * TOLERANCE };
    const next = taken.reduce<Tour<V> | null>(
      (partial, visit) => partial && withVisit(partial, visit, room),
      tourOf(tour.day, rest),
    );
    current = next ?? current;
    best = cheaper(best, current);
  }
  return best;
}

/** The cheapest order found that leaves the first `kept` visits alone. It never costs more than the one given. */
export const bestOrder = <V extends Visit>(tour: Tour<V>, kept: number): Tour<V> =>
  tour.visits.length - kept <= MOST_SOLVED_EXACTLY ? solved(tour, kept) : rebuilt(tour, kept);
