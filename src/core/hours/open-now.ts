/** The "Open now" filter. Reading thousands of texts would be a wait, so each item's row keeps what was read of its own. */
import type { Point } from '../model';
import type { Clock } from '../ports';
import type { Hours } from './model';
import { readHours } from './read';
import { isOpen } from './state';
import { zoneAt } from './zone';

/** What is stored beside a text of hours: null if nothing was understood. */
export function timetableOf(text: string | null): string | null {
  const hours = readHours(text);
  return hours && JSON.stringify(hours);
}

/** A place with no pin is taken to be where the device is. */
export const zoneOf = (pin: Point | null, deviceZone: string): string => (pin ? zoneAt(pin) : deviceZone);

interface Row {
  seq: number;
  timetable: string | null;
  lat: number | null;
  lng: number | null;
}

/** The `seq` of each row whose place is known to be open. */
export function openNow(rows: readonly Row[], clock: Clock): number[] {
  const [now, deviceZone] = [clock.now(), clock.zone()];
  const isOpenRow = ({ timetable, lat, lng }: Row): boolean =>
    timetable !== null &&
    isOpen(JSON.parse(timetable) as Hours, zoneOf(lat === null || lng === null ? null : { lat, lng }, deviceZone), now);
  return rows.filter(isOpenRow).map(({ seq }) => seq);
}
