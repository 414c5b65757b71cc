import { expect, it } from 'vitest';
import { call, clock, FROM_HOTEL, hours, NO_BASE, pinAt } from './testing/calls';
import { timelineOf } from './timeline';
import { legOver } from './travel';

it('leaves at nine, measures past a stop with no pin, and comes back to the base', () => {
  const day = timelineOf({ ...FROM_HOTEL, mode: 'walking' }, [call('a', 1), call('lost', null), call('b', 2)]);
  expect(day.stops.map(({ leg, arrivesAt, endsAt }) => [leg?.minutes, arrivesAt, endsAt])).toEqual([
    [18, clock(9, 18), clock(10, 18)],
    [undefined, clock(10, 18), clock(11, 18)],
    [18, clock(11, 36), clock(12, 36)],
  ]);
  expect(day).toMatchObject({ leavesAt: clock(9), returnsAt: clock(13, 12), distance: { km: expect.closeTo(4.45) } });
});

it('has a leg on an empty day only if the base changes', () => {
  expect(timelineOf(FROM_HOTEL, []).lastLeg).toBeNull();
  expect(timelineOf({ ...FROM_HOTEL, end: pinAt(300) }, []).lastLeg?.minutes).toBe(176);
});

it('leaves later rather than wait at the first stop, and waits at any other', () => {
  const day = timelineOf(FROM_HOTEL, [
    call('shop', 1, { open: hours([11, 19]) }),
    call('dinner', 2, { time: clock(19) }),
  ]);
  expect(day.leavesAt).toBe(clock(10, 44));
  expect(day.stops).toMatchObject([
    { arrivesAt: clock(11), startsAt: clock(11) },
    { arrivesAt: clock(12, 16), startsAt: clock(19) },
  ]);
});

it('leaves early for a stop in the morning, but not to hide a clash in the evening', () => {
  expect(timelineOf(FROM_HOTEL, [call('auction', 1, { time: clock(5, 30) })]).leavesAt).toBe(clock(5, 14));
  expect(timelineOf(NO_BASE, [call('market', 1, { open: hours([6, 9]) })]).leavesAt).toBe(clock(8));
  expect(timelineOf(NO_BASE, [call('toast', 0), call('tour', 1, { time: clock(9, 30) })]).leavesAt).toBe(clock(8, 10));
  const long = timelineOf(NO_BASE, [
    call('hike', 0, { stayMinutes: 480 }),
    call('museum', 1, { open: hours([9, 17]) }),
  ]);
  expect([long.leavesAt, long.stops[1].clash]).toEqual([clock(9), 'closed']);
});

it.each([
  [{ time: clock(13) }, 'late', clock(13, 30)],
  [{ open: [] }, 'closed', clock(13, 30)],
  [{ open: hours([9, 13]) }, 'closed', clock(13, 30)],
  [{ open: hours([9, 14]) }, 'closesEarly', clock(13, 30)],
  [{ open: hours([11, 14], [17, 26]) }, null, clock(17)],
  [{ open: hours([11, 14], [17, 22]), time: clock(15) }, 'closed', clock(15)],
  [{ open: [], visited: true }, null, clock(13, 30)],
])('arriving at 13:30 for %j is %s', (more, clash, startsAt) => {
  const calls = [call('before', 0, { time: clock(12, 30) }), call('it', 0, more)];
  expect(timelineOf(NO_BASE, calls).stops[1]).toMatchObject({ clash, startsAt });
});

it.each([
  [1, 'walking', 16, 'walking'],
  [12, 'walking', 46, 'transit'],
  [0.3, 'driving', 5, 'walking'],
  [5, 'cycling', 28, 'cycling'],
  [100, 'driving', 120, 'driving'],
  [370, 'transit', 186, 'transit'],
  [9700, 'driving', 976, 'transit'],
] as const)('%d km of a %s day takes %d minutes, by %s', (km, dayMode, minutes, mode) => {
  expect(legOver({ km, rough: false }, dayMode)).toMatchObject({ minutes, mode });
});
