import type { Core, Transaction } from '../core';
import type { Db } from '../database/schema';
import { userStamp } from '../library/fields';
import type { Change, Item, StampedField } from '../library/item';
import { mergeItems } from '../library/merge';
import { itemsOfChanges, offerUndo, takeBackChanges, type Undo } from '../library/undo';
import { takeBackItineraries } from '../plans/take-back';
import { existing } from '../refusal';
import { joinTexts } from '../text/join';
import { storeChanges } from './add';
import { giveBackRoom, readLastSeq } from './waiting';

/** Clearing a field of one item says nothing about another's, so here an empty field is only a blank to fill. */
function withoutClearings(item: Item): Item {
  const filled = Object.entries(item.stamps).filter(([field]) => item[field as StampedField]);
  return { ...item, stamps: Object.fromEntries(filled) };
}

/** The merge lets an imported line give way to the user's correction of it. Another item's line is no correction. */
function withImportedLines(merged: Item, items: readonly Item[]): Item {
  const said = [merged.title, merged.shopName, merged.address, ...merged.links.map(({ title }) => title)].join('\n');
  const lines = items.flatMap((item) =>
    (['title', 'shopName', 'address'] as const).flatMap(
      (field) => (item.stamps[field]?.by === 'import' && item[field]) || [],
    ),
  );
  return { ...merged, details: lines.filter((line) => !said.includes(line)).reduce(joinTexts, merged.details) };
}

/** Stores several items as one, and returns what parts them again, with their stops. It says whether it found the item. */
export async function storeMerge(
  core: Core,
  tx: Db,
  change: Change,
): Promise<(later: Transaction) => Promise<boolean>> {
  const itineraries = await storeChanges(core, tx, [change]);
  return async (later) => {
    if ((await takeBackChanges(core, later, [change])) === 0) return false;
    await takeBackItineraries(later.tx, ...itineraries);
    return true;
  };
}

/** Makes stored items one, under the first one's id. `edited` is the same items with a change that the Undo includes. */
export async function storeJoined(
  core: Core,
  { tx, now }: Transaction,
  before: Item[],
  edited = before,
): Promise<{ id: string; undo: Undo }> {
  const lastSeq = await readLastSeq(tx);
  const merged = withImportedLines(
    edited.map(withoutClearings).reduce((a, b) => mergeItems(a, b)),
    edited,
  );
  const change = { before, after: { ...merged, updatedAt: userStamp(merged, now).at } };
  const part = await storeMerge(core, tx, change);

  const undo = offerUndo(core, { items: itemsOfChanges([change]), holdsRoom: true }, async (later) => {
    existing((await part(later)) || null);
    await giveBackRoom(later, lastSeq);
  });
  return { id: merged.id, undo };
}
