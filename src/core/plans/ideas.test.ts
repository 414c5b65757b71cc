import { expect, test } from 'vitest';
import { refused } from '../testing/device';
import { callOf, dayUnderWay, frameOf } from './calls';
import { timelineOf } from './schedule';
import { MONDAY, startDays } from './testing/days';
import { addPlace } from './testing/trip';

test('an idea needs no pin and is added once, but gets a day only with a pin', async () => {
  const { device, api, ids, tripId, ideasId, dayIds } = await startDays(2);
  const vague = await device.add({});
  await api.moveStop(ideasId, ids[0], dayIds[0]);
  expect(await api.addIdeas(tripId, [...ids, vague, vague])).toBe(1);
  await expect(api.moveStop(ideasId, vague, dayIds[0])).rejects.toMatchObject(refused('stopWithoutPin'));
  const crowd = Array.from({ length: 199 }, (_, i) => `item-${i}`);
  await expect(api.addIdeas(tripId, crowd)).rejects.toMatchObject(refused('tooManyIdeas'));
});

test('a stop moves with its time and note to where it fits, and Undo moves it back', async () => {
  const { api, ids, trip, layout, ideasId, dayIds } = await startDays();
  await api.editStop(ideasId, ids[0], { time: '19:00', stayMinutes: null, note: 'Booked' });
  await api.addStops(dayIds[0], [ids[3], ids[0]]);
  await api.moveStop(ideasId, ids[1], dayIds[1]);
  const undo = await api.moveStop(dayIds[1], ids[1], dayIds[0]);
  expect(await layout()).toEqual([[2], [3, 1, 0], [], []]);
  expect((await trip()).days[0].stops[2]).toMatchObject({ time: '19:00', note: 'Booked' });
  await undo();
  expect(await layout()).toEqual([[2], [3, 0], [1], []]);
});

test('an Undo of a move leaves a stop that has moved on where it is now', async () => {
  const { api, ids, layout, ideasId, dayIds } = await startDays(1);
  const undo = await api.moveStop(ideasId, ids[0], dayIds[0]);
  await api.moveStop(dayIds[0], ids[0], dayIds[1]);
  await undo();
  expect(await layout()).toEqual([[], [], [0], []]);
});

test('an Undo of Plan my days keeps a note written since, and leaves out a stop removed since', async () => {
  const { api, ids, tripId, trip, layout } = await startDays(2);
  const { undo } = await api.planDays(tripId);
  const dayOf = async (id: string) => (await trip()).days.find(({ stops }) => stops.some((stop) => stop.id === id))!.id;
  await api.editStop(await dayOf(ids[0]), ids[0], { time: null, stayMinutes: null, note: 'Closed shoes' });
  await api.removeStop(await dayOf(ids[1]), ids[1]);
  await undo!();
  expect(await layout()).toEqual([[0], [], [], []]);
  expect((await trip()).ideas.stops).toMatchObject([{ note: 'Closed shoes' }]);
});

test('an Undo finds a ticked stop on its new day, and returns a removed one as an idea if its day has gone', async () => {
  const { device, api, ids, tripId, layout, dayIds } = await startDays(2);
  await api.addStops(dayIds[2], ids);
  const undoTick = await api.setStopVisited(dayIds[2], ids[0], true);
  await api.moveStop(dayIds[2], ids[0], dayIds[0]);
  const undoRemoval = await api.removeStop(dayIds[2], ids[1]);
  await api.setTripDates(tripId, { firstDay: MONDAY, lastDay: '2030-04-02' });
  await undoTick!();
  await undoRemoval();
  expect(await layout()).toEqual([[1], [0], []]);
  expect((await device.item(ids[0])).visits).toEqual([]);
});

