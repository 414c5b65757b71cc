/** What a shared trip or plan covers. */
import { reading } from '../../core';
import type { Db } from '../../database/schema';
import type { Card } from '../../library/cards';
import { readItems } from '../../library/read-items';
import { byId } from '../../lists';
import type { Pin } from '../../model';
import { readPlanDetail, readTripDetail, type PlanDetail, type PlanStop, type TripDetail } from '../../plans/trip-view';
import { extrasIn, type Extra } from './private';

export interface Subject {
  kind: 'trip' | 'plan';
  id: string;
}

/** A trip, or a plan as a trip of one day. */
export interface Outline extends Pick<TripDetail, 'name' | 'bases'> {
  kind: Subject['kind'];
  days: PlanDetail[];
  ideas: PlanStop[];
}

export async function readOutline(db: Db, { kind, id }: Subject): Promise<Outline | null> {
  if (kind === 'trip') {
    const trip = await readTripDetail(db, id);
    return trip && { kind, name: trip.name, bases: trip.bases, days: trip.days, ideas: trip.ideas.stops };
  }
  const plan = await readPlanDetail(db, id);
  return plan && { kind, name: plan.name, bases: [], days: [plan], ideas: [] };
}

const stopsIn = ({ days, ideas }: Outline): PlanStop[] => [...days.flatMap(({ stops }) => stops), ...ideas];

/** Each once, in the order in which they are reached. */
export const basesIn = (days: readonly Pick<PlanDetail, 'start' | 'end'>[]): Card[] => [
  ...byId(days.flatMap(({ start, end }) => [start ?? [], end ?? []].flat())).values(),
];

/** Each once: the days' stops, the ideas and the bases. */
export const placesIn = (outline: Outline): Card[] => [
  ...byId([...stopsIn(outline), ...basesIn(outline.days)]).values(),
];

/** A navigator would lead to the very point, so a city's centre is worse than none. */
export const isNavigable = (pin: Pin | null): pin is Pin =>
  pin !== null && pin.precision !== 'city' && pin.precision !== 'region';

export interface ShareScope {
  name: string;
  places: number;
  navigable: number;
  /** The stops and nights that have a date. */
  events: number;
  /** Those that it has any of. */
  extras: Extra[];
}

const TABLES = ['trips', 'tripBases', 'plans', 'planStops', 'items'] as const;

export const readShareScope = reading(TABLES, async ({ db }, subject: Subject): Promise<ShareScope | null> => {
  const outline = await readOutline(db, subject);
  if (!outline) return null;
  const places = placesIn(outline);
  const items = await readItems(
    db,
    places.map(({ id }) => id),
  );
  return {
    name: outline.name,
    places: places.length,
    navigable: places.filter(({ pin }) => isNavigable(pin)).length,
    events: outline.days.flatMap(({ date, stops }) => (date ? stops : [])).length + outline.bases.length,
    extras: extrasIn(items, stopsIn(outline)),
  };
});
