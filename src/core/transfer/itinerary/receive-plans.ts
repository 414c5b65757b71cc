/** The trip's or plan's own part of receiving a page, once its items are in the library. */
import isEqual from 'fast-deep-equal';
import type { Db } from '../../database/schema';
import { byId } from '../../lists';
import { readWithTrips, writeDifferences } from '../../plans/itineraries';
import { mergeItineraries, withCurrentIds } from '../../plans/merge-stored';
import { takeBackItineraries } from '../../plans/take-back';
import type { Itineraries } from '../../plans/plan';

/** The sender's unticking says nothing of where this user has been. */
function withOwnTicks(theirs: Itineraries, own: Itineraries): Itineraries {
  const ticked = byId(own.plans.flatMap(({ stops }) => stops.filter(({ visited }) => visited)));
  const plans = theirs.plans.map((plan) => ({
    ...plan,
    stops: plan.stops.map(({ tickedAt, ...stop }) => {
      const mine = ticked.get(stop.id);
      return mine ? { ...stop, visited: true, ...(mine.tickedAt && { tickedAt: mine.tickedAt }) } : stop;
    }),
  }));
  return { trips: theirs.trips, plans };
}

export interface PlansMerged {
  outcome: 'added' | 'changed' | 'same';
  takeBack(db: Db): Promise<void>;
}

export async function receivePlans(db: Db, theirs: Itineraries): Promise<PlansMerged> {
  const before = await readWithTrips(db, theirs);
  const { added, changed } = await mergeItineraries(db, withOwnTicks(theirs, before));
  const after = await readWithTrips(db, theirs);
  return {
    outcome: added > 0 ? 'added' : changed > 0 ? 'changed' : 'same',
    /** Exactly, unless the user has edited it since. Then it is theirs, and only loses the stops that were joined in. */
    async takeBack(later) {
      const now = await readWithTrips(later, theirs);
      if (isEqual(now, after)) await writeDifferences(later, now, await withCurrentIds(later, before));
      else await takeBackItineraries(later, before, after);
    },
  };
}
