/* eslint-disable @typescript-eslint/no-non-null-assertion -- Every index is a day of the trip or a place in the atlas. */
/**
 * The search that gives ideas to days: ruin and recreate, over all the days at once, after
 * Christiaens and Vanden Berghe's "Slack induction by string removals".
 */
import { NOWHERE, type Table } from './atlas';
import { balanceFor, type Balance } from './balance';
import { bestOrder } from './best-order';
import { MOST_STOPS } from '../plan';
import { seededRandom, shuffled, type Random } from './random';
import { FLAW_KM, tourOf, withVisit, type Tour, type Visit } from './tour';

/** Of stays and travel. A day that the user has made longer is left so. */
const LONGEST_DAY_MINUTES = 10 * 60;
/** Costs are in kilometres. Leaving an idea out is worse than any distance, and than an early start. */
const LEFT_OUT_KM = 200 * FLAW_KM;
/** With no base between two days, this share of the way from one to the next counts, so a city's days run together. */
const OVERNIGHT_SHARE = 0.1;

/** A count, not a time limit, so that a slow phone finds the same days. */
const MOST_ROUNDS = 500;
const ROUNDS_PER_IDEA = 12;
/** A round tries every day, so a long trip gets fewer. */
const DAY_ROUNDS = 4000;
const MOST_RUNS = 3;
const LONGEST_RUN = 10;
const MOST_RETRIED = 4;
/** One round in so many exchanges two whole days. */
const EXCHANGE_EVERY = 8;
/** At first a result this much dearer is still explored, as a way out of a dead end. It falls to nothing. */
const TOLERANCE = 0.02;

export interface Candidate {
  place: number;
  /** The sum of its distances from the trip's other places. */
  remoteness: number;
  /** By day. Null where it cannot go. */
  visits: readonly (Visit | null)[];
}

export interface TripDay {
  /** With the stops that the day already has. */
  tour: Tour;
  /** How many of those nothing may come before. */
  kept: number;
}

interface Draft {
  days: readonly TripDay[];
  balance: Balance;
  tours: Tour[];
  /** The day of each candidate that has one. */
  dayOf: Map<Candidate, number>;
}

const stayHours = (visits: readonly Visit[]): number =>
  visits.reduce((sum, { call }) => sum + call.stayMinutes, 0) / 60;
/** A day that moves from one base to another is that much fuller. */
const hoursOf = ({ day, visits }: Tour): number => stayHours(visits) + day.minutes[day.start]![day.end]! / 60;
const daysUsed = (tours: readonly Tour[]): number => tours.filter(({ visits }) => visits.length > 0).length;

function costOf({ balance, tours, dayOf }: Draft, candidates: number): number {
  let cost = (candidates - dayOf.size) * LEFT_OUT_KM + balance.ofUsing(daysUsed(tours));
  let at = NOWHERE;
  for (const tour of tours) {
    const { day, visits } = tour;
    cost += tour.cost + balance.ofDay(hoursOf(tour));
    cost += OVERNIGHT_SHARE * day.km[at]![day.start || (visits[0]?.place ?? NOWHERE)]!;
    at = day.end || (visits.at(-1)?.place ?? at);
  }
  return cost;
}

/** Gives a candidate to the day where it costs least, of all days or of `only` one, if any has room. */
function place(draft: Draft, candidate: Candidate, only?: number): void {
  const { days, balance } = draft;
  const used = daysUsed(draft.tours);
  const opening = balance.ofUsing(used + 1) - balance.ofUsing(used);
  let best: { tour: Tour; on: number } | null = null;
  let least = LEFT_OUT_KM;
  for (let on = only ?? 0; on <= (only ?? days.length - 1); on++) {
    const tour = draft.tours[on]!;
    const visit = candidate.visits[on];
    const stops = tour.visits.length;
    if (!visit || stops >= MOST_STOPS) continue;
    // A theme park may fill a day of its own.
    const mostBusyMinutes = stops === 0 ? Infinity : LONGEST_DAY_MINUTES;
    if (tour.busyMinutes + visit.call.stayMinutes > mostBusyMinutes) continue;
    const hours = hoursOf(tour);
    const load =
      balance.ofDay(hours + visit.call.stayMinutes / 60) - balance.ofDay(hours) + (stops === 0 ? opening : 0);
    const longer = withVisit(tour, visit, { kept: days[on]!.kept, mostBusyMinutes, under: tour.cost + least - load });
    if (!longer) continue;
    best = { tour: longer, on };
    least = longer.cost - tour.cost + load;
  }
  if (!best) return;
  draft.tours[best.on] = best.tour;
  draft.dayOf.set(candidate, best.on);
}

