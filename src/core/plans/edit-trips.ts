import { transact, type Core } from '../core';
import type { Db } from '../database/schema';
import type { Undo } from '../library/undo';
import type { Day } from '../model';
import { existing, Refusal } from '../refusal';
import { checkedDay } from '../text/checked';
import { checkedPlanName } from './edit-plans';
import { checkPinned } from './edit-stops';
import { readWithTrips, writeDifferences } from './itineraries';
import { changeUndoably } from './take-back';
import { edited, MOST_DAYS, NOTHING, type Itineraries, type Plan, type Trip } from './plan';
import { datedWith, settled } from './settle';
import { basesWithin, daysApart, daysLater, daysOf, shiftBetween, type TripDates } from './trip-days';

/** A trip with all its plans. `records` is all of that, as it is stored. */
export interface WholeTrip {
  trip: Trip;
  ideas: Plan;
  days: Plan[];
  records: Itineraries;
}

export async function readExistingTrip(db: Db, id: string): Promise<WholeTrip> {
  const records = await readWithTrips(db, { trips: [{ id }], plans: [] });
  const { trips, plans } = settled(records);
  return { trip: existing(trips[0]), ideas: existing(plans[0]), days: plans.slice(1), records };
}

function checkedDates({ firstDay, lastDay }: TripDates): TripDates {
  const dates = { firstDay: checkedDay(firstDay), lastDay: checkedDay(lastDay ?? firstDay) };
  if (!dates.firstDay || !dates.lastDay) return { firstDay: null, lastDay: null };
  const nights = daysApart(dates.firstDay, dates.lastDay);
  if (nights < 0) throw new Refusal({ code: 'badDate' });
  if (nights >= MOST_DAYS) throw new Refusal({ code: 'tooManyDays', limit: MOST_DAYS });
  return dates;
}

export function createTrip(core: Core, { name, ...dates }: TripDates & { name: string }): Promise<string> {
  return transact(core, 'plans', async ({ tx, now }) => {
    const editedAt = { name: now, days: now, bases: now };
    const details = { name: checkedPlanName(name), ...checkedDates(dates) };
    const trip = { id: core.newId(), ...details, createdAt: now, editedAt, bases: [] };
    await writeDifferences(tx, NOTHING, settled({ trips: [trip], plans: [] }));
    return trip.id;
  });
}

export function renameTrip(core: Core, id: string, name: string): Promise<void> {
  return transact(core, 'plans', async ({ tx, now }) => {
    const { trip, records } = await readExistingTrip(tx, id);
    const renamed = edited({ ...trip, name: checkedPlanName(name) }, ['name'], now);
    await writeDifferences(tx, records, settled({ ...records, trips: [renamed] }));
  });
}

/** Says how many stops became ideas, since their days are no longer in the trip. */
export function setTripDates(core: Core, id: string, dates: TripDates): Promise<{ freedCount: number; undo: Undo }> {
  return transact(core, 'plans', async (transaction) => {
    const { trip, ideas, days, records } = await readExistingTrip(transaction.tx, id);
    const checked = checkedDates(dates);
    const shift = shiftBetween(trip, checked);
    const dated = edited({ ...trip, ...checked, bases: basesWithin(trip, checked) }, ['days'], transaction.now);
    const plans = [ideas, ...days].map((plan) => datedWith(dated, plan, plan.date && daysLater(plan.date, shift)));
    const kept = daysOf(dated);
    return {
      freedCount: plans.flatMap(({ date, stops }) => (date && !kept.includes(date) ? stops : [])).length,
      undo: await changeUndoably(core, transaction, [records, settled({ trips: [dated], plans })]),
    };
  });
}

/** Sets where some nights are spent, by their days. Null forgets one. */
export function setBases(core: Core, id: string, choices: Record<Day, string | null>): Promise<Undo> {
  return transact(core, 'plans', async (transaction) => {
    const { tx, now } = transaction;
    const { trip, records } = await readExistingTrip(tx, id);
    const chosen = Object.entries(choices).flatMap(([night, itemId]) => (itemId ? { night, itemId } : []));
    const itemIds = chosen.map(({ itemId }) => itemId);
    await checkPinned(tx, itemIds);

    const bases = [...chosen, ...trip.bases.filter(({ night }) => !(night in choices))];
    const after = settled({ ...records, trips: [edited({ ...trip, bases }, ['bases'], now)] });
    return changeUndoably(core, transaction, [records, after]);
  });
}

/** Its items stay. */
export function deleteTrip(core: Core, id: string): Promise<Undo> {
  return transact(core, 'free', async (transaction) =>
    changeUndoably(core, transaction, [(await readExistingTrip(transaction.tx, id)).records, NOTHING]),
  );
}
