import type { Core } from '../core';
import { userStamp, withFields } from '../library/fields';
import type { Item, Photo } from '../library/item';
import { storePhotos } from '../library/photos';
import type { Undo } from '../library/undo';
import { existing } from '../refusal';
import { changeItem } from './change-item';

/** Photos are sorted by when they were added, so these go after the others even if the clock has been set back. */
export function withPhotos(item: Item, added: readonly Photo[], visitId: string | null): Item {
  const last = item.photos.at(-1)?.addedAt ?? 0;
  const photos = added.map((photo, i) => ({ ...photo, visitId, addedAt: Math.max(photo.addedAt, last + i + 1) }));
  return { ...item, photos: [...item.photos, ...photos] };
}

/** Photos of the item itself, and not of a visit. */
export function addPhotos(core: Core, itemId: string, uris: readonly string[]): Promise<Undo> {
  return storePhotos(core, uris, (photos) => changeItem(core, itemId, (item) => withPhotos(item, photos, null)));
}

export function deletePhoto(core: Core, itemId: string, name: string): Promise<Undo> {
  return changeItem(core, itemId, (item) => {
    const gone = existing(item.photos.find((photo) => photo.name === name));
    return { ...item, photos: item.photos.filter((photo) => photo !== gone) };
  });
}

/** With null, the item's cover is its page's picture again. */
export function setCoverPhoto(core: Core, itemId: string, name: string | null): Promise<Undo> {
  return changeItem(core, itemId, (item, now) => {
    if (name !== null) existing(item.photos.find((photo) => photo.name === name));
    return withFields(item, { coverPhoto: name }, userStamp(item, now));
  });
}
