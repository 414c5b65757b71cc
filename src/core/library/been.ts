/** What Been means, on Detail, in Places to Visit and on a plan's stop alike. */
import { stamped, userStamp, withFields } from './fields';
import type { Item, Visit } from './item';
import { photoNamesOf, withVisit } from './visits';
import type { Day, Instant } from '../model';

/**
 * Adds a visit on that day, unless there is one, and clears the to-visit flag. Returns the same item if both were so
 * already. Whatever it changes is stamped with the result's `updatedAt`, by which `withoutBeen` knows it again.
 */
export function withBeen(item: Item, day: Day, now: Instant): Item {
  const stamp = userStamp(item, now);
  const been = withVisit(withFields(item, { toVisit: false }, stamp), day, stamp.at);
  return been === item ? item : { ...been, updatedAt: stamp.at };
}

const isBare = (item: Item, { id, text, verdict }: Visit): boolean =>
  !text && !verdict && photoNamesOf(item, id).length === 0;

/** Takes back the Been that was stamped `at`, apart from whatever the user has changed or added to since. */
export function withoutBeen(item: Item, at: Instant, now: Instant, today: Day): Item {
  const stamp = userStamp(item, now);
  const own = item.visits.find((visit) => visit.updatedAt === at && isBare(item, visit));
  const next = { ...item, visits: item.visits.filter((visit) => visit !== own), updatedAt: stamp.at };
  if (item.toVisit || item.stamps.toVisit?.at !== at) return next;

  // A later Been would have cleared the flag too. It takes the flag over, and gives it back if it is taken back in turn.
  const later = own && item.visits.find(({ day, updatedAt }) => updatedAt > at && day > own.day && day <= today);
  return stamped(next, 'toVisit', !later, { by: 'user', at: later?.updatedAt ?? stamp.at });
}
