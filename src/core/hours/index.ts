/** Opening hours: kept as their source's text, and read when needed. What is not understood is unknown, never closed. */
export { hoursIn } from './caption';
export { spansOn } from './days';
export { MIDNIGHT, type Caution, type DayHours, type Exception, type Hours, type Span } from './model';
export { openNow, timetableOf, zoneOf } from './open-now';
export { readHours } from './read';
export { readTime } from './read/times';
export { rowsOf, runsOf } from './rows';
export { openState, type Moment, type OpenState } from './state';
export { wallClock, zoneAt } from './zone';
