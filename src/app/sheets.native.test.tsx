import { expect, jest, test } from '@jest/globals';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { device } from '../platform/phone/testing/device';
import { launchPastWelcome, press, shareFromAnotherApp } from './testing/phone-app';

const modals = () => screen.container.queryAll(({ type }) => type === 'Modal');

test('a sheet that leads to another is gone before that one is presented, and a tick is felt', async () => {
  await launchPastWelcome();
  await shareFromAnotherApp('https://maps.apple.com/?ll=35.67,139.7&q=Kissa');
  await press('Done');
  await press('Select');
  await press(/Kissa/);
  expect(device.haptics.at(-1)).toBe('impactLight');

  await press('More');
  const exportRow = await screen.findByRole('button', { name: /^Export/ });
  const [more] = modals();
  jest.useFakeTimers();
  await fireEvent.press(exportRow);
  expect(modals()).toEqual([]);
  await act(() => jest.advanceTimersByTime(100));
  jest.useRealTimers();
  expect(modals()).toHaveLength(1);
  expect(modals()).not.toContain(more);
});
