import { compare, fullerFirst, groupBy, ordered } from '../lists';
import type { Day, Instant, Verdict } from '../model';
import { joinUnordered } from '../text/join';
import type { Item, Visit } from './item';

/** The time of an imported visit, which any edit outranks. */
export const NEVER_EDITED: Instant = 0;

export const visitsInOrder = (visits: Visit[]): Visit[] =>
  visits.sort((a, b) => compare(a.day, b.day) || compare(a.id, b.id));

/** The specification's `eventDate`. */
export const lastVisitDay = ({ visits }: Item): Day | null => visits.at(-1)?.day ?? null;

export const lastVerdict = ({ visits }: Item): Verdict | null =>
  visits.filter(({ verdict }) => verdict).at(-1)?.verdict ?? null;

export const photoNamesOf = ({ photos }: Item, visitId: string): string[] =>
  photos.filter((photo) => photo.visitId === visitId).map(({ name }) => name);

/** Adds a visit, unless the item has one on that day. */
export function withVisit(item: Item, day: Day, now: Instant): Item {
  if (item.visits.some((visit) => visit.day === day)) return item;
  // A visit that has since been moved to another day still has this day as its id.
  const id = item.visits.some((visit) => visit.id === day) ? `${day}-${now}` : day;
  return { ...item, visits: visitsInOrder([...item.visits, { id, day, verdict: null, text: '', updatedAt: now }]) };
}

/** Moves the latest visit to another day, or with null removes it. Its text and its photos stay with the item. */
export function withLastVisitOn(item: Item, day: Day | null, now: Instant): Item {
  const last = item.visits.at(-1);
  if (!last) return day ? withVisit(item, day, now) : item;
  if (last.day === day) return item;
  const earlier = item.visits.slice(0, -1);
  if (day) return { ...item, visits: visitsInOrder([...earlier, { ...last, day, updatedAt: now }]) };
  return {
    ...item,
    visits: earlier,
    details: joinUnordered(item.details, last.text),
    photos: item.photos.map((photo) => (photo.visitId === last.id ? { ...photo, visitId: null } : photo)),
  };
}

function mergeVisit(a: Visit, b: Visit): Visit {
  const [later, earlier] = ordered(
    a,
    b,
    (x, y) => y.updatedAt - x.updatedAt || compare(x.day, y.day) || fullerFirst(x.verdict, y.verdict),
  );
  return { ...later, verdict: later.verdict ?? earlier.verdict, text: joinUnordered(a.text, b.text) };
}

/** An imported visit is known by its day before its id, since the user's own may have been moved to that day. */
export function joinVisits(a: readonly Visit[], b: readonly Visit[]): Visit[] {
  const all = [...a, ...b].sort(
    (x, y) => y.updatedAt - x.updatedAt || compare(x.id, y.id) || fullerFirst(x.text, y.text),
  );
  const onDay = groupBy(all, ({ day }) => day);
  const keyOf = ({ id, day, updatedAt }: Visit): string => (updatedAt === NEVER_EDITED && onDay.get(day)?.[0].id) || id;
  return visitsInOrder(Array.from(groupBy(all, keyOf).values(), (same) => same.reduce(mergeVisit)));
}
