import { transact, type Core, type Transaction } from '../core';
import { today } from '../days';
import { withEdits } from '../library/edits';
import { changed } from '../library/item';
import { readItem } from '../library/read-items';
import { offerUndo, takeBackChanges, type Undo } from '../library/undo';
import { writeItems } from '../library/write-items';
import { existing } from '../refusal';
import { readExistingPlan, stopAt } from './edit-stops';
import { writePlans } from './itineraries';
import { laterThan } from './plan';

async function tick({ tx, now }: Transaction, planId: string, itemId: string, visited: boolean): Promise<void> {
  const plan = await readExistingPlan(tx, planId);
  const ticked = stopAt(plan, itemId);
  const updatedAt = laterThan(ticked.updatedAt, now);
  await writePlans(tx, [
    { ...plan, stops: plan.stops.map((stop) => (stop === ticked ? { ...stop, visited, updatedAt } : stop)) },
  ]);
}

/** Never gated. It gives an item that has no visit one today, and only then is there an Undo, for both. */
export function setStopVisited(core: Core, planId: string, itemId: string, visited: boolean): Promise<Undo | null> {
  return transact(core, 'free', async (transaction) => {
    const { tx, now } = transaction;
    await tick(transaction, planId, itemId, visited);
    const item = existing(await readItem(tx, itemId));
    if (!visited || item.visits.length > 0) return null;
    const changes = [changed(item, withEdits(item, { eventDate: today(core.clock) }, now))];
    await writeItems(tx, changes, core.newId);

    return offerUndo(core, {}, async (later) => {
      await tick(later, planId, itemId, false);
      await takeBackChanges(core, later, changes);
    });
  });
}
