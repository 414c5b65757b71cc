/** Merges plans and trips into the stored ones, and takes changes to them back. */
import type { Core, Transaction } from '../core';
import type { Db } from '../database/schema';
import { readCurrentIds } from '../library/read-items';
import { takeBackList } from '../library/take-back';
import { offerUndo, type Undo } from '../library/undo';
import { byId } from '../lists';
import { itemIdsIn, readWithTrips, writeDifferences } from './itineraries';
import { baseKey, mergePlans, mergeTrips, stopKey, withItemIds } from './merge';
import type { Itineraries } from './plan';
import { settled } from './settle';

export async function withCurrentIds(db: Db, itineraries: Itineraries): Promise<Itineraries> {
  const ids = await readCurrentIds(db, itemIdsIn(itineraries));
  return withItemIds(itineraries, (id) => ids.get(id));
}

/** The stored records, with these in place of any that have the same ids. */
const overlaid = <T extends { id: string }>(stored: T[], records: T[]): T[] => [
  ...byId([...stored, ...records]).values(),
];

/**
 * Merges another library's plans and trips into this one's, after its items. Says how many it added and changed, where
 * a trip counts once for all its days.
 */
export async function mergeItineraries(db: Db, theirs: Itineraries): Promise<{ added: number; changed: number }> {
  const arrivals = await withCurrentIds(db, theirs);
  const stored = await readWithTrips(db, arrivals);
  function merged<T extends { id: string }>(own: T[], others: T[], merge: (a: T, b: T) => T): T[] {
    const ownById = byId(own);
    const withOwn = (other: T): T => {
      const before = ownById.get(other.id);
      return before ? merge(before, other) : other;
    };
    return overlaid(own, others.map(withOwn));
  }
  const { trips, plans } = await writeDifferences(
    db,
    stored,
    settled({
      trips: merged(stored.trips, arrivals.trips, mergeTrips),
      plans: merged(stored.plans, arrivals.plans, mergePlans),
    }),
  );
  const touched = new Set([...trips.map(({ id }) => id), ...plans.map(({ id, tripId }) => tripId ?? id)]);
  const changed = [...stored.trips, ...stored.plans].filter(({ id }) => touched.has(id)).length;
  return { added: touched.size - changed, changed };
}

/**
 * Reverses a change to which items some plans and trips hold, once those items are back. A plan that the change itself
 * removed returns; one that has been deleted since does not.
 */
export async function takeBackItineraries(db: Db, before: Itineraries, after: Itineraries): Promise<void> {
  const stored = await readWithTrips(db, before);
  function reversed<T extends { id: string }>(
    [was, made, is]: [T[], T[], T[]],
    takeBack: (states: [T, T, T]) => T,
  ): T[] {
    const [madeById, nowById] = [byId(made), byId(is)];
    const records = was.flatMap((record) => {
      const [result, now] = [madeById.get(record.id), nowById.get(record.id)];
      if (!result) return now ?? record;
      return now ? takeBack([record, result, now]) : [];
    });
    return overlaid(is, records);
  }
  const trips = reversed([before.trips, after.trips, stored.trips], ([was, made, now]) => ({
    ...now,
    bases: takeBackList([was.bases, made.bases, now.bases], baseKey),
  }));
  const plans = reversed([before.plans, after.plans, stored.plans], ([was, made, now]) => ({
    ...now,
    stops: takeBackList([was.stops, made.stops, now.stops], stopKey),
  }));
  await writeDifferences(db, stored, settled(await withCurrentIds(db, { trips, plans })));
}

/** Stores a change to which items some plans and trips hold, or their removal, and offers to take it back. */
export async function changeUndoably(
  core: Core,
  { tx }: Transaction,
  [before, after]: [Itineraries, Itineraries],
  terms: Parameters<typeof offerUndo>[1] = {},
): Promise<Undo> {
  await writeDifferences(tx, before, after);
  return offerUndo(core, terms, (later) => takeBackItineraries(later.tx, before, after));
}
