import { transact, type Core, type Transaction } from '../core';
import { idsOf, type Item } from '../library/item';
import { meet } from '../library/meet';
import { readItems } from '../library/read-items';
import { offerUndo, type Undo } from '../library/undo';
import { removeItems } from '../library/write-items';
import { readItinerariesWith, removePlans, writeItineraries } from '../plans/itineraries';
import { withItemIds } from '../plans/merge';
import { takeBackItineraries } from '../plans/take-back';
import type { Plan } from '../plans/plan';
import type { Task } from '../task';
import { storeChanges } from './add';
import { giveBackRoom, readLastSeq } from './waiting';

const PER_STEP = 200;

/** A reply that came while the item was away was dropped, and would be waited for for ever. */
const withoutCall = (item: Item): Item => (item.aiStatus === 'pending' ? { ...item, aiStatus: 'none' } : item);

/** One whose link has been saved again meanwhile is merged with that item. */
async function putBack(
  core: Core,
  { tx }: Transaction,
  items: readonly Item[],
  lastSeq: number,
  task: Task,
): Promise<void> {
  const ids = new Set(items.map(({ id }) => id));
  const isFree = (item: Item): boolean => (item.seq ?? 0) > lastSeq && !idsOf(item).some((id) => ids.has(id));
  const advance = task.progress(items.length);
  await task.pace.inBatches(items, PER_STEP, async (some) => {
    await storeChanges(core, tx, (await meet(tx, some.map(withoutCall), { isFree })).changes);
    advance(some.length);
  });
}

/** Removes items with their stops, and those of their plans that `dropsPlan` picks. */
export async function removeUndoably(
  core: Core,
  { tx }: Transaction,
  ids: readonly string[],
  dropsPlan: (remainder: Plan) => boolean = () => false,
): Promise<Undo> {
  const lastSeq = await readLastSeq(tx);
  const items = await readItems(tx, ids);
  const gone = new Set(ids);
  const before = await readItinerariesWith(tx, ids);
  const { trips, plans } = withItemIds(before, (id) => (gone.has(id) ? undefined : id));
  const after = { trips, plans: plans.filter((plan) => !dropsPlan(plan)) };
  await writeItineraries(tx, after);
  await removePlans(
    tx,
    plans.filter(dropsPlan).map(({ id }) => id),
  );
  await removeItems(tx, items);

  return offerUndo(core, { items, holdsRoom: true }, async (later, task) => {
    await putBack(core, later, items, lastSeq, task);
    await takeBackItineraries(later.tx, before, after);
    await giveBackRoom(later, lastSeq);
  });
}

export function deleteItems(core: Core, ids: string[]): Promise<Undo> {
  return transact(core, 'free', (transaction) => removeUndoably(core, transaction, ids));
}
