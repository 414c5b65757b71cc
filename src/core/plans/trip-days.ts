import { DAY_MS } from '../days';
import type { Day } from '../model';
import { MOST_DAYS, type Base, type Trip } from './plan';

export type TripDates = Pick<Trip, 'firstDay' | 'lastDay'>;

export const daysLater = (day: Day, days: number): Day =>
  new Date(Date.parse(day) + days * DAY_MS).toISOString().slice(0, 10);

export const daysApart = (from: Day, to: Day): number => (Date.parse(to) - Date.parse(from)) / DAY_MS;

/** None for a trip that has no dates yet. */
export function daysOf({ firstDay, lastDay }: TripDates): Day[] {
  if (!firstDay || !lastDay) return [];
  const length = Math.min(MOST_DAYS, Math.max(1, daysApart(firstDay, lastDay) + 1));
  return Array.from({ length }, (_, i) => daysLater(firstDay, i));
}

/** The days whose nights can have a base: all but the last. A trip of one day may still have one. */
export function nightsOf(dates: TripDates): Day[] {
  const days = daysOf(dates);
  return days.length > 1 ? days.slice(0, -1) : days;
}

/**
 * The ids of the bases at which a day starts and ends: last night's and tonight's. The first day starts where it ends,
 * and the last ends where it started.
 */
export function basesOn(trip: Trip, day: Day): { start: string | null; end: string | null } {
  const baseOf = (night: Day): string | null => trip.bases.find((base) => base.night === night)?.itemId ?? null;
  const lastNight = day === trip.firstDay ? day : daysLater(day, -1);
  return { start: baseOf(lastNight), end: baseOf(day === trip.lastDay ? lastNight : day) };
}

/**
 * By how many days a trip's stops move with its dates. A trip that is made longer or shorter keeps them on their dates,
 * where reservations are. One that is put off or brought forward takes them along.
 */
export function shiftBetween(before: TripDates, after: TripDates): number {
  const [was, is] = [daysOf(before), daysOf(after)];
  const isMoved = was.length === is.length || !was.some((day) => is.includes(day));
  return isMoved && was[0] && is[0] ? daysApart(was[0], is[0]) : 0;
}

/** A trip's bases, as they fall once it has other dates. */
export function basesWithin(trip: Trip, dates: TripDates): Base[] {
  const shift = shiftBetween(trip, dates);
  return trip.bases.map((base) => ({ ...base, night: daysLater(base.night, shift) }));
}
