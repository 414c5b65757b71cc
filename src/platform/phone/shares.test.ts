import { expect, jest, test } from '@jest/globals';
import { randomUUID } from 'node:crypto';
import { readdirSync, rmSync, writeFileSync } from 'node:fs';
import { Platform, type PlatformIOSStatic } from 'react-native';
import { phoneShares } from './shares';
import { folders, leaveShare, setAppState } from './testing/device';

const idAt = (second: number) => `${1_800_000_000_000 + second * 1000}-${randomUUID()}`;

test('shares are listed oldest first until they are removed', async () => {
  expect(await phoneShares.list()).toEqual([]);
  // Swift writes its UUIDs in capitals.
  const second = leaveShare('https://b.example/', { id: idAt(2).toUpperCase() });
  const first = leaveShare('喫茶 ☕️\nhttps://a.example/', { id: idAt(1), subject: '星' });
  expect(await phoneShares.list()).toEqual([
    { id: first, text: '喫茶 ☕️\nhttps://a.example/', subject: '星' },
    { id: second, text: 'https://b.example/', subject: '' },
  ]);
  await phoneShares.remove(first);
  await phoneShares.remove(first);
  expect(await phoneShares.list()).toMatchObject([{ id: second }]);
});

test('a draft or a damaged file holds up no other share, and is not deleted', async () => {
  const id = leaveShare('https://a.example/', { id: idAt(2) });
  writeFileSync(`${folders.shares}/draft`, '{"text":"https://b.example/","subject":""}');
  writeFileSync(`${folders.shares}/${idAt(1)}.json`, '{"text":"ht');
  expect(await phoneShares.list()).toMatchObject([{ id }]);
  expect(readdirSync(folders.shares)).toHaveLength(3);
});

test('pictures, files and Add are told apart, and attachments go with their share', async () => {
  const picture = { name: 'IMG_1.HEIC', content: 'pixels', isPicture: true };
  const ids = [
    leaveShare('Lunch', { id: idAt(1), attachments: [picture, picture] }),
    leaveShare('Attached', { id: idAt(2), attachments: [{ name: '../京都.kml', content: '<kml/>' }] }),
    leaveShare('', { id: idAt(3), opensAdd: true }),
  ];
  const uri = (share: number, index: number) => `file://${folders.shares}/${ids[share]}/${index}`;
  expect(await phoneShares.list()).toEqual([
    { id: ids[0], text: 'Lunch', subject: '', photoUris: [uri(0, 0), uri(0, 1)] },
  ]);
  expect(await phoneShares.listRequests!()).toEqual([
    { id: ids[1], kind: 'files', files: [{ name: '../京都.kml', uri: uri(1, 0) }] },
    { id: ids[2], kind: 'add' },
  ]);
  for (const id of ids) await phoneShares.remove(id);
  expect(readdirSync(folders.shares)).toEqual([]);
});

test('a link is not lost to a file of another kind that came with it', async () => {
  const id = leaveShare('https://maps.apple.com/?q=Kissa', { attachments: [{ name: 'Kissa.loc.vcf', content: '' }] });
  expect(await phoneShares.list()).toEqual([{ id, text: 'https://maps.apple.com/?q=Kissa', subject: '' }]);
  expect(await phoneShares.listRequests!()).toEqual([]);
});

test('attachments whose share was never finished are cleared, but not while they may still be written', async () => {
  const [abandoned, underWay] = [Date.now() - 2 * 86_400_000, Date.now()].map((at) => `${at}-${randomUUID()}`);
  for (const id of [abandoned, underWay]) {
    leaveShare('', { id, attachments: [{ name: 'a.jpg', content: 'pixels', isPicture: true }] });
    rmSync(`${folders.shares}/${id}.json`);
  }
  expect(await phoneShares.list()).toEqual([]);
  expect(readdirSync(folders.shares)).toEqual([underWay]);
});

test('the app looks for shares whenever it becomes active', () => {
  const look = jest.fn();
  const stop = phoneShares.subscribe(look);
  for (const state of ['background', 'active', 'inactive', 'active'] as const) setAppState(state);
  stop();
  setAppState('active');
  expect(look).toHaveBeenCalledTimes(2);
});

test('an iPad notices, once, a share from the app beside it', async () => {
  const isPad = jest.spyOn(Platform as PlatformIOSStatic, 'isPad', 'get').mockReturnValue(true);
  jest.useFakeTimers();
  const look = jest.fn();
  const stop = phoneShares.subscribe(look);
  async function waitSomeSeconds() {
    for (let second = 0; second < 20; second++) {
      jest.advanceTimersByTime(1000);
      // The files are real, so their reading needs real time.
      await phoneShares.list();
    }
  }
  try {
    await waitSomeSeconds();
    expect(look).not.toHaveBeenCalled();
    leaveShare('https://a.example/');
    await waitSomeSeconds();
    expect(look).toHaveBeenCalledTimes(1);
    stop();
    expect(jest.getTimerCount()).toBe(0);
  } finally {
    jest.useRealTimers();
    isPad.mockRestore();
  }
});
