import { expect, it } from 'vitest';
import { readAllItineraries } from '../../plans/itineraries';
import { LIMITS } from '../../model';
import { refused, startDevice, type Device } from '../../testing/device';
import { cancellingAt, libraryOf } from '../testing/transfers';
import { PAGE_LIMITS } from './contract';
import { EXTRAS } from './private';
import { fileFrom, previewed, receive, startSharing } from './testing/sharing';

/** As the trip's screen shows it: the ideas, and then each day. */
async function layoutOn(device: Device, tripId: string) {
  const { ideas, days } = (await device.api.readTrip(tripId))!;
  return [ideas, ...days].map(({ stops }) => stops.map(({ shopName }) => shopName).join(' '));
}

it('makes the same trip in an empty library', async () => {
  const { device, api, ids, file } = await startSharing();
  await api.editItem(ids[1], { genreId: await api.saveGenre({ name: 'Dinner', colour: '#7A4FC2' }) });
  const [partner, page] = [await startDevice(), await file({ extras: EXTRAS })];
  expect(await previewed(partner, page)).toMatchObject({
    name: 'Kyoto',
    days: [{ date: '2030-04-01', stops: ['Aoi', 'Bekko'] }, { stops: ['Chaya'] }, { stops: [] }],
    isKnown: false,
    places: { added: 5, known: 0 },
  });
  expect(await receive(partner, page)).toMatchObject({ outcome: 'added', added: 5 });

  const [ours, theirs] = [await libraryOf(device), await libraryOf(partner)];
  const comparable = ({ items, trips, plans, genres, files }: typeof ours) => ({
    ...{ trips, plans, genres, files: Object.values(files).sort() },
    items: Object.fromEntries(
      items.map(({ id, createdAt, ...item }) => [id, JSON.parse(JSON.stringify(item).replaceAll('"shared-', '"'))]),
    ),
  });
  expect(comparable(theirs)).toEqual(comparable(ours));
});

it('changes nothing when the same file comes again, or comes back to its sender', async () => {
  const { device, api, ids, dayIds, subject, file } = await startSharing();
  await api.setStopVisited(dayIds[0], ids[0], true);
  const [partner, page] = [await startDevice(), await file({ extras: ['photos'] })];
  await receive(partner, page);
  const before = [await libraryOf(partner), await libraryOf(device)];
  expect(await receive(partner, page)).toMatchObject({ outcome: 'same', added: 0, changed: 0 });
  expect(await receive(device, await fileFrom(partner, subject, { extras: EXTRAS }))).toMatchObject({
    outcome: 'same',
  });
  expect([await libraryOf(partner), await libraryOf(device)]).toEqual(before);
});

it("merges a later copy, keeps the receiver's own notes and ticks, and can take that back", async () => {
  const { device, api, ids, tripId, dayIds, file } = await startSharing();
  const partner = await startDevice();
  await receive(partner, await file());
  await partner.api.editItem(ids[0], { note: 'Mine' });
  await partner.api.setStopVisited(dayIds[0], ids[0], true);
  const before = await libraryOf(partner);

  device.passDays(1);
  await api.renameTrip(tripId, 'Kyoto in April');
  await api.moveStop(dayIds[0], ids[0], dayIds[2]);
  await api.addIdeas(tripId, [await device.add({ shopName: 'Enoki' })]);
  const receipt = await receive(partner, await file());
  expect(receipt).toMatchObject({ outcome: 'changed', added: 1 });
  expect((await layoutOn(partner, tripId)).slice(1)).toEqual(['Bekko', 'Chaya', 'Aoi']);
  expect(await layoutOn(partner, tripId)).toEqual(await layoutOn(device, tripId));
  expect(await partner.api.readTrip(tripId)).toMatchObject({
    name: 'Kyoto in April',
    days: [{}, {}, { stops: [{ visited: true }] }],
  });
  expect((await partner.item(ids[0])).note).toBe('Mine');

  await receipt.undo();
  expect(await libraryOf(partner)).toEqual(before);
});

it('uses a place that the receiver already has, and Undo leaves the library as it was', async () => {
  const { tripId, file } = await startSharing();
  const partner = await startDevice();
  const own = await partner.add({ note: 'Mine' });
  const before = await libraryOf(partner);
  const receipt = await receive(partner, await file());
  expect(receipt).toMatchObject({ added: 4, changed: 1 });
  expect((await partner.api.readTrip(tripId))!.days[0].stops[0]).toMatchObject({ id: own, shopName: 'Aoi' });
  expect(await receipt.undo()).toBe(0);
  expect(await libraryOf(partner)).toMatchObject({
    items: [{ id: own, note: 'Mine', shopName: null }],
    trips: [],
    plans: [],
    genres: before.genres,
  });
});

