import { afterEach, expect, jest, test } from '@jest/globals';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { readdirSync, readFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { NativeModules } from 'react-native';
import { folders, leaveShare, resetDevice } from '../platform/phone/testing/device';
import { jpegOf } from '../platform/testing/jpeg';
import { goTo, launch, launchPastWelcome, press, shareFromAnotherApp } from './testing/phone-app';

afterEach(() => void jest.restoreAllMocks());

const { RNDocumentPicker: picker, RNShare: share } = NativeModules;

const LINK = 'https://maps.apple.com/?ll=35.6,139.7&q=喫茶ほし';

const noShareWaits = () => waitFor(() => expect(readdirSync(folders.shares)).toEqual([]));

async function saveSheet() {
  await press('Save');
  await waitFor(() => expect(screen.queryByTestId('sheet-grip')).toBeNull());
}

async function changePhones() {
  await screen.unmount();
  resetDevice();
}

test('a backup that starts the app on a new phone waits for the welcome, and is restored with its photo', async () => {
  const errors = jest.spyOn(console, 'error');
  await launchPastWelcome();
  await shareFromAnotherApp(LINK, { attachments: [{ name: '', content: jpegOf(1200, 900), isPicture: true }] });
  await screen.findByText('Saved 1');
  await press('Done');
  let content = new Uint8Array();
  picker.writeDocuments = async ({ sourceUris: [uri] }: { sourceUris: string[] }) => {
    content = readFileSync(fileURLToPath(uri));
    return [{ uri, name: 'saved', error: null }];
  };
  await goTo('Backup');
  await press('Back up now');
  await screen.findByText(/^Last backup/);

  await changePhones();
  leaveShare('', { attachments: [{ name: 'Saved Places.zip', content }] });
  await launch();
  await press('Start');
  await press('Restore');
  await screen.findByText('Restored');
  await noShareWaits();
  expect(readdirSync(`${folders.documents}/pictures`)).toHaveLength(1);
  await goTo('Home');
  await screen.findByText('喫茶ほし');
  expect(errors.mock.calls).toEqual([]);
});

test('a trip is renamed, dated and shared, and becomes the trip of a friend who opens it from a chat', async () => {
  const errors = jest.spyOn(console, 'error');
  await launchPastWelcome();
  await shareFromAnotherApp(`${LINK}\nhttps://maps.apple.com/?ll=35.7,139.7&q=Temple`);
  await press('Add to a trip');
  await press('New trip');
  await fireEvent.changeText(await screen.findByLabelText('Trip name'), 'Tokyo');
  await press('Create trip');
  await screen.findByText('Added 2 ideas to Tokyo');
  await press('Done');
  await goTo('Plans');
  await press(/Tokyo.*2 places/);
  await press('Trip options');
  await press('Rename');
  await fireEvent.changeText(await screen.findByLabelText('Trip name'), 'Tokyo day');
  await saveSheet();
  await fireEvent.press(screen.getAllByText('Choose the dates')[0]);
  // As the first day, and as the last.
  await press(/, Today$/);
  await press(/, Today/);
  await saveSheet();
  await press('Share trip');
  await press('Share');
  await screen.findByText('The file is ready.');
  const { url, urls = [url] } = share.open.mock.lastCall[0];
  const content = readFileSync(fileURLToPath(urls[0]));

  await changePhones();
  await launchPastWelcome();
  await shareFromAnotherApp('', { attachments: [{ name: 'Tokyo.html', content }] });
  await press('Add this trip');
  await screen.findByText('“Tokyo day” is now in your plans');
  await noShareWaits();
  await press('Open the trip');
  await screen.findByRole('button', { name: /^喫茶ほし/ });
  expect(errors.mock.calls).toEqual([]);
});
