import { distanceKm } from '../distance';
import type { Pin } from '../model';
import type { Place } from './place';

/** Less than this is shown as 0.0 km. */
export const LEAST_KM = 0.05;

/** How many places the picker lists as near a plan's stops. */
export const MOST_NEARBY = 50;

export interface Distance {
  km: number;
  /** Measured from a pin that stands for too wide an area to trust the figure. */
  rough: boolean;
}

type Located = Pick<Place, 'pin'>;

export function legBetween(from: Pin, to: Pin): Distance {
  const km = distanceKm(from, to);
  // Two shops that were both pinned at the centre of their town are not next door.
  const isRough = ({ precision }: Pin): boolean =>
    precision === 'city' || precision === 'region' || (precision !== 'exact' && km < LEAST_KM);
  return { km, rough: isRough(from) || isRough(to) };
}

/** For each stop, the distance on to the next that has a pin. Null for the last, and for a stop with no pin. */
export const legsOf = (stops: readonly Located[]): (Distance | null)[] =>
  stops.map(({ pin }, i) => {
    const next = stops.find((stop, j) => j > i && stop.pin)?.pin;
    return pin && next ? legBetween(pin, next) : null;
  });

export const totalOf = (stops: readonly Located[]): Distance =>
  legsOf(stops).reduce<Distance>(
    (total, leg) => (leg ? { km: total.km + leg.km, rough: total.rough || leg.rough } : total),
    { km: 0, rough: false },
  );

/** The stops in the order of `ids`. Any that were added since that order was seen go last. */
export function inOrder<S>(stops: readonly S[], ids: readonly string[], idOf: (stop: S) => string): S[] {
  const rank = (stop: S): number => (ids.includes(idOf(stop)) ? ids.indexOf(idOf(stop)) : ids.length);
  return [...stops].sort((a, b) => rank(a) - rank(b));
}
