/* eslint-disable @typescript-eslint/no-non-null-assertion -- Every index is a place in the atlas, in hot loops. */
/** A day's stops in one order, and what that order costs: the one measure that every search here lowers. */
import { NOWHERE, type Atlas, type Table } from './atlas';
import { clashOf, departuresFor, leaveByFor, startOf, USUAL_DEPARTURE, type Call, type DayFrame } from './call';

/** A cost is in kilometres, and the least flaw outweighs any distance. */
export const FLAW_KM = 100_000;
/** Each kind of flaw outweighs a whole day of those before it. */
const FLAWS = { afterHours: 1, earlyStart: 40, clash: 1000 };
/** Of two orders that both miss a reservation, the less late is better: a flaw a quarter of an hour, up to six hours. */
const LATENESS = { minutes: 15, most: 24 };
/** A place whose hours are unknown may well be a temple, so it is not left until after dinner. */
const LAST_START_IF_UNKNOWN = 18 * 60;
const LAST_START_IF_OPEN = 21.5 * 60;
/** Moving a stop with no pin saves no distance, so this keeps it where it is unless the times gain. */
const MOVED_KM = 0.001;

/** A day's frame, by the numbers of an atlas. */
export interface Day {
  km: Table;
  minutes: Table;
  start: number;
  end: number;
}

/** A stop on one day. */
export interface Visit<C extends Call = Call> {
  call: C;
  place: number;
  /** Where it was in the day as given. */
  position: number;
  leaveBy: number;
  /** The latest that it would sensibly start. */
  lastStart: number;
  /** An order that gives it more flaws than this is ruled out. */
  mostFlaws: number;
}

export interface Tour<V extends Visit = Visit> {
  day: Day;
  visits: readonly V[];
  cost: number;
  /** Stays and travel, without waits. */
  busyMinutes: number;
}

export const dayOf = (atlas: Atlas, { start, end, mode }: DayFrame): Day => ({
  km: atlas.km,
  minutes: atlas.minutesBy(mode),
  start: atlas.placeOf(start),
  end: atlas.placeOf(end),
});

function lastStartOf({ time, open, visited }: Call): number {
  if (visited || time !== null) return Infinity;
  // A bar that opens at ten can still be reached in its first hour.
  return open ? Math.max(LAST_START_IF_OPEN, (open.at(-1)?.[0] ?? 0) + 60) : LAST_START_IF_UNKNOWN;
}

export function visitOf<C extends Call>(atlas: Atlas, day: Day, call: C, position: number): Visit<C> {
  const place = atlas.placeOf(call.pin);
  const leaveBy = leaveByFor(call, day.minutes[day.start]![place]!);
  return { call, place, position, leaveBy, lastStart: lastStartOf(call), mostFlaws: Infinity };
}

export function flawsOf({ call, lastStart }: Visit, startsAt: number): number {
  const clash = call.open || call.time !== null ? clashOf(call, startsAt) : null;
  if (!clash) return startsAt > lastStart ? FLAWS.afterHours : 0;
  const minutesLate = clash === 'late' ? startsAt - call.time! : 0;
  return FLAWS.clash + Math.min(LATENESS.most, Math.ceil(minutesLate / LATENESS.minutes));
}

/** What a visit adds to the cost, apart from the way to it. */
export function costAt(visit: Visit, position: number, startsAt: number): number {
  const flaws = flawsOf(visit, startsAt);
  if (flaws > visit.mostFlaws) return Infinity;
  return flaws * FLAW_KM + (visit.place === NOWHERE && position !== visit.position ? MOVED_KM : 0);
}

/** The times at which the day may begin, and what each costs. */
export function openingsOf(visits: readonly Visit[]): { time: number; cost: number }[] {
  let leaveBy = Infinity;
  for (const visit of visits) if (visit.leaveBy < leaveBy) leaveBy = visit.leaveBy;
  return departuresFor(leaveBy).map((time, rank) => ({ time, cost: rank * FLAWS.earlyStart * FLAW_KM }));
}

function costFrom({ km, minutes, start, end }: Day, visits: readonly Visit[], leavesAt: number): number {
  let at = start;
  let time = leavesAt;
  let cost = 0;
  for (let i = 0; i < visits.length && cost < Infinity; i++) {
    const visit = visits[i]!;
    const startsAt = startOf(visit.call, time + minutes[at]![visit.place]!);
    cost += km[at]![visit.place]! + costAt(visit, i, startsAt);
    time = startsAt + visit.call.stayMinutes;
    if (visit.place !== NOWHERE) at = visit.place;
  }
  return cost + km[at]![end]!;
}

function costOf(day: Day, visits: readonly Visit[]): number {
  const usual = costFrom(day, visits, USUAL_DEPARTURE);
  if (usual < FLAW_KM) return usual;
  const earlier = openingsOf(visits).slice(1);
  return earlier.reduce((least, { time, cost }) => Math.min(least, cost + costFrom(day, visits, time)), usual);
}

export function tourOf<V extends Visit>(day: Day, visits: readonly V[]): Tour<V> {
  let at = day.start;
  let busyMinutes = 0;
  for (const { place, call } of visits) {
    busyMinutes += day.minutes[at]![place]! + call.stayMinutes;
    if (place !== NOWHERE) at = place;
  }
  return { day, visits, cost: costOf(day, visits), busyMinutes: busyMinutes + day.minutes[at]![day.end]! };
}

export const flawsIn = ({ cost }: Tour): number => Math.floor(cost / FLAW_KM);

export interface Room {
  /** How many visits at the start nothing may come before. */
  kept: number;
  mostBusyMinutes: number;
  /** Only a tour that costs less is wanted. */
  under: number;
}

/** The tour with one more visit, where that costs least. Null if there is no room for it. */
export function withVisit<V extends Visit>(tour: Tour<V>, visit: V, room: Room): Tour<V> | null {
  const { day, visits } = tour;
  const { place } = visit;
  const spareMinutes = room.mostBusyMinutes - tour.busyMinutes - visit.call.stayMinutes;
  if (spareMinutes < 0) return null;

  const [km, minutes] = [day.km[place]!, day.minutes[place]!];
  const gaps: { position: number; least: number }[] = [];
  for (let position = 0, from = day.start; position <= visits.length; position++) {
    let next = position;
    while (next < visits.length && visits[next]!.place === NOWHERE) next++;
    const to = next < visits.length ? visits[next]!.place : day.end;
    const skipped = place === NOWHERE ? NOWHERE : from;
    const least = tour.cost + km[from]! + km[to]! - day.km[skipped]![to]!;
    if (position >= room.kept && least < room.under)
      if (minutes[from]! + minutes[to]! - day.minutes[skipped]![to]! <= spareMinutes) gaps.push({ position, least });
    if (next === position) from = to;
  }

  // One more visit mends no flaw, so a gap costs at least its detour, and most need never be timed.
  let best: V[] | null = null;
  let { under } = room;
  for (const { position, least } of gaps.sort((a, b) => a.least - b.least)) {
    if (least >= under) break;
    const longer = visits.slice();
    longer.splice(position, 0, visit);
    const cost = costOf(day, longer);
    if (cost < under) [best, under] = [longer, cost];
  }
  return best && tourOf(day, best);
}
