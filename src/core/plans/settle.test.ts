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
