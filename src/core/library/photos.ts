import type { Core } from '../core';
import { Refusal } from '../refusal';
import { removeUnusedImages } from './images';
import type { Photo } from './item';

/**
 * Stores the photos that the user picked, and then calls `write` to put them on an item in one transaction. Each file
 * is thus whole before a row points to it. A file that ends up on no item, as when `write` fails, is removed again.
 */
export async function storePhotos<Result>(
  core: Core,
  uris: readonly string[],
  write: (photos: Photo[]) => Promise<Result>,
  unreadable: 'refuse' | 'skip' = 'refuse',
): Promise<Result> {
  const held = new Set<string>();
  core.heldImages.add(held);
  try {
    const now = core.clock.now();
    const photos: Photo[] = [];
    for (const uri of uris) {
      const name = `${core.newId()}.jpg`;
      held.add(name);
      const size = await core.images.writePhoto(name, uri);
      if (!size && unreadable === 'skip') continue;
      if (!size) throw new Refusal({ code: 'badPhoto' });
      // Photos are sorted by this time, so a millisecond apart keeps the order in which they were picked.
      photos.push({ name, visitId: null, ...size, addedAt: now + photos.length });
    }
    return await write(photos);
  } finally {
    core.heldImages.delete(held);
    // A failure here must not report a save that went through as failed.
    await removeUnusedImages(core, [...held]).catch(core.faults.emit);
  }
}
