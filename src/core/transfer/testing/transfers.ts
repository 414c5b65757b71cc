import { strToU8 } from 'fflate';
import { changed, withLink, type Item } from '../../library/item';
import { completed } from '../../library/link';
import { readItem, readItems } from '../../library/read-items';
import { writeItems } from '../../library/write-items';
import { compare } from '../../lists';
import { readAllItineraries, writeItineraries, writePlans } from '../../plans/itineraries';
import { newPlan, newStop } from '../../plans/plan';
import type { Device } from '../../testing/device';
import type { ExportFormat } from '../export';
import type { Delivery } from '../file-sink';
import { fileOfBytes } from '../import/bytes';
import type { RestoreMode } from '../backup/restore';
import type { ExportScope } from '../export/scope';
import type { ListChoice } from '../import/items';
import { UNWATCHED, type Watcher } from '../../task';

type Content = string | Uint8Array;

export const fileOf = (content: Content, name = 'file') =>
  fileOfBytes(name, typeof content === 'string' ? strToU8(content) : content);

export const linksOf = (count: number, from = 0) =>
  Array.from({ length: count }, (_, i) => `https://example.org/${from + i}`).join('\n');

/** Cancels once this share of the work is done. */
export function cancellingAt(share: number): Watcher {
  const watcher: Watcher = {
    cancelled: false,
    onProgress: (done, total) => (watcher.cancelled = done >= share * total),
  };
  return watcher;
}

export async function preview(device: Device, content: Content, name?: string) {
  const found = await device.api.previewImport(fileOf(content, name), UNWATCHED);
  if (!found || 'problem' in found) throw new Error(JSON.stringify(found));
  return found;
}

export async function importInto(
  device: Device,
  content: Content,
  {
    lists = {},
    watcher = UNWATCHED,
    name,
  }: { lists?: Record<string, ListChoice>; watcher?: Watcher; name?: string } = {},
) {
  const { entries } = await preview(device, content, name);
  const choices = { lists: new Map(Object.entries(lists)), colours: ['#7A4FC2', '#C2306B'] };
  return (await device.api.importEntries(entries, choices, watcher))!;
}

/** Imports, and also returns the ids of the items that this made. */
export async function bringIn(...[device, ...rest]: Parameters<typeof importInto>) {
  const before = new Set(await device.ids());
  const receipt = await importInto(device, ...rest);
  return receipt && { ...receipt, ids: (await device.ids()).filter((id) => !before.has(id)) };
}

async function delivered(send: (delivery: Delivery) => Promise<unknown>) {
  const pieces: Uint8Array[] = [];
  await send(async (_, fill) => {
    await fill({ write: async (bytes) => void pieces.push(bytes) });
    return true;
  });
  return new Uint8Array(Buffer.concat(pieces));
}

export const exported = (
  device: Device,
  format: ExportFormat,
  scope: ExportScope = { filter: {} },
  includes = { notes: true, visits: true },
) => delivered((delivery) => device.api.exportItems({ scope, format, name: 'Saved', includes }, delivery, UNWATCHED));

export const backupOf = (device: Device, watcher = UNWATCHED) =>
  delivered((delivery) => device.api.backUp(delivery, watcher));

export const restore = (device: Device, zip: Uint8Array, mode: RestoreMode = 'merge', watcher = UNWATCHED) =>
  device.api.restoreBackup(fileOf(zip), mode, watcher);

/** Newest first. */
export async function itemsOf(device: Device) {
  const items = [];
  for (const id of await device.api.listItemIds({})) items.push(await device.item(id));
  return items;
}

/** Changes the library directly, for what no command does yet or what would take a network. */
export async function changeItem(device: Device, id: string, change: (item: Item) => Item) {
  await device.app.idle();
  const item = (await readItem(device.db, id))!;
  await writeItems(device.db, [changed(item, change(item))], device.ports.newId);
}

/** The row goes first here: no hold protects this file, and a sweep between the two would take it. */
async function addFile(device: Device, itemId: string, bytes: Uint8Array, change: (item: Item, name: string) => Item) {
  const name = `${device.ports.newId()}.jpg`;
  await changeItem(device, itemId, (item) => change(item, name));
  await device.ports.images.write(name, bytes);
}

/** As if the item's page had been read, and this picture of it stored. */
export const addPicture = (device: Device, itemId: string, url: string, bytes: Uint8Array) =>
  addFile(device, itemId, bytes, (item, name) =>
    withLink(item, item.links[0].url, (link) =>
      completed({ ...link, imageUrls: [...link.imageUrls, url], pictures: [...link.pictures, { url, name }] }),
    ),
  );

export const addPhoto = (device: Device, itemId: string, bytes: Uint8Array) =>
  addFile(device, itemId, bytes, (item, name) => {
    const photo = { name, width: 2048, height: 1536, addedAt: device.time.now++, visitId: item.visits[0]?.id ?? null };
    return { ...item, photos: [...item.photos, photo] };
  });

export async function addPlan(device: Device, name: string, itemIds: string[]) {
  const stops = itemIds.map((itemId, i) => ({ ...newStop(device.ports.newId(), itemId, 5), visited: i % 2 === 1 }));
  const plan = newPlan(device.ports.newId(), { name, date: '2027-04-01', stops }, 5);
  await writePlans(device.db, [plan]);
  return plan.id;
}

/** A trip of one day with a timed stop, a base for its night, and the other items as ideas. */
export async function addTrip(device: Device, name: string, [stop, base, ...ideas]: string[]) {
  const [id, day] = [device.ports.newId(), '2027-05-01'];
  const trip = {
    id,
    name,
    firstDay: day,
    lastDay: day,
    createdAt: 6,
    editedAt: { name: 6, days: 6, bases: 6 },
    bases: [{ night: day, itemId: base }],
  };
  const stops = [{ ...newStop(device.ports.newId(), stop, 6), time: '19:00', stayMinutes: 90, note: 'Booked for two' }];
  const undated = ideas.map((itemId) => newStop(device.ports.newId(), itemId, 6));
  const plans = [
    { name, date: day, stops },
    { name, date: null, stops: undated },
  ].map((details) => ({ ...newPlan(device.ports.newId(), details, 6), tripId: id }));
  await writeItineraries(device.db, { trips: [trip], plans });
}

/** Everything in the library, without what is local to one device. */
export async function libraryOf(device: Device) {
  await device.app.idle();
  const files: Record<string, string> = {};
  for (const name of await device.ports.images.list())
    files[name] = Buffer.from((await device.ports.images.read(name))!).toString('hex');
  const items = (await readItems(device.db, await device.ids())).map(({ seq, ...item }) => item);
  const { trips, plans } = await readAllItineraries(device.db);
  return {
    items: items.filter(({ waitingSince }) => waitingSince === null),
    waiting: items.filter(({ waitingSince }) => waitingSince !== null),
    cards: await device.sql(
      `select id, url, localThumbPath, eventDate, folded from items join itemSearch using (seq) order by id`,
    ),
    files,
    genres: await device.api.listGenres(),
    trips: trips.sort((a, b) => compare(a.id, b.id)),
    plans: plans.sort((a, b) => compare(a.id, b.id)),
    jobs: await device.sql(
      'select url, fetchJobs.wanted, host, priority from fetchJobs join links on id = linkId order by 1',
    ),
  };
}
