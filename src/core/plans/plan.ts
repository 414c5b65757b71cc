import type { Day, Instant } from '../model';

export const FEWEST_STOPS = 2;
/** Only a merge or an Undo takes a plan past this, since neither may drop a stop. */
export const MOST_STOPS = 30;
export const MOST_IDEAS = 200;
export const MOST_DAYS = 60;

export interface Stop {
  /** Stays the same when the stop moves to another day. */
  id: string;
  itemId: string;
  visited: boolean;
  /** The stamp on what its tick did to the item, by which unticking finds that again. Unset if it did nothing. */
  tickedAt?: Instant;
  /** A fixed time on the place's own clock, `HH:MM`. */
  time: string | null;
  stayMinutes: number | null;
  note: string;
  /** When the user last set each of these, or 0 if never. `day` is which of a trip's plans it is in. */
  editedAt: Record<'day' | 'time' | 'stay' | 'tick', Instant>;
}

/** One day's route. */
export interface Plan {
  id: string;
  name: string;
  date: Day | null;
  /** Set if it is a day of a trip or, with no date, the trip's ideas. */
  tripId: string | null;
  createdAt: Instant;
  /** When the user last set each of these. */
  editedAt: Record<'name' | 'date' | 'order', Instant>;
  /** In order, with each item at most once. */
  stops: Stop[];
}

/** Where a night of a trip is spent. */
export interface Base {
  night: Day;
  itemId: string;
}

/** A run of days, each of which is a plan. One more plan, with no date, holds its ideas. */
export interface Trip {
  id: string;
  name: string;
  /** Both are null until it is known when the trip will be. */
  firstDay: Day | null;
  lastDay: Day | null;
  createdAt: Instant;
  editedAt: Record<'name' | 'days' | 'bases', Instant>;
  /** The earliest night first. */
  bases: Base[];
}

/** The records that point to items. */
export interface Itineraries {
  trips: Trip[];
  plans: Plan[];
}

export const NOTHING: Itineraries = { trips: [], plans: [] };

export const isIdeas = ({ tripId, date }: Pick<Plan, 'tripId' | 'date'>): boolean => tripId !== null && date === null;

/** Neither a reservation nor a visit ties it to its day. */
export const isUntied = ({ time, visited }: Pick<Stop, 'time' | 'visited'>): boolean => time === null && !visited;

export const newStop = (id: string, itemId: string, now: Instant): Stop => ({
  id,
  itemId,
  visited: false,
  time: null,
  stayMinutes: null,
  note: '',
  editedAt: { day: now, time: 0, stay: 0, tick: 0 },
});

export const newPlan = (id: string, details: Pick<Plan, 'name' | 'date' | 'stops'>, now: Instant): Plan => ({
  id,
  ...details,
  tripId: null,
  createdAt: now,
  editedAt: { name: now, date: now, order: now },
});

/** The time for an edit: later than the last, even if that came from a device whose clock is ahead. */
const laterThan = (last: Instant, now: Instant): Instant => Math.max(now, last + 1);

/** A stop, a plan or a trip, with some of its parts marked as just edited. */
export function edited<T extends Stop | Plan | Trip>(
  record: T,
  parts: readonly (keyof T['editedAt'])[],
  now: Instant,
): T {
  const last = record.editedAt as Record<keyof T['editedAt'], Instant>;
  const times = parts.map((part) => [part, laterThan(last[part], now)]);
  return { ...record, editedAt: { ...record.editedAt, ...Object.fromEntries(times) } };
}
