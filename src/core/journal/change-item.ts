import { transact, type Core } from '../core';
import { userStamp } from '../library/fields';
import { changed, type Item } from '../library/item';
import { readItem } from '../library/read-items';
import { writeUndoably, type Undo } from '../library/undo';
import type { Instant } from '../model';
import { existing } from '../refusal';

/** Applies the user's change to an item's visits or photos. These are always free. */
export function changeItem(core: Core, id: string, change: (item: Item, now: Instant) => Item): Promise<Undo> {
  return transact(core, 'free', async (transaction) => {
    const { tx, now } = transaction;
    const item = existing(await readItem(tx, id));
    const after = { ...change(item, now), updatedAt: userStamp(item, now).at };
    return writeUndoably(core, transaction, [changed(item, after)]);
  });
}
