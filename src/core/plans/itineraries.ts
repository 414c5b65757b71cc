/** The one reader and writer of whole plans and trips, which is why positions are always contiguous from 0. */
import isEqual from 'fast-deep-equal';
import { anyOf, insertRows } from '../database/bulk';
import { flag, type Db } from '../database/schema';
import { byId, groupBy } from '../lists';
import type { Itineraries, Plan, Stop, Trip } from './plan';

export async function readPlans(db: Db, ids: readonly string[]): Promise<Plan[]> {
  if (ids.length === 0) return [];
  const rows = await db.selectFrom('plans').selectAll().where('id', 'in', anyOf(ids)).execute();
  const stops = db.selectFrom('planStops').selectAll().where('planId', 'in', anyOf(ids)).orderBy('position');
  const stopsOf = groupBy(await stops.execute(), ({ planId }) => planId);
  return rows.map((row) => ({
    ...row,
    editedAt: JSON.parse(row.editedAt) as Plan['editedAt'],
    stops:
      stopsOf.get(row.id)?.map(({ planId, position, tickedAt, ...stop }) => ({
        ...stop,
        editedAt: JSON.parse(stop.editedAt) as Stop['editedAt'],
        visited: stop.visited === 1,
        ...(tickedAt !== null && { tickedAt }),
      })) ?? [],
  }));
}

async function readTrips(db: Db, ids: readonly string[]): Promise<Trip[]> {
  if (ids.length === 0) return [];
  const rows = await db.selectFrom('trips').selectAll().where('id', 'in', anyOf(ids)).execute();
  const bases = db.selectFrom('tripBases').selectAll().where('tripId', 'in', anyOf(ids)).orderBy('night');
  const basesOf = groupBy(await bases.execute(), ({ tripId }) => tripId);
  return rows.map((row) => ({
    ...row,
    editedAt: JSON.parse(row.editedAt) as Trip['editedAt'],
    bases: basesOf.get(row.id)?.map(({ night, itemId }) => ({ night, itemId })) ?? [],
  }));
}

type Ids = Record<keyof Itineraries, { id: string }[]>;

const idsIn = (records: readonly { id: string }[]): string[] => records.map(({ id }) => id);

/** The stored records with these ids. */
export const readItineraries = async (db: Db, { trips, plans }: Ids): Promise<Itineraries> => ({
  trips: await readTrips(db, idsIn(trips)),
  plans: await readPlans(db, idsIn(plans)),
});

/** These records, and every other record of the trips that they belong to. */
export async function readWithTrips(db: Db, { trips, plans }: Ids): Promise<Itineraries> {
  const ofPlans = db
    .selectFrom('plans')
    .select('tripId')
    .where('id', 'in', anyOf(idsIn(plans)));
  const wholeTrips = await db
    .selectFrom('trips')
    .select('id')
    .where(({ eb, or }) => or([eb('id', 'in', anyOf(idsIn(trips))), eb('id', 'in', ofPlans)]))
    .execute();
  const days = await db
    .selectFrom('plans')
    .select('id')
    .where('tripId', 'in', anyOf(idsIn(wholeTrips)))
    .execute();
  return readItineraries(db, { trips: wholeTrips, plans: [...plans, ...days] });
}

export const readAllItineraries = async (db: Db): Promise<Itineraries> =>
  readItineraries(db, {
    trips: await db.selectFrom('trips').select('id').execute(),
    plans: await db.selectFrom('plans').select('id').execute(),
  });

/** Those that point to any of these items. */
export async function readItinerariesWith(db: Db, itemIds: readonly string[]): Promise<Itineraries> {
  const chosen = anyOf(itemIds);
  return readItineraries(db, {
    trips: await db.selectFrom('tripBases').select('tripId as id').distinct().where('itemId', 'in', chosen).execute(),
    plans: await db.selectFrom('planStops').select('planId as id').distinct().where('itemId', 'in', chosen).execute(),
  });
}

export const itemIdsIn = ({ trips, plans }: Itineraries): string[] =>
  [...trips.flatMap(({ bases }) => bases), ...plans.flatMap(({ stops }) => stops)].map(({ itemId }) => itemId);

export async function writePlans(db: Db, plans: readonly Plan[]): Promise<void> {
  if (plans.length === 0) return;
  const rows = plans.map(({ stops, ...plan }) => ({ ...plan, editedAt: JSON.stringify(plan.editedAt) }));
  await insertRows(db, 'plans', rows, 'id');
  await db
    .deleteFrom('planStops')
    .where('planId', 'in', anyOf(idsIn(plans)))
    .execute();
  const stops = plans.flatMap((plan) =>
    plan.stops.map((stop, position) => ({
      ...stop,
      planId: plan.id,
      position,
      editedAt: JSON.stringify(stop.editedAt),
      visited: flag(stop.visited),
      tickedAt: stop.tickedAt ?? null,
    })),
  );
  await insertRows(db, 'planStops', stops);
}

async function writeTrips(db: Db, trips: readonly Trip[]): Promise<void> {
  if (trips.length === 0) return;
  const rows = trips.map(({ bases, ...trip }) => ({ ...trip, editedAt: JSON.stringify(trip.editedAt) }));
  await insertRows(db, 'trips', rows, 'id');
  await db
    .deleteFrom('tripBases')
    .where('tripId', 'in', anyOf(idsIn(trips)))
    .execute();
  const bases = trips.flatMap((trip) => trip.bases.map((base) => ({ ...base, tripId: trip.id })));
  await insertRows(db, 'tripBases', bases);
}

export async function writeItineraries(db: Db, { trips, plans }: Itineraries): Promise<void> {
  await writeTrips(db, trips);
  await writePlans(db, plans);
}

export async function removePlans(db: Db, ids: readonly string[]): Promise<void> {
  if (ids.length > 0) await db.deleteFrom('plans').where('id', 'in', anyOf(ids)).execute();
}

/** Its days go with it. */
async function removeTrips(db: Db, ids: readonly string[]): Promise<void> {
  if (ids.length > 0) await db.deleteFrom('trips').where('id', 'in', anyOf(ids)).execute();
}

/** Writes what differs from the stored records, and removes those that are gone. Returns all that it touched. */
export async function writeDifferences(db: Db, stored: Itineraries, next: Itineraries): Promise<Itineraries> {
  function compared<T extends { id: string }>(before: T[], after: T[]): { written: T[]; gone: T[] } {
    const [had, has] = [byId(before), byId(after)];
    return {
      written: after.filter((record) => !isEqual(record, had.get(record.id))),
      gone: before.filter(({ id }) => !has.has(id)),
    };
  }
  const [trips, plans] = [compared(stored.trips, next.trips), compared(stored.plans, next.plans)];
  await removePlans(db, idsIn(plans.gone));
  await removeTrips(db, idsIn(trips.gone));
  await writeItineraries(db, { trips: trips.written, plans: plans.written });
  return { trips: [...trips.written, ...trips.gone], plans: [...plans.written, ...plans.gone] };
}
