import type { Db } from '../../database/schema';
import { readMapLink } from '../../links/map/read';
import type { Point } from '../../model';
import type { Pace } from '../../pace';
import type { Entry } from '../entry';
import { isNear, movedTo, spotNameOf, Spots } from './repeats';

/** The entries, each on the very point of the map link that an earlier import gave to its place, if one did. */
export async function onSavedSpots(db: Db, entries: Entry[], pace: Pace): Promise<Entry[]> {
  if (entries.every((entry) => spotNameOf(entry) === undefined)) return entries;
  const rows = await db
    .selectFrom('items')
    .select(['title', 'shopName', 'url', 'lat', 'lng'])
    .where('pinPrecision', '=', 'exact')
    .where('url', 'like', 'https://www.google.com/maps/search/%')
    .$narrowType<Point>()
    .execute();
  const spots = new Spots<Point & { url: string }>();
  await pace.each(rows, (row) => spots.add(row.url.includes('#') ? (row.shopName ?? row.title) : '', row));

  const placed: Entry[] = [];
  await pace.each(entries, (entry) => {
    const name = spotNameOf(entry);
    const saved = name !== undefined && entry.pin && spots.find(name, entry.pin);
    const linked = saved ? readMapLink(saved.url)?.pin : undefined;
    placed.push(linked && entry.pin && isNear(linked, entry.pin) ? movedTo(entry, linked) : entry);
  });
  return placed;
}
