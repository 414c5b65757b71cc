import type { Distance } from '../route';
import {
  clashOf,
  departuresFor,
  leaveByFor,
  startOf,
  USUAL_DEPARTURE,
  type Call,
  type Clash,
  type DayFrame,
} from './call';
import { legFrom, type Leg } from './travel';

export interface TimedStop {
  /** The way to it. Null if it has no pin, or nothing before it has. */
  leg: Leg | null;
  arrivesAt: number;
  /** Later than the arrival if it has to wait for its fixed time, or for the place to open. */
  startsAt: number;
  endsAt: number;
  clash: Clash | null;
}

export interface Timeline {
  leavesAt: number;
  returnsAt: number;
  distance: Distance;
  /** The way to the night's base. */
  lastLeg: Leg | null;
  stops: TimedStop[];
}

const DEPARTURE_STEP = 5;

export const clashesIn = (stops: readonly TimedStop[]): number => stops.filter(({ clash }) => clash).length;

function stopsFrom(leavesAt: number, calls: readonly Call[], legs: readonly (Leg | null)[]): TimedStop[] {
  let endsAt = leavesAt;
  return calls.map((call, i) => {
    const leg = legs[i] ?? null;
    const arrivesAt = endsAt + (leg?.minutes ?? 0);
    const startsAt = startOf(call, arrivesAt);
    endsAt = startsAt + call.stayMinutes;
    return { leg, arrivesAt, startsAt, endsAt, clash: clashOf(call, startsAt) };
  });
}

/** The usual time, or as much earlier as avoids a clash in the morning, or later if the first stop would be waited for. */
function departureOf({ start, mode }: DayFrame, calls: readonly Call[], legs: readonly (Leg | null)[]): number {
  const leaveBy = Math.min(...calls.map((call) => leaveByFor(call, legFrom(start, call.pin, mode)?.minutes ?? 0)));
  const earliest = Math.min(...departuresFor(leaveBy));
  const fewest = clashesIn(stopsFrom(earliest, calls, legs));
  let leavesAt = USUAL_DEPARTURE;
  while (clashesIn(stopsFrom(leavesAt, calls, legs)) > fewest) leavesAt = Math.max(earliest, leavesAt - DEPARTURE_STEP);
  const [first] = stopsFrom(leavesAt, calls, legs);
  return first ? leavesAt + first.startsAt - first.arrivesAt : leavesAt;
}

/** A day's stops in the order given, with their times. A stop with no pin is measured past. */
export function timelineOf(frame: DayFrame, calls: readonly Call[]): Timeline {
  let at = frame.start;
  const legs = calls.map(({ pin }) => {
    const leg = legFrom(at, pin, frame.mode);
    at = pin ?? at;
    return leg;
  });
  const staysPut = at === frame.start && at?.lat === frame.end?.lat && at?.lng === frame.end?.lng;
  const lastLeg = staysPut ? null : legFrom(at, frame.end, frame.mode);
  const travelled = [...legs, lastLeg].filter((leg) => leg !== null);
  const leavesAt = departureOf(frame, calls, legs);
  const stops = stopsFrom(leavesAt, calls, legs);
  return {
    leavesAt,
    returnsAt: (stops.at(-1)?.endsAt ?? leavesAt) + (lastLeg?.minutes ?? 0),
    distance: { km: travelled.reduce((sum, { km }) => sum + km, 0), rough: travelled.some(({ rough }) => rough) },
    lastLeg,
    stops,
  };
}
