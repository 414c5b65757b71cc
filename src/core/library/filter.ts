import { sql, type SelectQueryBuilder } from 'kysely';
import type { Core } from '../core';
import { anyOf } from '../database/bulk';
import type { Db, Schema } from '../database/schema';
import { today } from '../days';
import { openNow } from '../hours';
import type { Day, Verdict } from '../model';
import type { ItemRow } from './rows';
import { hasTagThat, matchesSearch } from './search';

/** The conditions that the database can test by itself. */
interface Conditions {
  genreId?: string;
  tagId?: string;
  cityId?: string;
  toVisit?: boolean;
  pinned?: boolean;
  /** The latest that the user has given it. */
  verdict?: Verdict;
  /** Visited on this day. */
  day?: Day;
}

/** Every given condition must hold. */
export interface ItemFilter extends Conditions {
  /** Words to find in an item's texts, tags, area or sites, and #tags that it must have. */
  search?: string;
  /** Whether it has been visited. A visit that is still to come does not count. */
  been?: boolean;
  /** Known to be open now, on its own clock. */
  open?: boolean;
}

export const isFiltered = (filter: ItemFilter): boolean => Object.values(filter).some((value) => value !== undefined);

export const FILTERED_TABLES = ['items', 'itemSearch', 'itemTags', 'tags', 'visits'] as const;

export type ItemQuery = SelectQueryBuilder<Schema, 'items', object>;

/** Never those that wait for room. */
export function selectItems(db: Db, { genreId, tagId, cityId, toVisit, pinned, verdict, day }: Conditions): ItemQuery {
  let query: ItemQuery = db.selectFrom('items').where('waitingSince', 'is', null);
  if (genreId) query = query.where('genreId', '=', genreId);
  if (tagId) query = query.where(hasTagThat(sql`tags.id = ${tagId}`));
  if (cityId) query = query.where('city', '=', cityId);
  // A literal, since SQLite uses a partial index only if it can see that the query implies its condition.
  if (toVisit) query = query.where('toVisit', '=', sql.lit(1));
  if (pinned) query = query.where('lat', 'is not', null);
  if (verdict) query = query.where('verdict', '=', verdict);
  if (day) query = query.where('id', 'in', db.selectFrom('visits').select('itemId').where('day', '=', day));
  return query;
}

export const selectTimetables = (
  db: Db,
): SelectQueryBuilder<Schema, 'items', Pick<ItemRow, 'seq' | 'timetable' | 'lat' | 'lng'>> =>
  db.selectFrom('items').select(['seq', 'timetable', 'lat', 'lng']).where('timetable', 'is not', null);

/** As `selectItems`, for a whole filter. */
export async function selectMatching(
  core: Core,
  { search, been, open, ...conditions }: ItemFilter,
): Promise<ItemQuery> {
  let query = selectItems(core.db, conditions);
  if (been !== undefined)
    query = query.where(sql`ifnull(firstVisitDay <= ${today(core.clock)}, 0)`, '=', sql.lit(been ? 1 : 0));
  if (open) {
    const rows = await selectTimetables(core.db).execute();
    query = query.where('items.seq', 'in', anyOf(openNow(rows, core.clock)));
  }
  return search?.trim() ? query.where(await matchesSearch(core, search)) : query;
}

export const newestFirst = (query: ItemQuery): ItemQuery => query.orderBy('createdAt', 'desc').orderBy('seq', 'desc');

export async function countOf(items: ItemQuery): Promise<number> {
  return (await items.select(({ fn }) => fn.countAll<number>().as('count')).executeTakeFirstOrThrow()).count;
}
