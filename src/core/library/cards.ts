import { sql } from 'kysely';
import { anyOf } from '../database/bulk';
import type { Db } from '../database/schema';
import { byId } from '../lists';
import type { Area } from '../model';
import type { ItemQuery } from './filter';
import type { Item } from './item';
import { readPage, type Cursor, type Order } from './order';
import { fromJson, pinOf, type ItemRow } from './rows';

const COLUMNS = [
  'id',
  'url',
  'title',
  'sourceKind',
  'localThumbPath',
  'genreId',
  'pageKind',
  'shopName',
  'address',
  'hours',
  'eventDate',
  'firstVisitDay',
  'verdict',
  'createdAt',
  'fetchStatus',
  'fetchProblem',
] as const;

/** What lists show of an item. `url` is its first link's, or '' if it has none, and `eventDate` is its latest visit's. */
export interface Card extends Pick<ItemRow, (typeof COLUMNS)[number]>, Pick<Item, 'pin' | 'toVisit' | 'suggestions'> {
  /** Where its pin lies, once that has been looked up. */
  area: Area | null;
  /** Its picture's width over its height, where that is known. */
  coverRatio: number | null;
}

export interface CardPage {
  cards: Card[];
  /** Where the next page starts, or null at the end. */
  next: Cursor | null;
}

/** The first page is about two screens, to show something soon. */
const FIRST_PAGE = 24;
const LATER_PAGES = 150;

const COVER_RATIO = sql<number | null>`coalesce(
  (select ratio from imageShapes where name = localThumbPath),
  (select 1.0 * width / height from photos where itemId = items.id and name = localThumbPath))`;

/** In the order of `ids`, without those that are gone. */
export async function readCards(db: Db, ids: readonly string[]): Promise<Card[]> {
  if (ids.length === 0) return [];
  const rows = await db
    .selectFrom('items')
    .select([...COLUMNS, 'toVisit', 'lat', 'lng', 'pinPrecision', 'suggestions', 'area', COVER_RATIO.as('coverRatio')])
    .where('id', 'in', anyOf(ids))
    .execute();
  const cards = byId(
    rows.map(({ lat, lng, pinPrecision, ...row }): Card => ({
      ...row,
      toVisit: row.toVisit === 1,
      suggestions: fromJson(row.suggestions),
      area: fromJson(row.area),
      pin: pinOf({ lat, lng, pinPrecision }),
    })),
  );
  return ids.flatMap((id) => cards.get(id) ?? []);
}

export async function readCardPage(db: Db, items: ItemQuery, order: Order, after: Cursor | null): Promise<CardPage> {
  const { ids, next } = await readPage(db, items, order, after ? LATER_PAGES : FIRST_PAGE, after);
  return { cards: await readCards(db, ids), next };
}
