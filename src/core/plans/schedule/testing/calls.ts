import type { Pin } from '../../../model';
import type { Call, DayFrame } from '../call';

export const clock = (hours: number, minutes = 0) => hours * 60 + minutes;
export const hours = (...spans: [number, number][]) => spans.map(([from, to]) => [from * 60, to * 60] as const);

/** A hundredth of a degree is 1.112 km north, and 0.9 km east. */
export const pinAt = (north: number, east = 0): Pin => ({
  lat: 35.6 + north / 100,
  lng: 139.7 + east / 100,
  precision: 'exact',
});

export const call = (name: string, north: number | null, more: Partial<Call> = {}) => ({
  name,
  pin: north === null ? null : pinAt(north),
  time: null,
  stayMinutes: 60,
  open: null,
  visited: false,
  ...more,
});

export const NO_BASE: DayFrame = { start: null, end: null, mode: 'transit' };
export const FROM_HOTEL: DayFrame = { start: pinAt(0), end: pinAt(0), mode: 'transit' };

export const namesOf = (calls: readonly { name: string }[] = []) => calls.map(({ name }) => name).join(' ');
