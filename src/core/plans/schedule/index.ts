export type { Call, Clash, DayFrame } from './call';
export { optimised, type BetterOrder } from './optimise';
export { spreadIdeas, type Idea, type LeftReason, type Spread } from './spread';
export { timelineOf, type TimedStop, type Timeline } from './timeline';
export type { Leg } from './travel';
