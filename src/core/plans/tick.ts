import { transact, type Core, type Transaction } from '../core';
import { today } from '../days';
import { withBeen, withoutBeen } from '../journal/been';
import { changed, type Item } from '../library/item';
import { readItem } from '../library/read-items';
import { offerUndo, type Undo } from '../library/undo';
import { writeItems } from '../library/write-items';
import type { Instant } from '../model';
import { existing } from '../refusal';
import { readExistingPlan, stopAt } from './edit-stops';
import { readItinerariesWith, writePlans } from './itineraries';
import { laterThan, type Plan, type Stop } from './plan';

async function writeTick(
  { tx, now }: Transaction,
  plan: Plan,
  stop: Stop,
  tick: Pick<Stop, 'visited' | 'tickedAt'>,
): Promise<void> {
  const next = { ...stop, ...tick, updatedAt: laterThan(stop.updatedAt, now) };
  await writePlans(tx, [{ ...plan, stops: plan.stops.map((other) => (other === stop ? next : other)) }]);
}

/** Whether any plan has a ticked stop that stands for the item's Been with this stamp. */
async function isTicked({ tx }: Transaction, { id }: Item, at: Instant | undefined): Promise<boolean> {
  const stops = (await readItinerariesWith(tx, [id])).plans.flatMap((plan) => plan.stops);
  return at !== undefined && stops.some((stop) => stop.itemId === id && stop.visited && stop.tickedAt === at);
}

/** Returns whether it changed the item. */
async function tick(core: Core, transaction: Transaction, plan: Plan, item: Item): Promise<boolean> {
  const stop = stopAt(plan, item.id);
  if (stop.visited) return false;
  const now = today(core.clock);
  const day = plan.date && plan.date < now ? plan.date : now;
  const been = withBeen(item, day, transaction.now);
  await writeItems(transaction.tx, [changed(item, been)], core.newId);

  // Two plans of one day share their visit, which goes when the last of them is unticked.
  const visitAt = item.visits.find((visit) => visit.day === day)?.updatedAt;
  const sharedAt = (await isTicked(transaction, item, visitAt)) ? visitAt : undefined;
  await writeTick(transaction, plan, stop, { visited: true, tickedAt: been === item ? sharedAt : been.updatedAt });
  return been !== item;
}

async function untick(core: Core, transaction: Transaction, planId: string, itemId: string): Promise<void> {
  const { tx, now } = transaction;
  const [plan, item] = [await readExistingPlan(tx, planId), existing(await readItem(tx, itemId))];
  const stop = stopAt(plan, item.id);
  if (!stop.visited) return;
  await writeTick(transaction, plan, stop, { visited: false, tickedAt: undefined });
  if (stop.tickedAt !== undefined && !(await isTicked(transaction, item, stop.tickedAt)))
    await writeItems(tx, [changed(item, withoutBeen(item, stop.tickedAt, now, today(core.clock)))], core.newId);
}

/**
 * A tick is Been on the plan's day, or today if the plan has no date or is still to come. Unticking takes that back,
 * however much later. Never gated. There is an Undo only for a tick that changed the item.
 */
export function setStopVisited(core: Core, planId: string, itemId: string, visited: boolean): Promise<Undo | null> {
  return transact(core, 'free', async (transaction) => {
    const { tx } = transaction;
    if (!visited) return untick(core, transaction, planId, itemId).then(() => null);
    const [plan, item] = [await readExistingPlan(tx, planId), existing(await readItem(tx, itemId))];
    const recorded = await tick(core, transaction, plan, item);
    return recorded ? offerUndo(core, {}, (later) => untick(core, later, planId, itemId)) : null;
  });
}
