/** The hours of a given date. */
import { DAY_MS } from '../days';
import type { Day } from '../model';
import type { DateRange, DayHours, Exception, Hours } from './model';

/** A date, with all that an exception can ask of it. */
export interface CalendarDay {
  day: Day;
  /** Monday is 0. */
  weekday: number;
  /** Which of the month's such weekdays it is, from 1. */
  nth: number;
  isLast: boolean;
}

/** By UTC arithmetic, which needs no Intl and has no daylight saving. */
export function calendarDay(day: Day, daysLater = 0): CalendarDay {
  const date = new Date(Date.parse(day) + daysLater * DAY_MS);
  return {
    day: date.toISOString().slice(0, 10),
    weekday: (date.getUTCDay() + 6) % 7,
    nth: Math.ceil(date.getUTCDate() / 7),
    isLast: new Date(date.getTime() + 7 * DAY_MS).getUTCMonth() !== date.getUTCMonth(),
  };
}

function isWithin([first, last]: DateRange, day: Day): boolean {
  const date = day.slice(-first.length);
  return first <= last ? first <= date && date <= last : first <= date || date <= last;
}

export const covers = ({ weekdays, nth, dates }: Exception, date: CalendarDay): boolean =>
  weekdays.includes(date.weekday) &&
  (!nth || nth.includes(date.nth) || (date.isLast && nth.includes(-1))) &&
  (!dates || isWithin(dates, date.day));

export function spansOf({ week, exceptions }: Hours, date: CalendarDay): DayHours {
  const exception = exceptions.find((each) => covers(each, date));
  return exception ? exception.spans : (week[date.weekday] ?? null);
}

/** The spans that the place keeps whenever it opens, or null if they depend on the day. */
function usualSpans({ week, exceptions }: Hours): DayHours {
  const [first = null, ...others] = [...week, ...exceptions.map(({ spans }) => spans)].filter(
    (spans) => spans?.length !== 0,
  );
  return others.every((spans) => String(spans) === String(first)) ? first : null;
}

/**
 * The spans that open on that day: empty if it is closed, and null if unknown. With no day, those that it keeps on
 * every day that it opens, or null if they differ.
 */
export function spansOn(hours: Hours | null, day: Day | null): DayHours {
  if (!hours) return null;
  return day === null ? usualSpans(hours) : spansOf(hours, calendarDay(day));
}
