/** Merges plans and trips into the stored ones. */
import type { Db } from '../database/schema';
import { readCurrentIds } from '../library/read-items';
import { byId } from '../lists';
import { itemIdsIn, readWithTrips, writeDifferences } from './itineraries';
import { mergePlans, mergeTrips, withItemIds } from './merge';
import type { Itineraries } from './plan';
import { settled } from './settle';

export async function withCurrentIds(db: Db, itineraries: Itineraries): Promise<Itineraries> {
  const ids = await readCurrentIds(db, itemIdsIn(itineraries));
  return withItemIds(itineraries, (id) => ids.get(id));
}

/** The stored records, with these in place of any that have the same ids. */
export const overlaid = <T extends { id: string }>(stored: T[], records: T[]): T[] => [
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
