import { sql, type RawBuilder } from 'kysely';
import type { Db } from '../database/schema';
import { readCards, type Card } from '../library/cards';
import type { Visit } from '../library/item';
import { byId } from '../lists';
import type { Day } from '../model';

export const JOURNAL_TABLES = ['items', 'visits', 'photos'] as const;

/** The first day and the last. They are compared as text, so any month may end on its 31st. */
export type Period = readonly [from: Day, to: Day];

/** A visit as the journal shows it. */
export interface Entry {
  card: Card;
  visit: Omit<Visit, 'updatedAt'>;
  /** The names of the visit's photos, in order. */
  photos: string[];
}

/** The `from` and `where` of a query. It starts from the index of days, so its cost is the period's and not the library's. */
export const visitsIn = ([from, to]: Period): RawBuilder<unknown> =>
  sql`visits cross join items on items.id = visits.itemId where day between ${from} and ${to} and waitingSince is null`;

export const PHOTOS_OF_VISIT = sql`photos where photos.itemId = visits.itemId and visitId = visits.id`;

/** The latest day first. Visits of one day are in the order in which their items were saved, which no edit changes. */
export async function readEntries(db: Db, period: Period, limit: number): Promise<Entry[]> {
  const { rows } = await sql<Entry['visit'] & { itemId: string; photos: string }>`
    select itemId, visits.id, day, visits.verdict, text,
      (select json_group_array(name order by addedAt, name) from ${PHOTOS_OF_VISIT}) as photos
    from ${visitsIn(period)} order by day desc, seq, visits.id limit ${sql.lit(limit)}`.execute(db);
  const itemIds = rows.map(({ itemId }) => itemId);
  const cards = byId(await readCards(db, itemIds));
  return rows.flatMap(({ itemId, photos, ...visit }) => {
    const card = cards.get(itemId);
    return card ? { card, visit, photos: JSON.parse(photos) as string[] } : [];
  });
}

/**
 * For a query over `visitsIn` that is grouped: the picture that stands for the group. The user's own photo goes before
 * an item's cover, and a visit to repeat before any other. Each name is led by its rank, so that `min` chooses.
 */
export const BEST_PICTURE = sql<string | null>`substr(min(coalesce(
  iif(visits.verdict = 'again', '1', '2') || (select name from ${PHOTOS_OF_VISIT} order by addedAt, name limit 1),
  '3' || localThumbPath)), 2)`;
