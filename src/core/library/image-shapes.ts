/** The proportions of stored pictures, so that a card has its height before its picture is drawn. */
import { imageDimensionsFromData } from 'image-dimensions';
import { transact, type Core } from '../core';
import { anyOf, insertRows } from '../database/bulk';
import type { Db, Schema } from '../database/schema';
import { attempt } from './attempts';

export type ImageShape = Schema['imageShapes'];

/** Files per batch. On a phone each passes through base64. */
const AT_ONCE = 20;

export function shapeOf(name: string, bytes: Uint8Array | null): ImageShape {
  const size = bytes && imageDimensionsFromData(bytes);
  return { name, ratio: size?.width && size.height ? size.width / size.height : null };
}

export const writeShapes = (db: Db, shapes: readonly ImageShape[]): Promise<void> =>
  insertRows(db, 'imageShapes', shapes, 'name');

/** Measures one batch of the pictures that an earlier version stored, the newest first, and says if there were any. */
export async function measureImages(core: Core): Promise<boolean> {
  const rows = await core.db
    .selectFrom('images')
    .select('name')
    .where('name', 'not in', core.db.selectFrom('imageShapes').select('name'))
    .orderBy('linkId', 'desc')
    .limit(AT_ONCE)
    .execute();
  if (rows.length === 0) return false;
  const store = (shapes: ImageShape[]): Promise<void> => transact(core, 'free', ({ tx }) => writeShapes(tx, shapes));
  async function measure(names: readonly string[]): Promise<void> {
    const shapes: ImageShape[] = [];
    for (const name of names) shapes.push(shapeOf(name, await core.images.read(name).catch(() => null)));
    await store(shapes);
  }
  const giveUp = (names: readonly string[]): Promise<void> => store(names.map((name) => shapeOf(name, null)));
  await attempt(
    core,
    'shape',
    rows.map(({ name }) => name),
    measure,
    giveUp,
  );
  return true;
}

/** Keeps those of the pictures that an Undo may bring back. */
export async function removeUnusedShapes(core: Core): Promise<void> {
  await transact(core, 'free', ({ tx }) =>
    tx
      .deleteFrom('imageShapes')
      .where('name', 'not in', tx.selectFrom('images').select('name'))
      .where('name', 'not in', anyOf([...core.heldImages].flatMap((held) => [...held])))
      .execute(),
  );
}
