import * as fc from 'fast-check';
import { expect, it } from 'vitest';
import { MOST_STOPS } from '../plan';
import type { Call, DayFrame } from './call';
import { spreadIdeas, type Idea } from './spread';
import { call, clock, FROM_HOTEL, hours, namesOf, NO_BASE, pinAt } from './testing/calls';
import { timelineOf } from './timeline';

const idea = (name: string, north: number | null, more: Partial<Idea> = {}) => ({
  ...call(name, north),
  openOn: [],
  ...more,
});
const several = (name: string, north: number, count: number, more: Partial<Idea> = {}) =>
  Array.from({ length: count }, (_, i) => idea(name, north + i / 10, more));
const emptyDays = (count: number, frame: DayFrame = FROM_HOTEL) =>
  Array.from({ length: count }, () => ({ frame, calls: [] as ReturnType<typeof call>[] }));
const reasonsOf = ({ left }: { left: { idea: { name: string }; reason: string }[] }) =>
  left.map(({ idea, reason }) => `${idea.name} ${reason}`);

it('keeps near places together, and uses every day', () => {
  const { days } = spreadIdeas(emptyDays(3), [...several('n', 6, 3), ...several('s', -6, 3), ...several('far', 30, 3)]);
  expect(days.map(namesOf).sort()).toEqual(['far far far', 'n n n', 's s s']);
  expect(spreadIdeas(emptyDays(3), several('a', 4, 6)).days.map(namesOf)).toEqual(['a a', 'a a', 'a a']);
});

it.each([FROM_HOTEL, NO_BASE])('makes a few outings of a few ideas, and leaves the other days free', (frame) => {
  const { days } = spreadIdeas(emptyDays(7, frame), [
    ...several('n', 6, 3),
    ...several('s', -6, 2),
    ...several('f', 0, 2, { pin: pinAt(0, 15) }),
  ]);
  expect(days.map(namesOf).filter(Boolean).sort()).toEqual(['f f', 'n n n', 's s']);
});

it("with no bases, runs a city's days together and leaves a stray place out", () => {
  const ideas = [...several('t', 0, 10), ...several('k', 300, 10), idea('island', 1000)];
  const spread = spreadIdeas(emptyDays(4, NO_BASE), ideas);
  expect(spread.days.map(namesOf).join(' ')).toMatch(/^(t ){10}[k ]+$|^(k ){10}[t ]+$/);
  expect(reasonsOf(spread)).toEqual(['island tooFar']);
  const tour = spreadIdeas(emptyDays(3, NO_BASE), [idea('a', 0), idea('c', 700), idea('b', 350)]);
  expect(tour.days.map(namesOf).join()).toMatch(/a,b,c|c,b,a/);
});

it("takes a place on the day when it is open, and by the day's own base", () => {
  const days = [...emptyDays(2), { frame: { ...FROM_HOTEL, start: pinAt(300), end: pinAt(300) }, calls: [] }];
  const ideas = [idea('museum', 1, { openOn: [[], hours([10, 17]), []] }), idea('park', 2), idea('castle', 301)];
  expect(spreadIdeas(days, ideas).days.map(namesOf)).toMatchObject(['', expect.stringContaining('museum'), 'castle']);
});

it('goes easy on the day that moves to another hotel', () => {
  const days = [...emptyDays(2), ...emptyDays(1, { ...FROM_HOTEL, end: pinAt(-330) })];
  const spread = spreadIdeas(days, [...several('north', 5, 4), ...several('south', -5, 3), idea('there', -328)]);
  expect(spread.days.map(namesOf)).toEqual(expect.arrayContaining(['south south south', 'there']));
});

