import { anyOf } from '../database/bulk';
import { today } from '../days';
import { readCards, type Card } from '../library/cards';
import type { Day } from '../model';
import { byId } from '../lists';
import { readOutlines, type PlanOutline } from './outlines';
import { MOST_STOPS } from './plan';
import { readPlanDetail, readTripDetail } from './trip-view';
import { reading, type Core } from '../core';

const TABLES = ['trips', 'tripBases', 'plans', 'planStops', 'items'] as const;
const COVERS = 3;

export interface PlanSummary extends PlanOutline {
  /** Its first few stops. */
  covers: Card[];
}

export const readPlan = reading(TABLES, ({ db }, id: string) => readPlanDetail(db, id));

export const readTrip = reading(TABLES, ({ db }, id: string) => readTripDetail(db, id));

/** Every plan and trip, or the plans of one day. */
export const listPlans = reading(TABLES, async ({ db, clock }, on?: Day): Promise<PlanSummary[]> => {
  const plans = await readOutlines(db, today(clock), on);
  const coverIds = (plan: PlanOutline): string[] => plan.itemIds.slice(0, COVERS);
  const cards = byId(await readCards(db, plans.flatMap(coverIds)));
  return plans.map((plan) => ({ ...plan, covers: coverIds(plan).flatMap((id) => cards.get(id) ?? []) }));
});

/** The plans and trips that have an item as a stop or an idea, the newest first. */
export const listPlanNamesWith = reading(['plans', 'planStops'], async ({ db }, itemId: string): Promise<string[]> => {
  const stops = db.selectFrom('planStops').innerJoin('plans', 'plans.id', 'planId').where('itemId', '=', itemId);
  return [...new Set((await stops.select('name').orderBy('createdAt', 'desc').execute()).map(({ name }) => name))];
});

/** Of any number of items, the first that have pins and fit in a plan, and how many others there were. */
export async function chooseStops(
  { db }: Core,
  ids: string[],
): Promise<{ itemIds: string[]; pinnedCount: number; unpinnedCount: number }> {
  const distinct = [...new Set(ids)];
  const rows = await db
    .selectFrom('items')
    .select('id')
    .where('id', 'in', anyOf(distinct))
    .where('lat', 'is not', null)
    .execute();
  const pinned = new Set(rows.map(({ id }) => id));
  return {
    itemIds: distinct.filter((id) => pinned.has(id)).slice(0, MOST_STOPS),
    pinnedCount: pinned.size,
    unpinnedCount: distinct.length - pinned.size,
  };
}
