import * as fc from 'fast-check';
import { DateTime } from 'luxon';
import { expect, vi } from 'vitest';
import { backupOf, bringIn, restore } from '../../transfer/testing/transfers';
import { DAY_MS, dayOf } from '../../days';
import { refused, type Device } from '../device';
import { pickedPhoto } from '../photos';
import {
  admitWaiting,
  emptyLibrary,
  expectToMatch,
  giveBackRoom,
  isUnlocked,
  mergeEntry,
  receive,
  regainStops,
  type Entry,
  type Model,
} from './library';

/** How many times each action has run. */
export const runs = new Map<string, number>();

function action<T>(
  name: string,
  argument: fc.Arbitrary<T>,
  act: (model: Model, device: Device, argument: T) => Promise<unknown>,
  check: (model: Model) => boolean = () => true,
): fc.Arbitrary<fc.AsyncCommand<Model, Device>> {
  runs.set(name, 0);
  return argument.map((value) => ({
    check,
    toString: () => `${name}(${JSON.stringify(value)})`,
    async run(model, device) {
      runs.set(name, runs.get(name)! + 1);
      model.now = device.time.now += 1000;
      await act(model, device, value);
      admitWaiting(model);
      await expectToMatch(device, model);
    },
  }));
}

const nothing = fc.constant(null);
const index = fc.nat(7);
const indexes = fc.array(index, { minLength: 1, maxLength: 5 });
const tag = fc.constantFrom('tea', 'retro', '京都');

const pick = <T>(list: T[], at: number) => list[at % list.length];
const pickMany = <T>(list: T[], ats: number[]) => [...new Set(ats.map((at) => pick(list, at)))];
const idsOf = (rows: { id: string }[]) => rows.map(({ id }) => id);
const missingFrom = <T extends { id: string }>(held: T[], rows: T[]) =>
  rows.filter(({ id }) => !idsOf(held).includes(id));
const hasItems = ({ items }: Model) => items.length > 0;
const hasPlans = ({ plans }: Model) => plans.length > 0;

/** Map links, so that every item has a pin and can be a stop. */
const newLinks = (model: Model, count: number) =>
  Array.from({ length: count }, () => `https://maps.apple.com/?ll=35,${100 + ++model.linksMade / 100}`);

/** Expects a premium command to work while unlocked and to be refused otherwise, and applies it to the model if it did. */
async function gated<T>(model: Model, command: Promise<T>, apply: (result: T) => unknown) {
  if (isUnlocked(model)) apply(await command);
  else await expect(command).rejects.toMatchObject(refused('locked'));
}

const saving = [
  action('share', fc.integer({ min: 1, max: 20 }), async (model, device, count) => {
    const { links } = await device.share(newLinks(model, count).join('\n'));
    expect(links).toHaveLength(count);
    for (const { itemId, url } of links) receive(model, itemId!, url);
  }),
  action(
    'share again',
    fc.nat(),
    async ({ items, waiting }, device, at) =>
      expect(await device.share(pick([...items, ...waiting], at).url)).toMatchObject({ saved: 0, duplicates: 1 }),
    hasItems,
  ),
  action('import', fc.integer({ min: 1, max: 35 }), async (model, device, count) => {
    const urls = newLinks(model, count);
    const { ids } = await bringIn(device, urls.join('\n'));
    expect(ids).toHaveLength(count);
    ids.forEach((id, i) => receive(model, id, urls[i]));
  }),
  action(
    'discard',
    index,
    ({ waiting }, { api }, at) => api.discardWaitingLink(waiting.splice(at % waiting.length, 1)[0].id),
    ({ waiting }) => waiting.length > 0,
  ),
];

const editing = [
  action(
    'edit',
    fc.record({ at: index, note: fc.constantFrom('', '渋谷の店', 'Go early'), tags: fc.array(tag, { maxLength: 2 }) }),
    async ({ items }, { api }, { at, ...edits }) => {
      await api.editItem(pick(items, at).id, edits);
      Object.assign(pick(items, at), { ...edits, note: [edits.note] });
    },
    hasItems,
  ),
  action(
    'flag and tag',
    fc.tuple(indexes, tag),
    (model, { api }, [ats, name]) => {
      const chosen = pickMany(model.items, ats);
      return gated(model, api.editItems(idsOf(chosen), { toVisit: true, addTags: [name] }), () =>
        chosen.forEach((item) =>
          Object.assign(item, { toVisit: true, flagSetAt: model.now, tags: [...item.tags, name] }),
        ),
      );
    },
    hasItems,
  ),
  action(
    'rename or merge a tag',
    fc.tuple(index, tag),
    async ({ items, waiting, deletions }, { api }, [at, name]) => {
      const old = pick(await api.listTags(), at);
      const namesake = await api.renameTag(old.id, name);
      if (namesake) await api.mergeTags(old.id, namesake.id);
      for (const item of [...items, ...waiting, ...deletions.flatMap((deletion) => deletion.items)])
        item.tags = item.tags.map((held) => (held === old.name ? name : held));
    },
    ({ items }) => items.some(({ tags }) => tags.length > 0),
  ),
  action(
    'delete',
    indexes,
    async (model, { api }, ats) => {
      const items = pickMany(model.items, ats);
      const ids = idsOf(items);
      const plans = structuredClone(model.plans);
      const lastArrival = Math.max(...[...model.items, ...model.waiting].map(({ arrival }) => arrival));
      model.deletions.push({ undo: await api.deleteItems(ids), items, plans, lastArrival });
      model.items = missingFrom(items, model.items);
      for (const plan of model.plans) plan.stops = plan.stops.filter((id) => !ids.includes(id));
    },
    hasItems,
  ),
  action(
    'undo',
    index,
    async (model, device, which) => {
      const [{ undo, items, plans, lastArrival }] = model.deletions.splice(which % model.deletions.length, 1);
      await undo();
      for (const item of items) mergeEntry(model, item, item.arrival);
      for (const plan of model.plans) {
        const had = plans.find(({ id }) => id === plan.id)?.stops ?? [];
        await regainStops(
          device,
          plan,
          had.filter((id) => idsOf(items).includes(id)),
        );
      }
      giveBackRoom(model, lastArrival);
    },
    ({ deletions }) => deletions.length > 0,
  ),
];

