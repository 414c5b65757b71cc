/** Stops in the terms of the scheduler, which knows nothing of items. */
import { dayOf } from '../days';
import { readHours, spansOn, type DayHours } from '../hours';
import type { Card } from '../library/cards';
import { withInserted } from '../lists';
import type { Day, Instant } from '../model';
import type { TravelMode } from './directions';
import { timelineOf, type Call, type DayFrame } from './schedule';
import type { PlanStop, TripDay } from './trip-view';

export const USUAL_STAY_MINUTES = 60;
export const DAY_MINUTES = 1440;
/** A fixed time before this belongs to the night that follows the day. */
const DAWN = 4 * 60;

/** A stop of a plan that is not yet saved is only a card. */
export type ShownStop = Card & Partial<PlanStop>;

/** What a day's timeline depends on, besides its stops. */
export interface DaySetting {
  date: Day | null;
  start: Card | null;
  end: Card | null;
}

/** `HH:MM` as minutes from the day's midnight. */
export function minutesOf(time: string): number {
  const minutes = Number(time.slice(0, 2)) * 60 + Number(time.slice(3, 5));
  return minutes < DAWN ? minutes + DAY_MINUTES : minutes;
}

/** The day of a trip that is being lived: today or, before dawn, yesterday while it has a stop still due that night. */
export function dayUnderWay(days: readonly TripDay[], now: Instant, zone: string): Day {
  const evening = days.find(({ date }) => date === dayOf(now - DAWN * 60_000, zone));
  const isDue = ({ time, visited }: PlanStop): boolean => !visited && time !== null && minutesOf(time) >= DAY_MINUTES;
  return evening?.stops.some(isDue) ? evening.date : dayOf(now, zone);
}

export const timeOf = (minutes: number): string =>
  [Math.floor(minutes / 60) % 24, minutes % 60].map((part) => String(part).padStart(2, '0')).join(':');

/** When a place is open on each of some days. Null is unknown. */
export function openOn({ hours }: Card, days: readonly (Day | null)[]): DayHours[] {
  const read = readHours(hours);
  return days.map((day) => spansOn(read, day));
}

export const frameOf = ({ start, end }: DaySetting, mode: TravelMode): DayFrame => ({
  start: start?.pin ?? null,
  end: end?.pin ?? null,
  mode,
});

/** `id` is the stop's item's. */
export const callOf = (stop: ShownStop, date: Day | null): Call & { id: string } => ({
  id: stop.id,
  pin: stop.pin,
  time: stop.time ? minutesOf(stop.time) : null,
  stayMinutes: stop.stayMinutes ?? USUAL_STAY_MINUTES,
  open: openOn(stop, [date])[0] ?? null,
  visited: stop.visited === true,
  tickedAt: stop.editedAt?.tick,
});

/** Where one more stop fits best without moving the others: the fewest clashes, the earliest end, the shortest way. */
export function bestSlot(frame: DayFrame, calls: readonly Call[], extra: Call): number {
  const first = calls.map(({ visited }) => visited).lastIndexOf(true) + 1;
  const options = Array.from({ length: calls.length - first + 1 }, (_, i) => {
    const { stops, returnsAt, distance } = timelineOf(frame, withInserted(calls, first + i, extra));
    return { slot: first + i, clashes: stops.filter(({ clash }) => clash).length, returnsAt, km: distance.km };
  });
  options.sort((a, b) => a.clashes - b.clashes || a.returnsAt - b.returnsAt || a.km - b.km || b.slot - a.slot);
  return options[0]?.slot ?? calls.length;
}
