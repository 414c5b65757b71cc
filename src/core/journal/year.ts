import { sql } from 'kysely';
import { reading } from '../core';
import type { Db } from '../database/schema';
import { today } from '../days';
import { readCards, type Card } from '../library/cards';
import type { City } from '../library/cities';
import { kindOf } from '../library/kind';
import { pinOf, type ItemRow } from '../library/rows';
import { byId } from '../lists';
import type { Area } from '../model';
import { BEST_PICTURE, JOURNAL_TABLES, PHOTOS_OF_VISIT, visitsIn, type Period } from './entries';

/** An item or a month, by its visits in the year. */
interface Tally {
  visitCount: number;
  picture: string | null;
}

export type YearPlace = Tally & { card: Card };

/** Visits that are still to come are not counted. */
export interface Year {
  visitCount: number;
  /** Recipes and products are not places, though making or getting one counts as a visit. */
  placeCount: number;
  photoCount: number;
  /** By `YYYY-MM`, those that have visits. */
  months: Record<string, Tally>;
  /** Each with the number of its places that were visited, the most first. */
  cities: City[];
  /** Those that the user would repeat: they said so that year, and have not changed their mind. */
  favourites: YearPlace[];
  /** The most visited first, and then the latest. */
  places: YearPlace[];
}

const MOST_PLACES = 12;

async function readPlaces(db: Db, period: Period, onlyFavourites: boolean): Promise<YearPlace[]> {
  const having = onlyFavourites ? sql`having max(visits.verdict = 'again') and items.verdict = 'again'` : sql``;
  const { rows } = await sql<Tally & { itemId: string }>`
    select itemId, count(*) as visitCount, ${BEST_PICTURE} as picture from ${visitsIn(period)}
    group by +itemId ${having} order by visitCount desc, max(day) desc, seq limit ${sql.lit(MOST_PLACES)}`.execute(db);
  const itemIds = rows.map(({ itemId }) => itemId);
  const cards = byId(await readCards(db, itemIds));
  return rows.flatMap(({ itemId, ...tally }) => {
    const card = cards.get(itemId);
    return card ? { ...tally, card } : [];
  });
}

/** One row stands for all the items that are alike in what decides their kind. */
async function countPlaces(db: Db, period: Period): Promise<number> {
  const { rows } = await sql<ItemRow & { count: number }>`
    select genreId, pageKind, address, lat, lng, pinPrecision, count(distinct itemId) as count from ${visitsIn(period)}
    group by genreId, pageKind, address is null, lat is null`.execute(db);
  return rows.reduce((sum, row) => sum + (kindOf({ ...row, pin: pinOf(row) }) === 'place' ? row.count : 0), 0);
}

async function readVisitedCities(db: Db, period: Period): Promise<City[]> {
  const { rows } = await sql<{ id: string; count: number; area: string }>`
    select city as id, count(distinct itemId) as count, area from ${visitsIn(period)} and city is not null
    group by city order by count desc, city`.execute(db);
  return rows.map(({ id, count, area }) => ({ id, count, names: (JSON.parse(area) as Area).city }));
}

/** A year, `YYYY`, at a glance. */
export const readYear = reading(JOURNAL_TABLES, async ({ db, clock }, year: string): Promise<Year> => {
  const [now, end] = [today(clock), `${year}-12-31`];
  const period: Period = [`${year}-01-01`, now < end ? now : end];
  const totals = await sql<Pick<Year, 'visitCount' | 'photoCount'>>`
    select count(*) as visitCount,
      ifnull(sum((select count(*) from ${PHOTOS_OF_VISIT})), 0) as photoCount
    from ${visitsIn(period)}`.execute(db);
  const months = await sql<Tally & { month: string }>`
    select substr(day, 1, 7) as month, count(*) as visitCount, ${BEST_PICTURE} as picture
    from ${visitsIn(period)} group by month`.execute(db);
  return {
    ...{ visitCount: 0, photoCount: 0, ...totals.rows[0] },
    placeCount: await countPlaces(db, period),
    months: Object.fromEntries(months.rows.map(({ month, ...tally }) => [month, tally])),
    cities: await readVisitedCities(db, period),
    favourites: await readPlaces(db, period, true),
    places: await readPlaces(db, period, false),
  };
});
