/** Travel times, estimated from the straight line alone. */
import type { Pin } from '../../model';
import type { TravelMode } from '../directions';
import { legBetween, type Distance } from '../route';

export interface Leg extends Distance {
  minutes: number;
  /** What the estimate assumes: the day's own mode, except for a hop that is walked or a leg too long for it. */
  mode: TravelMode;
}

/** Minutes to get going and to finish (waiting, parking), and minutes for each kilometre of straight line. */
type Pace = readonly [overhead: number, perKm: number];

/** A leg takes the quickest pace of its mode. Streets are taken to be 1.3 times as long as the straight line. */
const PACES: Record<TravelMode, readonly Pace[]> = {
  walking: [[0, 16]],
  cycling: [[3, 5]],
  // Town streets, main roads, motorways.
  driving: [
    [6, 3],
    [16, 1.4],
    [40, 0.8],
  ],
  // Bus or metro, regional train, express train, flight.
  transit: [
    [12, 2.8],
    [32, 1.1],
    [75, 0.3],
    [200, 0.08],
  ],
};

/** Anything farther is taken by transit. */
const FARTHEST_KM: Partial<Record<TravelMode, number>> = { walking: 2.5, cycling: 20, driving: 800 };
/** Two pins at the centre of one town are not next door. */
const LEAST_ROUGH_MINUTES = 10;

function minutesBy(mode: TravelMode, km: number): number {
  let least = Infinity;
  for (const pace of PACES[mode]) least = Math.min(least, pace[0] + pace[1] * km);
  return Math.ceil(least);
}

export function legOver({ km, rough }: Distance, dayMode: TravelMode): Leg {
  const ridden = km > (FARTHEST_KM[dayMode] ?? Infinity) ? 'transit' : dayMode;
  const [walk, ride] = [minutesBy('walking', km), minutesBy(ridden, km)];
  const minutes = Math.max(Math.min(walk, ride), rough ? LEAST_ROUGH_MINUTES : 0);
  return { km, rough, minutes, mode: walk <= ride ? 'walking' : ridden };
}

export const legFrom = (from: Pin | null, to: Pin | null, mode: TravelMode): Leg | null =>
  from && to && legOver(legBetween(from, to), mode);
