/** Whether a place is open at a given moment. */
import type { Instant } from '../model';
import { calendarDay, spansOf } from './days';
import { HOUR, MIDNIGHT, type Hours } from './model';
import { wallClock, type WallClock } from './zone';

/** A time on the place's own clock. */
export interface Moment {
  /** Monday is 0. */
  weekday: number;
  /** From that day's midnight, and under 24 hours. */
  minute: number;
  /** From now. */
  minutesAway: number;
  /** 0 is today, and 1 is tomorrow. */
  daysAway: number;
}

export interface OpenState {
  kind: 'open' | 'closesSoon' | 'closed' | 'unknown';
  /** When it closes or opens next, if that is known and within a week. */
  until: Moment | null;
}

const UNKNOWN: OpenState = { kind: 'unknown', until: null };
const SOON = HOUR;
const DAYS_AHEAD = 7;

/** Null if it cannot be told. */
function isOpenAt(hours: Hours, { yesterday, today, minute }: WallClock): boolean | null {
  const [lastNight, spans] = [spansOf(hours, yesterday), spansOf(hours, today)];
  if (spans?.some((span) => span[0] <= minute && minute < span[1])) return true;
  if (lastNight?.some((span) => span[0] <= minute + MIDNIGHT && minute + MIDNIGHT < span[1])) return true;
  // A night with no known end may last until the morning.
  return spans && (lastNight || minute >= 6 * HOUR) ? false : null;
}

/** Minutes from today's midnight to the next closing or opening. */
function nextChange(hours: Hours, { today, minute }: WallClock, isOpen: boolean): number | null {
  let openUntil = minute;
  for (let daysAway = -1; daysAway <= DAYS_AHEAD; daysAway++) {
    const midnight = daysAway * MIDNIGHT;
    if (isOpen && openUntil < midnight) return openUntil;
    const spans = spansOf(hours, calendarDay(today.day, daysAway));
    if (!spans && daysAway >= 0) return isOpen ? openUntil : null;
    for (const [open, close] of spans ?? []) {
      if (!isOpen && midnight + open > minute) return midnight + open;
      if (isOpen && midnight + open <= openUntil) openUntil = Math.max(openUntil, midnight + close);
    }
  }
  return null;
}

/** As `openState`, without looking ahead, for a filter over many places. */
export function isOpen(hours: Hours, zone: string, now: Instant): boolean {
  const clock = wallClock(zone, now);
  return clock !== null && isOpenAt(hours, clock) === true;
}

export function openState(hours: Hours | null, zone: string, now: Instant): OpenState {
  const clock = hours && wallClock(zone, now);
  const open = clock && isOpenAt(hours, clock);
  if (!hours || !clock || open === null) return UNKNOWN;
  const change = nextChange(hours, clock, open);
  if (change === null) return { kind: open ? 'open' : 'closed', until: null };
  const [daysAway, minutesAway] = [Math.floor(change / MIDNIGHT), change - clock.minute];
  return {
    kind: !open ? 'closed' : minutesAway <= SOON ? 'closesSoon' : 'open',
    until: { weekday: (clock.today.weekday + daysAway) % 7, minute: change % MIDNIGHT, minutesAway, daysAway },
  };
}
