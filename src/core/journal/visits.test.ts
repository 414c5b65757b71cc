import { expect, it, onTestFinished, vi } from 'vitest';
import { joinVisits, NEVER_EDITED } from '../library/visits';
import { refused, startDevice } from '../testing/device';
import { pickedPhoto } from '../testing/photos';
import type { VisitEdits } from './visits';

/** Today is 1 March. */
async function startJournal() {
  const device = await startDevice();
  const id = await device.add({ toVisit: true });
  const save = (edits: Partial<VisitEdits>) =>
    device.api.saveVisit(id, { day: '2027-03-01', verdict: null, text: '', ...edits });
  const files = async () => (await device.ports.images.list()).sort();
  return { device, api: device.api, id, save, files, item: () => device.item(id) };
}

it('keeps every visit, and records a day once', async () => {
  const { device, api, id, item } = await startJournal();
  await api.markVisited(id);
  expect(await api.markVisited(id)).toBeNull();
  device.passDays(10);
  await api.markVisited(id);
  expect(await item()).toMatchObject({ toVisit: false, visits: [{ day: '2027-03-01' }, { day: '2027-03-11' }] });
});

it('takes a day still to come as planned, which is not Been', async () => {
  const { api, id, save, item } = await startJournal();
  await save({ day: '2027-03-12', verdict: 'no' });
  expect((await item()).verdict).toBeNull();
  expect([(await item()).toVisit, await api.listItemIds({ been: true })]).toEqual([true, []]);
  await save({ id: '2027-03-12', day: '2027-02-12' });
  expect([(await item()).toVisit, await api.listItemIds({ been: true })]).toEqual([false, [id]]);
});

it('finds an item by its visits’ text, and by its latest verdict', async () => {
  const { api, id, save } = await startJournal();
  await save({ day: '2027-02-01', verdict: 'again', text: '固めのプリン' });
  await save({ day: '2027-01-01', verdict: 'no' });
  await save({});
  const filters = [{ search: 'プリン' }, { verdict: 'again' }, { verdict: 'no' }] as const;
  expect(await Promise.all(filters.map((filter) => api.listItemIds(filter)))).toEqual([[id], [id], []]);
});

it('joins a visit that is added or moved to another’s day with that one, and Undo parts them', async () => {
  const { device, save, item } = await startJournal();
  await save({ text: 'Lunch', verdict: 'fine', photoUris: [pickedPhoto(device)] });
  await save({ text: 'Dinner' });
  await save({ day: '2027-02-01', text: 'Tea', photoUris: [pickedPhoto(device)] });
  const { visits, photos } = await item();
  const undo = await save({ ...visits[0], day: '2027-03-01' });
  expect(await item()).toMatchObject({
    visits: [{ id: visits[0].id, verdict: 'fine', text: 'Lunch\n\nDinner\n\nTea' }],
    photos: [{ visitId: visits[0].id }, { visitId: visits[0].id }],
  });
  await undo();
  expect(await item()).toMatchObject({ visits, photos });
});

it('keeps what is typed for a visit that has gone meanwhile, and what Undo brings back to a day recorded again', async () => {
  const { api, id, save, item } = await startJournal();
  await save({ text: 'First' });
  const [visit] = (await item()).visits;
  const undo = await api.deleteVisit(id, visit.id);
  await save({ ...visit, text: 'Second' });
  await undo();
  expect((await item()).visits).toMatchObject([{ text: 'Second\n\nFirst' }]);
});

it('keeps a deleted visit’s photos while it can be undone, and then removes them', async () => {
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'], shouldAdvanceTime: true });
  onTestFinished(() => void vi.useRealTimers());
  const { device, api, id, save, files, item } = await startJournal();
  await api.addPhotos(id, [pickedPhoto(device)]);
  await save({ photoUris: [pickedPhoto(device), pickedPhoto(device)] });
  const [own, , cover] = (await item()).photos.map(({ name }) => name);
  await api.setCoverPhoto(id, cover);
  await vi.advanceTimersByTimeAsync(11_000);
  const before = await item();
  expect(before.localThumbPath).toBe(cover);

  const undo = await api.deleteVisit(id, '2027-03-01');
  expect(await item()).toMatchObject({ visits: [], localThumbPath: own });
  await undo();
  expect([await item(), (await files()).length]).toEqual([before, 3]);
  await api.deleteVisit(id, '2027-03-01');
  await vi.advanceTimersByTimeAsync(11_000);
  await vi.waitFor(async () => expect(await files()).toEqual([own]));
});

it('saves nothing and leaves no file when a visit is refused or cannot be written', async () => {
  const { device, save, files, item } = await startJournal();
  const photoUris = [pickedPhoto(device)];
  const text = pickedPhoto(device, new TextEncoder().encode('not a picture'));
  await expect(save({ photoUris: [...photoUris, text] })).rejects.toMatchObject(refused('badPhoto'));
  await expect(save({ photoUris, day: '2027-02-30' })).rejects.toMatchObject(refused('badDate'));
  await expect(save({ photoUris, text: 'a'.repeat(2001) })).rejects.toMatchObject(refused('tooLong'));
  device.failWrites(/insert into photos/);
  await expect(save({ photoUris })).rejects.toThrow('full');
  expect([await files(), await item()]).toMatchObject([[], { visits: [], toVisit: true }]);
});

it('joins an imported visit with the one that was moved to its day', () => {
  const moved = { id: '2027-03-01', day: '2027-03-05', verdict: null, text: 'Lunch', updatedAt: 5 };
  const imported = { id: '2027-03-05', day: '2027-03-05', verdict: 'again', text: 'Tea', updatedAt: NEVER_EDITED };
  const joined = [{ ...moved, verdict: 'again', text: 'Lunch\n\nTea' }];
  expect([joinVisits([moved], [imported]), joinVisits([imported], joined)]).toEqual([joined, joined]);
});
