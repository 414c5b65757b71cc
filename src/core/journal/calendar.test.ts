import * as fc from 'fast-check';
import { expect, it } from 'vitest';
import { GENRE_OF_KIND } from '../library/kind';
import { startTrip } from '../plans/testing/trip';
import { pickedPhoto } from '../testing/photos';

it("counts a month's items, genres and plans by day, from the item's own date alone", async () => {
  const { device, api, ids, planId } = await startTrip();
  const [{ id: genreId }] = await api.listGenres();
  for (const id of ids.slice(0, 2)) await api.editItem(id, { eventDate: '2027-03-31', genreId });
  for (const eventDate of ['2027-02-28', '2027-03-31', '2027-04-01']) await device.add({ eventDate, genreId: null });
  await api.editPlan(planId, { date: '2027-03-02' });

  expect(await api.readCalendarMonth('2027-03')).toEqual({
    '2027-03-02': { itemCount: 0, genreIds: [], planCount: 1, picture: null },
    '2027-03-31': { itemCount: 3, genreIds: [null, genreId], planCount: 0, picture: null },
  });
});

it('shows a date on the same day in every zone, and across a change of the clocks', async () => {
  const { device, api, ids } = await startTrip();
  const zone = fc.constantFrom('Asia/Tokyo', 'Pacific/Honolulu', 'Pacific/Kiritimati', 'America/Santiago');
  const day = fc.oneof(
    fc.constantFrom('2027-04-04', '2027-09-05', '2027-12-31', '2028-02-29'),
    fc.nat(800).map((days) => new Date(Date.UTC(2027, 0, days)).toISOString().slice(0, 10)),
  );
  const property = fc.asyncProperty(day, zone, zone, fc.nat(23), async (eventDate, setIn, seenIn, hour) => {
    Object.assign(device.time, { zone: setIn, now: Date.parse(eventDate) + hour * 3_600_000 });
    await api.editItem(ids[0], { eventDate });
    device.time.zone = seenIn;
    expect(Object.keys(await api.readCalendarMonth(eventDate.slice(0, 7)))).toEqual([eventDate]);
    expect(await api.listItemIds({ day: eventDate })).toEqual([ids[0]]);
  });
  await fc.assert(property, { seed: 1, numRuns: 50 });
});

it('lists a month’s visits with their photos, and sums up the year so far', async () => {
  const { device, api, ids } = await startTrip();
  const [cafe, park, museum] = ids;
  await api.editItem(cafe, { pin: { lat: 35.66, lng: 139.7, precision: 'exact' } });
  const visit = (id: string, day: string, verdict = null, photos = 0) =>
    api.saveVisit(id, { day, verdict, text: '', photoUris: Array.from({ length: photos }, () => pickedPhoto(device)) });
  await visit(cafe, '2027-01-10', 'again');
  await visit(cafe, '2027-02-10', 'no', 1);
  await visit(park, '2027-02-10', 'again', 2);
  await visit(park, '2027-02-20');
  await visit(park, '2027-02-21');
  await visit(await device.add({ genreId: GENRE_OF_KIND.recipe }), '2027-01-02');
  await visit(museum, '2027-03-02');
  const photos = (await device.item(park)).photos.map(({ name }) => name);

  expect((await api.readCalendarMonth('2027-02'))['2027-02-10']).toMatchObject({ itemCount: 2, picture: photos[0] });
  expect(await api.listEntries('2027-02', 2)).toMatchObject(
    ['2027-02-21', '2027-02-20'].map((day) => ({ visit: { day }, photos: [] })),
  );
  expect(await api.listEntries('2027-02-10', 9)).toMatchObject([
    { card: { id: cafe } },
    { card: { id: park }, photos },
  ]);

  const year = await api.readYear('2027');
  expect(year).toMatchObject({
    ...{ visitCount: 6, placeCount: 2, photoCount: 3 },
    favourites: [{ card: { id: park }, picture: photos[0] }],
    places: [{ visitCount: 3 }, { visitCount: 2 }, { visitCount: 1 }],
  });
  expect(Object.keys(year.months)).toEqual(['2027-01', '2027-02']);
  expect(year.cities).toContainEqual(expect.objectContaining({ id: 'Tokyo', count: 1 }));
});

it('remembers this week of the latest earlier year that has a visit in it', async () => {
  const { api, ids } = await startTrip();
  await api.editItem(ids[0], { eventDate: '2026-03-05' });
  expect(await api.readMemory()).toBeNull();
  await api.editItem(ids[1], { eventDate: '2024-02-29' });
  expect(await api.readMemory()).toMatchObject({ yearsAgo: 3 });
  await api.editItem(ids[2], { eventDate: '2026-03-04' });
  await api.saveVisit(ids[1], { day: '2026-02-26', verdict: null, text: 'Plum blossom' });
  expect(await api.readMemory()).toMatchObject({ yearsAgo: 1, entry: { card: { id: ids[1] } } });
});
