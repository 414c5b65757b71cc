/* eslint-disable @typescript-eslint/no-non-null-assertion -- Every index is a day of the trip or a place in the atlas. */
/** "Plan my days". */
import type { Span } from '../../hours';
import { atlasOf, NOWHERE, type Atlas } from './atlas';
import { isTimed, type Call, type DayFrame } from './call';
import { keptCount } from './optimise';
import { shareOut, type TripDay } from './share-out';
import { timelineOf } from './timeline';
import { dayOf, flawsOf, tourOf, visitOf, type Day, type Visit } from './tour';

export interface Idea extends Omit<Call, 'open' | 'visited'> {
  /** Its opening hours on each day of the trip. */
  openOn: readonly (readonly Span[] | null)[];
}

export type LeftReason = 'noPin' | 'closed' | 'tooFar' | 'noRoom';

export interface Spread<C, I> {
  days: (C | I)[][];
  left: { idea: I; reason: LeftReason }[];
}

/** The most travel that one idea may add to a day: two and a half hours each way. */
const LONGEST_DETOUR_MINUTES = 5 * 60;
/** With no base there is no way back, so the trip may move on from one city to the next, short of a flight. */
const LONGEST_MOVE_KM = 500;

/** No idea may make a stop that the user has placed any worse off than it is. */
function tripDayOf(atlas: Atlas, frame: DayFrame, calls: readonly Call[]): TripDay {
  const day = dayOf(atlas, frame);
  const { stops } = timelineOf(frame, calls);
  const visits = calls.map((call, position) => {
    const visit = visitOf(atlas, day, call, position);
    return { ...visit, mostFlaws: flawsOf(visit, stops[position]!.startsAt) };
  });
  const kept = keptCount(frame, calls);
  // A dinner that is so far the only stop is not where the day has to start.
  const yields = !calls.some(({ visited }) => visited) && calls.slice(0, kept).some(isTimed);
  return { tour: tourOf(day, visits), kept: yields ? 0 : kept };
}

/** By the way from the day's bases or, with none, from the nearest other place of the trip. */
function isWithinReach({ km, minutes, start, end }: Day, place: number): boolean {
  if (start !== NOWHERE || end !== NOWHERE) {
    const [first, last] = [start || end, end || start];
    return minutes[first]![place]! + minutes[place]![last]! - minutes[first]![last]! <= LONGEST_DETOUR_MINUTES;
  }
  const others = km[place]!.filter((_, to) => to !== NOWHERE && to !== place);
  // Of two places alone, neither is the stray one.
  return others.length < 2 || others.some((way) => way <= LONGEST_MOVE_KM);
}

const hasTimeFor = ({ open, time, stayMinutes }: Call): boolean =>
  open?.some(([opens, closes]) => (time ?? opens) >= opens && (time ?? opens) + stayMinutes <= closes) ?? true;

/**
 * Gives ideas to the days, near ones together, none while it is shut, and says why any are left. Stops that are on a
 * day stay on it. The same input always gives the same days.
 */
export function spreadIdeas<C extends Call, I extends Idea>(
  days: readonly { frame: DayFrame; calls: readonly C[] }[],
  ideas: readonly I[],
): Spread<C, I> {
  const stops = [...days.flatMap(({ calls }) => calls), ...ideas];
  const atlas = atlasOf([...days.flatMap(({ frame }) => [frame.start, frame.end]), ...stops.map(({ pin }) => pin)]);
  const tripDays = days.map(({ frame, calls }) => tripDayOf(atlas, frame, calls));
  const ideaOf = new Map<Call, I>();

  const options = ideas.map((idea) => {
    const { pin, time, stayMinutes } = idea;
    const place = atlas.placeOf(pin);
    const reachable = tripDays.map(({ tour }) => pin !== null && isWithinReach(tour.day, place));
    const visits = tripDays.map(({ tour }, on): Visit | null => {
      const call = { pin, time, stayMinutes, open: idea.openOn[on] ?? null, visited: false };
      if (!reachable[on] || !hasTimeFor(call)) return null;
      ideaOf.set(call, idea);
      return { ...visitOf(atlas, tour.day, call, 0), mostFlaws: 0 };
    });
    const reason = (): LeftReason => {
      if (!pin) return 'noPin';
      if (days.length === 0 || visits.some(Boolean)) return 'noRoom';
      return reachable.includes(true) ? 'closed' : 'tooFar';
    };
    const remoteness = atlas.km[place]!.reduce((sum, km) => sum + km);
    return { idea, place, remoteness, visits, reason: reason() };
  });

  const candidates = options.filter(({ visits }) => visits.some(Boolean));
  const planned = shareOut(tripDays, candidates, atlas.km).map((visits) =>
    visits.map(({ call }) => ideaOf.get(call) ?? (call as C)),
  );
  const placed = new Set(planned.flat());
  return {
    days: planned,
    left: options.filter(({ idea }) => !placed.has(idea)).map(({ idea, reason }) => ({ idea, reason })),
  };
}
