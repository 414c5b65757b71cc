import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { readAllItineraries, writeDifferences } from './itineraries';
import { mergeItineraries } from './merge-stored';
import type { Itineraries } from './plan';
import { settled } from './settle';
import { MONDAY, startDays } from './testing/days';
import { daysLater } from './trip-days';

const index = fc.nat(7);
const edits = fc.array(
  fc.record({ kind: fc.constantFrom('move', 'move', 'note', 'dates', 'base', 'plan'), a: index, b: index, c: index }),
  { maxLength: 6 },
);

/** A trip with a dinner at 19:00 on its first day, and the means to edit two copies of it and merge them. */
async function startCopies() {
  const started = await startDays();
  const { device, api, ids, dayIds } = started;
  const read = async () => settled(await readAllItineraries(device.db));
  const dinner = (time: string | null, note = '', day = 0) =>
    api.editStop(dayIds[day], ids[0], { time, stayMinutes: null, note });
  await api.addStops(dayIds[0], [ids[0]]);
  await dinner('19:00');
  const start = await read();

  /** `later` edits this library, in which the copy that `earlier` made is then merged. */
  async function swap(earlier: () => Promise<unknown>, later: () => Promise<unknown>) {
    device.time.now += 1000;
    await earlier();
    const copy = await read();
    await writeDifferences(device.db, copy, start);
    device.time.now += 1000;
    await later();
    await mergeItineraries(device.db, copy);
    return started.trip();
  }
  return { ...started, read, dinner, swap };
}

test('a partner’s new time and day outlast a later note and tick on the same stop', async () => {
  const { api, ids, dayIds, dinner, swap } = await startCopies();
  const { days } = await swap(
    () => api.moveStop(dayIds[0], ids[0], dayIds[2]).then(() => dinner('20:30', '', 2)),
    () => dinner('19:00', 'Window').then(() => api.setStopVisited(dayIds[0], ids[0], true)),
  );
  expect(days.map(({ stops }) => stops)).toMatchObject([[], [], [{ time: '20:30', note: 'Window', visited: true }]]);
});

test('a reservation that was cancelled stays cancelled', async () => {
  const { dinner, swap } = await startCopies();
  const { days } = await swap(
    async () => undefined,
    () => dinner(null),
  );
  expect(days[0].stops).toMatchObject([{ time: null }]);
});

test('a partner’s hotel follows the trip to its new dates', async () => {
  const { api, ids, tripId, swap } = await startCopies();
  const { bases } = await swap(
    () => api.setBases(tripId, { [MONDAY]: ids[3] }),
    () => api.setTripDates(tripId, { firstDay: '2030-04-08', lastDay: '2030-04-10' }),
  );
  expect(bases).toMatchObject([{ night: '2030-04-08', card: { id: ids[3] } }]);
});

test('an Undo outranks a copy that was sent before it', async () => {
  const { device, api, tripId, layout, read } = await startCopies();
  const before = await layout();
  const { undo } = await api.planDays(tripId);
  const sent = await read();
  await undo!();
  await mergeItineraries(device.db, sent);
  expect(await layout()).toEqual(before);
});

test('two copies of a trip merge alike either way, with each stop once and every note', async () => {
  const { device, api, ids, tripId, trip } = await startDays(5);
  const read = async () => settled(await readAllItineraries(device.db));
  const load = async (records: Itineraries) => writeDifferences(device.db, await read(), records);
  const start = await read();
  let notes = 0;

  async function edited(steps: { kind: string; a: number; b: number; c: number }[]) {
    await load(start);
    for (const { kind, a, b, c } of steps) {
      device.time.now += 1000;
      const { ideas, days } = await trip();
      const plans = [ideas, ...days];
      const itemId = ids[a % 4];
      const from = plans.find(({ stops }) => stops.some(({ id }) => id === itemId))!;
      const to = plans[b % plans.length];
      if (kind === 'move' && to !== from) await api.moveStop(from.id, itemId, to.id);
      if (kind === 'note') await api.editStop(from.id, itemId, { time: null, stayMinutes: null, note: `<${notes++}>` });
      if (kind === 'base') await api.setBases(tripId, { [days[0].date]: ids[4] });
      if (kind === 'plan') await api.planDays(tripId);
      if (kind === 'dates')
        await api.setTripDates(tripId, { firstDay: daysLater(MONDAY, b), lastDay: daysLater(MONDAY, b + (c % 4)) });
    }
    return read();
  }

  async function merged(own: Itineraries, theirs: Itineraries) {
    await load(own);
    await mergeItineraries(device.db, theirs);
    const result = await read();
    expect(await mergeItineraries(device.db, theirs)).toEqual({ added: 0, changed: 0 });
    return result;
  }

  await fc.assert(
    fc.asyncProperty(edits, edits, async (mine, yours) => {
      const [a, b] = [await edited(mine), await edited(yours)];
      const both = await merged(a, b);
      expect(await merged(b, a)).toEqual(both);
      const stops = both.plans.flatMap((plan) => plan.stops);
      for (const id of ids.slice(0, 4)) expect(stops.filter(({ itemId }) => itemId === id)).toHaveLength(1);
      const text = stops.map(({ note }) => note).join();
      for (const { note } of [a, b].flatMap(({ plans }) => plans.flatMap((plan) => plan.stops)))
        expect(text).toContain(note);
    }),
    { seed: 16, numRuns: 40 },
  );
});
