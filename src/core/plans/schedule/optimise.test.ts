import * as fc from 'fast-check';
import { expect, it } from 'vitest';
import { LEAST_KM } from '../route';
import type { Call, DayFrame } from './call';
import { optimised } from './optimise';
import { call, clock, FROM_HOTEL, hours, namesOf, NO_BASE, pinAt } from './testing/calls';
import { clashesIn, timelineOf } from './timeline';

it('goes on from the first stop, even where another start would be shorter', () => {
  const [a, b, c, d] = [call('a', 1), call('b', 5), call('c', 0), call('d', 4)];
  expect(optimised(NO_BASE, [a, b, c, d])).toEqual({
    calls: [a, c, d, b],
    savedKm: expect.closeTo(7 * 1.112, 2),
    clashesFixed: 0,
  });
  expect(optimised(NO_BASE, [a, c, d, b])).toBeNull();
});

it('goes from one base to the next', () => {
  const better = optimised({ ...FROM_HOTEL, end: pinAt(10) }, [call('c', 12), call('a', -3), call('b', 1)]);
  expect(namesOf(better?.calls)).toBe('a b c');
});

it('leaves a stop with no pin in its place, unless it has a time', () => {
  const [a, lost, b, c] = [call('a', 0), call('lost', null), call('b', 8), call('c', 1)];
  expect(namesOf(optimised(NO_BASE, [a, lost, b, c])?.calls)).toBe('a lost c b');
  expect(namesOf(optimised(NO_BASE, [a, lost, { ...b, open: hours([9, 20]) }, c])?.calls)).toBe('a lost c b');
  expect(namesOf(optimised(NO_BASE, [a, { ...lost, time: clock(19) }, b, c])?.calls)).toBe('a c b lost');
  expect(optimised(NO_BASE, [lost])).toBeNull();
  expect(optimised(NO_BASE, [])).toBeNull();
});

it('continues from the stop that was ticked last', () => {
  const plan = (hotelAt: number, museumAt: number) => [
    call('hotel', 0, { visited: true, tickedAt: hotelAt }),
    call('cafe', 1),
    call('museum', 9, { visited: true, tickedAt: museumAt }),
    call('park', 8),
    call('dinner', 2),
  ];
  const { calls } = optimised(NO_BASE, plan(1, 2))!;
  expect(namesOf(calls)).toBe('hotel museum park dinner cafe');
  expect(timelineOf(NO_BASE, calls.slice(1)).distance.km).toBeCloseTo(8.9, 1);
  expect(namesOf(optimised(NO_BASE, plan(2, 1))?.calls)).toBe('museum hotel cafe dinner park');
  expect(optimised(NO_BASE, calls)).toBeNull();
});

it('puts no temple after dinner, though its hours are unknown and that way is shorter', () => {
  const better = optimised(NO_BASE, [call('hotel', 0), call('dinner', 1, { time: clock(19) }), call('temple', 5)])!;
  expect(namesOf(better.calls)).toBe('hotel temple dinner');
  expect(better.savedKm).toBeLessThan(0);
});

it('moves the first stop only for its own time', () => {
  const museum = call('museum', 5, { open: hours([9, 17]) });
  const better = optimised(NO_BASE, [call('dinner', 1, { time: clock(19) }), museum]);
  expect([namesOf(better?.calls), better?.clashesFixed]).toEqual(['museum dinner', 1]);
  expect(optimised(NO_BASE, [call('hike', 1, { stayMinutes: 480 }), museum])).toBeNull();
});

it('is as little late as it can be', () => {
  const calls = [
    call('one', 1, { time: clock(12) }),
    call('park', 2, { stayMinutes: 240 }),
    call('two', 3, { time: clock(12) }),
  ];
  expect(namesOf(optimised(FROM_HOTEL, calls)?.calls)).toMatch(/one two|two one/);
});

