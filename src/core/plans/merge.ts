/** The one merge, for plans and trips: the later edit wins, and missing stops and bases are joined in. */
import { compare, fullerFirst, groupBy, joinInOrder, ordered } from '../lists';
import type { Instant } from '../model';
import { joinUnordered } from '../text/join';
import type { Base, Itineraries, Plan, Stop, Trip } from './plan';
import { basesWithin } from './trip-days';

export const stopKey = ({ itemId }: Stop): string => itemId;
export const baseKey = ({ night }: Base): string => night;

type Edited<Part extends string> = { editedAt: Record<Part, Instant> };

/** The two records, with the one whose `part` was edited later first. */
const byEdit = <Part extends string, T extends Edited<Part>>(
  a: T,
  b: T,
  part: Part,
  valueOf: (record: T) => unknown,
): [T, T] => ordered(a, b, (x, y) => y.editedAt[part] - x.editedAt[part] || fullerFirst(valueOf(x), valueOf(y)));

export function mergeStops(a: Stop, b: Stop): Stop {
  const [timed] = byEdit(a, b, 'time', ({ time }) => time);
  const [measured] = byEdit(a, b, 'stay', ({ stayMinutes }) => stayMinutes);
  const [{ visited, tickedAt, editedAt }] = byEdit(a, b, 'tick', (stop) => (stop.visited ? [stop.tickedAt] : null));
  return {
    id: ordered(a.id, b.id, compare)[0],
    itemId: a.itemId,
    visited,
    ...(tickedAt !== undefined && { tickedAt }),
    time: timed.time,
    stayMinutes: measured.stayMinutes,
    note: joinUnordered(a.note, b.note),
    editedAt: {
      day: Math.max(a.editedAt.day, b.editedAt.day),
      time: timed.editedAt.time,
      stay: measured.editedAt.stay,
      tick: editedAt.tick,
    },
  };
}

export function mergePlans(a: Plan, b: Plan): Plan {
  const [named] = byEdit(a, b, 'name', ({ name }) => name);
  const [dated] = byEdit(a, b, 'date', ({ date, tripId }) => [date, tripId]);
  const [sorted, other] = byEdit(a, b, 'order', ({ stops }) => stops.map(stopKey));
  return {
    id: a.id,
    name: named.name,
    date: dated.date,
    tripId: dated.tripId,
    createdAt: Math.min(a.createdAt, b.createdAt),
    editedAt: { name: named.editedAt.name, date: dated.editedAt.date, order: sorted.editedAt.order },
    stops: joinInOrder(sorted.stops, other.stops, stopKey, mergeStops),
  };
}

export function mergeTrips(a: Trip, b: Trip): Trip {
  const [named] = byEdit(a, b, 'name', ({ name }) => name);
  const [dated] = byEdit(a, b, 'days', ({ firstDay, lastDay }) => [firstDay, lastDay]);
  const [filled, other] = byEdit(a, b, 'bases', ({ bases }) => bases);
  return {
    id: a.id,
    name: named.name,
    firstDay: dated.firstDay,
    lastDay: dated.lastDay,
    createdAt: Math.min(a.createdAt, b.createdAt),
    editedAt: { name: named.editedAt.name, days: dated.editedAt.days, bases: filled.editedAt.bases },
    bases: joinInOrder(basesWithin(filled, dated), basesWithin(other, dated), baseKey),
  };
}

/** Points stops and bases to the ids that their items now go by. Two at one item become one, and any at none go. */
export function withItemIds({ trips, plans }: Itineraries, idOf: (itemId: string) => string | undefined): Itineraries {
  function moved<T extends { itemId: string }>(
    list: T[],
    keyOf: (value: T) => string,
    combine: (a: T, b: T) => T,
  ): T[] {
    const renamed = list.flatMap((value) => {
      const itemId = idOf(value.itemId);
      return itemId ? { ...value, itemId } : [];
    });
    return Array.from(groupBy(renamed, keyOf).values(), (same) => same.reduce(combine));
  }
  return {
    trips: trips.map((trip) => ({ ...trip, bases: moved(trip.bases, baseKey, (first) => first) })),
    plans: plans.map((plan) => ({ ...plan, stops: moved(plan.stops, stopKey, mergeStops) })),
  };
}
