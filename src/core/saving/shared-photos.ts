import type { Core } from '../core';
import { storePhotos } from '../library/photos';
import { readSharedText } from '../links/shared-text';
import type { Share } from '../ports';
import { EMPTY_RECEIPT, saveBatch, takeShare, type Receipt } from './save';
import { addSharedItem } from './without-link';

/**
 * Saves shared pictures as the user's photos: on the first link that came with them, or else on a new item, which is
 * called `untitled` if no text came either. Null if the share had been saved before.
 */
export async function saveSharedPhotos(core: Core, share: Share, untitled: string): Promise<Receipt | null> {
  const { id, text, subject, photoUris = [] } = share;
  const { links } = readSharedText(text, subject);
  return storePhotos(
    core,
    photoUris,
    (photos) =>
      takeShare(core, id, async (transaction) => {
        const unreadablePhotos = photoUris.length - photos.length;
        if (links.length > 0) return { ...(await saveBatch(core, transaction, links, photos)), unreadablePhotos };
        return {
          ...((await addSharedItem(core, transaction, share, photos, untitled)) ?? EMPTY_RECEIPT),
          unreadablePhotos,
        };
      }),
    'skip',
  );
}
