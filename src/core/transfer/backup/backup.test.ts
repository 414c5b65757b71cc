import * as fc from 'fast-check';
import { strFromU8, strToU8, unzipSync } from 'fflate';
import { cpSync, readFileSync } from 'node:fs';
import { describe, expect, it, vi } from 'vitest';
import { jpegOf } from '../../../platform/testing/jpeg';
import { refused, startDevice } from '../../testing/device';
import { zipOf } from '../testing/files';
import { anyLibrary, fill, fillWithEverything } from '../testing/libraries';
import {
  addPlan,
  backupOf,
  bringIn,
  cancellingAt,
  changeItem,
  fileOf,
  itemsOf,
  libraryOf,
  linksOf,
  restore,
} from '../testing/transfers';
import { UNWATCHED } from '../../task';

async function backedUp() {
  const device = await startDevice();
  await fillWithEverything(device);
  return { device, library: await libraryOf(device), zip: await backupOf(device) };
}

async function deviceWithOneItem() {
  const device = await startDevice();
  await fill(device, [{ edits: { title: 'Here' }, genre: 6, pictures: [new Uint8Array([9])] }]);
  return device;
}

function edited(zip: Uint8Array, path: string, edit: (text: string) => string | null) {
  const { [path]: bytes, ...others } = unzipSync(zip);
  const text = edit(strFromU8(bytes));
  return zipOf(text === null ? others : { ...others, [path]: text });
}

describe('backing up', () => {
  it('gives the same library after a wipe and a restore', async () => {
    const device = await startDevice();
    await fc.assert(
      fc.asyncProperty(anyLibrary, fc.constantFrom('merge', 'replace'), async (items, mode) => {
        await device.api.deleteAllData();
        await fill(device, items);
        const [library, zip] = [await libraryOf(device), await backupOf(device)];
        await device.api.deleteAllData();
        await restore(device, zip, mode);
        expect(await libraryOf(device)).toEqual(library);
      }),
      { seed: 8, numRuns: 20 },
    );
  }, 60_000);

  it('gives back a journal of 2,000 photos exactly, never holding more than one', async () => {
    const [from, to] = [await startDevice(), await startDevice()];
    const BYTES = 4000;
    for (let i = 0; i < 40; i++) {
      const photos = Array.from({ length: 50 }, (_, n) => ({
        name: `${i}-${n}.jpg`,
        visitId: n % 2 ? '2026-03-01' : null,
        width: 2560,
        height: 1920,
        addedAt: n,
      }));
      const visits = [
        { id: '2026-03-01', day: '2026-03-01', verdict: 'again', text: `Visit ${i}`, updatedAt: 5 } as const,
      ];
      await changeItem(from, await from.add(), (item) => ({ ...item, photos, visits }));
      await Promise.all(photos.map(({ name }) => from.ports.images.write(name, Buffer.alloc(BYTES, name))));
    }
    // How many photos have been read and not yet written, at the most.
    let [held, most] = [0, 0];
    const { read } = from.ports.images;
    vi.spyOn(from.ports.images, 'read').mockImplementation((name) => ((most = Math.max(most, ++held)), read(name)));
    const pieces: Uint8Array[] = [];
    const write = async (bytes: Uint8Array) => void (pieces.push(bytes), (held = 0));
    await from.api.backUp((_, fill) => fill({ write }).then(() => true), UNWATCHED);
    expect(most).toBe(1);

    expect(await restore(to, Buffer.concat(pieces))).toMatchObject({ added: 40, missingPictures: 0 });
    const library = await libraryOf(to);
    expect(Object.keys(library.files)).toHaveLength(2000);
    expect(library).toEqual(await libraryOf(from));
  });

  it('returns everything after the trial has ended, and brings no trial with it', async () => {
    const { device, library, zip } = await backedUp();
    await device.api.deleteAllData();
    expect(await restore(device, zip)).toMatchObject({ added: 37, waiting: 2, plans: { added: 2 } });
    expect(await libraryOf(device)).toEqual(library);
    expect(await device.api.readStatus()).toMatchObject({ unlocked: false, waitingCount: 2 });
    expect(strFromU8(zip, true)).not.toMatch(new RegExp(`premium|firstLaunch|${await device.ports.installId()}`, 'i'));
  });

  it('is of one moment, whatever happens meanwhile', async () => {
    const { device, library } = await backedUp();
    let wipe: Promise<void> | undefined;
    const zip = await backupOf(device, { cancelled: false, onProgress: () => (wipe ??= device.api.deleteAllData()) });
    await wipe;
    await restore(device, zip);
    expect(await libraryOf(device)).toEqual(library);
  });

  it('is noted only once the file has been handed over', async () => {
    const device = await deviceWithOneItem();
    const last = async () => (await device.api.readSettings()).lastBackupAt;
    await device.api.backUp((_, write) => write({ write: async () => undefined }).then(() => false), UNWATCHED);
    await expect(
      device.api.backUp(
        (_, write) => write({ write: () => Promise.reject(new Error('ENOSPC')) }).then(() => true),
        UNWATCHED,
      ),
    ).rejects.toThrow();
    await backupOf(device, cancellingAt(0.5));
    expect(await last()).toBeNull();
    await backupOf(device);
    expect(await last()).toBe(device.time.now);
  });
});

