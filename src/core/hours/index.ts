/** Opening hours: kept as their source's text, and read when needed. What is not understood is unknown, never closed. */
export { hoursIn } from './caption';
export { spansOn } from './days';
export type { Caution, DayHours, Hours, Span } from './model';
export { readHours } from './read';
export { readTime } from './read/times';
export { openNow, timetableOf, zoneOf } from './open-now';
export { openState, type Moment, type OpenState } from './state';
export { zoneAt } from './zone';
