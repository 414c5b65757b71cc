import { transact, type Core } from '../../core';
import { emptyLibrary } from '../../database/tables';
import type { FileProblem } from '../../file-problem';
import { shapeOf, writeShapes, type ImageShape } from '../../library/image-shapes';
import { readImageNames, sweepImages } from '../../library/images';
import { imageNamesOf, isId } from '../../library/item';
import { checkPictureSize } from '../../library/picture-size';
import { expireUndos } from '../../library/undo';
import type { Task, Watcher } from '../../task';
import { orProblem, type ImportFile } from '../import/reading';
import { damaged } from './archive';
import { mergeBackup, type Restored, type Staged } from './merge';
import { openBackup, type Backup, type BackupContents } from './read';

export type RestoreMode = 'merge' | 'replace';

/** What a backup says that it holds. Changes nothing. */
export function previewBackup(
  core: Core,
  file: ImportFile,
  watcher: Watcher,
): Promise<BackupContents | FileProblem | null> {
  return core.tasks.run(watcher, ({ pace }) => orProblem(async () => (await openBackup(file, pace)).contents));
}

/**
 * Checks every item, and writes the pictures that this device lacks, which nothing points to yet. A name stands for
 * one picture on every device, so one that the library has is left alone.
 */
async function stage(core: Core, backup: Backup, held: Set<string>, task: Task): Promise<Staged> {
  const advance = task.progress(2 * (backup.contents.items + backup.contents.waiting));
  const [itemIds, aliases, missing] = [new Set<string>(), new Set<string>(), new Set<string>()];

  const owned = await transact(core, 'free', async ({ tx }) => {
    const names = await readImageNames(tx);
    for (const name of names) held.add(name);
    return names;
  });
  // A file that no row points to may be half of one, from a restore that was killed.
  const stored = new Set((await core.images.list()).filter((name) => owned.has(name)));

  const shapes: ImageShape[] = [];

  async function storePicture(name: string): Promise<void> {
    const bytes = await backup.readPicture(name);
    // One that is too large to show would stop the app each time that its card came into view.
    if (!bytes || checkPictureSize(bytes) === 'too-large') return void missing.add(name);
    held.add(name);
    await core.images.write(name, bytes);
    stored.add(name);
    shapes.push(shapeOf(name, bytes));
  }

  await backup.eachItems(async (items) => {
    for (const item of items) {
      if (itemIds.has(item.id)) throw damaged('items/');
      itemIds.add(item.id);
      for (const alias of item.aliases.filter(isId)) aliases.add(alias);
      for (const name of imageNamesOf(item)) if (!stored.has(name)) await storePicture(name);
      advance(1);
    }
  });
  await transact(core, 'free', ({ tx }) => writeShapes(tx, shapes));
  return { ids: new Set([...itemIds, ...aliases]), missing, advance };
}

async function restore(core: Core, backup: Backup, mode: RestoreMode, task: Task): Promise<Restored> {
  const held = new Set<string>();
  core.heldImages.add(held);
  try {
    const staged = await stage(core, backup, held, task);
    const restored = await transact(core, 'free', async ({ tx }) => {
      if (mode === 'replace') await emptyLibrary(tx);
      const result = await mergeBackup(core, tx, backup, staged);
      task.checkCancelled();
      return result;
    });
    if (mode === 'replace') await expireUndos(core);
    core.roomFreed.emit();
    return restored;
  } finally {
    core.heldImages.delete(held);
    await sweepImages(core).catch(core.faults.emit);
  }
}

/**
 * All or nothing, and never gated: the library changes in one transaction. Pictures that are left over, even if the app
 * is killed, are swept.
 */
export function restoreBackup(
  core: Core,
  file: ImportFile,
  mode: RestoreMode,
  watcher: Watcher,
): Promise<Restored | FileProblem | null> {
  return core.tasks.run(watcher, (task) =>
    orProblem(async () => restore(core, await openBackup(file, task.pace), mode, task)),
  );
}
