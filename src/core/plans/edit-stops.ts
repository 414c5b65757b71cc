import { transact, type Core, type Transaction } from '../core';
import type { Db } from '../database/schema';
import { readCards } from '../library/cards';
import { readItem } from '../library/read-items';
import { offerUndo, type Undo } from '../library/undo';
import { existing, Refusal } from '../refusal';
import { readPlans, writePlans } from './itineraries';
import { takeBackItineraries } from './merge-stored';
import { edited, FEWEST_STOPS, MOST_STOPS, newStop, type Plan, type Stop } from './plan';
import { inOrder } from './route';

export const readExistingPlan = async (db: Db, id: string): Promise<Plan> => existing((await readPlans(db, [id]))[0]);

export const stopAt = ({ stops }: Plan, itemId: string): Stop => existing(stops.find((stop) => stop.itemId === itemId));

export async function withNewStops(
  core: Core,
  { tx, now }: Transaction,
  stops: Stop[],
  itemIds: string[],
): Promise<Stop[]> {
  if (stops.length + itemIds.length > MOST_STOPS) throw new Refusal({ code: 'tooManyStops' });
  const all = [...stops, ...itemIds.map((itemId) => newStop(core.newId(), itemId, now))];
  if (new Set(all.map(({ itemId }) => itemId)).size < all.length) throw new Refusal({ code: 'repeatedStop' });
  const cards = await readCards(tx, itemIds);
  if (cards.length < itemIds.length) throw new Refusal({ code: 'gone' });
  if (cards.some(({ pin }) => !pin)) throw new Refusal({ code: 'stopWithoutPin' });
  return all;
}

export function addStops(core: Core, planId: string, itemIds: string[]): Promise<void> {
  return transact(core, 'plans', async (transaction) => {
    const plan = await readExistingPlan(transaction.tx, planId);
    await writePlans(transaction.tx, [{ ...plan, stops: await withNewStops(core, transaction, plan.stops, itemIds) }]);
  });
}

export function removeStop(core: Core, planId: string, itemId: string): Promise<Undo> {
  return transact(core, 'plans', async ({ tx }) => {
    const before = await readExistingPlan(tx, planId);
    const stop = stopAt(before, itemId);
    if (before.stops.length <= FEWEST_STOPS) throw new Refusal({ code: 'tooFewStops' });
    const after = { ...before, stops: before.stops.filter((other) => other !== stop) };
    await writePlans(tx, [after]);

    return offerUndo(core, {}, async ({ tx: later }) => {
      existing(await readItem(later, itemId));
      if ((await readExistingPlan(later, planId)).stops.length >= MOST_STOPS)
        throw new Refusal({ code: 'tooManyStops' });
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
