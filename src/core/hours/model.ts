/** Minutes from that day's midnight. A span belongs to the day on which it opens, so 02:00 next morning is 1560. */
export type Span = readonly [open: number, close: number];

/** One day's spans, sorted and joined. Empty is closed, and null is unknown. */
export type DayHours = Span[] | null;

/** Both ends count. They are `MM-DD` for every year, when the range may run over the New Year, or `YYYY-MM-DD`. */
export type DateRange = readonly [first: string, last: string];

/** Days that differ from the ordinary week, such as the second Wednesday, a season or the New Year. */
export interface Exception {
  /** Monday is 0. */
  weekdays: number[];
  /** Which of the month's such weekdays, from 1. The last is -1. */
  nth?: number[];
  dates?: DateRange;
  spans: DayHours;
}

/**
 * What a text warns of that no calendar can tell: days off with no pattern, different hours on public holidays, an
 * early close when the food runs out, and hours that hold only for the time being.
 */
export type Caution = 'irregular' | 'holidays' | 'sellsOut' | 'temporary';

/** What was understood of a text. */
export interface Hours {
  /** An ordinary week, Monday first. */
  week: DayHours[];
  /** Where several cover a day, the first wins. */
  exceptions: Exception[];
  cautions: Caution[];
}

export const HOUR = 60;
export const NOON = 12 * HOUR;
export const MIDNIGHT = 24 * HOUR;

export const EVERY_DAY = [0, 1, 2, 3, 4, 5, 6];
export const SATURDAY = 5;
export const SUNDAY = 6;
