import { cpSync, mkdirSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import * as fc from 'fast-check';
import { afterAll, afterEach, beforeAll, describe, expect, it, vi } from 'vitest';
import { openNodeDatabase } from '../platform/node/database';
import { startDevice, type Device } from './testing/device';
import { format1Item, writeFormat1 } from './testing/format-1';
import { prepareKills, type Kill } from './testing/kills/kill';
import {
  IMPORTED_AT_ONCE,
  PHOTO,
  PICTURE,
  RESTORE_MODES,
  shareOf,
  visitOf,
  web,
  type Work,
} from './testing/kills/work';
import { expectSound } from './testing/soundness';
import { addPicture, addPlan, backupOf, bringIn, libraryOf, linksOf, restore } from './transfer/testing/transfers';

const KILLS_EACH = 42;
const LEAST_MID_WRITE = 10;
const AT_ONCE = 2;
const moment = fc.record({ step: fc.integer({ min: 2, max: 4 }), share: fc.nat(1000).map((n) => n / 1000) });
const MOMENTS = await fc.sample(fc.noBias(moment), { seed: 9, numRuns: 400 });

const root = mkdtempSync(join(tmpdir(), 'saved-places-kills-'));
let killOne: Awaited<ReturnType<typeof prepareKills>>;
beforeAll(async () => void (killOne = await prepareKills(root)));
afterEach(() => void vi.useRealTimers());
afterAll(() => rmSync(root, { recursive: true, force: true }));

/** Goes on until enough kills have landed inside a step, and inside a write, however busy the machine is. */
async function killsDuring(work: Work) {
  const kills: Kill[] = [];
  const moments = [...MOMENTS];
  const enough = () =>
    kills.filter(({ inside }) => inside).length >= KILLS_EACH &&
    kills.filter(({ inside, during }) => inside && during !== 'between').length >= LEAST_MID_WRITE;
  async function keepKilling() {
    while (!enough() && moments.length > 0) kills.push(await killOne(work, moments.shift()!));
  }
  await Promise.all(Array.from({ length: AT_ONCE }, keepKilling));

  const landings = Object.entries(Object.groupBy(kills, ({ inside, during }) => (inside ? during : 'outside')));
  const tally = `${work}: ${landings.map(([during, some]) => `${during} ${some!.length}`).join(', ')}`;
  console.info(`Kills during ${tally}`);
  expect(enough(), tally).toBe(true);
  // From here on, the wait before a launch's sweep is skipped.
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'], shouldAdvanceTime: true });
  return kills;
}

/** Launches on what a kill left, lets the sweep run, and checks the file and the pictures. */
async function relaunch(left: string, check: (device: Device) => Promise<void>) {
  const prepare = (folder: string) => cpSync(left, folder, { recursive: true });
  const device = await startDevice({ prepare, ports: { http: web } });
  await vi.advanceTimersByTimeAsync(11_000);
  await device.app.idle();
  await expectSound(device);
  await check(device);
  const names = (await device.sql('select name from images union select name from photos order by name')).map(
    ({ name }) => name,
  );
  expect((await device.ports.images.list()).sort()).toEqual(names);
  await device.close();
  for (const folder of [left, device.folder]) rmSync(folder, { recursive: true });
}

/** Writes three backups, and returns the library as it is after each of them has been restored in turn. */
async function restoredLibraries() {
  const restored = await startDevice();
  const libraries = [];
  for (const [n, mode] of RESTORE_MODES.entries()) {
    const source = await startDevice();
    const ids = (await bringIn(source, linksOf(110, n * 1000))).ids.slice(0, 8);
    for (const id of ids) await addPicture(source, id, 'https://example.com/a.jpg', new Uint8Array(2000).fill(n));
    await source.api.editItems(ids, { addTags: [`tag ${n}`] });
    await addPlan(source, `Trip ${n}`, ids);
    const zip = await backupOf(source);
    writeFileSync(join(root, `${n}.zip`), zip);
    await restore(restored, zip, mode);
    libraries.push(await libraryOf(restored));
  }
  return libraries;
}

describe('after a kill', { timeout: 600_000 }, () => {
  it('every acknowledged save is there once, and gets its whole picture', async () => {
    for (const { folder, acknowledged } of await killsDuring('saves')) {
      await relaunch(folder, async (device) => {
        // The share that was under way is still in its file, and is handed over again.
        await device.api.saveShare(shareOf(acknowledged));
        device.ports.online.set(true);
        await device.app.idle();
        const items = await device.sql('select url, localThumbPath from items order by seq');
        expect(items.map(({ url }) => url)).toEqual(
          Array.from({ length: acknowledged + 1 }, (_, n) => shareOf(n).text),
        );
        for (const { localThumbPath } of items)
          expect(Buffer.compare((await device.ports.images.read(String(localThumbPath)))!, PICTURE)).toBe(0);
      });
    }
  });

  it('every acknowledged visit is there, and no visit lacks a photo or has half of one', async () => {
    for (const { folder, acknowledged } of await killsDuring('visits')) {
      await relaunch(folder, async (device) => {
        const { visits, photos } = await device.item((await device.ids())[0]);
        expect([acknowledged, acknowledged + 1]).toContain(visits.length);
        expect(visits).toMatchObject(visits.map((_, n) => visitOf(n)));
        expect(photos.map(({ visitId }) => visitId)).toEqual(visits.flatMap(({ id }) => [id, id]));
        for (const { name } of photos) expect(Buffer.compare((await device.ports.images.read(name))!, PHOTO)).toBe(0);
      });
    }
  });

  it('an import is all there or not at all', async () => {
    for (const { folder, acknowledged } of await killsDuring('imports')) {
      await relaunch(folder, async (device) => {
        expect([acknowledged, acknowledged + 1]).toContain((await device.count()) / IMPORTED_AT_ONCE);
      });
    }
  });

  it('the library is as it was before a restore, or as after it', async () => {
    const libraries = await restoredLibraries();
    for (const { folder, acknowledged } of await killsDuring('restores')) {
      const possible = [acknowledged - 1, acknowledged].map((n) => libraries[n % libraries.length]);
      await relaunch(folder, async (device) => expect(possible).toContainEqual(await libraryOf(device)));
    }
  });

  it('a first launch is finished by the next', async () => {
    for (const { folder } of await killsDuring('installs')) {
      await relaunch(join(folder, `${readdirSync(folder).length - 1}`), async (device) => {
        await device.add();
        expect([await device.count(), (await device.api.listGenres()).length]).toEqual([1, 6]);
      });
    }
  });

  it('the upgrade of a library in format 1 is finished by the next launch, with nothing lost or doubled', async () => {
    const old = join(root, 'format-1');
    mkdirSync(old);
    const file = openNodeDatabase(join(old, 'library.sqlite'));
    // Enough for two commits, with the plan in the second.
    const items = Array.from({ length: 520 }, (_, n) => format1Item(n));
    const stops = [items[0], items[519]].map(({ id }) => ({ itemId: id, visited: false }));
    await writeFormat1(file, items, [{ id: 'plan', name: 'Trip', date: null, createdAt: 1, stops }]);
    await file.close();
    const whole = await libraryOf(await startDevice({ prepare: (folder) => cpSync(old, folder, { recursive: true }) }));
    expect(whole).toMatchObject({ items: { length: 520 }, plans: [{ stops }] });

    for (const { folder } of await killsDuring('upgrades')) {
      const last = Math.max(...readdirSync(folder).map(Number).filter(Number.isInteger));
      await relaunch(join(folder, `${last}`), async (device) => expect(await libraryOf(device)).toEqual(whole));
    }
  });
});
