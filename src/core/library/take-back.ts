/** Reverses a change, given the record before it, after it and as it is now. What has been changed since stays. */
import isEqual from 'fast-deep-equal';
import { joinInOrder } from '../lists';
import { stamped, wantsGeocoding } from './fields';
import { hostTitleOf, type Item, type StampedField } from './item';
import { joinVisits } from './visits';

export const takeBackValue = <T>(before: T, after: T, now: T): T => (isEqual(now, after) ? before : now);

/** Removes what the change added, puts back what it removed, and reverses what it did to the rest. */
export function takeBackList<T>(
  [before, after, now]: readonly [T[], T[], T[]],
  keyOf: (value: T) => string,
  { evenIfChanged = false } = {},
): T[] {
  if (isEqual(now, after)) return before;
  const keyed = (list: T[]): Map<string, T> => new Map(list.map((value) => [keyOf(value), value]));
  const [had, made, has] = [keyed(before), keyed(after), keyed(now)];
  const kept = now.flatMap((value) => {
    const key = keyOf(value);
    if (evenIfChanged && made.has(key) && !had.has(key)) return [];
    return takeBackValue(had.get(key), made.get(key), value) ?? [];
  });
  const returning = before.filter((value) => has.has(keyOf(value)) || !made.has(keyOf(value)));
  return joinInOrder(kept, returning, keyOf);
}

const PLAIN = ['createdAt', 'updatedAt', 'waitingSince', 'aiStatus', 'aiTags', 'details'] as const;

export function takeBackItem(before: Item, after: Item, now: Item): Item {
  const list = <F extends 'aliases' | 'distinctFrom' | 'tags' | 'links' | 'visits' | 'photos'>(
    field: F,
  ): [Item[F], Item[F], Item[F]] => [before[field], after[field], now[field]];
  const removedVisits = before.visits.filter(({ id }) => !after.visits.some((visit) => visit.id === id));
  let item: Item = {
    ...now,
    ...Object.fromEntries(PLAIN.map((field) => [field, takeBackValue(before[field], after[field], now[field])])),
    aliases: takeBackList(list('aliases'), String),
    distinctFrom: takeBackList(list('distinctFrom'), String),
    tags: takeBackList(list('tags'), String),
    // A link changes by itself as its page comes in, which is no reason to keep it.
    links: takeBackList(list('links'), ({ url }) => url, { evenIfChanged: true }),
    // A removed visit is joined back in, since its day may have been recorded again meanwhile under the same id.
    visits: joinVisits(
      takeBackList(list('visits'), ({ id }) => id),
      removedVisits,
    ),
    photos: takeBackList(list('photos'), ({ name }) => name),
  };
  for (const field of Object.keys({ ...before.stamps, ...after.stamps }) as StampedField[]) {
    if (isEqual(now[field], after[field]) && now.stamps[field]?.at === after.stamps[field]?.at)
      item = stamped(item, field, before[field], before.stamps[field]);
  }
  if (!item.stamps.title && item.links[0]?.url !== now.links[0]?.url) item = { ...item, title: hostTitleOf(item) };
  if (item.address === now.address && isEqual(item.pin, now.pin)) return item;
  // A pin that was looked up meanwhile belongs to the address that has just been taken back.
  if (item.address !== now.address && item.stamps.pin?.by === 'geocoder')
    item = stamped(item, 'pin', before.pin, before.stamps.pin);
  return { ...item, needsGeocoding: wantsGeocoding(item), pinOfAddress: null };
}
