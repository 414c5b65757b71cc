/** Gathers a trip's ideas, and gives them days: one at a time, or all at once. */
import { transact, type Core } from '../core';
import { anyOf } from '../database/bulk';
import type { Db } from '../database/schema';
import { DAY_MS, dayOf, today } from '../days';
import type { Undo } from '../library/undo';
import { joinInOrder, withInserted } from '../lists';
import { existing, Refusal } from '../refusal';
import { bestSlot, callOf, frameOf, openOn } from './calls';
import type { TravelMode } from './directions';
import { checkRoom, readExistingPlan, stopAt, withoutStops } from './edit-stops';
import { readExistingTrip } from './edit-trips';
import { itemIdsIn, writePlans } from './itineraries';
import { mergeStops, stopKey } from './merge';
import { changeUndoably } from './take-back';
import { edited, isIdeas, isUntied, MOST_IDEAS, newStop, type Itineraries, type Plan } from './plan';
import { spreadIdeas, type LeftReason } from './schedule';
import { readPlanDetail, readTripDetail } from './trip-view';

const only = (...plans: Plan[]): Itineraries => ({ trips: [], plans });

const readTravelMode = async (db: Db): Promise<TravelMode> =>
  (await db.selectFrom('appState').select('travelMode').executeTakeFirstOrThrow()).travelMode;

/** Adds those of the items that are not in the trip yet, in any way. Returns how many that was. */
export function addIdeas(core: Core, tripId: string, itemIds: string[]): Promise<number> {
  return transact(core, 'plans', async ({ tx, now }) => {
    const { ideas, records } = await readExistingTrip(tx, tripId);
    const inTrip = new Set(itemIdsIn(records));
    const wanted = [...new Set(itemIds)].filter((id) => !inTrip.has(id));
    if (wanted.length > 0 && ideas.stops.length + wanted.length > MOST_IDEAS)
      throw new Refusal({ code: 'tooManyIdeas', limit: MOST_IDEAS });
    const stored = await tx.selectFrom('items').select('id').where('id', 'in', anyOf(wanted)).execute();
    if (stored.length < wanted.length) throw new Refusal({ code: 'gone' });
    const added = wanted.map((itemId) => newStop(core.newId(), itemId, now));
    await writePlans(tx, [{ ...ideas, stops: [...ideas.stops, ...added] }]);
    return added.length;
  });
}

/** The place among a day's stops that suits a stop from another day, or an idea. */
async function slotFor(db: Db, from: Plan, to: Plan, itemId: string): Promise<number> {
  const stop = existing((await readPlanDetail(db, from.id))?.stops.find(({ id }) => id === itemId));
  const day = existing(await readPlanDetail(db, to.id));
  if (!stop.pin) throw new Refusal({ code: 'stopWithoutPin' });
  if (day.stops.some(({ id }) => id === itemId)) throw new Refusal({ code: 'repeatedStop' });
  checkRoom(to);
  const calls = day.stops.map((other) => callOf(other, day.date));
  return bestSlot(frameOf(day, await readTravelMode(db)), calls, callOf(stop, day.date));
}

/** Moves a stop, with its time and note, to another day of its trip or to the ideas. */
export function moveStop(core: Core, fromId: string, itemId: string, toId: string): Promise<Undo> {
  return transact(core, 'plans', async (transaction) => {
    const { tx, now } = transaction;
    const [from, to] = [await readExistingPlan(tx, fromId), await readExistingPlan(tx, toId)];
    const moved = edited(stopAt(from, itemId), ['day'], now);
    // A place that was on two days may be among the ideas already.
    const stops = isIdeas(to)
      ? joinInOrder(to.stops, [moved], stopKey, mergeStops)
      : withInserted(to.stops, await slotFor(tx, from, to, itemId), moved);
    const after = only(withoutStops(from, [itemId]), edited({ ...to, stops }, ['order'], now));
    return changeUndoably(core, transaction, [only(from, to), after]);
  });
}

/** Makes ideas again of the stops that have no fixed time and are not ticked off, so that the days can be planned anew. */
export function clearDays(core: Core, tripId: string): Promise<{ freedCount: number; undo: Undo }> {
  return transact(core, 'plans', async (transaction) => {
    const { ideas, days } = await readExistingTrip(transaction.tx, tripId);
    const freed = days.flatMap(({ stops }) =>
      stops.filter(isUntied).map((stop) => edited(stop, ['day'], transaction.now)),
    );
    const after = only(
      { ...ideas, stops: joinInOrder(ideas.stops, freed, stopKey, mergeStops) },
      ...days.map((day) => ({ ...day, stops: day.stops.filter((stop) => !isUntied(stop)) })),
    );
    return { freedCount: freed.length, undo: await changeUndoably(core, transaction, [only(ideas, ...days), after]) };
  });
}

export interface PlannedDays {
  placedCount: number;
  /** Why each idea that stays one was given no day, by its item's id. */
  left: Record<string, LeftReason>;
  /** Null if nothing changed. */
  undo: Undo | null;
}

/** Spreads the ideas over the days. Once the trip has begun, days that are over are left alone, as is today after noon unless it is the last. */
export function planDays(core: Core, tripId: string): Promise<PlannedDays> {
  return transact(core, 'plans', async (transaction) => {
    const { tx, now } = transaction;
    const stored = await readExistingTrip(tx, tripId);
    const trip = existing(await readTripDetail(tx, tripId));
    const mode = await readTravelMode(tx);
    const firstWholeDay = dayOf(now + DAY_MS / 2, core.clock.zone());
    const ahead = trip.days.filter(({ date }) => date >= firstWholeDay);
    const isOver = (trip.lastDay ?? '') < today(core.clock);
    const days = isOver ? trip.days : ahead.length > 0 ? ahead : trip.days.slice(-1);
    const dates = days.map(({ date }) => date);

    // A base, or a place that is on a day already, needs no second visit.
    const needsNoDay = new Set(itemIdsIn({ trips: [stored.trip], plans: stored.days }));
    const ideas = trip.ideas.stops
      .filter(({ id, visited }) => !visited && !needsNoDay.has(id))
      .map((idea) => ({ ...callOf(idea, null), openOn: openOn(idea, dates) }));
    const spread = spreadIdeas(
      days.map((day) => ({ frame: frameOf(day, mode), calls: day.stops.map((stop) => callOf(stop, day.date)) })),
      ideas,
    );
    const left = Object.fromEntries(spread.left.map(({ idea, reason }) => [idea.id, reason]));
    const placed = ideas.map(({ id }) => id).filter((id) => !(id in left));
    if (placed.length === 0) return { placedCount: 0, left, undo: null };

    const before = stored.days.filter(({ date }) => dates.some((other) => other === date));
    const after = before.map((day, i) => {
      const stops = (spread.days[i] ?? []).map(({ id }) =>
        placed.includes(id) ? edited(stopAt(stored.ideas, id), ['day'], now) : stopAt(day, id),
      );
      return stops.length === day.stops.length ? day : edited({ ...day, stops }, ['order'], now);
    });
    const change: [Itineraries, Itineraries] = [
      only(stored.ideas, ...before),
      only(withoutStops(stored.ideas, placed), ...after),
    ];
    const undo = await changeUndoably(core, transaction, change, { lastsUntilNext: 'planDays' });
    return { placedCount: placed.length, left, undo };
  });
}
