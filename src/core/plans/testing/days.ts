import { startDevice } from '../../testing/device';
import { addPlace } from './trip';

export const MONDAY = '2030-04-01';

/** A device with places a kilometre apart, and a trip from Monday to Wednesday that has them all as ideas. */
export async function startDays(places = 4) {
  const device = await startDevice();
  const { api } = device;
  const ids: string[] = [];
  while (ids.length < places) ids.push(await addPlace(device, 35 + ids.length / 100));
  const tripId = await api.createTrip({ name: 'Kyoto', firstDay: MONDAY, lastDay: '2030-04-03' });
  await api.addIdeas(tripId, ids);
  const trip = async () => (await api.readTrip(tripId))!;
  const { ideas, days } = await trip();

  /** The ideas and then each day, as indexes into `ids`. */
  async function layout() {
    const now = await trip();
    return [now.ideas, ...now.days].map(({ stops }) => stops.map(({ id }) => ids.indexOf(id)));
  }
  return { device, api, ids, tripId, trip, layout, ideasId: ideas.id, dayIds: days.map(({ id }) => id) };
}
