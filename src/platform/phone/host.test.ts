import { expect, jest, test } from '@jest/globals';
import { readdirSync } from 'node:fs';
import { AppRegistry } from 'react-native';
import { nativeSqlite } from './testing/native-sqlite';
import { device, folders, leaveShare, setAppState, setConnected } from './testing/device';
import { openPorts } from './testing/ports';

test('a remounted app takes the storage over, without what the old one left uncommitted', async () => {
  const release = jest.fn(async () => {});
  const old = await openPorts(release);
  for (const sql of ['CREATE TABLE t (n)', 'INSERT INTO t VALUES (1)', 'BEGIN', 'INSERT INTO t VALUES (2)']) {
    await old.database.execute(sql);
  }
  const { database } = await openPorts();
  expect(release).toHaveBeenCalledTimes(1);
  await expect(old.database.execute('INSERT INTO t VALUES (3)')).rejects.toThrow('closed');
  expect(await database.execute('SELECT n FROM t')).toEqual([{ n: 1 }]);
});

test('the storage opens even if the old app fails to let go', async () => {
  await openPorts(() => Promise.reject(new Error('stuck')));
  expect(await (await openPorts()).database.execute('SELECT 1 AS n')).toEqual([{ n: 1 }]);
});

test('the install id is made once, and lives in the folder that backups skip', async () => {
  const ports = await openPorts();
  const [id, again] = await Promise.all([ports.installId(), ports.installId()]);
  expect(id).toMatch(/^[\da-f-]{36}$/);
  expect([again, await (await openPorts()).installId()]).toEqual([id, id]);
  expect([...device.keptOutOfBackups]).toEqual([`${folders.documents}/local`]);
  expect(readdirSync(`${folders.documents}/local`)).toEqual(['install-id']);
});

test("the configuration is the builder's", async () => {
  expect((await openPorts()).config).toEqual({
    backendUrl: null,
    mapStyleUrl: null,
    hasMap: true,
    placeSearchUrl: 'https://photon.komoot.io/',
    addressSearchUrl: 'https://msearch.gsi.go.jp/',
  });
  Object.assign(device, { placeSearchUrl: 'https://photon.example/', addressSearchUrl: 'off' });
  expect((await openPorts()).config).toMatchObject({
    placeSearchUrl: 'https://photon.example/',
    addressSearchUrl: null,
  });
  Object.assign(device, { backendUrl: 'https://ai.example/organize', hasMap: false });
  expect((await openPorts()).config).toMatchObject({ backendUrl: 'https://ai.example/organize', hasMap: false });
});

test('the signals report each change once', async () => {
  device.isConnected = false;
  const { online, foreground } = await openPorts();
  const seen: string[] = [];
  online.subscribe(() => seen.push(`online ${online.get()}`));
  foreground.subscribe(() => seen.push(`foreground ${foreground.get()}`));
  expect([online.get(), foreground.get()]).toEqual([false, true]);

  setConnected(true);
  setConnected(true);
  setAppState('inactive');
  setAppState('background');
  device.isConnected = false;
  setAppState('active');
  await new Promise(setImmediate);
  expect(seen).toEqual(['online true', 'foreground false', 'foreground true', 'online false']);
});

test('the library opens after a reload that left it open in native code', async () => {
  await (await openPorts()).database.close();
  nativeSqlite.open('library.sqlite', 'library');
  expect(await (await openPorts()).database.execute('SELECT 1 AS n')).toEqual([{ n: 1 }]);
});

test('after a share, background work goes on for a while although the user has left', async () => {
  const { foreground, shares } = await openPorts();
  leaveShare('https://a.example/');
  await shares.list();
  expect(device.asksToKeepRunning).toBe(1);

  jest.useFakeTimers();
  try {
    // As KeepRunningService.kt does.
    AppRegistry.startHeadlessTask(1, 'KeepRunning', {});
    setAppState('background');
    await jest.advanceTimersByTimeAsync(29_000);
    expect(foreground.get()).toBe(true);
    await jest.advanceTimersByTimeAsync(1000);
    expect(foreground.get()).toBe(false);
  } finally {
    jest.useRealTimers();
    setAppState('active');
  }
});
