import { anyOf } from '../database/bulk';
import type { Db } from '../database/schema';
import { LINK_PREVIEW_USER_AGENT } from '../links/user-agent';
import { hostOf } from '../links/url';
import { compare } from '../lists';
import { attempt } from './attempts';
import { changeLink } from './change-link';
import { openPoliteClient, type PoliteClient } from './host-pauses';
import { removeUnusedShapes, shapeOf, writeShapes } from './image-shapes';
import type { Link } from './link';
import { readLinks } from './read-items';
import { reading, transact, type Core } from '../core';

const IMAGE_REQUEST = {
  timeoutMs: 10_000,
  maxBytes: 15_000_000,
  headers: { 'User-Agent': LINK_PREVIEW_USER_AGENT, Accept: 'image/jpeg,image/png,image/webp' },
};

/** The files that the library needs: all of them, or those among `names`. */
export async function readImageNames(db: Db, names?: readonly string[]): Promise<Set<string>> {
  const [pictures, photos] = [db.selectFrom('images').select('name'), db.selectFrom('photos').select('name')];
  const query = names
    ? pictures.where('name', 'in', anyOf(names)).unionAll(photos.where('name', 'in', anyOf(names)))
    : pictures.unionAll(photos);
  return new Set((await query.execute()).map(({ name }) => name));
}

/** Removes those of these files that no item, Undo or write under way needs. */
export async function removeUnusedImages(core: Core, names: readonly string[]): Promise<void> {
  const isHeld = (name: string): boolean => [...core.heldImages].some((held) => held.has(name));
  // A name moves between the table and the holds in both directions, so the holds are looked at before and after.
  const loose = names.filter((name) => !isHeld(name));
  if (loose.length === 0) return;
  const used = await readImageNames(core.db, loose);
  for (const name of loose) if (!used.has(name) && !isHeld(name)) await core.images.remove(name);
}

/** Removes the files left by a write or an Undo that the app's end cut short. */
export async function sweepImages(core: Core): Promise<void> {
  await removeUnusedImages(core, await core.images.list());
  await removeUnusedShapes(core);
}

const nameIn = (link: Link | undefined, url: string): string | null =>
  link?.pictures.find((picture) => picture.url === url)?.name ?? null;

async function recordImage(core: Core, linkUrl: string, url: string, name: string): Promise<string | null> {
  // Of the stored copy, which has been turned upright.
  const shape = shapeOf(name, await core.images.read(name));
  const withPicture = (link: Link): Link => ({
    ...link,
    pictures: [...link.pictures, { url, name }].sort((a, b) => compare(a.url, b.url)),
    wanted: link.wanted === 'cover' ? null : link.wanted,
  });
  return transact(core, 'free', async ({ tx }) => {
    const stored = nameIn(
      await changeLink(core, tx, linkUrl, (link) => (nameIn(link, url) ? link : withPicture(link))),
      url,
    );
    if (stored === name) await writeShapes(tx, [shape]);
    return stored;
  });
}

/** Stores a picture for a link. The file is written before the row that points to it. */
export async function storeImage(core: Core, linkUrl: string, url: string, bytes: Uint8Array): Promise<string | null> {
  const name = `${core.newId()}.jpg`;
  const held = new Set([name]);
  core.heldImages.add(held);
  try {
    return (await core.images.writeResized(name, bytes)) ? await recordImage(core, linkUrl, url, name) : null;
  } finally {
    core.heldImages.delete(held);
    await removeUnusedImages(core, [name]);
  }
}

interface Download {
  name: string | null;
  /** Whether a picture that could not be had is worth asking for again. */
  transient: boolean;
}

async function requestImage(core: Core, client: PoliteClient, linkUrl: string, url: string): Promise<Download> {
  const response = await client.get(url, IMAGE_REQUEST);
  if ('failure' in response)
    return {
      name: null,
      transient: ['network', 'timeout', 'offline-mode', 'relay-refused'].includes(response.failure),
    };
  if (response.status !== 200) return { name: null, transient: response.status === 429 || response.status >= 500 };
  return { name: await storeImage(core, linkUrl, url, response.bytes), transient: false };
}

/** A picture that keeps ending the app is taken off its link, so that neither a cover nor Detail asks for it again. */
export function downloadImage(core: Core, client: PoliteClient, linkUrl: string, url: string): Promise<Download> {
  async function giveUp(): Promise<Download> {
    const without = (link: Link): Link => ({ ...link, imageUrls: link.imageUrls.filter((each) => each !== url) });
    await transact(core, 'free', ({ tx }) => changeLink(core, tx, linkUrl, without));
    return { name: null, transient: false };
  }
  return attempt(core, 'picture', [`${linkUrl} ${url}`], () => requestImage(core, client, linkUrl, url), giveUp);
}

export const readImageUri = reading([], (core, name: string) => core.images.uri(name));

/** The stored copy of one of a link's pictures, downloaded now if this is its first showing. Null if it cannot be had. */
export const loadImage = reading([], async (core, linkUrl: string, url: string): Promise<string | null> => {
  const stored = nameIn((await readLinks(core.db, [linkUrl]))[0], url);
  if (stored || !core.online.get()) return stored;
  const client = await openPoliteClient(core);
  const { name, transient } = await downloadImage(core, client, linkUrl, url);
  if (transient) await transact(core, 'free', ({ tx }) => client.record(tx, hostOf(url), true));
  return name;
});
