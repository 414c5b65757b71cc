import { expect, it, vi } from 'vitest';
import { organize } from '../organize/testing/posts';
import { jsonLd, meta } from '../pages/testing/pages';
import { mockWeb, page } from '../pages/testing/web';
import { startDevice } from '../testing/device';
import { backupOf, restore } from '../transfer/testing/transfers';

const serve = mockWeb();
const URL = 'https://guide.example/moon';
const listing = (openingHours: string) =>
  page(
    `<title>Moon</title>${jsonLd({ '@type': 'Museum', name: 'Moon', address: '8 Quay Lane, Whitby', openingHours })}`,
  );

it("takes a page's hours free of charge and again on a retry, but never over the user's", async () => {
  serve({ [URL]: listing('Tu-Su 10:00-17:00') });
  const device = await startDevice({ online: true });
  device.passDays(40);
  const id = (await device.share(`${URL}\nHours: 9am–3pm`)).links[0].itemId!;
  expect(await device.item(id)).toMatchObject({ hours: 'Tu-Su 10:00-17:00', stamps: { hours: { by: 'page' } } });
  const earlier = await backupOf(device);

  async function retryWith(hours: string) {
    serve({ [URL]: listing(hours) });
    device.passDays(1);
    await device.api.retryFetch(URL);
    await vi.waitFor(async () => expect((await device.item(id)).fetchStatus).toBe('done'), { timeout: 20_000 });
    return (await device.item(id)).hours;
  }
  expect(await retryWith('Tu-Su 10:00-18:00')).toBe('Tu-Su 10:00-18:00');
  await device.api.editItem(id, { hours: 'Weekends 10–4' });
  expect(await retryWith('Tu-Su 10:00-19:00')).toBe('Weekends 10–4');
  await restore(device, earlier, 'merge');
  expect((await device.item(id)).hours).toBe('Weekends 10–4');
  await device.api.editItem(id, { hours: '' });
  expect(await retryWith('Tu-Su 10:00-20:00')).toBeNull();
});

it("takes the hours of a caption, fetched, shared or pasted, but not a seller's", async () => {
  const caption = meta({ 'og:title': 'Post', 'og:description': 'So good\n営業時間 11:00〜20:00' });
  serve({
    [URL]: page(caption),
    'https://shop.example/mug': page(
      caption + jsonLd({ '@type': 'Product', offers: { price: 9, priceCurrency: 'JPY' } }),
    ),
  });
  const online = await startDevice({ online: true });
  const { links } = await online.share(`${URL}\nhttps://shop.example/mug`);
  const items = await Promise.all(links.map(({ itemId }) => online.item(itemId!)));
  expect(items.map(({ hours }) => hours)).toEqual(['11:00〜20:00', null]);

  const device = await startDevice();
  const shared = (await device.share(`${URL}\n⏰ 8am–4pm daily`)).links[0].itemId!;
  expect((await device.item(shared)).hours).toBe('8am–4pm daily');
  expect((await device.item(await device.add({ description: 'Hours: 9–5 Mon–Fri' }))).hours).toBe('9–5 Mon–Fri');
});

it('gives each place of a round-up only its own hours', async () => {
  const device = await startDevice();
  const description = `Three cafés in Tokyo
1. Kawabe Coffee\n📍 1-4-8 Hirano, Koto, Tokyo
2. Cafe Komorebi\n📍 3-10-5 Yanaka, Taito, Tokyo\n⏰ 7am–3pm
3. Tsubame Roasters\n📍 2-12-3 Kitazawa, Setagaya, Tokyo\n⏰ Wed–Sun 8am–5pm`;
  const id = await device.add({ description });
  await organize(device, id);
  const { hours, suggestions } = await device.item(id);
  expect(hours).toBeNull();
  for (const place of suggestions!.places!) await device.api.addPlaces(id, [place]);
  const items = await Promise.all((await device.ids()).map(device.item));
  expect(items.map((item) => item.hours)).toEqual([null, '7am–3pm', 'Wed–Sun 8am–5pm']);
});

it("lists what is open now on each place's own clock, and follows an edit and its Undo", async () => {
  // It is Monday at 09:00 in Tokyo, and Sunday at 19:00 in New York.
  const device = await startDevice();
  const at = (lat: number, lng: number) => ({ pin: { lat, lng, precision: 'exact' as const } });
  const bakery = await device.add({ hours: '8:00〜15:00', ...at(35.68, 139.76) });
  const diner = await device.add({ hours: 'Sun 6–11pm', ...at(40.73, -73.99) });
  const museum = await device.add({ hours: 'Tue–Sun 9–5', ...at(35.72, 139.77) });
  const unpinned = await device.add({ hours: 'Mon 9–10am' });
  await device.add({ hours: 'ask at the door' });
  const open = () => device.api.listItemIds({ open: true });
  expect(await open()).toEqual([unpinned, diner, bakery]);

  const undo = await device.api.editItem(museum, { hours: 'Daily 9–5' });
  expect(await open()).toContain(museum);
  await undo();
  device.time.now += 5 * 3_600_000;
  expect(await open()).toEqual([bakery]);
});
