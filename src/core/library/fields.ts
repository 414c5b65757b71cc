/** Who may overwrite what. Every change to an item's stamped fields goes through here. */
import isEqual from 'fast-deep-equal';
import { areaOfMapLink } from '../links/map/area';
import { readMapLink } from '../links/map/read';
import { LIMITS, ORIGINS, PRECISIONS, type Instant, type Pin, type Stamp, type StatedPlace } from '../model';
import { shorten } from '../text/tidy';
import { hostTitleOf, withLink, type Item, type StampedField, type StampedFields } from './item';
import { completed } from './link';

export const authorityOf = (stamp: Stamp | undefined): number => (stamp ? ORIGINS.indexOf(stamp.by) : -1);

export const exactnessOf = (pin: Pin): number => -PRECISIONS.indexOf(pin.precision);

/** Later than all that the item holds, even if that came from a device whose clock is ahead. */
export const userStamp = (item: Item, now: Instant): Stamp => ({ by: 'user', at: Math.max(now, item.updatedAt + 1) });

/** Sets a field whoever set it before. With no stamp, anyone may fill it again. */
export function stamped<F extends StampedField>(item: Item, field: F, value: StampedFields[F], stamp?: Stamp): Item {
  const { [field]: replaced, ...others } = item.stamps;
  return { ...item, [field]: value, stamps: stamp ? { ...others, [field]: stamp } : others };
}

/** Whether the address could give a better pin, or may no longer agree with the pin that there is. */
export function wantsGeocoding({ address, pin, stamps }: Item): boolean {
  if (address === null) return false;
  const typedAt = stamps.address?.by === 'user' ? stamps.address.at : null;
  if (stamps.pin?.by === 'user') return pin !== null && typedAt !== null && typedAt > stamps.pin.at;
  return typedAt !== null || pin?.precision !== 'exact';
}

const afterMove = (item: Item): Item => ({ ...item, needsGeocoding: wantsGeocoding(item), pinOfAddress: null });

/** A pin found for the old address goes with it, and a newly typed address asks for a pin again after a removal. */
function afterAddressChange(item: Item, { by }: Stamp): Item {
  const stale = item.stamps.pin?.by === 'geocoder' || (item.pin === null && by === 'user');
  return afterMove(stale ? stamped(item, 'pin', null) : item);
}

export type Fields = Partial<Omit<StampedFields, 'pin' | 'suggestions'>>;

/** Sets each given field, unless someone with more authority set it before. Only the user can empty one. */
export function withFields(item: Item, fields: Fields, stamp: Stamp): Item {
  let next = item;
  for (const field of Object.keys(fields) as (keyof Fields)[]) {
    const value = fields[field];
    if (value === undefined || value === next[field] || (!value && stamp.by !== 'user')) continue;
    if (authorityOf(next.stamps[field]) > authorityOf(stamp)) continue;
    next = field === 'title' && !value ? stamped(next, field, hostTitleOf(next)) : stamped(next, field, value, stamp);
    if (field === 'address') next = afterAddressChange(next, stamp);
  }
  return next;
}

/** A pin set or removed by hand is final. Otherwise the more exact pin wins, and on a tie the one already there. */
export function withPin(item: Item, pin: Pin | null | undefined, stamp: Stamp): Item {
  if (pin === undefined) return item;
  const better = pin !== null && (item.pin === null || exactnessOf(pin) > exactnessOf(item.pin));
  if (stamp.by !== 'user' && (item.stamps.pin?.by === 'user' || !better)) return item;
  return afterMove(stamped(item, 'pin', pin && { lat: pin.lat, lng: pin.lng, precision: pin.precision }, stamp));
}

export function withPlace(item: Item, place: StatedPlace | null | undefined, stamp: Stamp): Item {
  if (!place) return item;
  const shopName = place.name && shorten(place.name, LIMITS.shopName);
  const address = place.address && shorten(place.address, LIMITS.address);
  const hours = place.hours && shorten(place.hours, LIMITS.hours);
  return withPin(withFields(item, { shopName, address, hours }, stamp), place.pin, stamp);
}

export const withSuggestions = (item: Item, suggestions: Item['suggestions'], stamp: Stamp): Item =>
  isEqual(item.suggestions, suggestions) ? item : stamped(item, 'suggestions', suggestions, stamp);

/** The city that a Google link's feature id stands for, as the pin of an item that has none. */
export const withMapArea = (item: Item, url: string, at: Instant): Item =>
  item.pin ? item : withPin(item, areaOfMapLink(url) ?? undefined, { by: 'page', at });

/** A map link says its place with no request, so a new item with one is a pin at once, offline too. */
export function withMapLink(item: Item, url: string, at: Instant): Item {
  const place = item.pin ? null : readMapLink(url);
  if (!place) return withMapArea(item, url, at);
  const stamp: Stamp = { by: 'page', at };
  const named = withFields(item, { title: place.name && shorten(place.name, LIMITS.title) }, stamp);
  const placed = withPlace(named, place, stamp);
  return place.pin ? withLink(placed, url, completed) : withMapArea(placed, url, at);
}
