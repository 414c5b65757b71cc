/** Items that start from something other than a link: a name, a friend's message, a photo or a point on the map. */
import { transact, type Core, type Transaction } from '../core';
import { hoursIn } from '../hours';
import { checkEdits } from '../library/edit';
import { withEdits, type ItemEdits } from '../library/edits';
import { userStamp, withFields } from '../library/fields';
import { blankItem, type Item, type Photo } from '../library/item';
import { storePhotos } from '../library/photos';
import { readLinklessText } from '../links/shared-text';
import type { Pin, Stamp } from '../model';
import type { Share } from '../ports';
import { Refusal } from '../refusal';
import { oneLine } from '../text/tidy';
import { addItems } from './add';
import { withAddedNote } from './quick-note';
import { EMPTY_RECEIPT, takeShare, type Receipt } from './save';

export interface NewItem extends Pick<ItemEdits, 'note' | 'genreId' | 'toVisit'> {
  /** It may be empty if there is a photo or a pin. */
  name: string;
  /** Its title while it has no name, such as "Photo", in the user's language. A page or the AI may replace it. */
  untitled: string;
  pin?: Pin;
  /** The name is known to be a place's, even with no pin. */
  isPlace?: boolean;
  /** As the device's picker gave them. */
  photoUris?: string[];
}

async function add(core: Core, transaction: Transaction, item: Item): Promise<{ id: string; waiting: boolean }> {
  const { outcomes } = await addItems(core, transaction, [item]);
  return { id: item.id, waiting: outcomes.some(({ after }) => after.waitingSince !== null) };
}

export async function saveWithoutLink(
  core: Core,
  { name, untitled, isPlace, photoUris = [], ...choices }: NewItem,
): Promise<{ id: string; waiting: boolean }> {
  const title = oneLine(name) || undefined;
  if (!title && !choices.pin && photoUris.length === 0) throw new Refusal({ code: 'emptyName' });
  // With a pin, the name is a place's. Without one it may as well be a recipe's, or a whole sentence.
  const edits = { ...choices, title, shopName: isPlace || choices.pin ? title : undefined };

  return storePhotos(core, photoUris, (photos) =>
    transact(core, 'free', async (transaction) => {
      const { now } = transaction;
      await checkEdits(transaction, edits);
      const blank = withFields(blankItem(core.newId(), [], now), { title: untitled }, { by: 'share', at: now });
      return add(core, transaction, withEdits({ ...blank, photos }, edits, now));
    }),
  );
}

/** Adds a share that holds no link. Its text is the title and the note. Null if it has neither text nor photos. */
export async function addSharedItem(
  core: Core,
  transaction: Transaction,
  { text, subject }: Share,
  photos: Photo[] = [],
  untitled = '',
): Promise<Receipt | null> {
  const shared = readLinklessText(text, subject);
  if (!shared && photos.length === 0) return null;
  const { now } = transaction;
  const stamp: Stamp = { by: 'share', at: now };
  const blank = withFields(
    { ...blankItem(core.newId(), [], now), photos },
    { hours: hoursIn(shared?.note ?? '') },
    stamp,
  );
  const item = shared
    ? withAddedNote(withFields(blank, { title: shared.title }, userStamp(blank, now)), shared.note, now)
    : withFields(blank, { title: untitled }, stamp);
  const { id, waiting } = await add(core, transaction, item);
  const links = [{ url: '', itemId: id, savedAs: id }];
  return { ...EMPTY_RECEIPT, links, saved: waiting ? 0 : 1, waiting: waiting ? 1 : 0 };
}

/** Saves a share that holds no link, once the user has agreed to it. Null if it had been saved before. */
export function saveSharedText(core: Core, share: Share): Promise<Receipt | null> {
  return takeShare(core, share.id, async (transaction) => {
    const receipt = await addSharedItem(core, transaction, share);
    if (!receipt) throw new Refusal({ code: 'emptyName' });
    return receipt;
  });
}