function without(draft: Draft, taken: readonly Candidate[]): Draft {
  const { tours, dayOf } = draft;
  const gone = new Set(taken.map((candidate) => candidate.visits[dayOf.get(candidate) ?? -1]));
  const rest = new Map(dayOf);
  for (const candidate of taken) rest.delete(candidate);
  return {
    ...draft,
    dayOf: rest,
    tours: tours.map((tour) => {
      const visits = tour.visits.filter((visit) => !gone.has(visit));
      return visits.length === tour.visits.length ? tour : tourOf(tour.day, visits);
    }),
  };
}

/** A run of stops from each of a few days, round the candidates that come first in `near`, and those left out. */
function runsAround({ tours, dayOf }: Draft, near: readonly Candidate[], random: Random): Candidate[] {
  const wanted = 1 + random(MOST_RUNS);
  const runs = new Map<number, readonly Visit[]>();
  const leftOut: Candidate[] = [];
  for (const candidate of near) {
    const on = dayOf.get(candidate);
    if (on === undefined) leftOut.push(candidate);
    if (on === undefined || runs.has(on)) continue;
    const { visits } = tours[on]!;
    const length = 1 + random(Math.min(LONGEST_RUN, visits.length));
    const from = Math.max(0, Math.min(visits.length - length, visits.indexOf(candidate.visits[on]!) - random(length)));
    if (runs.set(on, visits.slice(from, from + length)).size === wanted) break;
  }
  const taken = [...dayOf].filter(([{ visits }, on]) => runs.get(on)?.includes(visits[on]!));
  return [...taken.map(([candidate]) => candidate), ...leftOut.slice(0, MOST_RETRIED)];
}

/** Remote places shape a day, and those in the middle are on the way to anywhere, so they are best placed last. */
const remotestFirst = (candidates: readonly Candidate[]): Candidate[] =>
  [...candidates].sort((a, b) => b.remoteness - a.remoteness);

function reshuffled(draft: Draft, near: readonly Candidate[], random: Random): Draft {
  const taken = runsAround(draft, near, random);
  const next = without(draft, taken);
  for (const candidate of random(4) ? remotestFirst(taken) : shuffled(taken, random)) place(next, candidate);
  return next;
}

/** Exchanges the ideas of two days, which moving a few at a time would never do. */
function exchanged(draft: Draft, random: Random): Draft {
  const [one, other] = [random(draft.days.length), random(draft.days.length)];
  const taken = [...draft.dayOf].filter(([, on]) => on === one || on === other);
  const next = without(
    draft,
    taken.map(([candidate]) => candidate),
  );
  for (const [candidate, on] of taken) place(next, candidate, on === one ? other : one);
  for (const [candidate] of taken) if (!next.dayOf.has(candidate)) place(next, candidate);
  return next;
}

/** Each day's visits, with as many of the candidates as there is room for. */
export function shareOut(days: readonly TripDay[], candidates: readonly Candidate[], km: Table): (readonly Visit[])[] {
  const random = seededRandom();
  const placeRest = (draft: Draft): Draft => {
    for (const candidate of remotestFirst(candidates)) if (!draft.dayOf.has(candidate)) place(draft, candidate);
    return draft;
  };
  const nearest = new Map<Candidate, Candidate[]>();
  const nearTo = (centre: Candidate): Candidate[] => {
    const from = km[centre.place]!;
    if (!nearest.has(centre))
      nearest.set(
        centre,
        [...candidates].sort((a, b) => from[a.place]! - from[b.place]!),
      );
    return nearest.get(centre)!;
  };

  const ideaHours = stayHours(candidates.flatMap(({ visits }) => visits.find(Boolean) ?? []));
  const balance = balanceFor(
    days.length,
    days.reduce((sum, { tour }) => sum + hoursOf(tour), ideaHours),
  );
  let best = placeRest({ days, balance, tours: days.map(({ tour }) => tour), dayOf: new Map() });
  let least = costOf(best, candidates.length);
  let current = best;
  const rounds = Math.min(MOST_ROUNDS, ROUNDS_PER_IDEA * candidates.length, Math.ceil(DAY_ROUNDS / days.length));
  for (let left = rounds; left > 0; left--) {
    const next =
      left % EXCHANGE_EVERY === 0
        ? exchanged(current, random)
        : reshuffled(current, nearTo(candidates[random(candidates.length)]!), random);
    const cost = costOf(next, candidates.length);
    if (cost < least + (least % FLAW_KM) * TOLERANCE * (left / rounds)) current = next;
    if (cost < least) [best, least] = [next, cost];
  }

  // A day that got nothing keeps the user's order.
  const tours = best.tours.map((tour, on) => {
    if (tour.visits.length === days[on]!.tour.visits.length) return tour;
    const ordered = bestOrder(tour, days[on]!.kept);
    return ordered.busyMinutes <= Math.max(tour.busyMinutes, LONGEST_DAY_MINUTES) ? ordered : tour;
  });
  return placeRest({ ...best, tours }).tours.map(({ visits }) => visits);
}
