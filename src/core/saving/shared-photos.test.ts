import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { describe, expect, it } from 'vitest';
import { jpegOf } from '../../platform/testing/jpeg';
import { startDevice, type Device } from '../testing/device';

const NOT_A_PICTURE = Uint8Array.of(1, 2, 3);
const LINK = 'https://maps.apple.com/?ll=35.67,139.7&q=Kissa';

function shareOf(device: Device, text: string, ...pictures: Uint8Array[]) {
  const photoUris = pictures.map((bytes) => {
    const path = join(device.folder, device.ports.newId());
    writeFileSync(path, bytes);
    return pathToFileURL(path).href;
  });
  const share = { id: device.ports.newId(), text, subject: '', photoUris };
  device.ports.shares.deliver(share);
  return share;
}

async function save(device: Device, text: string, ...pictures: Uint8Array[]) {
  const receipt = (await device.api.saveSharedPhotos(shareOf(device, text, ...pictures), 'Photo'))!;
  return { receipt, items: await Promise.all(receipt.links.map(({ savedAs }) => device.item(savedAs))) };
}

describe('shared pictures', () => {
  it('become one item, in their order, named by any text that came with them', async () => {
    const device = await startDevice();
    expect((await save(device, '', jpegOf(40, 30), jpegOf(20, 30))).items).toMatchObject([
      { title: 'Photo', links: [], photos: [{ width: 40 }, { width: 20 }] },
    ]);
    expect((await save(device, 'Pudding place\nby the station', jpegOf(40, 30))).items).toMatchObject([
      { title: 'Pudding place', note: 'by the station', photos: [{ width: 40 }] },
    ]);
    expect(await device.ports.shares.list()).toEqual([]);
  });

  it('join the first link that came with them, also where it is already saved', async () => {
    const device = await startDevice();
    const first = await save(device, `${LINK}\nhttps://maps.apple.com/?ll=34,135&q=Other`, jpegOf(40, 30));
    expect(first.items.map(({ photos }) => photos.length)).toEqual([1, 0]);
    const again = await save(device, LINK, jpegOf(20, 30));
    expect(again.receipt).toMatchObject({ saved: 0, duplicates: 1 });
    expect(again.items).toMatchObject([{ id: first.items[0]!.id, photos: [{}, {}] }]);
  });

  it('hold nothing up when one cannot be read', async () => {
    const device = await startDevice();
    const withLink = await save(device, LINK, NOT_A_PICTURE, jpegOf(40, 30));
    expect(withLink).toMatchObject({ receipt: { saved: 1, unreadablePhotos: 1 }, items: [{ photos: [{}] }] });
    expect((await save(device, '', NOT_A_PICTURE)).receipt).toMatchObject({ links: [], unreadablePhotos: 1 });
    expect([await device.count(), await device.ports.shares.list()]).toEqual([1, []]);
  });

  it('are left out once the app has died over them three times, and their link is saved', async () => {
    const device = await startDevice();
    const share = shareOf(device, LINK, jpegOf(40, 30));
    await device.sql(`insert into attempts (job, key, count) values ('share', '${share.id}', 3)`);
    expect(await device.api.saveSharedPhotos(share, 'Photo')).toMatchObject({ saved: 1, unreadablePhotos: 1 });
    expect(await device.ports.shares.list()).toEqual([]);
  });

  it('stay in the hand-over if they cannot be stored, and are saved once however often they come', async () => {
    const device = await startDevice();
    const share = shareOf(device, '', jpegOf(40, 30));
    device.failWrites(/^insert into items/);
    await expect(device.api.saveSharedPhotos(share, 'Photo')).rejects.toThrow('full');
    expect([await device.ports.shares.list(), await device.ports.images.list()]).toEqual([[share], []]);

    device.failWrites(null);
    await device.api.saveSharedPhotos(share, 'Photo');
    await device.restart();
    device.ports.shares.deliver(share);
    expect(await device.api.saveSharedPhotos(share, 'Photo')).toBeNull();
    expect([await device.count(), (await device.ports.images.list()).length]).toEqual([1, 1]);
  });
});
