/** Plans and trips as screens and shared files show them: with a card for each stop and base. */
import type { Db } from '../database/schema';
import { readCards, type Card } from '../library/cards';
import { byId } from '../lists';
import type { Day } from '../model';
import { itemIdsIn, readWithTrips } from './itineraries';
import type { Itineraries, Plan, Stop, Trip } from './plan';
import { settled } from './settle';
import { basesOn } from './trip-days';

export type StopDetails = Pick<Stop, 'time' | 'stayMinutes' | 'note'>;

/** `id` is its item's. */
export type PlanStop = Card & StopDetails & Pick<Stop, 'visited' | 'editedAt'>;

export interface PlanDetail extends Omit<Plan, 'stops'> {
  stops: PlanStop[];
  /** The bases at which a day of a trip starts and ends. */
  start: Card | null;
  end: Card | null;
}

export type TripDay = PlanDetail & { date: Day };

export interface TripDetail extends Omit<Trip, 'bases'> {
  bases: { night: Day; card: Card }[];
  days: TripDay[];
  /** Without the places that are on a day or are a base, unless the idea has a note or a time of its own. */
  ideas: PlanDetail;
}

async function withCards(db: Db, records: Itineraries): Promise<{ plans: PlanDetail[]; cards: Map<string, Card> }> {
  const cards = byId(await readCards(db, [...new Set(itemIdsIn(records))]));
  const [trip] = records.trips;
  const plans = records.plans.map((plan): PlanDetail => {
    const { start, end } = trip && plan.date ? basesOn(trip, plan.date) : { start: null, end: null };
    const stops = plan.stops.flatMap(({ id, itemId, ...stop }) => {
      const card = cards.get(itemId);
      return card ? { ...card, ...stop } : [];
    });
    return { ...plan, stops, start: cards.get(start ?? '') ?? null, end: cards.get(end ?? '') ?? null };
  });
  return { plans, cards };
}

export async function readPlanDetail(db: Db, id: string): Promise<PlanDetail | null> {
  const { trips, plans } = await readWithTrips(db, { trips: [], plans: [{ id }] });
  return (await withCards(db, { trips, plans: plans.filter((plan) => plan.id === id) })).plans[0] ?? null;
}

export async function readTripDetail(db: Db, id: string): Promise<TripDetail | null> {
  const records = settled(await readWithTrips(db, { trips: [{ id }], plans: [] }));
  const [trip] = records.trips;
  const { plans, cards } = await withCards(db, records);
  const [ideas, ...days] = plans;
  if (!trip || !ideas) return null;
  const bases = trip.bases.flatMap(({ night, itemId }) => {
    const card = cards.get(itemId);
    return card ? { night, card } : [];
  });
  // A hotel that was first an idea is still stored as one, and shows again if another becomes the base.
  const placed = new Set(itemIdsIn({ trips: [trip], plans: records.plans.slice(1) }));
  const stops = ideas.stops.filter(({ id, note, time }) => !placed.has(id) || note !== '' || time !== null);
  return { ...trip, bases, ideas: { ...ideas, stops }, days: days as TripDay[] };
}

/** Every item in a trip, each once: its days' stops, its bases and its ideas. */
export function itemIdsOfTrip({ days, bases, ideas }: TripDetail): string[] {
  const cards = [...days.flatMap(({ stops }) => stops), ...bases.map(({ card }) => card), ...ideas.stops];
  return [...new Set(cards.map(({ id }) => id))];
}
