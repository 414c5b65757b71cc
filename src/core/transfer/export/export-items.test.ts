import * as fc from 'fast-check';
import { expect, it } from 'vitest';
import { withFields } from '../../library/fields';
import type { Visit } from '../../library/item';
import { startDevice, type Device } from '../../testing/device';
import { entriesIn } from '../testing/files';
import { anyLibrary, fill } from '../testing/libraries';
import { addPlan, bringIn, changeItem, exported, itemsOf, preview } from '../testing/transfers';

const FORMATS = ['csv', 'kml', 'gpx', 'geojson', 'bookmarks'] as const;

async function placesOf(device: Device, ids?: string[]) {
  const genres = new Map((await device.api.listGenres()).map(({ id, name }) => [id, name]));
  const items = (await itemsOf(device)).filter(({ url }) => ids?.includes(url) ?? true);
  return items
    .map(({ url, title, shopName, address, note, tags, pin, eventDate, toVisit, createdAt, genreId }) => ({
      ...{ url, shopName, address, note, tags, pin, eventDate, toVisit, createdAt },
      // A place with no title of its own is titled by its shop or address.
      title: title === 'example.com' ? (shopName ?? address ?? title) : title,
      genre: genres.get(genreId!),
    }))
    .sort((a, b) => a.url.localeCompare(b.url));
}

it.each(FORMATS)(
  'imports its own %s as the same places, and as nothing new where it came from',
  async (format) => {
    const [from, to] = [await startDevice(), await startDevice()];
    await fc.assert(
      fc.asyncProperty(anyLibrary, async (library) => {
        for (const device of [from, to]) await device.api.deleteAllData();
        await fill(from, library);
        await from.app.idle();
        const held = (await from.api.readExportScope({ filter: {} })).held[format];
        fc.pre(held > 0);
        const file = await exported(from, format);
        const urls = await bringIn(to, file).then(async () => (await itemsOf(to)).map(({ url }) => url));
        expect(urls).toHaveLength(held);
        expect(await placesOf(to)).toEqual(await placesOf(from, urls));
        expect(await preview(from, file)).toMatchObject({ entries: [], alreadySaved: held });
      }),
      { seed: 8, numRuns: 8 },
    );
  },
  60_000,
);

const VISITS: Visit[] = [
  { id: '2026-02-01', day: '2026-03-01', verdict: 'again', text: 'Pudding\n\n=Window seat', updatedAt: 5 },
  { id: '2026-03-11', day: '2026-03-11', verdict: null, text: '', updatedAt: 6 },
];

async function deviceWithJournal() {
  const device = await startDevice();
  const id = await device.add({ title: 'Hoshi', note: 'Mine', pin: { lat: 35, lng: 139, precision: 'exact' } });
  await changeItem(device, id, (item) => ({
    ...withFields(item, { hours: '9:00-17:00\n水曜定休' }, { by: 'user', at: 5 }),
    visits: VISITS,
  }));
  return device;
}

it('brings visits and hours back from every format, and never doubles a visit', async () => {
  const [from, to] = [await deviceWithJournal(), await startDevice()];
  const visits = VISITS.map(({ day, verdict, text }) => ({ day, verdict, text }));
  for (const format of FORMATS) {
    const file = await exported(from, format);
    expect(await entriesIn(file)).toMatchObject([{ visits, hours: '9:00-17:00\n水曜定休' }]);
    for (const device of [from, to]) {
      await bringIn(device, file);
      expect(await itemsOf(device)).toMatchObject([{ visits, hours: '9:00-17:00\n水曜定休' }]);
    }
  }
});

it('leaves out the notes and the journal unless they are ticked', async () => {
  const file = await exported(await deviceWithJournal(), 'csv', undefined, { notes: false, visits: false });
  expect(await entriesIn(file)).toMatchObject([
    { title: 'Hoshi', note: '', visits: undefined, eventDate: '2026-03-11' },
  ]);
});

it('exports a filter’s result, a selection, or a plan in its order, also after the trial', async () => {
  const device = await startDevice();
  const [a, b, c] = [
    await device.add({ title: 'A' }),
    await device.add({ title: 'B' }),
    await device.add({ title: 'C' }),
  ];
  const planId = await addPlan(device, 'Trip', [b, c, a]);
  device.passDays(31);
  const titles = async (scope: Parameters<typeof exported>[2]) =>
    (await entriesIn(await exported(device, 'csv', scope))).map(({ title }) => title).join('');
  expect([await titles({ filter: { search: 'b' } }), await titles({ ids: [a, c] }), await titles({ planId })]).toEqual([
    'B',
    'CA',
    'BCA',
  ]);
  expect(await device.api.readExportScope({ planId })).toMatchObject({ name: 'Trip', total: 3, held: { gpx: 0 } });
});
