/** Reverses a change to plans and trips, given their records before it and after it. What has been done since stays. */
import type { Core, Transaction } from '../core';
import type { Db } from '../database/schema';
import { takeBackList } from '../library/take-back';
import { offerUndo, type Undo } from '../library/undo';
import { byId } from '../lists';
import { readWithTrips, writeDifferences } from './itineraries';
import { baseKey, stopKey } from './merge';
import { overlaid, withCurrentIds } from './merge-stored';
import { edited, type Itineraries, type Plan, type Stop, type Trip } from './plan';
import { datedWith, settled } from './settle';

/** A record before the change, after it, and now. */
type States<T> = [was: T, made: T, now: T];

/** A stop's id is its own only within its plan or its trip. */
const keyOf = ({ id, tripId }: Plan, stop: Stop): string => `${tripId ?? id} ${stop.id}`;

const located = (plans: Plan[]): Map<string, { planId: string; stop: Stop }> =>
  new Map(plans.flatMap((plan) => plan.stops.map((stop) => [keyOf(plan, stop), { planId: plan.id, stop }])));

/**
 * A stop that the change moved goes back as it is now, with any time or note that it has been given since. One that
 * has been moved on or removed since does not.
 */
function withMovedStopsAsNow([was, made, now]: States<Plan[]>): States<Plan[]> {
  const [before, after, current] = [located(was), located(made), located(now)];
  const replaced = (plans: Plan[], replace: (stop: Stop) => Stop): Plan[] =>
    plans.map((plan) => ({
      ...plan,
      stops: plan.stops.flatMap((stop) => {
        const [from, to, at] = [before, after, current].map((places) => places.get(keyOf(plan, stop)));
        if (!from || !to || from.planId === to.planId) return stop;
        return at?.planId === to.planId ? replace(at.stop) : [];
      }),
    }));
  // Going back is a move too, which must outrank any copy of the trip that was sent meanwhile.
  return [replaced(was, (stop) => edited(stop, ['day'], 0)), replaced(made, (stop) => stop), now];
}

/** A record that the change itself removed returns; one that has been deleted since does not. */
function reversed<T extends { id: string }>([was, made, is]: States<T[]>, takeBack: (states: States<T>) => T): T[] {
  const [madeById, nowById] = [byId(made), byId(is)];
  const records = was.flatMap((record) => {
    const [result, now] = [madeById.get(record.id), nowById.get(record.id)];
    if (!result) return now ?? record;
    return now ? takeBack([record, result, now]) : [];
  });
  return overlaid(is, records);
}

function takeBackTrip([was, made, now]: States<Trip>): Trip {
  const trip = { ...now, bases: takeBackList([was.bases, made.bases, now.bases], baseKey) };
  const isRedated = made.editedAt.days !== was.editedAt.days && now.editedAt.days === made.editedAt.days;
  return isRedated ? edited({ ...trip, firstDay: was.firstDay, lastDay: was.lastDay }, ['days'], 0) : trip;
}

/** Reverses a change to which items some plans and trips hold, once those items are back, and to a trip's dates. */
export async function takeBackItineraries(db: Db, before: Itineraries, after: Itineraries): Promise<void> {
  const tripsOfPlans = before.plans.flatMap(({ tripId }) => (tripId ? { id: tripId } : []));
  const stored = await readWithTrips(db, { trips: [...before.trips, ...tripsOfPlans], plans: before.plans });
  // A day that has since been dropped from its trip stands in empty, so that what returns to it becomes an idea.
  const emptyDays = after.plans.flatMap((plan) => (plan.tripId ? { ...plan, stops: [] } : []));
  const current = overlaid(emptyDays, stored.plans);
  const trips = reversed([before.trips, after.trips, stored.trips], takeBackTrip);
  const filled = reversed(withMovedStopsAsNow([before.plans, after.plans, current]), ([was, made, now]) => ({
    ...now,
    stops: takeBackList([was.stops, made.stops, now.stops], stopKey),
  }));

  const redated = trips.filter(({ id, editedAt }) =>
    stored.trips.some((trip) => trip.id === id && trip.editedAt.days !== editedAt.days),
  );
  const plansBefore = byId(before.plans);
  const plans = filled.map((plan) => {
    const [trip, was] = [redated.find(({ id }) => id === plan.tripId), plansBefore.get(plan.id)];
    return trip && was ? datedWith(trip, plan, was.date) : plan;
  });
  await writeDifferences(db, stored, settled(await withCurrentIds(db, { trips, plans })));
}

/** Stores a change of that kind, or the removal of plans and trips, and offers to take it back. */
export async function changeUndoably(
  core: Core,
  { tx }: Transaction,
  [before, after]: [Itineraries, Itineraries],
  terms: Parameters<typeof offerUndo>[1] = {},
): Promise<Undo> {
  await writeDifferences(tx, before, after);
  return offerUndo(core, terms, (later) => takeBackItineraries(later.tx, before, after));
}