describe('restoring', () => {
  it('opens a backup made by version 1', async () => {
    const device = await startDevice();
    device.passDays(31);
    await restore(device, readFileSync(new URL('../testing/backup-1.zip', import.meta.url)));
    const { items, plans, waiting, files } = await libraryOf(device);
    expect([items.length, plans[0].stops.length, waiting.length, Object.keys(files).length]).toEqual([35, 2, 2, 2]);
    expect(items[0]).toMatchObject({ title: '喫茶ほし', pin: { lat: 35.67 }, toVisit: true });
    expect(files[(await device.item(items[0].id)).localThumbPath!]).toBe('010203');
  });

  it('replaces all that was there, and ends any Undo', async () => {
    const [{ library, zip }, device] = [await backedUp(), await deviceWithOneItem()];
    const undo = await device.api.deleteItems([await device.add()]);
    device.passDays(31);
    await restore(device, zip, 'replace');
    expect(await libraryOf(device)).toEqual(library);
    await expect(undo()).rejects.toMatchObject(refused('undoExpired'));
  });

  it('merges back what was deleted, keeps later edits, and adds nothing a second time', async () => {
    const { device, zip } = await backedUp();
    const [first, second] = (await device.api.listItemIds({})).reverse();
    await device.api.deleteItems([first]);
    await device.api.editItem(second, { note: 'Newer' });
    expect([await restore(device, zip), await restore(device, zip)]).toMatchObject([
      { added: 1, plans: { changed: 1 } },
      { added: 0, changed: 0, plans: { changed: 0 } },
    ]);
    expect((await device.item(second)).note).toBe('Go early\n\nNewer');
    expect(await libraryOf(device)).toMatchObject({ waiting: { length: 2 }, genres: { length: 7 } });
    expect(await device.ports.images.list()).toHaveLength(3);
    expect((await device.api.listPlans()).map(({ itemIds }) => itemIds)).toContainEqual([second, first]);
  });

  it('joins a link saved on both devices, and its stops follow', async () => {
    const [phone, desk] = [await startDevice(), await startDevice()];
    for (const device of [phone, desk]) await bringIn(device, linksOf(1));
    const here = await desk.addMany(2);
    await addPlan(phone, 'Trip', [await phone.add(), await phone.add({ note: 'Only on the phone' })]);
    expect(await restore(desk, await backupOf(phone))).toMatchObject({ added: 0, changed: 1, parts: { note: 1 } });
    expect((await desk.item(here[1])).note).toBe('Only on the phone');
    expect(await desk.api.listPlans()).toMatchObject([{ itemIds: here }]);
  });

  it('brings back the note, tag and genre that a restored copy gained on another device', async () => {
    const [a, b] = [await startDevice(), await startDevice()];
    const id = await a.add({ title: 'Hoshi' });
    await restore(b, await backupOf(a));
    const genreId = await b.api.saveGenre({ name: 'Bars', colour: '#112233' });
    await b.api.editItem(id, { note: 'Go early', tags: ['retro'], genreId });
    const parts = { note: 1, tags: 1, genre: 1 };
    expect(await restore(a, await backupOf(b))).toMatchObject({ added: 0, changed: 1, parts });
    expect(await a.item(id)).toMatchObject({ title: 'Hoshi', note: 'Go early', tags: ['retro'], genreId });
  });

  it('takes the later of two edits, though it was made on a device whose clock is behind', async () => {
    const [a, b] = [await startDevice(), await startDevice()];
    b.passDays(-1);
    const id = await a.add({ title: 'First', toVisit: true });
    await restore(b, await backupOf(a));
    await b.api.editItem(id, { title: 'Second' });
    await b.api.editItems([id], { toVisit: false });
    await restore(a, await backupOf(b));
    expect(await a.item(id)).toMatchObject({ title: 'Second', details: 'First', toVisit: false });
  });

  it('gives a copy of the link that failed the backup’s title and photo', async () => {
    const web = (status: number) => ({
      post: vi.fn(),
      get: async (url: string) => {
        const bytes = strToU8('<title>Kissa Hoshi</title><meta property="og:image" content="/a.jpg">');
        return { status, url, contentType: 'text/html', bytes };
      },
    });
    const [read, failed] = [
      await startDevice({ online: true, ports: { http: web(200) } }),
      await startDevice({ online: true, ports: { http: web(404) } }),
    ];
    const { localThumbPath } = await read.item(await read.add());
    const { id, fetchStatus } = await failed.item(await failed.add());
    expect(fetchStatus).toBe('failed');
    expect(await restore(failed, await backupOf(read))).toMatchObject({ added: 0, parts: { title: 1, photos: 1 } });
    expect(await failed.item(id)).toMatchObject({ title: 'Kissa Hoshi', fetchStatus: 'done', localThumbPath });
    expect(await failed.ports.images.list()).toEqual([localThumbPath]);
  });

  it('says how many pictures were missing, and wants a page’s again', async () => {
    const [from, to] = [await deviceWithOneItem(), await startDevice()];
    await from.ports.images.remove((await from.ports.images.list())[0]);
    expect(await restore(to, await backupOf(from))).toMatchObject({ added: 1, missingPictures: 1 });
    expect(await itemsOf(to)).toMatchObject([{ localThumbPath: null, wanted: 'cover' }]);
  });

  it('leaves out a picture that is too large to show', async () => {
    const [from, to] = [await deviceWithOneItem(), await startDevice()];
    await from.ports.images.write((await from.ports.images.list())[0], jpegOf(20_000, 20_000));
    expect(await restore(to, await backupOf(from))).toMatchObject({ added: 1, missingPictures: 1 });
    expect(await to.ports.images.list()).toEqual([]);
  });

  it('opens a backup that was unpacked and zipped again in a folder', async () => {
    const [{ zip }, device] = [await backedUp(), await startDevice()];
    const again = zipOf(
      Object.fromEntries(Object.entries(unzipSync(zip)).map(([path, bytes]) => [`Backup/${path}`, bytes])),
    );
    expect(await device.api.previewImport(fileOf(again), UNWATCHED)).toEqual({ problem: 'backup' });
    expect(await restore(device, again)).toMatchObject({ added: 37 });
  });

  it('refuses a newer, damaged or foreign file with the cause, and changes nothing', async () => {
    const [{ zip }, device] = [await backedUp(), await deviceWithOneItem()];
    const before = await libraryOf(device);
    const ITEMS = 'items/00001.json';
    const picture = Object.keys(unzipSync(zip)).find((path) => path.startsWith('images/'))!;
    const cases: [Uint8Array, string, string?][] = [
      [edited(zip, 'backup.json', (text) => text.replace('"version":2', '"version":3')), 'newer-backup'],
      [zipOf({ 'backup.json': '{}' }), 'not-a-backup'],
      [zipOf({ 'a.txt': 'a' }), 'not-a-backup'],
      [zip.subarray(0, -100), 'damaged'],
      [zip.map((byte, i) => (i === 500 ? ~byte : byte)), 'damaged', ITEMS],
      [edited(zip, ITEMS, () => '[]'), 'damaged', 'items/'],
      [edited(zip, 'plans/00001.json', () => null), 'damaged', 'plans/00001.json'],
      [edited(zip, picture, () => null), 'damaged', 'images/'],
    ];
    for (const [file, problem, inFile] of cases) {
      expect(await restore(device, file, 'replace')).toEqual({ problem, inFile });
      expect(await libraryOf(device)).toEqual(before);
    }
  });

  it.each([
    [/"url":"https:/, '"url":"javascript:', 'links.0.url'],
    [/"lat":35.67/, '"lat":135.67', 'pin.lat'],
    [/[\w-]{36}\.jpg/, '../../$&', 'links.0.pictures.0.name'],
  ])('names the record and the field that it cannot read: %s', async (pattern, replacement, field) => {
    const [{ zip }, device] = [await backedUp(), await startDevice()];
    const inFile = 'items/00001.json';
    const spoilt = edited(zip, inFile, (text) => text.replace(pattern, replacement));
    expect(await restore(device, spoilt)).toEqual({ problem: 'bad-record', inFile, value: '喫茶ほし', field });
    expect([await device.count(), await device.ports.images.list()]).toEqual([0, []]);
  });

  it('changes nothing if it is cancelled or the disk fills up', async () => {
    const [{ zip }, device] = [await backedUp(), await deviceWithOneItem()];
    const before = await libraryOf(device);
    for (const share of [0.1, 0.9, 1]) expect(await restore(device, zip, 'replace', cancellingAt(share))).toBeNull();
    device.failWrites(/^insert into planStops/);
    await expect(restore(device, zip, 'replace')).rejects.toThrow('full');
    expect(await libraryOf(device)).toEqual(before);
  });

  it.each([1, 37, 74])('leaves the old library whole if the app is killed at step %i', async (step) => {
    const [{ zip }, device, holder] = [await backedUp(), await deviceWithOneItem(), await startDevice()];
    const before = await libraryOf(device);
    // The files as they are at that moment are all that a killed process leaves.
    const onProgress = (done: number) =>
      done === step && cpSync(device.folder, `${holder.folder}/left`, { recursive: true });
    await restore(device, zip, 'replace', { cancelled: false, onProgress });

    vi.useFakeTimers({ toFake: ['setTimeout'] });
    const revived = await startDevice({
      prepare: (folder) => cpSync(`${holder.folder}/left`, folder, { recursive: true }),
    });
    vi.advanceTimersByTime(60_000);
    vi.useRealTimers();
    expect(await libraryOf(revived)).toEqual(before);
  });
});