it('says why an idea is left', () => {
  const ideas = [
    idea('lost', null),
    idea('shut', 1, { openOn: [[]] }),
    idea('brief', 1, { openOn: [hours([12, 12.5])] }),
    idea('abroad', 3000),
    idea('park', 1, { stayMinutes: 700 }),
    idea('fair', 9, { stayMinutes: 700 }),
  ];
  expect(reasonsOf(spreadIdeas(emptyDays(1), ideas))).toEqual([
    'lost noPin',
    'shut closed',
    'brief closed',
    'abroad tooFar',
    'fair noRoom',
  ]);
  expect(reasonsOf(spreadIdeas([], [idea('a', 1)]))).toEqual(['a noRoom']);
});

it.each([FROM_HOTEL, NO_BASE])('fills the day before a reservation, and the night only with what is open', (frame) => {
  const days = [{ frame, calls: [call('dinner', 1, { time: clock(19) })] }];
  const ideas = [
    idea('bar', 1, { openOn: [hours([20, 26])] }),
    idea('temple', 5),
    idea('market', 2, { openOn: [hours([5, 9])] }),
  ];
  expect(spreadIdeas(days, ideas).days.map(namesOf)).toEqual(['market temple dinner bar']);
});

it('keeps the order of a day that gets nothing, and to the most stops of a plan', () => {
  const zigzag = { frame: FROM_HOTEL, calls: [call('a', 5), call('b', 1), call('c', 6), call('d', 2)] };
  const ideas = several('x', 0, 35, { stayMinutes: 5, openOn: [[], null] });
  const { days, left } = spreadIdeas([zigzag, ...emptyDays(1)], ideas);
  expect([namesOf(days[0]), days[1].length, left.length]).toEqual(['a b c d', MOST_STOPS, 5]);
});

it('loses nothing, adds no clash, keeps days to ten hours and gives the same days each time', async () => {
  const pins = fc.option(
    fc.tuple(fc.nat(20), fc.nat(20)).map(([north, east]) => pinAt(north, east)),
    { freq: 8 },
  );
  const open = fc.constantFrom(null, [], hours([9, 17]), hours([6, 10]), hours([11, 14], [17, 22]));
  const common = {
    pin: pins,
    time: fc.constantFrom(null, null, null, null, 480, 750, 1140),
    stayMinutes: fc.constantFrom(30, 60, 120),
  };
  const anyDay = fc.record({
    frame: fc.record({ start: pins, end: pins, mode: fc.constantFrom('walking' as const, 'driving' as const) }),
    calls: fc.array(fc.record({ ...common, open, visited: fc.constantFrom(false, false, true) }), { maxLength: 3 }),
  });
  const anyIdea = fc.record({ ...common, openOn: fc.array(open, { minLength: 3, maxLength: 3 }) });
  await fc.assert(
    fc.property(
      fc.array(anyDay, { maxLength: 3 }),
      fc.array(anyIdea, { maxLength: 25, size: 'max' }),
      (given, ideas) => {
        const spread = spreadIdeas(given, ideas);
        expect(spreadIdeas(given, ideas)).toEqual(spread);
        const placed = spread.days.flat().filter((stop) => 'openOn' in stop);
        expect([...placed, ...spread.left.map(({ idea }) => idea)].map((one) => ideas.indexOf(one)).sort()).toEqual(
          [...ideas.keys()].sort(),
        );

        given.forEach(({ frame, calls }, on) => {
          const day = spread.days[on].map((stop): Call =>
            'openOn' in stop ? { ...stop, open: stop.openOn[on], visited: false } : stop,
          );
          expect(calls.every((stop) => day.includes(stop))).toBe(true);
          const [before, after] = [timelineOf(frame, calls), timelineOf(frame, day)];
          const clashed = calls.filter((_, i) => before.stops[i].clash);
          expect(day.filter((stop, i) => after.stops[i].clash && !clashed.includes(stop))).toEqual([]);
          const busy = after.stops.reduce(
            (sum, { leg, startsAt, endsAt }) => sum + (leg?.minutes ?? 0) + endsAt - startsAt,
            0,
          );
          if (day.length > calls.length) expect(busy + (after.lastLeg?.minutes ?? 0)).toBeLessThanOrEqual(600);
        });
      },
    ),
    { seed: 1, numRuns: 60 },
  );
});
