/** A trip or a plan as it is shared: timed, and without what is private. Every kind of file is written from this. */
import type { Transaction } from '../../core';
import { readCustomGenres } from '../../library/genres';
import type { Item } from '../../library/item';
import { coverOf } from '../../library/link';
import { readItems } from '../../library/read-items';
import { byId } from '../../lists';
import type { Day, Instant } from '../../model';
import { callOf, frameOf } from '../../plans/calls';
import type { TravelMode } from '../../plans/directions';
import { readItineraries, readWithTrips } from '../../plans/itineraries';
import type { Itineraries } from '../../plans/plan';
import { timelineOf, type Timeline } from '../../plans/schedule';
import { daysLater } from '../../plans/trip-days';
import type { PlanDetail } from '../../plans/trip-view';
import { existing } from '../../refusal';
import type { Manifest } from '../backup/contract';
import { sharedItem, sharedStop, type Extra } from './private';
import { placesIn, readOutline, type Outline, type Subject } from './scope';

export type TimedDay = PlanDetail & { timeline: Timeline };

/** The records from which the app makes the same trip again. */
export interface Records extends Itineraries {
  items: Item[];
  genres: Manifest['genres'];
}

export interface Itinerary extends Outline {
  id: string;
  sharedAt: Instant;
  mode: TravelMode;
  days: TimedDay[];
  records: Records;
}

/** The one picture of its pages that an item is shared with. */
export const linkCoverOf = ({ links }: Item): string | null => links.map(coverOf).find(Boolean) ?? null;

/** An estimate to five minutes, which is as well as it is known. */
export const roughly = (minutes: number): number => Math.round(minutes / 5) * 5;

/** A day that is shared alone becomes a plan of its own. */
async function readRecords({ tx }: Transaction, { kind, id }: Subject): Promise<Itineraries> {
  if (kind === 'trip') return readWithTrips(tx, { trips: [{ id }], plans: [] });
  const { plans } = await readItineraries(tx, { trips: [], plans: [{ id }] });
  return { trips: [], plans: plans.map((plan) => ({ ...plan, tripId: null })) };
}

export async function readItinerary(
  transaction: Transaction,
  subject: Subject,
  extras: readonly Extra[],
): Promise<Itinerary> {
  const { tx, now } = transaction;
  const outline = existing(await readOutline(tx, subject));
  const { travelMode: mode } = await tx.selectFrom('appState').select('travelMode').executeTakeFirstOrThrow();
  const { trips, plans } = await readRecords(transaction, subject);
  const ids = placesIn(outline).map(({ id }) => id);
  const stored = byId(await readItems(tx, ids));
  const items = ids.flatMap((id) => stored.get(id) ?? []).map((item) => sharedItem(item, extras, now));
  const genres = (await readCustomGenres(tx)).filter(({ id }) => items.some(({ genreId }) => genreId === id));

  const days = outline.days.map((day): TimedDay => {
    const stops = day.stops.map((stop) => sharedStop(stop, extras));
    const calls = stops.map((stop) => callOf(stop, day.date));
    return { ...day, stops, timeline: timelineOf(frameOf(day, mode), calls) };
  });
  return {
    ...outline,
    id: subject.id,
    sharedAt: now,
    mode,
    days,
    ideas: outline.ideas.map((stop) => sharedStop(stop, extras)),
    records: {
      items,
      genres,
      trips,
      plans: plans.map((plan) => ({ ...plan, stops: plan.stops.map((stop) => sharedStop(stop, extras)) })),
    },
  };
}

export interface Stay {
  card: Outline['bases'][number]['card'];
  firstNight: Day;
  nights: number;
}

/** Nights in a row at one base, as one stay. */
export function staysIn({ bases }: Outline): Stay[] {
  const stays: Stay[] = [];
  for (const { night, card } of bases) {
    const last = stays.at(-1);
    if (last?.card.id === card.id && daysLater(last.firstNight, last.nights) === night) last.nights++;
    else stays.push({ card, firstNight: night, nights: 1 });
  }
  return stays;
}
