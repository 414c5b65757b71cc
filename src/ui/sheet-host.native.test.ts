import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import { createSheetHost } from './sheet-host';

beforeEach(() => void jest.useFakeTimers());
afterEach(() => void jest.useRealTimers());

function watchedHost() {
  const host = createSheetHost();
  const seen: (string | undefined)[] = [];
  host.subscribe(() => seen.push(host.shown()));
  return { host, seen };
}

test('a sheet that replaces another is shown only once iOS has removed that one', () => {
  const { host, seen } = watchedHost();
  const closeMenu = host.ask('menu');
  closeMenu();
  host.ask('export');
  expect(seen).toEqual(['menu', undefined]);
  jest.runAllTimers();
  expect(seen).toEqual(['menu', undefined, 'export']);
});

test('an open sheet steps aside for a later one, and comes back', () => {
  const { host, seen } = watchedHost();
  host.ask('stop');
  const closeDate = host.ask('date');
  jest.runAllTimers();
  closeDate();
  jest.runAllTimers();
  expect(seen).toEqual(['stop', undefined, 'date', undefined, 'stop']);
});

test('a sheet that closes before its turn is never shown', () => {
  const { host, seen } = watchedHost();
  host.ask('menu')();
  host.ask('export')();
  jest.runAllTimers();
  expect(seen).toEqual(['menu', undefined]);
});
