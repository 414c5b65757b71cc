import { transact, type Core, type Transaction } from '../core';
import type { Db } from '../database/schema';
import { readCards } from '../library/cards';
import { readItem } from '../library/read-items';
import { offerUndo, type Undo } from '../library/undo';
import { LIMITS } from '../model';
import { existing, Refusal } from '../refusal';
import { withinLimit } from '../text/checked';
import { storableText } from '../text/tidy';
import { readPlans, readWithTrips, writePlans } from './itineraries';
import { takeBackItineraries } from './take-back';
import { edited, FEWEST_STOPS, isIdeas, MOST_STOPS, newStop, type Plan, type Stop } from './plan';
import { inOrder } from './route';
import type { StopDetails } from './trip-view';

const TIME = /^([01]\d|2[0-3]):[0-5]\d$/;

export const readExistingPlan = async (db: Db, id: string): Promise<Plan> => existing((await readPlans(db, [id]))[0]);

export const stopAt = ({ stops }: Plan, itemId: string): Stop => existing(stops.find((stop) => stop.itemId === itemId));

export const withoutStops = (plan: Plan, itemIds: readonly string[]): Plan => ({
  ...plan,
  stops: plan.stops.filter(({ itemId }) => !itemIds.includes(itemId)),
});

/** Refuses a day with no room for one more stop. A stop can always go back to a trip's ideas. */
export function checkRoom(plan: Plan): void {
  if (!isIdeas(plan) && plan.stops.length >= MOST_STOPS) throw new Refusal({ code: 'tooManyStops' });
}

export async function checkPinned(db: Db, itemIds: readonly string[]): Promise<void> {
  const cards = await readCards(db, itemIds);
  if (cards.length < itemIds.length) throw new Refusal({ code: 'gone' });
  if (cards.some(({ pin }) => !pin)) throw new Refusal({ code: 'stopWithoutPin' });
}

export async function withNewStops(
  core: Core,
  { tx, now }: Transaction,
  stops: Stop[],
  itemIds: string[],
): Promise<Stop[]> {
  if (stops.length + itemIds.length > MOST_STOPS) throw new Refusal({ code: 'tooManyStops' });
  const all = [...stops, ...itemIds.map((itemId) => newStop(core.newId(), itemId, now))];
  if (new Set(all.map(({ itemId }) => itemId)).size < all.length) throw new Refusal({ code: 'repeatedStop' });
  await checkPinned(tx, itemIds);
  return all;
}

/** A place that is among the ideas of the plan's trip is taken from there, with its time and note. */
export function addStops(core: Core, planId: string, itemIds: string[]): Promise<void> {
  return transact(core, 'plans', async (transaction) => {
    const { tx, now } = transaction;
    const { plans } = await readWithTrips(tx, { trips: [], plans: [{ id: planId }] });
    const plan = existing(plans.find(({ id }) => id === planId));
    const ideas = plans.find(isIdeas);
    const stops = (await withNewStops(core, transaction, plan.stops, itemIds)).map((stop) => {
      const idea = itemIds.includes(stop.itemId) && ideas?.stops.find(({ itemId }) => itemId === stop.itemId);
      return idea ? edited(idea, ['day'], now) : stop;
    });
    if (ideas) await writePlans(tx, [withoutStops(ideas, itemIds)]);
    await writePlans(tx, [{ ...plan, stops }]);
  });
}

export function editStop(core: Core, planId: string, itemId: string, details: StopDetails): Promise<void> {
  return transact(core, 'plans', async ({ tx, now }) => {
    const plan = await readExistingPlan(tx, planId);
    const stop = stopAt(plan, itemId);
    const { time, stayMinutes } = details;
    if (time !== null && !TIME.test(time)) throw new Refusal({ code: 'badTime' });
    const note = withinLimit(storableText(details.note.trim()), LIMITS.note);
    const parts = [time !== stop.time && 'time', stayMinutes !== stop.stayMinutes && 'stay'] as const;
    const changed = edited(
      { ...stop, time, stayMinutes, note },
      parts.filter((part) => part !== false),
      now,
    );
    await writePlans(tx, [{ ...plan, stops: plan.stops.map((other) => (other === stop ? changed : other)) }]);
  });
}

export function removeStop(core: Core, planId: string, itemId: string): Promise<Undo> {
  return transact(core, 'plans', async ({ tx }) => {
    const before = await readExistingPlan(tx, planId);
    stopAt(before, itemId);
    if (!before.tripId && before.stops.length <= FEWEST_STOPS) throw new Refusal({ code: 'tooFewStops' });
    const after = withoutStops(before, [itemId]);
    await writePlans(tx, [after]);

    return offerUndo(core, {}, async ({ tx: later }) => {
      existing(await readItem(later, itemId));
      const [plan] = await readPlans(later, [planId]);
      // A trip's day may have been dropped since, and the stop then returns as an idea.
      if (plan ?? !before.tripId) checkRoom(existing(plan));
      await takeBackItineraries(later, { trips: [], plans: [before] }, { trips: [], plans: [after] });
    });
  });
}

/** Returns the order as it was. */
async function arrange({ tx, now }: Transaction, planId: string, itemIds: string[]): Promise<string[]> {
  const plan = await readExistingPlan(tx, planId);
  const stops = inOrder(plan.stops, itemIds, (stop) => stop.itemId);
  await writePlans(tx, [edited({ ...plan, stops }, ['order'], now)]);
  return plan.stops.map((stop) => stop.itemId);
}

export function reorderStops(core: Core, planId: string, itemIds: string[]): Promise<Undo> {
  return transact(core, 'plans', async (transaction) => {
    const before = await arrange(transaction, planId, itemIds);
    return offerUndo(core, { lastsUntilNext: 'reorder' }, async (later) => void (await arrange(later, planId, before)));
  });
}
