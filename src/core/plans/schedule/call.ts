/** The rules of time for one stop. All times are minutes from the day's midnight. */
import type { Span } from '../../hours';
import type { Instant, Pin } from '../../model';
import type { TravelMode } from '../directions';

/** What the scheduler needs to know of a stop. */
export interface Call {
  pin: Pin | null;
  /** A fixed time, such as a reservation. */
  time: number | null;
  stayMinutes: number;
  /** That day's opening hours, in order. Null is unknown, and none is closed. */
  open: readonly Span[] | null;
  visited: boolean;
  /** When it was ticked off, if it is visited. */
  tickedAt?: Instant;
}

/** The bases where a day starts and ends, which are not stops, and how it is travelled. */
export interface DayFrame {
  start: Pin | null;
  end: Pin | null;
  mode: TravelMode;
}

/** Reached after its fixed time; reached while shut; or shut before the stay is over. */
export type Clash = 'late' | 'closed' | 'closesEarly';

export const USUAL_DEPARTURE = 9 * 60;
/** How much may come before an early stop: a breakfast and the way there. */
const LONGEST_LEAD_IN = 2 * 60;
/** Hours that end before this are the night before, and nothing to get up for. */
const DAWN = 5 * 60;

export const isTimed = ({ time, open }: Call): boolean => time !== null || open !== null;

/** When the stay begins: at its fixed time, or in the first opening that holds all of it, or else that holds any. */
export function startOf({ time, open, stayMinutes }: Call, arrivesAt: number): number {
  if (time !== null) return Math.max(arrivesAt, time);
  if (!open) return arrivesAt;
  let cutShort: number | null = null;
  for (const span of open) {
    const start = span[0] > arrivesAt ? span[0] : arrivesAt;
    if (start >= span[1]) continue;
    if (start + stayMinutes <= span[1]) return start;
    cutShort ??= start;
  }
  return cutShort ?? arrivesAt;
}

export function clashOf({ time, open, stayMinutes, visited }: Call, startsAt: number): Clash | null {
  if (visited) return null;
  if (time !== null && startsAt > time) return 'late';
  if (!open) return null;
  for (const span of open)
    if (span[0] <= startsAt && startsAt < span[1]) return startsAt + stayMinutes > span[1] ? 'closesEarly' : null;
  return 'closed';
}

/** The last moment to leave the base for it and be in time, going straight there. Infinity if there is no hurry. */
export function leaveByFor({ time, open, stayMinutes }: Call, travelMinutes: number): number {
  if (time !== null) return time - travelMinutes;
  const lastStart = (open?.at(-1)?.[1] ?? Infinity) - stayMinutes;
  return lastStart < DAWN ? Infinity : lastStart - travelMinutes;
}

/** When a day may begin, from the most welcome to the least, if its most pressing stop must be left for by `leaveBy`. */
export const departuresFor = (leaveBy: number): number[] => [
  USUAL_DEPARTURE,
  ...[leaveBy, leaveBy - LONGEST_LEAD_IN].filter((time) => time < USUAL_DEPARTURE).map((time) => Math.max(0, time)),
];
