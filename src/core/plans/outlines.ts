import { sql } from 'kysely';
import type { Db } from '../database/schema';
import type { Day } from '../model';
import type { Plan } from './plan';

/** A plan, a day of a trip, or a whole trip, whose `id` is then its `tripId` too. */
export interface PlanOutline extends Pick<Plan, 'id' | 'name' | 'date' | 'tripId' | 'createdAt'> {
  /** The same as `date`, but for a whole trip. */
  lastDay: Day | null;
  /** In order. A trip's ideas follow its stops. */
  itemIds: string[];
  visitedCount: number;
}

const PLANS = sql`
  select id, name, date, date as lastDay, tripId, createdAt, rowid as seq,
    (select json_group_array(itemId order by position) from planStops where planId = plans.id) as itemIds,
    (select count(*) from planStops where planId = plans.id and visited = 1) as visitedCount
  from plans`;

const STOPS_OF_TRIP = sql`plans cross join planStops on planId = plans.id where tripId = trips.id`;

const TRIPS = sql`
  select id, name, firstDay, lastDay, id, createdAt, rowid,
    (select json_group_array(itemId order by date nulls last, position) from ${STOPS_OF_TRIP}),
    (select count(*) from ${STOPS_OF_TRIP} and visited = 1)
  from trips`;

/**
 * The plans and the trips: the next one first, then those with no date, then past ones from the latest. With `on`, the
 * plans of that day, whether or not they are in a trip.
 */
export async function readOutlines(db: Db, today: Day, on?: Day): Promise<PlanOutline[]> {
  const chosen = on ? sql`${PLANS} where date = ${on}` : sql`${PLANS} where tripId is null union all ${TRIPS}`;
  const { rows } = await sql<Omit<PlanOutline, 'itemIds'> & { itemIds: string }>`
    select id, name, date, lastDay, tripId, createdAt, itemIds, visitedCount from (${chosen})
    order by case when lastDay >= ${today} then date end nulls last, date desc nulls first, createdAt desc, seq desc`.execute(
    db,
  );
  return rows.map((row) => ({ ...row, itemIds: [...new Set(JSON.parse(row.itemIds) as string[])] }));
}
