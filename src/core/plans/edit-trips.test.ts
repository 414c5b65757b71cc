import { expect, test } from 'vitest';
import { refused } from '../testing/device';
import { MONDAY, startDays } from './testing/days';
import { addPlace } from './testing/trip';

async function startPlanned() {
  const started = await startDays();
  const { api, ids, ideasId, dayIds } = started;
  for (const [i, dayId] of dayIds.entries()) await api.moveStop(ideasId, ids[i], dayId);
  await api.editStop(dayIds[2], ids[2], { time: '19:00', stayMinutes: 90, note: 'Table for two' });
  return started;
}

test('a trip needs only a name, and refuses dates that run backwards or for over 60 days', async () => {
  const { api } = await startDays(0);
  const id = await api.createTrip({ name: ' Some  day ', firstDay: null, lastDay: null });
  expect(await api.readTrip(id)).toMatchObject({ name: 'Some day', days: [], ideas: { stops: [] } });
  const dated = (lastDay: string) => api.setTripDates(id, { firstDay: MONDAY, lastDay });
  await expect(dated('2030-03-31')).rejects.toMatchObject(refused('badDate'));
  await expect(dated('2030-05-31')).rejects.toMatchObject(refused('tooManyDays'));
  await dated('2030-05-30');
  expect((await api.readTrip(id))!.days).toHaveLength(60);
});

test('a trip that is put off takes its stops and its bases along', async () => {
  const { api, ids, tripId, trip, layout } = await startPlanned();
  await api.setBases(tripId, { [MONDAY]: ids[3] });
  expect(await api.setTripDates(tripId, { firstDay: '2030-04-02', lastDay: '2030-04-04' })).toMatchObject({
    freedCount: 0,
  });
  expect(await layout()).toEqual([[], [0], [1], [2]]);
  expect((await trip()).bases).toMatchObject([{ night: '2030-04-02' }]);
});

test('a longer or shorter trip keeps stops on their dates, and a dropped day’s become ideas with their notes', async () => {
  const { api, tripId, trip, layout } = await startPlanned();
  await api.setTripDates(tripId, { firstDay: '2030-03-31', lastDay: '2030-04-03' });
  expect(await layout()).toEqual([[3], [], [0], [1], [2]]);
  expect(await api.setTripDates(tripId, { firstDay: MONDAY, lastDay: '2030-04-02' })).toMatchObject({ freedCount: 1 });
  expect(await layout()).toEqual([[2, 3], [0], [1]]);
  expect((await trip()).ideas.stops[0]).toMatchObject({ time: '19:00', stayMinutes: 90, note: 'Table for two' });
});

test('Undo of new dates brings back the days, their stops and the bases', async () => {
  const { api, ids, tripId, trip, layout } = await startPlanned();
  await api.setBases(tripId, { '2030-04-02': ids[3] });
  const before = await trip();
  for (const dates of [
    { firstDay: '2030-04-03', lastDay: '2030-04-03' },
    { firstDay: '2030-05-01', lastDay: '2030-05-09' },
  ]) {
    await (await api.setTripDates(tripId, dates)).undo();
    expect(await layout()).toEqual([[], [0], [1], [2]]);
    expect(await trip()).toMatchObject({ firstDay: MONDAY, lastDay: '2030-04-03', bases: before.bases });
  }
});

test('a hotel that was an idea is one again when another takes its place', async () => {
  const { api, ids, tripId, layout } = await startDays(2);
  await api.setBases(tripId, { [MONDAY]: ids[0] });
  await api.setBases(tripId, { [MONDAY]: ids[1] });
  expect((await layout())[0]).toEqual([0]);
});

test('a day starts at last night’s base and ends at tonight’s, which are not stops', async () => {
  const { device, api, ids, tripId, trip, layout } = await startDays(1);
  const inn = await addPlace(device, 36);
  await api.setBases(tripId, { [MONDAY]: ids[0], '2030-04-02': inn });
  const ends = async () => (await trip()).days.map(({ start, end }) => [start?.id, end?.id]);
  expect(await ends()).toEqual([
    [ids[0], ids[0]],
    [ids[0], inn],
    [inn, inn],
  ]);
  expect(await layout()).toEqual([[], [], [], []]);

  const undo = await api.deleteItems([inn]);
  expect((await ends())[1]).toEqual([ids[0], undefined]);
  await undo();
  expect((await ends())[1]).toEqual([ids[0], inn]);
  await expect(api.setBases(tripId, { [MONDAY]: await device.add({}) })).rejects.toMatchObject(
    refused('stopWithoutPin'),
  );
});

test('a trip is listed once, by its new name, and its days are in the calendar', async () => {
  const { api, ids, tripId } = await startPlanned();
  await api.renameTrip(tripId, 'Nara');
  expect(await api.listPlans()).toMatchObject([
    { id: tripId, tripId, name: 'Nara', lastDay: '2030-04-03', itemIds: ids },
  ]);
  expect(await api.listPlans('2030-04-02')).toMatchObject([{ tripId, name: 'Nara', itemIds: [ids[1]] }]);
  expect(await api.listPlanNamesWith(ids[3])).toEqual(['Nara']);
});

test('deleting a trip keeps its items, and Undo brings all of it back', async () => {
  const { device, api, ids, tripId, trip } = await startPlanned();
  await api.setBases(tripId, { [MONDAY]: ids[3] });
  const before = await trip();
  const undo = await api.deleteTrip(tripId);
  expect(await api.listPlans()).toEqual([]);
  expect(await device.ids()).toHaveLength(4);
  await undo();
  expect(await trip()).toEqual(before);
});

test('a stop refuses a time that is none, and a note that is too long', async () => {
  const { api, ids, ideasId } = await startDays(1);
  const edit = (time: string | null, note = '') => api.editStop(ideasId, ids[0], { time, stayMinutes: null, note });
  await expect(edit('25:00')).rejects.toMatchObject(refused('badTime'));
  await expect(edit(null, 'x'.repeat(2001))).rejects.toMatchObject(refused('tooLong'));
});
