import { transact, type Core, type Transaction } from '../core';
import { today } from '../days';
import { userStamp } from '../library/fields';
import { changed, type Item } from '../library/item';
import { readItem } from '../library/read-items';
import { itemsOfChanges, offerUndo, takeBackChanges, type Undo } from '../library/undo';
import { writeItems } from '../library/write-items';
import type { Instant } from '../model';
import { tickByVisits } from '../plans/tick';
import { existing } from '../refusal';

/** Writes a change to an item's visits or photos, with the ticks of the stops that follow from it, and offers an Undo. */
export async function writeJournal(core: Core, transaction: Transaction, before: Item, after: Item): Promise<Undo> {
  const changes = [changed(before, after)];
  await writeItems(transaction.tx, changes, core.newId);
  const takeBackTicks = await tickByVisits(transaction, before, after, today(core.clock));
  return offerUndo(core, { items: itemsOfChanges(changes) }, async (later) => {
    existing((await takeBackChanges(core, later, changes)) || null);
    await takeBackTicks(later);
  });
}

/** The journal is always free. */
export function changeItem(core: Core, id: string, change: (item: Item, now: Instant) => Item): Promise<Undo> {
  return transact(core, 'free', async (transaction) => {
    const { tx, now } = transaction;
    const item = existing(await readItem(tx, id));
    return writeJournal(core, transaction, item, { ...change(item, now), updatedAt: userStamp(item, now).at });
  });
}
