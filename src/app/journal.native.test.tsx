import { readdirSync } from 'node:fs';
import { expect, test } from '@jest/globals';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { device, folders } from '../platform/phone/testing/device';
import { jpegOf } from '../platform/testing/jpeg';
import { goTo, launchPastWelcome, press, restart, shareFromAnotherApp } from './testing/phone-app';

test('a visit takes a verdict, a line and a photo from the camera, and is in the month and the year', async () => {
  await launchPastWelcome();
  await shareFromAnotherApp('https://www.google.com/maps/place/Kissa+Hoshi/data=!3d35.6702!4d139.7027');
  await press(/^Edit/);
  await press('Been');
  await press(/^Today/);
  await press('Again!');
  await fireEvent.changeText(await screen.findByLabelText('How was it?'), 'Firm pudding');
  device.photos = [jpegOf(1920, 2560)];
  await press('Take a photo');
  await screen.findByRole('button', { name: 'Remove photo 1' });
  await press('Save');
  await press('Open photo 1 of 1');
  await press('Use as cover');
  await screen.findByRole('checkbox', { name: 'Use as cover', checked: true });
  await waitFor(() => expect(readdirSync(`${folders.documents}/pictures`)).toHaveLength(1));

  await restart();
  await screen.findByText('Kissa Hoshi');
  await goTo('Calendar');
  await screen.findByText('Firm pudding');
  await press('Year');
  expect(await screen.findByText('Favourites')).toBeTruthy();
});
