import { transact, type Core, type Transaction } from '../core';
import { today } from '../days';
import { withBeen, withoutBeen } from '../library/been';
import { changed, type Item } from '../library/item';
import { readItem } from '../library/read-items';
import { offerUndo, type Undo } from '../library/undo';
import { writeItems } from '../library/write-items';
import type { Day, Instant } from '../model';
import { existing } from '../refusal';
import { readExistingPlan, stopAt } from './edit-stops';
import { readItinerariesWith, readPlans, writePlans } from './itineraries';
import { edited, type Plan, type Stop } from './plan';

async function writeTick(
  { tx, now }: Transaction,
  plan: Plan,
  stop: Stop,
  tick: Pick<Stop, 'visited' | 'tickedAt'>,
): Promise<void> {
  const next = edited({ ...stop, ...tick }, ['tick'], now);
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
    const { id } = stopAt(plan, item.id);
    async function undo(later: Transaction): Promise<void> {
      // It may have been moved to another day of its trip since.
      const { plans } = await readItinerariesWith(later.tx, [item.id]);
      const moved = plans.find((other) => other.tripId && other.stops.some((stop) => stop.id === id));
      await untick(core, later, moved?.id ?? planId, itemId);
    }
    return recorded ? offerUndo(core, {}, undo) : null;
  });
}

/**
 * The other way round: a new visit ticks the item's stops of that day, and a deleted one unticks the stops that stood
 * for it. Returns what takes that back.
 */
export async function tickByVisits(
  transaction: Transaction,
  before: Item,
  after: Item,
  currentDay: Day,
): Promise<(later: Transaction) => Promise<void>> {
  const isOnDay = ({ visits }: Item, day: Day | null): boolean => visits.some((visit) => visit.day === day);
  const deleted = before.visits.filter(
    ({ id, day }) => !isOnDay(after, day) && !after.visits.some((kept) => kept.id === id),
  );
  const flipped = new Map<string, Stop>();

  for (const plan of (await readItinerariesWith(transaction.tx, [after.id])).plans) {
    const [{ date }, stop] = [plan, stopAt(plan, after.id)];
    const flips = stop.visited
      ? deleted.some(({ day, updatedAt }) => day === date || updatedAt === stop.tickedAt)
      : date !== null && date <= currentDay && isOnDay(after, date) && !isOnDay(before, date);
    if (!flips) continue;
    flipped.set(plan.id, stop);
    // The tick did not make this visit, so unticking must leave it.
    await writeTick(transaction, plan, stop, { visited: !stop.visited, tickedAt: undefined });
  }

  return async (later) => {
    for (const plan of await readPlans(later.tx, [...flipped.keys()])) {
      const { id, visited, tickedAt } = flipped.get(plan.id) as Stop;
      const stop = plan.stops.find((other) => other.id === id);
      if (stop && stop.visited !== visited) await writeTick(later, plan, stop, { visited, tickedAt });
    }
  };
}
