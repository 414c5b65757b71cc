/** The data in a shared page. Its records are a backup's, so they have one schema and one version. */
import * as v from 'valibot';
import type { Pace } from '../../pace';
import { itemIdsIn } from '../../plans/itineraries';
import { checked } from '../backup/archive';
import { APP, Manifest, RECORDS, Signature, VERSION } from '../backup/contract';
import { linkOf } from '../backup/read';
import { badFile } from '../import/reading';
import type { Records } from './itinerary';
import { MOST_PER_ITEM } from './private';

export const PAGE_LIMITS = {
  bytes: 64 * 1024 * 1024,
  /** Of places, and of stops. More than the longest trip has with every day full. */
  records: 2500,
} as const;

const Unchecked = v.array(v.unknown());
const Contents = v.object({ genres: Manifest.entries.genres, items: Unchecked, trips: Unchecked, plans: Unchecked });

export const dataOf = ({ items, ...rest }: Records): unknown => ({
  app: APP,
  version: VERSION,
  ...rest,
  items: items.map(({ seq, ...item }) => item),
});

export const damaged = (): Error => badFile({ problem: 'damaged' });

function refuseOver(limit: number, ...lists: readonly unknown[][]): void {
  if (lists.some(({ length }) => length > limit)) throw badFile({ problem: 'too-many-entries', limit });
}

const isDistinct = (ids: readonly string[]): boolean => new Set(ids).size === ids.length;

/** One trip with its days, or one plan, and every item that they name. */
function isWhole({ items, trips, plans }: Records): boolean {
  const itemIds = new Set(items.map(({ id }) => id));
  const tripId = trips[0]?.id ?? null;
  return (
    (tripId ? trips : plans).length === 1 &&
    plans.every((plan) => plan.tripId === tripId) &&
    itemIds.size === items.length &&
    isDistinct(plans.map(({ id }) => id)) &&
    itemIdsIn({ trips, plans }).every((id) => itemIds.has(id))
  );
}

export async function recordsIn(data: unknown, pace: Pace): Promise<Records> {
  if (!v.is(Signature, data)) throw damaged();
  if (data.version > VERSION) throw badFile({ problem: 'newer-backup' });
  const { genres, ...sections } = checked(Contents, data, '');
  refuseOver(PAGE_LIMITS.records, ...Object.values(sections));
  refuseOver(MOST_PER_ITEM, genres);

  const trips = sections.trips.map((json) => checked(RECORDS.trips, json, ''));
  const plans = sections.plans.map((json) => checked(RECORDS.plans, json, ''));
  refuseOver(PAGE_LIMITS.records, itemIdsIn({ trips, plans }));
  const records: Records = { genres, trips, plans, items: [] };
  await pace.each(sections.items, (json) => {
    const item = checked(RECORDS.items, json, '');
    refuseOver(MOST_PER_ITEM, item.links, item.aliases, item.tags, item.visits, item.photos);
    records.items.push({ ...item, seq: null, links: item.links.map(linkOf) });
  });
  if (!isWhole(records)) throw damaged();
  return records;
}