const isVisited = ({ journal }: Entry) => journal.length > 0;

function recordBeen(item: Entry, now: number, ...parts: string[]) {
  if (item.toVisit) Object.assign(item, { toVisit: false, flagSetAt: now });
  item.journal = [...item.journal, ...parts];
}

const journaling = [
  action(
    'been',
    index,
    async ({ items, now }, { api, time }, at) => {
      const item = pick(items, at);
      await api.markVisited(item.id);
      recordBeen(item, now, dayOf(now, time.zone));
    },
    hasItems,
  ),
  action(
    'add a visit with a photo',
    fc.tuple(index, fc.constantFrom('2027-01-03', '2027-03-01'), fc.constantFrom('Pudding', '満席')),
    async ({ items, now }, device, [at, day, text]) => {
      const item = pick(items, at);
      await device.api.saveVisit(item.id, { day, text, verdict: 'again', photoUris: [pickedPhoto(device)] });
      const { name } = (await device.item(item.id)).photos.at(-1)!;
      recordBeen(item, now, day, `${day} ${text}`, `${day} ${name}`);
    },
    hasItems,
  ),
  action(
    'delete a visit, and perhaps undo that',
    fc.tuple(index, fc.boolean()),
    async ({ items }, { api }, [at, undone]) => {
      const item = pick(items.filter(isVisited), at);
      const day = pick(item.journal, at).slice(0, 10);
      const undo = await api.deleteVisit(item.id, day);
      if (undone) await undo();
      else item.journal = item.journal.filter((part) => !part.startsWith(day));
    },
    ({ items }) => items.some(isVisited),
  ),
  action(
    'tick a plan and untick it',
    index,
    async ({ items, plans, now }, { api }, at) => {
      const { id, stops } = pick(plans, at);
      for (const visited of [true, false]) for (const itemId of stops) await api.setStopVisited(id, itemId, visited);
      for (const item of items) if (item.toVisit && stops.includes(item.id)) item.flagSetAt = now;
    },
    hasPlans,
  ),
];

const planning = [
  action(
    'plan',
    indexes,
    (model, { api }, ats) => {
      const stops = idsOf(pickMany(model.items, [...ats, 0, 1]));
      return gated(model, api.createPlan({ name: 'Trip', date: null }, stops), (id) => model.plans.push({ id, stops }));
    },
    ({ items }) => items.length > 1,
  ),
  action(
    'reverse a plan',
    index,
    (model, { api }, at) => {
      const { id, stops } = pick(model.plans, at);
      return gated(model, api.reorderStops(id, stops.toReversed()), () => stops.reverse());
    },
    hasPlans,
  ),
  action(
    'delete a plan',
    index,
    ({ plans }, { api }, at) => api.deletePlan(plans.splice(at % plans.length, 1)[0].id),
    hasPlans,
  ),
];

const passingTime = [
  action('let Undo expire', nothing, async (model) => {
    await vi.advanceTimersByTimeAsync(11_000);
    for (const { undo } of model.deletions.splice(0))
      await expect(undo()).rejects.toMatchObject(refused('undoExpired'));
  }),
  action('come back after days', fc.constantFrom(0, 8, 31, 70), async (model, device, days) => {
    device.passDays(days);
    await device.restart();
    Object.assign(model, { now: model.now + days * DAY_MS, deletions: [] });
  }),
  action(
    'subscribe',
    nothing,
    async (model, { api, time }) => {
      await api.purchase('premium-monthly');
      model.premiumUntil = DateTime.fromMillis(model.now, { zone: time.zone }).plus({ month: 1 }).toMillis();
    },
    (model) => !isUnlocked(model),
  ),
];

const keeping = [
  action('back up', nothing, async (model, device) => {
    const { items, waiting, plans } = model;
    model.backup = { zip: await backupOf(device), library: structuredClone({ items, waiting, plans }) };
  }),
  action(
    'restore',
    fc.constantFrom('merge', 'replace'),
    async (model, device, mode) => {
      const { items, waiting, plans } = structuredClone(model.backup!.library);
      if (mode === 'replace') Object.assign(model, emptyLibrary(), { deletions: [] });
      const entries = [...items, ...waiting].sort((a, b) => a.createdAt - b.createdAt || a.arrival - b.arrival);
      const added = missingFrom([...model.items, ...model.waiting], entries).length;
      expect(await restore(device, model.backup!.zip, mode)).toMatchObject({ added });
      for (const entry of entries) mergeEntry(model, entry, ++model.arrivals);
      for (const plan of model.plans)
        await regainStops(device, plan, plans.find(({ id }) => id === plan.id)?.stops ?? []);
      model.plans.push(...missingFrom(model.plans, plans));
    },
    ({ backup }) => backup !== undefined,
  ),
  action(
    'delete all data',
    nothing,
    (model, { api }) => (Object.assign(model, emptyLibrary(), { deletions: [] }), api.deleteAllData()),
    ({ items }) => items.length > 45,
  ),
];

// Editing counts twice, since much else ends the chance of an Undo.
export const ACTIONS = [...saving, ...editing, ...editing, ...journaling, ...planning, ...passingTime, ...keeping];
