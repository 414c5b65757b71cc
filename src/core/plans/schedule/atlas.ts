import type { Pin } from '../../model';
import type { TravelMode } from '../directions';
import { legBetween } from '../route';
import { legOver } from './travel';

/** The place of whatever has no pin, and of a base that is not set. It is no distance from any other. */
export const NOWHERE = 0;

/** By the numbers of two places. */
export type Table = readonly (readonly number[])[];

/** Some pins, numbered and measured once, since a search asks for each distance many times. */
export interface Atlas {
  placeOf(pin: Pin | null): number;
  km: Table;
  minutesBy(mode: TravelMode): Table;
}

export function atlasOf(all: readonly (Pin | null)[]): Atlas {
  const pins = [...new Set([null, ...all])];
  const places = new Map(pins.map((pin, place) => [pin, place]));
  const halves = pins.map((from, i) => pins.slice(0, i).map((to) => from && to && legBetween(from, to)));
  const whole = (half: Table): Table => half.map((row, i) => row.concat(half.slice(i).map((other) => other[i] ?? 0)));
  const minutes: Partial<Record<TravelMode, Table>> = {};
  return {
    placeOf: (pin) => places.get(pin) ?? NOWHERE,
    km: whole(halves.map((row) => row.map((leg) => leg?.km ?? 0))),
    minutesBy: (mode) =>
      (minutes[mode] ??= whole(halves.map((row) => row.map((leg) => (leg ? legOver(leg, mode).minutes : 0))))),
  };
}
