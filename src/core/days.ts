import { DateTime } from 'luxon';
import type { Day, Instant } from './model';
import type { Clock } from './ports';

export const MINUTE_MS = 60_000;
export const DAY_MS = 86_400_000;

export const dayOf = (instant: Instant, zone: string): Day => DateTime.fromMillis(instant, { zone }).toISODate() as Day;

export const today = (clock: Clock): Day => dayOf(clock.now(), clock.zone());
