import { strToU8 } from 'fflate';
import { describe, expect, it } from 'vitest';
import type { Http } from '../../ports';
import { refused, startDevice, type Device } from '../../testing/device';
import { kmlOf, placemark } from '../testing/files';
import { addPicture, addPlan, bringIn, cancellingAt, itemsOf, libraryOf, linksOf, preview } from '../testing/transfers';

const FOOD = '00000000-0000-4000-8000-000000000002';
const folder = (name: string, inside: string) => `<Folder><name>${name}</name>${inside}</Folder>`;
const TRIP = kmlOf(
  folder('Cafés', placemark('Starbucks', '139.70,35.66') + placemark('Starbucks', '139.76,35.68')) +
    folder('Sights', placemark('Tower', '139.74,35.65')),
);
const ROUND_UP =
  'url,shop,address\nhttps://a.example/top,Hoshi,渋谷区神宮前2-3-1\nhttps://a.example/top,Tsuki,京都市中京区\n';

async function freeDevice(items: number) {
  const device = await startDevice();
  await device.addMany(items);
  device.passDays(31);
  return device;
}
const waitingCount = async (device: Device) => (await device.api.readStatus()).waitingCount;

describe('what comes in', () => {
  it('carries fields over, geocodes addresses, and never takes a saved-on date for a visit', async () => {
    const device = await startDevice();
    await bringIn(
      device,
      'title,address,note,tags,list,saved\nHoshi,渋谷区神宮前２丁目３−１,Pudding,Retro,Tokyo,2020-05-01T00:00:00Z',
    );
    const [item] = await itemsOf(device);
    expect(item).toMatchObject({ title: 'Hoshi', note: 'Pudding', tags: ['retro', 'tokyo'], eventDate: null });
    expect(item).toMatchObject({
      createdAt: Date.parse('2020-05-01'),
      stamps: { pin: { by: 'geocoder' } },
      fetchStatus: 'done',
    });
    expect(item.pin!.lat).toBeCloseTo(35.67, 1);
  });

  it('names a bare point after its area, imported or shared, until it is given a name', async () => {
    const device = await startDevice();
    const file = kmlOf(placemark('', '139.7016,35.658') + placemark('', '-150,-40'));
    await bringIn(device, file);
    await device.share('https://maps.google.com/?q=51.5007,-0.1246');
    await device.app.idle();
    const [shared, ocean, tokyo] = await itemsOf(device);
    expect([tokyo.title, ocean.title]).toEqual(['Shibuya', '-40.0000, -150.0000']);
    expect(shared.title).toMatch(/London|Westminster/);
    expect(await preview(device, file)).toMatchObject({ added: 0, alreadySaved: 2 });
    await device.api.editItem(tokyo.id, { title: 'Crossing', pin: { lat: 34.7, lng: 135.5, precision: 'exact' } });
    await device.app.idle();
    expect((await device.item(tokyo.id)).title).toBe('Crossing');
  });

  it('makes an item of each named row of a round-up, once', async () => {
    const device = await startDevice();
    await device.share('https://a.example/top');
    const file = 'name,url,note\nAo,https://a.example/top,Tea\nAka,https://a.example/top,Cake';
    await bringIn(device, file);
    expect((await itemsOf(device)).map(({ shopName, note }) => `${shopName} ${note}`).sort()).toEqual([
      'Aka Cake',
      'Ao Tea',
    ]);
    expect(await preview(device, file)).toMatchObject({ entries: [], alreadySaved: 2 });
  });

  it('previews without changing anything, and applies each list’s choices', async () => {
    const device = await startDevice();
    expect((await preview(device, TRIP)).lists).toEqual([
      { name: 'Cafés', count: 2 },
      { name: 'Sights', count: 1 },
    ]);
    expect(await device.count()).toBe(0);
    await bringIn(device, TRIP, { lists: { Cafés: { genreId: FOOD }, Sights: { toVisit: true } } });
    expect((await itemsOf(device)).map(({ title, genreId, toVisit }) => [title, genreId, toVisit])).toEqual([
      ['Tower', null, true],
      ['Starbucks', FOOD, false],
      ['Starbucks', FOOD, false],
    ]);
  });

  it.each(['x'.repeat(45), '㈱'.repeat(20), `${'a'.repeat(28)}…`, `${'😀'.repeat(31)}`])(
    'reports and shortens the tag and list name %s',
    async (name) => {
      const device = await startDevice();
      const file = `url,tags,list\nhttps://a.example/,${name},L${name}\nhttps://b.example/,,#`;
      expect((await preview(device, file)).overLimit.map(({ field }) => field)).toEqual(['tag', 'list']);
      await bringIn(device, file);
      expect((await itemsOf(device)).map(({ tags }) => tags.length)).toEqual([0, 2]);
    },
  );
});