it('leaves a trip that the receiver has since edited, with its places, when undone', async () => {
  const { tripId, file } = await startSharing();
  const partner = await startDevice();
  const receipt = await receive(partner, await file());
  await partner.api.renameTrip(tripId, 'Ours');
  expect(await receipt.undo()).toBe(5);
  expect((await layoutOn(partner, tripId))[1]).toBe('Aoi Bekko');
});

it("takes one day as a plan of its own, which becomes the trip's day if the trip follows", async () => {
  const { device, tripId, dayIds, file } = await startSharing();
  const [partner, day] = [await startDevice(), await fileFrom(device, { kind: 'plan', id: dayIds[0] })];
  await receive(partner, day);
  expect(await readAllItineraries(partner.db)).toMatchObject({
    trips: [],
    plans: [{ tripId: null, date: '2030-04-01' }],
  });
  await receive(partner, await file());
  await receive(partner, day);
  expect(await layoutOn(partner, tripId)).toEqual(await layoutOn(device, tripId));
  expect((await readAllItineraries(partner.db)).plans).toHaveLength(4);
});

it('needs Premium for the trip, and without it brings the places in under the free limit', async () => {
  const { device, file } = await startSharing();
  const partner = await startDevice();
  for (let i = 2; i < LIMITS.freeItems; i++) await partner.share(`https://example.org/${i}`);
  for (const each of [device, partner]) each.passDays(40);
  const [page, before] = [await file(), await libraryOf(partner)];
  await expect(receive(partner, page)).rejects.toMatchObject(refused('locked', { feature: 'plans' }));
  expect(await libraryOf(partner)).toEqual(before);
  expect(await receive(partner, page, { placesOnly: true })).toMatchObject({ outcome: null, added: 5, waiting: 3 });
  expect(await readAllItineraries(partner.db)).toEqual({ trips: [], plans: [] });
});

it('changes nothing if it is cancelled or the disk is full', async () => {
  const [partner, page] = [await startDevice(), await (await startSharing()).file()];
  const before = await libraryOf(partner);
  expect(await receive(partner, page, { watcher: cancellingAt(0.5) })).toBeNull();
  partner.failWrites(/insert into "?planStops/);
  await expect(receive(partner, page)).rejects.toThrow('full');
  expect(await libraryOf(partner)).toEqual(before);
});

it('reads a page that a browser or a mail program has saved anew, and leaves other files to the importer', async () => {
  const [partner, page] = [await startDevice(), await (await startSharing()).file()];
  const saved = `\ufeff<!DOCTYPE html>\n<!-- saved from url=(0014)about:internet -->${page.slice(15)}`.replaceAll(
    '\n',
    '\r\n',
  );
  expect(await previewed(partner, saved)).toEqual(await previewed(partner, page));
  for (const other of ['', 'https://example.com/', '<html><a href="https://example.com/">Saved</a></html>'])
    expect(await previewed(partner, other)).toBe('otherKind');
});

it('refuses a damaged or forged page, and leaves out a picture that is none', async () => {
  const [partner, page] = [await startDevice(), await (await startSharing()).file()];
  // eslint-disable-next-line @typescript-eslint/no-explicit-any -- Each change breaks the type.
  function forged(change: (data: any) => unknown) {
    return page.replace(/(?<=id="saved-places">).*(?=<\/script>)/, (json) => {
      const data = JSON.parse(json);
      change(data);
      return JSON.stringify(data);
    });
  }
  const cases: [string, string][] = [
    [page.slice(0, -200), 'damaged'],
    [page.replace(/<script.*/, ''), 'damaged'],
    [page.replaceAll('base64,', 'base64,!'), 'damaged'],
    [forged((data) => data.version++), 'newer-backup'],
    [forged((data) => data.items.pop()), 'damaged'],
    [forged((data) => data.items.push(data.items[0])), 'damaged'],
    [forged((data) => data.trips.pop()), 'damaged'],
    [forged((data) => (data.plans[0].tripId = 'another')), 'damaged'],
    [forged((data) => (data.items[0].links[0].url = 'javascript:alert(1)')), 'bad-record'],
    [forged((data) => (data.items[0].links[0].pictures[0].name = '../library.jpg')), 'bad-record'],
    [forged((data) => (data.items = Array(PAGE_LIMITS.records + 1).fill(0))), 'too-many-entries'],
    [forged((data) => (data.items[0].aliases = Array(500).fill('a'))), 'too-many-entries'],
    [page + ' '.repeat(PAGE_LIMITS.bytes), 'too-large'],
  ];
  for (const [i, [file, problem]] of cases.entries())
    expect(await previewed(partner, file), `case ${i}`).toMatchObject({ problem });

  await receive(partner, page.replace(/base64,[^"]+/g, `base64,${btoa('<svg onload="alert(1)">')}`));
  expect(await libraryOf(partner)).toMatchObject({ files: {}, trips: [{ name: 'Kyoto' }] });
  expect(await partner.ports.images.list()).toEqual([]);
});
