import * as fc from 'fast-check';
import { expect, it } from 'vitest';
import { Refusal } from '../refusal';
import { refused } from '../testing/device';
import { addPlace, startTrip } from './testing/trip';

it('keeps an order across a restart, until it is undone', async () => {
  const { device, ids, planId, order } = await startTrip();
  const [a, b, c] = ids;
  await device.api.reorderStops(planId, [c, a, b]);
  await device.restart();
  expect(await order()).toEqual([c, a, b]);
  const undo = await device.api.reorderStops(planId, [c, b, a]);
  await undo();
  expect(await order()).toEqual([c, a, b]);
});

it('loses no stop to an order that is out of date', async () => {
  const { api, ids, planId, order } = await startTrip(4);
  const [a, b, c, d] = ids;
  await api.reorderStops(planId, [d, c, c, a]);
  expect(await order()).toEqual([c, a, b]);
});

it('removes stops down to two, and puts one back where it was', async () => {
  const { api, ids, planId, plan } = await startTrip();
  await api.setStopVisited(planId, ids[1], true);
  const undo = await api.removeStop(planId, ids[1]);
  await expect(api.removeStop(planId, ids[0])).rejects.toMatchObject(refused('tooFewStops'));
  await undo();
  expect((await plan()).stops).toMatchObject(ids.map((id, i) => ({ id, visited: i === 1 })));
});

it("acceptance 12: deleting a plan's item leaves the others at positions 0 and 1", async () => {
  const { device, api, ids } = await startTrip();
  await api.deleteItems([ids[1]]);
  expect(await device.sql('select itemId, position from planStops order by position')).toEqual([
    { itemId: ids[0], position: 0 },
    { itemId: ids[2], position: 1 },
  ]);
});

it('keeps a plan that deletions empty, and a stop that loses its pin', async () => {
  const { api, ids, planId, plan } = await startTrip(4);
  await api.deleteItems(ids.slice(0, 3));
  await api.addStops(planId, [ids[3]]);
  await api.editItem(ids[3], { pin: null });
  expect((await plan()).stops).toMatchObject([{ id: ids[3], pin: null }]);
});

it('keeps positions contiguous and items single through any edits, deletions and undos', async () => {
  const { device, api } = await startTrip();
  const step = fc.tuple(
    fc.constantFrom('add', 'remove', 'reorder', 'tick', 'delete', 'undo', 'undo'),
    fc.nat(1),
    fc.nat(5),
  );

  const property = fc.asyncProperty(fc.array(step, { maxLength: 25, size: 'max' }), async (steps) => {
    const ids: string[] = [];
    while (ids.length < 6) ids.push(await addPlace(device, ids.length));
    const create = (stops: string[]) => api.createPlan({ name: 'Trip', date: null }, stops);
    const plans = [await create(ids.slice(0, 4)), await create(ids.slice(2))];
    const undos: (() => Promise<void>)[] = [];

    for (const [kind, which, n] of steps) {
      const [plan, id] = [plans[which], ids[n]];
      const run = {
        add: () => api.addStops(plan, [id]),
        remove: () => api.removeStop(plan, id),
        reorder: () => api.reorderStops(plan, [...ids.slice(n), ...ids.slice(0, n).reverse()]),
        tick: () => api.setStopVisited(plan, id, true),
        delete: () => api.deleteItems([id]),
        undo: async () => undos.splice(n % undos.length, 1)[0]?.(),
      };
      const undo = await run[kind]().catch((error) => expect(error).toBeInstanceOf(Refusal));
      if (typeof undo === 'function') undos.push(undo);

      for (const planId of plans) {
        const rows = await device.sql('select itemId, position from planStops where planId = ? order by 2', planId);
        expect(rows.map((row) => row.position)).toEqual([...rows.keys()]);
        expect(new Set(rows.map((row) => row.itemId)).size).toBe(rows.length);
      }
    }
  });
  await fc.assert(property, { seed: 1, numRuns: 25 });
}, 60_000);
