import { transact, type Core, type Transaction } from '../core';
import type { Undo } from '../library/undo';
import { LIMITS } from '../model';
import { Refusal } from '../refusal';
import { checkedDay, checkedName } from '../text/checked';
import { oneLine, shorten } from '../text/tidy';
import { readExistingPlan, withNewStops } from './edit-stops';
import { readPlans, writePlans } from './itineraries';
import { changeUndoably } from './take-back';
import { edited, FEWEST_STOPS, newPlan, NOTHING, type Plan, type Stop } from './plan';

export type PlanDetails = Pick<Plan, 'name' | 'date'>;

export const checkedPlanName = (name: string): string => checkedName(oneLine(name), LIMITS.planName);

const checked = ({ name, date }: PlanDetails): PlanDetails => ({
  name: checkedPlanName(name),
  date: checkedDay(date),
});

async function insertPlan({ tx, now }: Transaction, id: string, details: PlanDetails, stops: Stop[]): Promise<string> {
  if (stops.length < FEWEST_STOPS) throw new Refusal({ code: 'tooFewStops' });
  await writePlans(tx, [newPlan(id, { ...checked(details), stops }, now)]);
  return id;
}

export function createPlan(core: Core, details: PlanDetails, itemIds: string[]): Promise<string> {
  return transact(core, 'plans', async (transaction) =>
    insertPlan(transaction, core.newId(), details, await withNewStops(core, transaction, [], itemIds)),
  );
}

/** The same stops for another day: the copy has no date, and nothing ticked off. `suffix` tells it from the first. */
export function duplicatePlan(core: Core, id: string, suffix: string): Promise<string> {
  return transact(core, 'plans', async (transaction) => {
    const { name, stops } = await readExistingPlan(transaction.tx, id);
    const copies = stops.map(({ tickedAt, ...stop }) => ({ ...stop, id: core.newId(), visited: false }));
    const details = { name: shorten(name, LIMITS.planName - suffix.length) + suffix, date: null };
    return insertPlan(transaction, core.newId(), details, copies);
  });
}

export function editPlan(core: Core, id: string, edits: Partial<PlanDetails>): Promise<void> {
  return transact(core, 'plans', async ({ tx, now }) => {
    const plan = await readExistingPlan(tx, id);
    const { name = plan.name, date = plan.date } = edits;
    const details = checked({ name, date });
    const parts = (['name', 'date'] as const).filter((part) => details[part] !== plan[part]);
    await writePlans(tx, [edited({ ...plan, ...details }, parts, now)]);
  });
}

/** Its items stay. */
export function deletePlan(core: Core, id: string): Promise<Undo> {
  return transact(core, 'free', async (transaction) => {
    const plans = await readPlans(transaction.tx, [id]);
    return changeUndoably(core, transaction, [{ trips: [], plans }, NOTHING]);
  });
}
