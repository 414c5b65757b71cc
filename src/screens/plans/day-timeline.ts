import { callOf, frameOf, type DaySetting, type ShownStop } from '../../core/plans/calls';
import type { TravelMode } from '../../core/plans/directions';
import { timelineOf, type DayFrame, type Timeline } from '../../core/plans/schedule';

/** A day's stops, with all that the scheduler makes of them. */
export interface DayTimeline extends Timeline {
  frame: DayFrame;
  calls: ReturnType<typeof callOf>[];
}

export function dayTimelineOf(day: DaySetting & { stops: readonly ShownStop[] }, mode: TravelMode): DayTimeline {
  const frame = frameOf(day, mode);
  const calls = day.stops.map((stop) => callOf(stop, day.date));
  return { ...timelineOf(frame, calls), frame, calls };
}