describe('importing again', () => {
  it.each([TRIP, ROUND_UP, linksOf(3)])('adds nothing, even after a rename and a move', async (file) => {
    const device = await startDevice();
    const { ids } = await bringIn(device, file);
    const pin = { lat: 1, lng: 2, precision: 'exact' } as const;
    await device.api.editItem(ids[0], { title: 'Mine', shopName: 'Mine', pin });
    expect(await preview(device, file)).toMatchObject({ entries: [], alreadySaved: ids.length });
    expect((await device.item(ids[0])).title).toBe('Mine');
  });

  it('knows a place that another file has rounded', async () => {
    const device = await startDevice();
    await bringIn(device, kmlOf(placemark('Inn', '139.1234567,35.7654321')));
    expect(await preview(device, 'name,lat,lng\nInn,35.76543,139.12346')).toMatchObject({ added: 0, alreadySaved: 1 });
  });

  it('knows what is waiting, before and after it gets room', async () => {
    const device = await freeDevice(30);
    await bringIn(device, ROUND_UP);
    expect((await preview(device, `${ROUND_UP}https://a.example/top,Sora,大阪市`)).entries).toMatchObject([
      { shopName: 'Sora' },
    ]);
    await device.api.purchase('premium-monthly');
    await device.app.idle();
    expect(await device.count()).toBe(32);
    await device.api.editItem((await device.api.listItemIds({}))[0], { shopName: 'Mine' });
    expect(await preview(device, ROUND_UP)).toMatchObject({ alreadySaved: 2 });
  });

  it('knows a shared link, and a place in it by name, but not a branch elsewhere', async () => {
    const device = await startDevice();
    await device.add({ shopName: 'ﾎｼ', pin: { lat: 35.6, lng: 139.7, precision: 'exact' } });
    const file = ['url,shop,lat,lng', ',,', 'ホシ,35.6001,139.7', 'ホシ,34.7,135.5'].join(
      '\nhttps://example.com/1?utm_source=x,',
    );
    expect(await preview(device, file)).toMatchObject({ alreadySaved: 2, entries: [{ pin: { lat: 34.7 } }] });
  });

  it('adds nothing twice from a preview that has gone stale', async () => {
    const device = await startDevice();
    const { entries } = await preview(device, linksOf(2));
    await device.share('https://example.org/1');
    await device.api.importEntries(entries, { lists: new Map(), colours: [] }, cancellingAt(2));
    expect(await device.count()).toBe(2);
  });
});

describe('fetching', () => {
  it('queues behind the user’s own saves, and only where a page can add something', async () => {
    const device = await startDevice();
    const rows = [
      'Plain,https://a.example/,,',
      'Pinned,https://b.example/,35,139',
      'Listed,https://www.google.com/maps/place/Listed/data=!4m2!3m1!1s0x1:0x2,,',
      'By id,https://maps.google.com/?cid=123,,',
      'Short,https://maps.app.goo.gl/abc,,',
    ];
    await bringIn(device, ['title,url,lat,lng', ...rows].join('\n'));
    expect(await device.sql('select host, priority from fetchJobs order by 1')).toEqual([
      { host: 'a.example', priority: 1 },
      { host: 'maps.app.goo.gl', priority: 1 },
    ]);
  });

  it('keeps an imported title, unless it is only the link or an account’s name', async () => {
    const bytes = strToU8('<meta property="og:title" content="From the page"><meta property="og:image" content="/a">');
    const get: Http['get'] = async (url) => ({ status: 200, url, contentType: 'text/html', bytes });
    const device = await startDevice({ online: true, ports: { http: { get, post: () => Promise.reject() } } });
    const post = { title: 'cafe_lover', string_map_data: { 'Saved on': { href: 'https://www.instagram.com/p/A/' } } };
    await bringIn(device, 'title,url\nMine,https://a.example/\nb.example/x,https://b.example/x');
    await bringIn(device, JSON.stringify({ saved_saved_media: [post] }));
    expect((await itemsOf(device)).map(({ title }) => title)).toEqual(['From the page', 'From the page', 'Mine']);
  });
});

