import { expect, jest, test } from '@jest/globals';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { copyFileSync, mkdtempSync, readFileSync, statSync } from 'node:fs';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { NativeModules } from 'react-native';
import { folders } from '../platform/phone/testing/device';
import { goTo, launchPastWelcome, press, shareFromAnotherApp } from './testing/phone-app';

const { RNDocumentPicker: picker, RNShare: share } = NativeModules;

async function shared(format: RegExp) {
  const calls = share.open.mock.calls.length;
  await press('Share trip');
  await press(format);
  await press('Share');
  await waitFor(() => expect(share.open).toHaveBeenCalledTimes(calls + 1));
  const { url, urls = [url] } = share.open.mock.calls[calls][0];
  return fileURLToPath(urls[0]);
}

test('a trip goes to the share menu as a calendar and as a page, which the app reads again', async () => {
  const errors = jest.spyOn(console, 'error');
  await launchPastWelcome();
  await shareFromAnotherApp(
    'https://maps.apple.com/?ll=35.6,139.7&q=喫茶ほし\nhttps://maps.apple.com/?ll=35.61,139.7&q=Temple',
  );
  await press('Add to a trip');
  await press('New trip');
  await fireEvent.changeText(await screen.findByLabelText('Trip name'), 'Tokyo');
  await press(/, Today$/);
  await press('Create trip');
  await screen.findByText('Added 2 ideas to Tokyo');
  await press('Done');
  await goTo('Plans');
  await press(/Tokyo.*2 places/);
  await press('Plan my days');
  await screen.findByText('2 ideas now have a day.');
  expect(readFileSync(await shared(/^Calendar/), 'utf8')).toContain('SUMMARY:喫茶ほし');
  const path = await shared(/^Itinerary/);

  const copy = `${mkdtempSync(`${folders.caches}/picked`)}/Tokyo.html`;
  copyFileSync(path, copy);
  picker.pick.mockResolvedValueOnce([{ uri: pathToFileURL(path).href, name: 'Tokyo.html', size: statSync(path).size }]);
  picker.keepLocalCopy.mockResolvedValueOnce([{ status: 'success', localUri: pathToFileURL(copy).href }]);
  await goTo('Import');
  await press('Choose a file');
  await press('Merge this copy');
  await screen.findByText('You already had all of “Tokyo”');
  expect(errors.mock.calls).toEqual([]);
});
