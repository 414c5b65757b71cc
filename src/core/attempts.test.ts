import { HttpResponse } from 'msw';
import { describe, expect, it, vi } from 'vitest';
import { jpegOf } from '../platform/testing/jpeg';
import { pngOf } from '../platform/testing/png';
import { attempt } from './library/attempts';
import type { Core } from './core';
import { measureImages } from './library/image-shapes';
import { mockWeb, page } from './pages/testing/web';
import { startDevice, type Device } from './testing/device';

const serve = mockWeb();
const WAIT = { timeout: 20_000 };
const CAFE = 'https://cafe.example/';

/** What one launch of the app is given. */
const launch = ({ db, ports }: Device) => ({ ...ports, db }) as unknown as Core;
const counts = (device: Device) => device.sql('select job, key, count from attempts order by key');
/** What three launches leave behind that each ended during this job. */
const spend = (device: Device, job: string, key: string) =>
  device.sql('insert into attempts values (?, ?, 3)', job, key);

it('a key that ends the app is given up after three launches, and those beside it are done', async () => {
  const device = await startDevice();
  const waiting = new Set(['a', 'bad', 'c']);
  const givenUp: string[] = [];
  let deaths = 0;
  while (waiting.size > 0) {
    await new Promise((ended) => {
      const take = async (keys: readonly string[]) => keys.forEach((key) => waiting.delete(key));
      const die = () => new Promise<void>(() => ended(deaths++));
      const work = (keys: readonly string[]) => (keys.includes('bad') ? die() : take(keys));
      void attempt(launch(device), 'job', [...waiting], work, (keys) => (givenUp.push(...keys), take(keys))).then(
        ended,
      );
    });
  }
  expect([deaths, givenUp, await counts(device)]).toEqual([3, ['bad'], []]);
});

it('last attempts are made one at a time, whatever their jobs', async () => {
  const device = await startDevice();
  await device.sql("insert into attempts values ('one', 'a', 2), ('other', 'b', 2)");
  const core = launch(device);
  const seen: unknown[] = [];
  const work = async () => void seen.push((await counts(device)).map(({ count }) => count));
  await Promise.all([attempt(core, 'one', ['a'], work, work), attempt(core, 'other', ['b'], work, work)]);
  expect(seen).toEqual([[3, 2], [3]]);
});

it('an error is no attempt, since the app lives on', async () => {
  const device = await startDevice();
  const fail = () => Promise.reject(new Error('full'));
  await expect(attempt(launch(device), 'job', ['a'], fail, vi.fn())).rejects.toThrow('full');
  expect(await counts(device)).toEqual([]);
});

describe('a job that has ended the app three times', () => {
  const pictured = page(
    '<title>Cafe</title><meta property="og:image" content="/a"><meta property="og:image" content="/b">',
  );
  const picture = (bytes: Uint8Array) => () => new HttpResponse(bytes);

  async function saveOffline() {
    const device = await startDevice();
    return { device, id: (await device.share(CAFE)).links[0].itemId! };
  }

  it('is a page that fails with no request, until Retry', async () => {
    const { device, id } = await saveOffline();
    await spend(device, 'page', '1');
    device.ports.online.set(true);
    expect(await device.item(id)).toMatchObject({ fetchStatus: 'failed', wanted: null });

    let counted;
    serve({ [CAFE]: async () => ((counted = await counts(device)), page('<title>Cafe</title>')()) });
    await device.api.retryFetch(CAFE);
    await vi.waitFor(async () => expect(await device.item(id)).toMatchObject({ title: 'Cafe' }), WAIT);
    expect([counted, await counts(device)]).toEqual([[{ job: 'page', key: '1', count: 1 }], []]);
  });

  it('is a picture that gives way to the next', async () => {
    serve({ [CAFE]: pictured, [`${CAFE}b`]: picture(jpegOf(4, 3)) });
    const { device, id } = await saveOffline();
    await spend(device, 'picture', `${CAFE} ${CAFE}a`);
    device.ports.online.set(true);
    expect(await device.item(id)).toMatchObject({ imageUrls: [`${CAFE}b`], pictures: [{ url: `${CAFE}b` }] });
  });

  it('is never a picture whose header says that it is too large', async () => {
    serve({ [CAFE]: pictured, [`${CAFE}a`]: picture(pngOf(20_000, 20_000)), [`${CAFE}b`]: picture(jpegOf(4, 3)) });
    const { device, id } = await saveOffline();
    device.ports.online.set(true);
    expect(await device.item(id)).toMatchObject({ wanted: null, pictures: [{ url: `${CAFE}b` }] });
  });

  it('is an address that is not found, or a pin with no area', async () => {
    const device = await startDevice();
    const [lost, pinned, other] = await device.addMany(3);
    const address = '東京都渋谷区神宮前2-3-1';
    await device.api.editItem(other, { address });
    await device.restart();
    await spend(device, 'geocode', lost);
    await spend(device, 'area', pinned);
    for (const id of [lost, pinned]) await device.api.editItem(id, { address });
    const found = () => device.sql('select needsGeocoding, lat > 0 as pinned, city from items order by seq');
    await vi.waitFor(
      async () =>
        expect(await found()).toEqual([
          { needsGeocoding: 0, pinned: null, city: null },
          { needsGeocoding: 0, pinned: 1, city: null },
          { needsGeocoding: 0, pinned: 1, city: expect.any(String) },
        ]),
      WAIT,
    );
  });

  it('is a post that gets no suggestions', async () => {
    const device = await startDevice();
    serve({ [CAFE]: page('<title>Cafe</title>'), 'https://inn.example/': page('<title>Inn</title>') });
    const caption = '📍喫茶つき\n東京都渋谷区神宮前2-3-1';
    const [skipped, other] = (await device.share(`${caption}\n${CAFE}\n\n${caption}\nhttps://inn.example/`)).links;
    await spend(device, 'suggest', skipped.itemId!);
    device.ports.online.set(true);
    await vi.waitFor(async () => expect((await device.item(other.itemId!)).suggestions).not.toBeNull(), WAIT);
    expect([(await device.item(skipped.itemId!)).suggestions, await counts(device)]).toEqual([null, []]);
  });

  it('is a picture that is left unmeasured', async () => {
    const { device } = await saveOffline();
    await device.ports.images.write('a.jpg', jpegOf(4, 3));
    await device.sql("insert into images values (1, 'https://cafe.example/a', 'a.jpg')");
    await spend(device, 'shape', 'a.jpg');
    await measureImages(launch(device));
    expect(await device.sql('select * from imageShapes')).toEqual([{ name: 'a.jpg', ratio: null }]);
  });
});