test('a day is still under way after midnight while a stop of that night is due', async () => {
  const { api, ids, trip, dayIds } = await startDays(1);
  await api.addStops(dayIds[0], ids);
  await api.editStop(dayIds[0], ids[0], { time: '00:30', stayMinutes: null, note: '' });
  const at = async (time: string) => dayUnderWay((await trip()).days, Date.parse(`2030-04-02T${time}Z`), 'UTC');
  expect([await at('00:10'), await at('07:00')]).toEqual([MONDAY, '2030-04-02']);
  await api.setStopVisited(dayIds[0], ids[0], true);
  expect(await at('00:10')).toBe('2030-04-02');
});

test('clearing the days leaves the reservations and what has been visited', async () => {
  const { api, ids, tripId, layout, dayIds } = await startDays(3);
  await api.addStops(dayIds[1], ids);
  await api.editStop(dayIds[1], ids[0], { time: '19:00', stayMinutes: null, note: '' });
  await api.setStopVisited(dayIds[1], ids[1], true);
  const { freedCount, undo } = await api.clearDays(tripId);
  expect([freedCount, await layout()]).toEqual([1, [[2], [], [0, 1], []]]);
  await undo();
  expect(await layout()).toEqual([[], [], [0, 1, 2], []]);
});

test('a place can be on two days but not twice on one, and as ideas the two become one with both notes', async () => {
  const { api, ids, trip, ideasId, dayIds } = await startDays(1);
  for (const [i, note] of ['Breakfast', 'Buy beans'].entries()) {
    await api.addStops(dayIds[i], ids);
    await api.editStop(dayIds[i], ids[0], { time: null, stayMinutes: null, note });
  }
  await expect(api.moveStop(dayIds[0], ids[0], dayIds[1])).rejects.toMatchObject(refused('repeatedStop'));
  for (const dayId of dayIds.slice(0, 2)) await api.moveStop(dayId, ids[0], ideasId);
  expect((await trip()).ideas.stops.map(({ note }) => note.split('\n\n').sort())).toEqual([['Breakfast', 'Buy beans']]);
});

test('Plan my days keeps to hours and reservations, says what did not fit, and is undone', async () => {
  const { device, api, ids, tripId, trip, layout, ideasId } = await startDays(7);
  const [vague, far] = [await device.add({}), await addPlace(device, 48, 2)];
  await api.addIdeas(tripId, [vague, far]);
  await api.setBases(tripId, { [MONDAY]: ids[6], '2030-04-02': ids[6] });
  await api.editItem(ids[0], { hours: 'Tue-Sun 10:00-17:00' });
  await api.editItem(ids[1], { hours: 'Sa,Su 10:00-17:00; Mo-Fr off' });
  await api.editStop(ideasId, ids[2], { time: '19:00', stayMinutes: 90, note: '' });
  const before = await layout();

  const { placedCount, left, undo } = await api.planDays(tripId);
  expect({ placedCount, left }).toEqual({
    placedCount: 5,
    left: { [ids[1]]: 'closed', [vague]: 'noPin', [far]: 'tooFar' },
  });
  const { days } = await trip();
  expect(days[0].stops.map(({ id }) => id)).not.toContain(ids[0]);
  expect(days.map(({ stops }) => stops.at(-1)?.id)).toContain(ids[2]);
  for (const day of days) {
    const calls = day.stops.map((stop) => callOf(stop, day.date));
    expect(timelineOf(frameOf(day, 'walking'), calls).stops.filter(({ clash }) => clash)).toEqual([]);
  }
  expect(await api.planDays(tripId)).toMatchObject({ placedCount: 0, undo: null });
  await undo!();
  expect(await layout()).toEqual(before);
});

test('once a trip has begun, Plan my days leaves the days that are over alone', async () => {
  const { device, api, tripId, layout } = await startDays();
  const day = (offset: number) => new Date(device.ports.clock.now() + offset * 86_400_000).toISOString().slice(0, 10);
  await api.setTripDates(tripId, { firstDay: day(-3), lastDay: day(2) });
  await api.planDays(tripId);
  expect((await layout()).slice(0, 3)).toEqual([[], [], []]);
});
