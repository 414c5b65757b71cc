import type { Core, Transaction, Undoable } from '../../core';
import { anyOf } from '../../database/bulk';
import type { Db } from '../../database/schema';
import { removeUnusedImages } from '../../library/images';
import { idsOf, imageNamesOf, type Change } from '../../library/item';
import { itemsOfChanges, offerUndo, takeBackChanges, type Undo } from '../../library/undo';
import { removeUntouched } from '../../saving/add';

const PER_STEP = 200;

async function removeUnusedGenres(tx: Db, ids: readonly string[]): Promise<void> {
  const used = tx.selectFrom('items').select('genreId').where('genreId', 'is not', null);
  if (ids.length > 0) await tx.deleteFrom('genres').where('id', 'in', anyOf(ids)).where('id', 'not in', used).execute();
}

/**
 * Takes back what an import added to the user's items, and removes the items that it made, but for those that the user
 * has since made their own. `takeBackFirst` removes whatever else it made that would hold those items, such as a trip.
 */
export function offerImportUndo(
  core: Core,
  changes: readonly Change[],
  genreIds: readonly string[],
  takeBackFirst?: (later: Transaction) => Promise<void>,
): Undo<number> {
  const added = changes.flatMap(({ before, after }) => (before.length === 0 ? after : []));
  const merged = changes.filter(({ before }) => before.length > 0);
  const imported = new Set(added.flatMap(idsOf));
  const images: string[] = [];
  // An imported short link may later prove to be the user's own save. Those two are parted first, the latest first.
  const partings: ((later: Transaction) => Promise<unknown>)[] = [];
  const onMerge: Undoable['onMerge'] = (ids, part) =>
    void (ids.some((id) => imported.has(id)) && partings.unshift(part));

  const undo = offerUndo(
    core,
    { items: itemsOfChanges(merged), lastsUntilNext: 'import', onMerge },
    async (transaction, task) => {
      await takeBackFirst?.(transaction);
      for (const part of partings) await part(transaction);
      const advance = task.progress(changes.length);
      let kept = 0;
      await task.pace.inBatches(added, PER_STEP, async (some) => {
        const step = await removeUntouched(transaction.tx, some, imported);
        kept += step.kept;
        images.push(...step.removed.flatMap(imageNamesOf));
        advance(some.length);
      });
      await task.pace.inBatches(merged, PER_STEP, async (some) => {
        await takeBackChanges(core, transaction, some);
        advance(some.length);
      });
      await removeUnusedGenres(transaction.tx, genreIds);
      return kept;
    },
  );

  async function undoAndTidy(watcher?: Parameters<Undo>[0]): Promise<number> {
    const kept = await undo(watcher);
    await removeUnusedImages(core, images.splice(0)).catch(core.faults.emit);
    core.roomFreed.emit();
    return kept;
  }
  return Object.assign(undoAndTidy, { isOffered: undo.isOffered });
}
