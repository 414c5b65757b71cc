import { expect, test } from '@jest/globals';
import { readdirSync, writeFileSync } from 'node:fs';
import { jpegOf } from '../testing/jpeg';
import { pngOf } from '../testing/png';
import { folders } from './testing/device';
import { openPorts } from './testing/ports';

const jpeg = jpegOf(4, 3);
const page = new Uint8Array([0x3c, 0x70, 0x3e]);

test('a picture is stored by name, replaced and removed', async () => {
  const { images } = await openPorts();
  await images.write('a.jpg', page);
  expect(await images.read('a.jpg')).toEqual(page);
  expect(await images.writeResized('a.jpg', jpeg)).toBe(true);
  expect(await images.read('a.jpg')).toEqual(jpeg);
  expect(await images.list()).toEqual(['a.jpg']);
  expect(await images.uri('a.jpg')).toBe(`file://${folders.documents}/pictures/a.jpg`);

  await Promise.all([images.remove('a.jpg'), images.remove('a.jpg')]);
  expect([await images.read('a.jpg'), await images.uri('a.jpg')]).toEqual([null, null]);
});

test('what is not a picture replaces nothing and leaves no draft', async () => {
  const { images } = await openPorts();
  await images.write('a.jpg', jpeg);
  expect(await images.writeResized('a.jpg', page)).toBe(false);
  expect(await images.read('a.jpg')).toEqual(jpeg);
  expect(readdirSync(folders.caches)).toEqual([]);
});

test('a picked photo is stored with its size, and one that is gone or no picture is not', async () => {
  const { images } = await openPorts();
  writeFileSync(`${folders.caches}/my photo`, jpegOf(1920, 2560));
  writeFileSync(`${folders.caches}/page`, page);
  const store = (file: string) => images.writePhoto(`${file.length}.jpg`, `file://${folders.caches}/${file}`);

  expect(await store('my%20photo')).toEqual({ width: 1920, height: 2560 });
  expect([await store('page'), await store('cleared')]).toEqual([null, null]);
  expect(await images.list()).toEqual(['10.jpg']);
  expect(readdirSync(folders.caches)).toEqual(['my photo', 'page']);
});

test('a picture that is too large to decode is refused, and a camera’s largest photo is not', async () => {
  const { images } = await openPorts();
  writeFileSync(`${folders.caches}/huge`, pngOf(20_000, 20_000));
  writeFileSync(`${folders.caches}/camera`, jpegOf(16_320, 12_240));
  expect(await images.writeResized('a.jpg', jpegOf(20_000, 20_000))).toBe(false);
  expect(await images.writePhoto('b.jpg', `file://${folders.caches}/huge`)).toBeNull();
  await images.writePhoto('c.jpg', `file://${folders.caches}/camera`);
  expect(await images.list()).toEqual(['c.jpg']);
});

test.each(['../library/library.sqlite', '..', ''])('the name "%s" is refused', async (name) => {
  const { images } = await openPorts();
  await expect(images.write(name, jpeg)).rejects.toThrow('file name');
  await expect(images.remove(name)).rejects.toThrow('file name');
});
