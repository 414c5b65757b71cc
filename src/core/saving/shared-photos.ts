import type { Core, Transaction } from '../core';
import { attempt } from '../library/attempts';
import type { Photo } from '../library/item';
import { storePhotos } from '../library/photos';
import { readSharedText } from '../links/shared-text';
import type { Share } from '../ports';
import { EMPTY_RECEIPT, saveBatch, takeShare, type Receipt } from './save';
import { addSharedItem } from './without-link';

/**
 * Saves shared pictures as the user's photos: on the first link that came with them, or else on a new item, which is
 * called `untitled` if no text came either. Null if the share had been saved before.
 */
export function saveSharedPhotos(core: Core, share: Share, untitled: string): Promise<Receipt | null> {
  const { id, text, subject, photoUris = [] } = share;
  const { links } = readSharedText(text, subject);

  async function add(transaction: Transaction, photos: Photo[]): Promise<Receipt> {
    const receipt = await (links.length > 0
      ? saveBatch(core, transaction, links, photos)
      : addSharedItem(core, transaction, share, photos, untitled));
    return { ...(receipt ?? EMPTY_RECEIPT), unreadablePhotos: photoUris.length - photos.length };
  }
  const saveWith = (photos: Photo[]): Promise<Receipt | null> =>
    takeShare(core, id, (transaction) => add(transaction, photos));

  // If decoding them keeps ending the app, the rest of the share is saved without them.
  return attempt(
    core,
    'share',
    [id],
    () => storePhotos(core, photoUris, saveWith, 'skip'),
    () => saveWith([]),
  );
}
