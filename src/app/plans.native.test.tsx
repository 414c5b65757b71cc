import { afterEach, expect, jest, test } from '@jest/globals';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking, Share } from 'react-native';
import { goTo, launchPastWelcome, press, restart, shareFromAnotherApp } from './testing/phone-app';

afterEach(() => void jest.restoreAllMocks());

const link = (name: string, lat: number) => `https://maps.apple.com/?ll=${lat},139.7&q=${name}`;
const expectOrder = (names: string[]) =>
  waitFor(() => expect(screen.getAllByTestId('stop-name').map(({ children }) => children[0])).toEqual(names));

test('a plan is made, optimised, navigated, shared and ticked off into the calendar', async () => {
  const errors = jest.spyOn(console, 'error');
  jest.spyOn(Linking, 'canOpenURL').mockResolvedValue(true);
  const open = jest.spyOn(Linking, 'openURL').mockResolvedValue(undefined);
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await launchPastWelcome();
  await shareFromAnotherApp([link('Aoi', 35.6), link('Bekko', 35.61), link('Chaya', 35.64)].join('\n'));
  await screen.findByText('Saved 3');
  await press('Done');

  await goTo('Plans');
  await press('New plan');
  await fireEvent.changeText(await screen.findByLabelText('Plan name'), 'Sunday');
  await press('Add stops');
  for (const name of [/Aoi/, /Chaya/, /Bekko/]) await press(name);
  await press('Add 3 stops');
  await press('Optimise order');
  await expectOrder(['Aoi', 'Bekko', 'Chaya']);
  await press('Save');

  await press('How you travel: Walk');
  await press('Google Maps');
  await screen.findByRole('radio', { name: 'Google Maps', checked: true });
  await press('Done');
  await press('Navigate');
  expect(open).toHaveBeenCalledWith(expect.stringContaining('waypoints=35.6%2C139.7%7C35.61%2C139.7'));
  await press('Share plan');
  await press(/^Send as a message/);
  expect(share).toHaveBeenCalledWith({ message: expect.stringContaining('Sunday\n3 stops · 4.4 km') });

  await press(/^Date of the trip/);
  await press('Today');
  await press('Been: Aoi');
  await screen.findByRole('checkbox', { name: 'Been: Aoi', checked: true });
  await restart();
  await screen.findByText('Aoi');
  await goTo('Calendar');
  await screen.findByRole('radio', { name: /Today, 1 item, 1 plan$/ });
  await press(/Sunday.* 1 visited/);
  await expectOrder(['Aoi', 'Bekko', 'Chaya']);
  expect(errors.mock.calls).toEqual([]);
});
