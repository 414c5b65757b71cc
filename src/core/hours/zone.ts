/** A place's own time zone and clock. */
import lookUpZone from '@photostructure/tz-lookup';
import { IANAZone } from 'luxon';
import { MINUTE_MS } from '../days';
import type { Bounds, Instant, Point } from '../model';
import { calendarDay, type CalendarDay } from './days';
import { HOUR } from './model';

/** The lookup's coarse grid gives Hokkaido's east coast, Nemuro and Shiretoko, to the Russian islands beside it. */
const EASTERN_HOKKAIDO: Bounds[] = [
  { south: 43, north: 43.5, west: 145, east: 145.85 },
  { south: 43.5, north: 44.4, west: 145, east: 145.38 },
];

/** The IANA zone at a point. Within a few kilometres of a border it may be the neighbour's. */
export const zoneAt = ({ lat, lng }: Point): string =>
  EASTERN_HOKKAIDO.some(({ south, north, west, east }) => lat >= south && lat <= north && lng >= west && lng <= east)
    ? 'Asia/Tokyo'
    : lookUpZone(lat, lng);

export interface WallClock {
  yesterday: CalendarDay;
  today: CalendarDay;
  /** From today's midnight. */
  minute: number;
}

function readClock(zone: string, now: Instant): WallClock | null {
  const offset = IANAZone.create(zone).offset(now);
  if (Number.isNaN(offset)) return null;
  const wall = new Date(now + offset * MINUTE_MS);
  const day = wall.toISOString().slice(0, 10);
  return {
    yesterday: calendarDay(day, -1),
    today: calendarDay(day),
    minute: wall.getUTCHours() * HOUR + wall.getUTCMinutes(),
  };
}

/** Each zone's last answer, since a call to Intl is slow on Hermes and a list asks once for every place. */
const clocks = new Map<string, { at: number; clock: WallClock | null }>();

/** The date and time in a zone, or null if this device's Intl is too old to know that zone. */
export function wallClock(zone: string, now: Instant): WallClock | null {
  const at = Math.floor(now / MINUTE_MS);
  const known = clocks.get(zone);
  if (known?.at === at) return known.clock;
  const clock = readClock(zone, at * MINUTE_MS);
  clocks.set(zone, { at, clock });
  return clock;
}
