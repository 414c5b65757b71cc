import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import Geolocation from '@react-native-community/geolocation';
import { Platform } from 'react-native';
import { checkMultiple } from 'react-native-permissions';
import { locate } from './location';

beforeEach(() => {
  jest.useFakeTimers();
  jest.replaceProperty(Platform, 'OS', 'android');
  jest
    .mocked(checkMultiple)
    .mockImplementation(async (names) => Object.fromEntries(names.map((name) => [name, 'granted'])) as never);
});
afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
});

const NEVER = 15_000;

test.each([
  { where: 'outdoors', gps: 2000, network: 500, after: 2000, answer: { position: { accuracy: 5 } } },
  { where: 'indoors', gps: NEVER, network: 500, after: 5000, answer: { position: { accuracy: 40 } } },
  { where: 'far from any mast', gps: 9000, network: NEVER, after: 9000, answer: { position: { accuracy: 5 } } },
  { where: 'in a cave', gps: NEVER, network: NEVER, after: NEVER, answer: { problem: 'timeout' } },
])('a precise position on Android, $where', async ({ gps, network, after, answer }) => {
  jest.spyOn(Geolocation, 'getCurrentPosition').mockImplementation((found, failed, options) => {
    const [ms, accuracy] = options?.enableHighAccuracy ? [gps, 5] : [network, 40];
    const coords = { latitude: 35, longitude: 139, accuracy };
    setTimeout(() => (ms === NEVER ? failed?.({ code: 3 } as never) : found({ coords } as never)), ms);
  });
  const answered = jest.fn();
  void locate('precise').then(answered);
  await jest.advanceTimersByTimeAsync(after);
  expect(answered.mock.calls).toMatchObject([[answer]]);
});
