/** The product's rules once more, as plainly as they can be put, to hold the core against. */
import { expect } from 'vitest';
import type { Item } from '../../library/item';
import { readItems } from '../../library/read-items';
import type { Undo } from '../../library/undo';
import { photoNamesOf } from '../../library/visits';
import { LIMITS } from '../../model';
import { FIRST_LAUNCH, type Device } from '../device';
import { DAY_MS } from '../../days';
import { expectSound } from '../soundness';

export interface Entry {
  id: string;
  url: string;
  /** The paragraphs of its note. */
  note: string[];
  tags: string[];
  toVisit: boolean;
  /** When the user last set or cleared that flag. */
  flagSetAt: number;
  /** What its visits hold, each part as `day`, `day paragraph` or `day photo`. */
  journal: string[];
  createdAt: number;
  /** When it came into this library, as a count. */
  arrival: number;
  waitingSince?: number;
}

export interface Library {
  items: Entry[];
  waiting: Entry[];
  plans: { id: string; stops: string[] }[];
}

export interface Model extends Library {
  now: number;
  premiumUntil: number;
  linksMade: number;
  arrivals: number;
  deletions: { undo: Undo; items: Entry[]; plans: Library['plans']; lastArrival: number }[];
  backup?: { zip: Uint8Array; library: Library };
}

export const emptyLibrary = (): Library => ({ items: [], waiting: [], plans: [] });

export const freshModel = (): Model => ({
  ...emptyLibrary(),
  ...{ now: FIRST_LAUNCH, premiumUntil: 0, linksMade: 0, arrivals: 0, deletions: [] },
});

export const isUnlocked = ({ now, premiumUntil }: Model) => now < Math.max(premiumUntil, FIRST_LAUNCH + 30 * DAY_MS);

const freeSlots = (model: Model) => (isUnlocked(model) ? Infinity : LIMITS.freeItems - model.items.length);

function wait(model: Model, entry: Entry, waitingSince = model.now) {
  model.waiting.push({ ...entry, waitingSince });
  model.waiting.sort((a, b) => a.waitingSince! - b.waitingSince! || a.arrival - b.arrival);
}

/** Those that already wait have the first claim on a free slot. */
export function receive(model: Model, id: string, url: string) {
  const entry = {
    id,
    url,
    note: [],
    tags: [],
    toVisit: false,
    flagSetAt: 0,
    journal: [],
    createdAt: model.now,
    arrival: ++model.arrivals,
  };
  if (freeSlots(model) > model.waiting.length) model.items.push(entry);
  else wait(model, entry);
}

export function admitWaiting(model: Model) {
  if (model.deletions.length > 0 && !isUnlocked(model)) return;
  while (model.waiting.length > 0 && freeSlots(model) > 0)
    model.items.push({ ...model.waiting.shift()!, waitingSince: undefined });
}

/** A record comes back, from a backup or by an Undo. Where the library has it too, the two are joined. */
export function mergeEntry(model: Model, entry: Entry, arrival: number) {
  const own = [...model.items, ...model.waiting].find(({ id }) => id === entry.id);
  const { note = [], tags = [], journal = [] } = own ?? {};
  const { toVisit, flagSetAt } = own && own.flagSetAt > entry.flagSetAt ? own : entry;
  const joined = {
    ...entry,
    ...{ note: [...note, ...entry.note], tags: [...tags, ...entry.tags], toVisit, flagSetAt },
    journal: [...journal, ...entry.journal],
    arrival: own?.arrival ?? arrival,
  };
  for (const list of ['items', 'waiting'] as const) model[list] = model[list].filter((other) => other !== own);
  const waits = [entry, own ?? entry].map(({ waitingSince }) => waitingSince);
  if (waits.includes(undefined)) model.items.push({ ...joined, waitingSince: undefined });
  else wait(model, joined, Math.min(...(waits as number[])));
}

/** What was saved into the slots that an Undo wants back goes to wait, the newest first. */
export function giveBackRoom(model: Model, lastArrival: number) {
  for (const entry of model.items
    .filter(({ arrival }) => arrival > lastArrival)
    .sort((a, b) => b.arrival - a.arrival)) {
    if (freeSlots(model) >= 0) return;
    model.items = model.items.filter((other) => other !== entry);
    wait(model, entry);
  }
}

/** A plan regains stops. The model does not say where among the others each goes, and takes that from the library. */
export async function regainStops(device: Device, plan: Library['plans'][number], itemIds: string[]) {
  const stops = (await device.api.readPlan(plan.id))!.stops.map(({ id }) => id);
  expect(stops.toSorted()).toEqual([...new Set([...plan.stops, ...itemIds])].sort());
  plan.stops = stops;
}

const distinct = (values: string[]) => [...new Set(values)].filter(Boolean).sort();

const byId = <T extends { id: unknown }>(rows: T[]) => rows.toSorted((a, b) => (String(a.id) < String(b.id) ? -1 : 1));

const journalOf = (item: Item) =>
  item.visits.flatMap(({ id, day, text }) =>
    ['', ...text.split('\n\n'), ...photoNamesOf(item, id)].map((part) => `${day} ${part}`.trim()),
  );

export async function expectToMatch(device: Device, model: Model) {
  const { api } = device;
  await device.app.idle();
  await expectSound(device);
  const { items, waiting, plans } = model;
  expect(await api.readStatus()).toMatchObject({ unlocked: isUnlocked(model), itemCount: items.length });

  const said = ({ id, url, note, tags, toVisit, journal }: Omit<Entry, 'createdAt' | 'arrival' | 'flagSetAt'>) => ({
    ...{ id, url, toVisit, note: distinct(note), tags: distinct(tags), journal: distinct(journal) },
  });
  const stored = await readItems(device.db, await device.ids());
  expect(
    byId(
      stored.map((item) =>
        said({ ...item, url: item.links[0].url, note: item.note.split('\n\n'), journal: journalOf(item) }),
      ),
    ),
  ).toEqual(byId([...items, ...waiting].map(said)));
  expect((await api.listWaitingLinks(10_000)).map(({ id }) => id)).toEqual(waiting.map(({ id }) => id));
  expect(byId((await api.listPlans()).map(({ id, itemIds }) => ({ id, stops: itemIds })))).toEqual(byId(plans));

  const photos = stored.flatMap((item) => item.photos.map(({ name }) => name));
  expect(await device.ports.images.list()).toEqual(expect.arrayContaining(photos));
  const been = items.filter(({ journal }) => journal.length > 0).map(({ id }) => id);
  expect((await api.listItemIds({ been: true })).sort()).toEqual(been.sort());

  const noted = items.filter(({ note }) => note.join().includes('渋谷')).map(({ id }) => id);
  expect((await api.listItemIds({ search: '渋谷' })).sort()).toEqual(noted.sort());
}