const pins = fc.tuple(fc.nat(12), fc.nat(12)).map(([north, east]) => pinAt(north, east));
const OPENINGS = [hours([9, 17]), hours([6, 10]), hours([11, 14], [17, 22]), hours([13, 16]), hours([17, 26]), null];
const anyCall: fc.Arbitrary<Call> = fc
  .record({
    pin: pins,
    time: fc.oneof(
      { weight: 6, arbitrary: fc.constant(null) },
      { weight: 1, arbitrary: fc.nat(24).map((n) => clock(8, n * 30)) },
    ),
    stayMinutes: fc.constantFrom(20, 45, 60, 90),
    open: fc.constantFrom(...OPENINGS),
    visited: fc.constant(false),
  })
  .map((drawn) => (drawn.time === null ? drawn : { ...drawn, open: null }));
const anyFrame: fc.Arbitrary<DayFrame> = fc.record({
  start: pins,
  end: fc.option(pins),
  mode: fc.constantFrom('walking', 'transit', 'driving'),
});

/** Judged by the timeline alone, which shares no search with the optimiser. */
function judged(frame: DayFrame, calls: Call[]) {
  const { stops, distance, leavesAt } = timelineOf(frame, calls);
  const isAfterHours = ({ time, open }: Call, i: number) =>
    time === null && stops[i].startsAt > (open ? clock(21, 30) : clock(18));
  return {
    clashes: clashesIn(stops),
    km: distance.km,
    isEarly: leavesAt < clock(9),
    afterHours: calls.filter(isAfterHours).length,
  };
}

/** Every order with no clash. One that has a clash cannot lose it by going on, so it is followed no further. */
function* feasibleOrders(frame: DayFrame, rest: Call[], before: Call[] = []): Generator<Call[]> {
  const { stops } = timelineOf(frame, [...before, ...rest]);
  if (clashesIn(stops.slice(0, before.length)) > 0) return;
  if (rest.length === 0) yield before;
  for (const next of rest)
    yield* feasibleOrders(
      frame,
      rest.filter((other) => other !== next),
      [...before, next],
    );
}

it('finds an order with no clash whenever trying them all does, and none of those is 1% shorter', async () => {
  const seen = { feasible: 0, usual: 0, eight: 0 };
  await fc.assert(
    fc.property(anyFrame, fc.array(anyCall, { minLength: 3, maxLength: 8, size: 'max' }), (frame, calls) => {
      const ours = judged(frame, optimised(frame, calls)?.calls ?? calls);
      const feasible = Array.from(feasibleOrders(frame, calls), (order) => judged(frame, order));
      expect(ours.clashes === 0).toBe(feasible.length > 0);
      if (feasible.length === 0) return;
      seen.feasible++;
      if (calls.length === 8) seen.eight++;
      // Distance decides only among the orders that are equally easy on the traveller.
      const usual = feasible.filter(({ isEarly }) => !isEarly);
      const [best] = usual.sort((a, b) => a.afterHours - b.afterHours || a.km - b.km);
      if (!best) return;
      seen.usual++;
      expect(ours).toMatchObject({ isEarly: false, afterHours: best.afterHours });
      expect(ours.km).toBeLessThanOrEqual(Math.max(best.km * 1.01, best.km + LEAST_KM));
    }),
    { seed: 1, numRuns: 80 },
  );
  expect(Math.min(seen.feasible / 40, seen.usual / 20, seen.eight / 3)).toBeGreaterThanOrEqual(1);
});

it('finds the order that a long day was built around', async () =>
  await fc.assert(
    fc.property(fc.array(fc.tuple(pins, fc.nat(99)), { minLength: 12, maxLength: 20 }), (drawn) => {
      const frame = { ...FROM_HOTEL, mode: 'driving' as const };
      const loose = drawn.map(([pin]) => call('', 0, { pin, stayMinutes: 10 }));
      const timed = timelineOf(frame, loose).stops.map(({ startsAt, endsAt }, i) => ({
        ...loose[i],
        open: [[startsAt - 40, endsAt + 40] as const],
        rank: drawn[i][1],
      }));
      const mixed = timed.sort((a, b) => a.rank - b.rank);
      const calls = optimised(frame, mixed)?.calls ?? mixed;
      expect(new Set(calls)).toEqual(new Set(mixed));
      expect(judged(frame, calls).clashes).toBe(0);
    }),
    { seed: 1, numRuns: 15 },
  ));