describe('on the free plan', () => {
  const OWN = 'url,genre,to visit\nhttps://a.example/,Bakeries,yes\nhttps://b.example/,グルメ,';

  it('fills the room and leaves the rest waiting, and Undo takes both back', async () => {
    const device = await freeDevice(28);
    const receipt = await bringIn(device, linksOf(5));
    expect([receipt.added - receipt.waiting, await device.count(), await waitingCount(device)]).toEqual([2, 30, 3]);
    await device.share('https://example.net/mine');
    await receipt.undo();
    expect([await device.count(), await waitingCount(device)]).toEqual([29, 0]);
  });

  it('creates no genre, and keeps the file’s to-visit marks for when the feature opens', async () => {
    const device = await freeDevice(0);
    await expect(bringIn(device, OWN, { lists: { '': { toVisit: true } } })).rejects.toMatchObject(refused('locked'));
    await bringIn(device, OWN);
    expect(await itemsOf(device)).toMatchObject([
      { genreId: FOOD },
      { genreId: null, toVisit: true, tags: ['bakeries'] },
    ]);
    expect(await device.api.listToVisit(null, 9)).toBe('locked');
    await device.api.purchase('premium-monthly');
    expect(await device.api.listToVisit(null, 9)).toMatchObject({ count: 1 });
  });

  it('does both during the trial, and Undo removes the genre', async () => {
    const device = await startDevice();
    const receipt = await bringIn(device, OWN);
    const genre = (await device.api.listGenres()).find(({ name }) => name === 'Bakeries')!;
    expect((await itemsOf(device))[1]).toMatchObject({ genreId: genre.id, toVisit: true, tags: [] });
    await receipt.undo();
    expect(await device.api.listGenres()).toHaveLength(6);
  });
});

describe('taking it back', () => {
  it('keeps and counts the items that were edited or planned, and removes the others’ pictures', async () => {
    const device = await startDevice();
    const receipt = await bringIn(device, `${ROUND_UP}${linksOf(4)}`);
    const [geocoded, pictured, noted, tagged, renamed, planned] = receipt.ids;
    expect((await device.item(geocoded)).pin).not.toBeNull();
    await addPicture(device, pictured, 'https://a.example/a.jpg', new Uint8Array([1]));
    await device.api.editItem(noted, { note: 'Mine' });
    await device.api.editItems([tagged], { addTags: ['mine'] });
    await device.api.editItem(renamed, { title: 'Mine' });
    await addPlan(device, 'Trip', [planned]);
    expect(await receipt.undo()).toBe(4);
    expect(await device.api.listItemIds({})).toEqual([planned, renamed, tagged, noted]);
    expect(await device.ports.images.list()).toEqual([]);
  });

  it.each([0, 31])('leaves nothing when cancelled midway, on day %i', async (days) => {
    const device = await startDevice();
    await device.add({ tags: ['mine'] });
    device.passDays(days);
    const before = await libraryOf(device);
    expect(await bringIn(device, linksOf(500), { watcher: cancellingAt(0.8) })).toBeNull();
    expect(await libraryOf(device)).toEqual(before);
  });

  it('leaves nothing when the disk fills up', async () => {
    const device = await startDevice();
    const onProgress = (done: number) => device.failWrites(done > 200 ? /^insert/ : null);
    await expect(bringIn(device, linksOf(500), { watcher: { cancelled: false, onProgress } })).rejects.toThrow('full');
    expect(await device.count()).toBe(0);
  });
});
