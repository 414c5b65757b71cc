/** The pictures of a shared page: which go into it, and where they are put when it is received. */
import { toBase64 } from '@exodus/bytes/base64.js';
import type { Core } from '../../core';
import { shapeOf, type ImageShape } from '../../library/image-shapes';
import { readImageNames } from '../../library/images';
import type { Item } from '../../library/item';
import { wantingCover } from '../../library/link';
import type { Task } from '../../task';
import { linkCoverOf } from './itinerary';

/** The longest sides, in pixels: a phone's width for a cover, and enough to keep for a photo. */
const EDGE = { cover: 640, photo: 1280 };
/** With base64's third on top, the page still goes by mail. */
const MOST_PICTURE_BYTES = 12 * 1024 * 1024;

/** The covers and then the photos, in base64 by name, for as long as there is room. */
export async function readPictures(
  { images }: Core,
  items: readonly Item[],
  task: Task,
): Promise<{ pictures: Map<string, string>; leftOut: number }> {
  const edges = new Map([
    ...items.flatMap((item) => linkCoverOf(item) ?? []).map((name) => [name, EDGE.cover] as const),
    ...items.flatMap(({ photos }) => photos).map(({ name }) => [name, EDGE.photo] as const),
  ]);
  const advance = task.progress(edges.size);
  const pictures = new Map<string, string>();
  let room = MOST_PICTURE_BYTES;
  for (const [name, edge] of edges) {
    const bytes = room > 0 ? await images.read(name, edge) : null;
    room -= bytes?.length ?? 0;
    if (bytes && room >= 0) pictures.set(name, toBase64(bytes));
    advance(1);
    await task.pace.yieldToUi();
  }
  return { pictures, leftOut: edges.size - pictures.size };
}

/** The item with its pictures under other names, and without those that get none. A lost cover is fetched again. */
export function withPictures(item: Item, nameOf: (name: string) => string | undefined): Item {
  const renamed = <P extends { name: string }>(pictures: P[]): P[] =>
    pictures.flatMap((picture) => {
      const name = nameOf(picture.name);
      return name ? { ...picture, name } : [];
    });
  const links = item.links.map((link) => {
    const rest = { ...link, pictures: renamed(link.pictures) };
    return link.wanted ? rest : wantingCover(rest);
  });
  return { ...item, links, photos: renamed(item.photos) };
}

/** A name stands for one picture on every device, so a smaller copy needs its own, by which its original is still known. */
const COPY = 'shared-';
const originalOf = (name: string): string => (name.startsWith(COPY) ? name.slice(COPY.length) : name);
const copyOf = (name: string): string => COPY + originalOf(name).slice(-60);

/** The name that each of a file's pictures has here. One whose original is here is that. */
export async function localNames({ db }: Core, sent: readonly string[]): Promise<Map<string, string>> {
  const owned = await readImageNames(db, sent.map(originalOf));
  return new Map(sent.map((name) => [name, owned.has(originalOf(name)) ? originalOf(name) : copyOf(name)]));
}

/** Writes the pictures that this device lacks, by their names here, and gives their shapes. The caller holds the names. */
export async function storePictures(
  { db, images }: Core,
  pictures: ReadonlyMap<string, Uint8Array>,
  task: Task,
): Promise<ImageShape[]> {
  const owned = await readImageNames(db, [...pictures.keys()]);
  const missing = [...pictures].filter(([name]) => !owned.has(name));
  const advance = task.progress(missing.length);
  for (const [name, bytes] of missing) {
    await images.write(name, bytes);
    advance(1);
  }
  return missing.map(([name, bytes]) => shapeOf(name, bytes));
}
