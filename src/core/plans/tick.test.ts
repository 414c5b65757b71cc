import { expect, it } from 'vitest';
import { pickedPhoto } from '../testing/photos';
import { backupOf, restore } from '../transfer/testing/transfers';
import { startTrip } from './testing/trip';

/** Today is 1 March, and the first stop is flagged to visit. */
async function startPlan(date: string | null) {
  const { device, ids, planId } = await startTrip();
  const [id] = ids;
  await device.api.editPlan(planId, { date });
  await device.api.editItem(id, { toVisit: true });
  return {
    ...{ device, id, planId },
    tick: (visited: boolean, plan = planId) => device.api.setStopVisited(plan, id, visited),
    planOn: (day: string) => device.api.createPlan({ name: 'Other', date: day }, ids),
    async state() {
      const { visits, toVisit } = await device.item(id);
      return { days: visits.map(({ day }) => day), toVisit };
    },
  };
}

it.each([
  ['2027-02-26', '2027-02-26'],
  [null, '2027-03-01'],
  ['2027-03-09', '2027-03-01'],
])('a tick in a plan dated %s is Been on %s, beside earlier visits', async (date, day) => {
  const { device, id, tick, state } = await startPlan(date);
  await device.api.editItem(id, { eventDate: '2020-05-05' });
  const undo = await tick(true);
  expect(await state()).toEqual({ days: ['2020-05-05', day], toVisit: false });
  expect(await tick(true)).toBeNull();
  await undo!();
  expect(await state()).toEqual({ days: ['2020-05-05'], toVisit: true });
  expect(await device.api.listPlans()).toMatchObject([{ visitedCount: 0 }]);
});

it('unticking takes the tick back weeks later, after a new date, a restore and the end of the trial', async () => {
  const { device, planId, tick, state } = await startPlan(null);
  await tick(true);
  await device.api.editPlan(planId, { date: '2027-01-03' });
  await restore(device, await backupOf(device), 'replace');
  device.passDays(40);
  await device.restart();
  await tick(false);
  expect(await state()).toEqual({ days: [], toVisit: true });
});

it('unticking leaves a visit that was there before', async () => {
  const { device, id, tick, state } = await startPlan('2027-02-26');
  await device.api.editItem(id, { eventDate: '2027-02-26' });
  await tick(true);
  await tick(false);
  expect(await state()).toEqual({ days: ['2027-02-26'], toVisit: true });
});

it.each(['text', 'verdict', 'photo', 'day'])('unticking leaves a visit that was given a %s since', async (added) => {
  const { device, id, tick, state } = await startPlan(null);
  await tick(true);
  const [visit] = (await device.item(id)).visits;
  const edits = {
    text: { text: 'Pudding' },
    verdict: { verdict: 'again' },
    photo: { photoUris: [pickedPhoto(device)] },
    day: { day: '2027-02-27' },
  }[added];
  await device.api.saveVisit(id, { ...visit, ...edits });
  const { visits, photos } = await device.item(id);
  await tick(false);
  expect(await device.item(id)).toMatchObject({ visits, photos });
  expect((await state()).days).toHaveLength(1);
});

it('unticking leaves a flag that the user has set and cleared since', async () => {
  const { device, id, tick, state } = await startPlan(null);
  await tick(true);
  for (const toVisit of [true, false]) await device.api.editItem(id, { toVisit });
  await tick(false);
  expect(await state()).toEqual({ days: [], toVisit: false });
});

it.each(['2027-02-26', '2027-02-27'])(
  'with a second plan on %s, the place is Been until both are unticked',
  async (day) => {
    const { tick, planOn, state } = await startPlan('2027-02-26');
    const other = await planOn(day);
    await tick(true);
    await tick(true, other);
    await tick(false);
    expect(await state()).toEqual({ days: [day], toVisit: false });
    await tick(false, other);
    expect(await state()).toEqual({ days: [], toVisit: true });
  },
);

it('Been ticks that day’s stop and no other, deleting the visit unticks it, and Undo takes each back', async () => {
  const { device, id, planId, planOn, tick, state } = await startPlan('2027-03-01');
  const plans = [planId, await planOn('2027-03-02')];
  const ticks = () => Promise.all(plans.map(async (plan) => (await device.api.readPlan(plan))!.stops[0].visited));
  const undoBeen = await device.api.markVisited(id);
  expect(await ticks()).toEqual([true, false]);
  const undoDeletion = await device.api.deleteVisit(id, '2027-03-01');
  expect(await ticks()).toEqual([false, false]);
  await undoDeletion();
  expect(await ticks()).toEqual([true, false]);
  await undoBeen!();
  expect([await ticks(), await state()]).toEqual([[false, false], { days: [], toVisit: true }]);

  await device.api.markVisited(id);
  await tick(false);
  expect(await state()).toEqual({ days: ['2027-03-01'], toVisit: false });
});
