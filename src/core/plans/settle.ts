/**
 * Keeps each trip whole after any change or merge: one plan for each of its days and one for its ideas, with every stop
 * in one of them. Nothing is dropped. The stops of a day that is no longer in the trip become ideas.
 */
import { compare, groupBy, joinInOrder } from '../lists';
import type { Day } from '../model';
import { mergeStops, stopKey } from './merge';
import { newPlan, type Itineraries, type Plan, type Stop, type Trip } from './plan';
import { daysOf, nightsOf } from './trip-days';

/** A plan as a new setting of its trip's dates leaves it. All of the trip's plans get that setting's time. */
export const datedWith = (trip: Trip, plan: Plan, date: Day | null): Plan => ({
  ...plan,
  date,
  editedAt: { ...plan.editedAt, date: trip.editedAt.days },
});

/** Made of what every copy of the trip knows, so that two devices which add the same day agree. */
function blankPlan(trip: Trip, date: Day | null): Plan {
  const suffix = date ? `${trip.editedAt.days.toString(36)}-${date}` : 'ideas';
  const plan = newPlan(`${trip.id.slice(0, 36)}-${suffix}`, { name: trip.name, date, stops: [] }, trip.editedAt.days);
  return { ...plan, tripId: trip.id };
}

/** A stop that two copies of a trip have on different days goes where it was last moved to. */
function withEachStopOnce(plans: Plan[]): Plan[] {
  const all = plans.flatMap(({ stops }) => stops);
  const copiesOf = groupBy(all, ({ id }) => id);
  function ifLatest(stop: Stop): Stop | [] {
    const copies = copiesOf.get(stop.id) ?? [stop];
    const latest = copies.reduce((a, b) => (b.editedAt.day > a.editedAt.day ? b : a));
    return latest === stop ? copies.reduce(mergeStops) : [];
  }
  return plans.map((plan) => ({ ...plan, stops: plan.stops.flatMap(ifLatest) }));
}

function settledPlans(trip: Trip, plans: Plan[]): Plan[] {
  // Setting a trip's dates dates all its plans anew, so one with an older date is left over from before.
  const newestFirst = [...plans].sort((a, b) => b.editedAt.date - a.editedAt.date || compare(a.id, b.id));
  const own = [null, ...daysOf(trip)].map(
    (date) => newestFirst.find((plan) => plan.date === date) ?? blankPlan(trip, date),
  );
  const all = withEachStopOnce([...own, ...newestFirst.filter((plan) => !own.includes(plan))]);
  const isInTrip = (date: Day | null): boolean => own.some((plan) => plan.date === date);
  const leftOver = groupBy(all.slice(own.length), ({ date }) => String(isInTrip(date) ? date : null));

  return all.slice(0, own.length).map((plan) => {
    const stops = (leftOver.get(String(plan.date)) ?? []).reduce(
      (joined, other) => joinInOrder(joined, other.stops, stopKey, mergeStops),
      plan.stops,
    );
    // A new order must outrank the old one, or merging the same copy again could change it.
    const order = plan.editedAt.order + Number(stops.length > plan.stops.length);
    return { ...plan, name: trip.name, stops, editedAt: { ...plan.editedAt, name: trip.editedAt.name, order } };
  });
}

function settledTrip(trip: Trip): Trip {
  const days = daysOf(trip);
  const bases = nightsOf(trip).flatMap((night) => trip.bases.find((base) => base.night === night) ?? []);
  return { ...trip, firstDay: days[0] ?? null, lastDay: days.at(-1) ?? null, bases };
}

/** It must be given every plan of each trip. A trip's plans come back in order: its ideas, and then its days. */
export function settled({ trips, plans }: Itineraries): Itineraries {
  const plansOf = groupBy(plans, ({ tripId }) => tripId ?? '');
  const whole = trips.map(settledTrip);
  return {
    trips: whole,
    plans: [...(plansOf.get('') ?? []), ...whole.flatMap((trip) => settledPlans(trip, plansOf.get(trip.id) ?? []))],
  };
}
