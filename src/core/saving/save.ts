import { refreshLapsedEntitlement } from '../access/subscription';
import { transact, type Core, type Transaction } from '../core';
import type { Db } from '../database/schema';
import { hoursIn } from '../hours';
import { withFields, withMapLink } from '../library/fields';
import { NO_GAINS, withGains } from '../library/gains';
import { blankItem, type Change, type Item, type Photo } from '../library/item';
import { newLink } from '../library/link';
import { readSharedText, type SharedLink } from '../links/shared-text';
import { LIMITS, type Instant, type Stamp } from '../model';
import type { Share } from '../ports';
import { addItems } from './add';

export interface ReceivedLink {
  /** '' for text that was saved with no link. */
  url: string;
  /** The item that it is, or will be when there is room. Null if it was already saved or waiting. */
  itemId: string | null;
  /** The item that had the link just after the save, whether new or not. */
  savedAs: string;
}

/** What became of one batch of links. */
export interface Receipt {
  links: ReceivedLink[];
  saved: number;
  duplicates: number;
  /** Held back by the free limit. */
  waiting: number;
  /** The links past the batch's limit, which are not saved. */
  overflow: SharedLink[];
  /** Shared pictures that were left out. */
  unreadablePhotos?: number;
}

export const EMPTY_RECEIPT: Receipt = { links: [], saved: 0, duplicates: 0, waiting: 0, overflow: [] };

function itemOfShare({ url, title, text }: SharedLink, id: string, at: Instant): Item {
  const stamp: Stamp = { by: 'share', at };
  const item = blankItem(id, [{ ...newLink(url, stamp), sharedText: text }], at);
  return withMapLink(withFields(item, { title: title ?? undefined, hours: hoursIn(text) }, stamp), url, at);
}

/** A link that is already saved makes no new item, but the text that came with it is kept. `photos` go with the first. */
export async function saveBatch(
  core: Core,
  transaction: Transaction,
  all: readonly SharedLink[],
  photos: Photo[] = [],
): Promise<Receipt> {
  const batch = all.slice(0, LIMITS.linksPerBatch);
  const items = batch.map((link, i) => ({
    ...itemOfShare(link, core.newId(), transaction.now),
    photos: i === 0 ? photos : [],
  }));
  const { changes, outcomes } = await addItems(core, transaction, items);
  const links = batch.map(({ url }, i): ReceivedLink => {
    const savedAs = (outcomes[i] as Change).after.id;
    return { url, itemId: savedAs === items[i]?.id ? savedAs : null, savedAs };
  });
  const { added, waiting } = withGains(NO_GAINS, changes);
  return {
    links,
    saved: added - waiting,
    duplicates: links.length - added,
    waiting,
    overflow: all.slice(batch.length),
  };
}

/** Records a share's id. False if it was already known, and is to be ignored. */
async function recordShare(db: Db, id: string, receivedAt: Instant): Promise<boolean> {
  const insert = db
    .insertInto('shares')
    .values({ id, receivedAt })
    .onConflict((conflict) => conflict.doNothing());
  return (await insert.returning('id').executeTakeFirst()) !== undefined;
}

/** Records that a file in the hand-over is being opened. False if an earlier launch did so too. */
export function markShareSeen(core: Core, id: string): Promise<boolean> {
  return transact(core, 'free', ({ tx, now }) => recordShare(tx, id, now));
}

export function saveLinks(core: Core, links: SharedLink[]): Promise<Receipt> {
  return transact(core, 'free', (transaction) => saveBatch(core, transaction, links));
}

/** Saves a share, and only then lets it go from the hand-over. Null if it had been saved before. */
export async function takeShare(
  core: Core,
  id: string,
  save: (transaction: Transaction) => Promise<Receipt>,
): Promise<Receipt | null> {
  await refreshLapsedEntitlement(core);
  const receipt = await transact(core, 'free', async (transaction) =>
    (await recordShare(transaction.tx, id, transaction.now)) ? save(transaction) : null,
  );
  await core.shares.remove(id);
  return receipt;
}

export function saveShare(core: Core, { id, text, subject }: Share): Promise<Receipt | null> {
  const { links } = readSharedText(text, subject);
  return takeShare(core, id, (transaction) => saveBatch(core, transaction, links));
}
