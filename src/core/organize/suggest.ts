/** Reading that no user asks for: of a page that has arrived, and of any text that has changed. It fills nothing. */
import isEqual from 'fast-deep-equal';
import { sql } from 'kysely';
import { readAccess } from '../access/access';
import { transact, type Core } from '../core';
import { anyOf } from '../database/bulk';
import type { Db } from '../database/schema';
import { attempt } from '../library/attempts';
import { withSuggestions } from '../library/fields';
import { readGenres, type Genre } from '../library/genres';
import { changed, type Item, type Suggestions } from '../library/item';
import { readItems } from '../library/read-items';
import { fromJson } from '../library/rows';
import { missingFrom, newTo, storable } from '../library/suggestions';
import { writeItems } from '../library/write-items';
import type { Instant } from '../model';
import { readOnDevice, type Answer } from './answer';
import { findingsOf, noteFindings, tagsToAdd } from './findings';

const AT_ONCE = 20;

/** What was found last time too stays as the user left it, so that a dismissed suggestion does not come back. */
function suggestionsAfter(item: Item, found: Suggestions, foundBefore: Suggestions): Suggestions {
  const missing = missingFrom(item, { ...found, tags: tagsToAdd(item, found.tags ?? []) });
  const waiting = newTo(item, item.suggestions ?? {});
  // One of a round-up's places lists the others only for as long as the user keeps them there.
  if ((found.shopName ?? found.address) && !waiting.places) missing.places = undefined;
  const fields = Object.keys(missing) as (keyof Suggestions)[];
  return Object.fromEntries(
    fields.map((field) => [field, isEqual(found[field], foundBefore[field]) ? waiting[field] : missing[field]]),
  );
}

interface Suggesting {
  core: Core;
  tx: Db;
  now: Instant;
  genres: Genre[];
}

async function suggest({ core, tx, now, genres }: Suggesting, read: Item, answer: Answer): Promise<void> {
  const [item] = await readItems(tx, [read.id]);
  if (!item || item.aiStatus === 'pending') return;
  const row = await tx
    .selectFrom('items')
    .select(['findings', 'textChanged'])
    .where('id', '=', item.id)
    .executeTakeFirstOrThrow();
  // An answer that the user has asked for meanwhile stands until the text changes.
  if (!row.textChanged) return;

  const found = await findingsOf(tx, item, answer, genres);
  const suggestions = storable(suggestionsAfter(item, found, fromJson(row.findings) ?? {}));
  const unorganized: Item = item.aiStatus === 'done' ? { ...item, aiStatus: 'none' } : item;
  await writeItems(tx, [changed(item, withSuggestions(unorganized, suggestions, { by: 'ai', at: now }))], core.newId);
  await noteFindings(tx, read, item, found);
}

const isEntitled = async (core: Core): Promise<boolean> => (await readAccess(core.db, core.clock)).unlocked;

/** Queues newly fetched items for `readChanged`, so that no fetch waits for the reader or the gazetteer. */
export async function queueReading(core: Core, items: readonly Item[]): Promise<void> {
  if (items.length === 0 || !(await isEntitled(core))) return;
  await transact(core, 'free', ({ tx }) =>
    tx
      .updateTable('items')
      .set({ textChanged: 1, findings: sql`coalesce(findings, '{}')` })
      .where('id', 'in', anyOf(items.map(({ id }) => id)))
      .where('aiStatus', '!=', 'done')
      .execute(),
  );
}

async function suggestFor(core: Core, items: readonly Item[]): Promise<void> {
  const answers = await readOnDevice(core, items);
  await transact(core, 'free', async ({ tx, now }) => {
    const genres = await readGenres(tx);
    for (const [read, answer] of answers) await suggest({ core, tx, now, genres }, read, answer);
  });
}

/** For an item with no link, which has no page whose arrival would queue it. */
export async function suggestForItem(core: Core, id: string): Promise<void> {
  await queueReading(core, await readItems(core.db, [id]));
}

/**
 * Reads a batch of the items that were just fetched, or whose text has changed since they were read, and suggests what
 * they lack. `writeItems` marks the latter, which are then no longer organized. Returns whether there may be more.
 */
export async function readChanged(core: Core): Promise<boolean> {
  const rows = await core.db
    .selectFrom('items')
    .select('id')
    // As the index itemsToRead has it.
    .where(sql<boolean>`textChanged = 1 and (findings is not null or aiStatus = 'done')`)
    .where('aiStatus', '!=', 'pending')
    .limit(AT_ONCE)
    .execute();
  const ids = rows.map(({ id }) => id);
  if (ids.length === 0) return false;

  const skip = (skipped: readonly string[]): Promise<unknown> =>
    transact(core, 'free', ({ tx }) =>
      tx
        .updateTable('items')
        .set({ textChanged: 0, aiStatus: sql`iif(aiStatus = 'done', 'none', aiStatus)` })
        .where('id', 'in', anyOf(skipped))
        .execute(),
    );
  const read = async (batch: readonly string[]): Promise<unknown> => suggestFor(core, await readItems(core.db, batch));
  await ((await isEntitled(core)) ? attempt(core, 'suggest', ids, read, skip) : skip(ids));
  // An attempt may have taken only some of them.
  return ids.length > 1;
}
