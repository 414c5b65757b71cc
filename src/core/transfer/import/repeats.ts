/** Where a key alone misjudges: one place written with two roundings, and several places that share one link. */
import { isPlaceId } from '../../links/identity';
import { groupBy } from '../../lists';
import type { Point } from '../../model';
import type { Pace } from '../../pace';
import { fold, nameKey } from '../../text/fold';
import type { Entry } from '../entry';
import { entryKey } from './key';

/** About six metres, which covers a point that another app has rounded to four decimals. */
const NEAR_DEGREES = 0.000055;

export const isNear = (a: Point, b: Point): boolean =>
  Math.abs(a.lat - b.lat) <= NEAR_DEGREES && Math.abs(a.lng - b.lng) <= NEAR_DEGREES;

const cellOf = (name: string, lat: number, lng: number): string =>
  `${Math.floor(lat / (2 * NEAR_DEGREES))} ${Math.floor(lng / (2 * NEAR_DEGREES))} ${name}`;

/** Named points, found again by their name and any point near them. */
export class Spots<Spot extends Point = Point> {
  private readonly byCell = new Map<string, Spot[]>();

  add(name: string, spot: Spot): void {
    const cell = cellOf(fold(name), spot.lat, spot.lng);
    if (!this.byCell.get(cell)?.push(spot)) this.byCell.set(cell, [spot]);
  }

  find(name: string, point: Point): Spot | undefined {
    const folded = fold(name);
    const around = (degrees: number): number[] => [degrees - NEAR_DEGREES, degrees + NEAR_DEGREES];
    return around(point.lat)
      .flatMap((lat) => around(point.lng).flatMap((lng) => this.byCell.get(cellOf(folded, lat, lng)) ?? []))
      .find((spot) => isNear(spot, point));
  }
}

/** The name of an entry that is known only by that and its point. */
export const spotNameOf = ({ url, itemId, pin, shopName, title }: Entry): string | undefined =>
  url || itemId || pin?.precision !== 'exact' ? undefined : (shopName ?? title);

export const movedTo = (entry: Entry, { lat, lng }: Point): Entry => ({
  ...entry,
  pin: { lat, lng, precision: 'exact' },
});

/** The entry, on the very point of an earlier one that has its name and lies beside it. */
export function onEarlierSpot(entry: Entry, spots: Spots): Entry {
  const name = spotNameOf(entry);
  if (name === undefined || !entry.pin) return entry;
  const earlier = spots.find(name, entry.pin);
  if (!earlier) spots.add(name, entry.pin);
  return earlier ? movedTo(entry, earlier) : entry;
}

/** A sheet's rows with one link and different names are the places of a round-up, so each name becomes a shop's. */
export async function nameSharedLinks(rows: { entry: Entry; key: string }[], pace: Pace): Promise<void> {
  const groups = [...groupBy(rows, ({ key }) => key)].filter(([key, group]) => group.length > 1 && !isPlaceId(key));
  for (const [, group] of groups) {
    const named = group.filter(({ entry }) => entry.title !== '' && entry.shopName === undefined);
    if (new Set(named.map(({ entry }) => nameKey(entry.title))).size < 2) continue;
    await pace.each(named, (row) => {
      row.entry = { ...row.entry, shopName: row.entry.title };
      row.key = entryKey(row.entry);
    });
  }
}
