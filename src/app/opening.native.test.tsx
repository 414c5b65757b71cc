import { afterEach, expect, jest, test } from '@jest/globals';
import { act, screen, waitFor } from '@testing-library/react-native';
import { readdirSync, writeFileSync } from 'node:fs';
import { Alert, BackHandler, NativeModules, Platform, ScrollView } from 'react-native';
import { device, folders, leaveShare, setAppState } from '../platform/phone/testing/device';
import { jpegOf } from '../platform/testing/jpeg';
import { goTo, launchPastWelcome, navigation, press, restart, shareFromAnotherApp } from './testing/phone-app';

afterEach(() => void jest.restoreAllMocks());

const LINK = 'https://maps.apple.com/?ll=35.67,139.7&q=Kissa';
const KML = {
  name: 'Kyoto.kml',
  content:
    '<kml><Placemark><name>Kinkaku-ji</name><Point><coordinates>135.7292,35.0394</coordinates></Point></Placemark></kml>',
};

const noShareWaits = () => waitFor(() => expect(readdirSync(folders.shares)).toEqual([]));

async function comeBack() {
  await act(() => setAppState('background'));
  await act(() => setAppState('active'));
}

test('shared pictures become an item, with a haptic, and one that cannot be read is reported', async () => {
  await launchPastWelcome();
  const attachments = [jpegOf(1200, 900), 'not a picture'].map((content) => ({ name: '', content, isPicture: true }));
  await shareFromAnotherApp('', { attachments });
  await screen.findByText('Saved 1');
  await screen.findByText('One picture could not be read, and was not saved.');
  await screen.findByRole('button', { name: 'Edit Photo' });
  expect(device.haptics).toEqual(['notificationSuccess']);
  expect(readdirSync(`${folders.documents}/pictures`)).toHaveLength(1);
  await noShareWaits();
});

test('a Done while a picture is still being stored keeps it, and does not bring the receiver back', async () => {
  await launchPastWelcome();
  const { shrinkPicture } = NativeModules.PhoneShell;
  const { promise: slowly, resolve: finish } = Promise.withResolvers();
  jest
    .spyOn(NativeModules.PhoneShell, 'shrinkPicture')
    .mockImplementation((...picture) => slowly.then(() => shrinkPicture(...picture)));
  await shareFromAnotherApp(LINK, { attachments: [{ name: '', content: jpegOf(1200, 900), isPicture: true }] });
  await press('Done');
  await waitFor(() => expect(device.returnsToSource).toBe(1));
  finish(null);
  await noShareWaits();
  await screen.findByText('Kissa');
  expect(readdirSync(`${folders.documents}/pictures`)).toHaveLength(1);
  expect(navigation().getCurrentRoute()?.name).toBe('Home');
});

test('the cross and Back return to the source app, but not for a share that is left from earlier', async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  await launchPastWelcome();
  await shareFromAnotherApp(LINK);
  await press('Close');
  await waitFor(() => expect(device.returnsToSource).toBe(1));

  await shareFromAnotherApp(LINK);
  await screen.findByText('Already saved – open it?');
  await act(() => void listen.mock.lastCall![1]({} as never));
  await waitFor(() => expect(device.returnsToSource).toBe(2));

  await shareFromAnotherApp('An old thought', { id: `1000-${crypto.randomUUID()}` });
  await press('Cancel');
  await noShareWaits();
  expect(device.returnsToSource).toBe(2);
});

test('a file from another app opens in Import, and its covering note is not saved', async () => {
  await launchPastWelcome();
  await shareFromAnotherApp('My bookmarks, from https://maps.example/get', { attachments: [KML] });
  await press('Import 1 item');
  await screen.findByText('Imported 1 item');
  await noShareWaits();
  await goTo('Home');
  await screen.findByText('Kinkaku-ji');
  await screen.findByText('1 saved');
});

test('a file that the app died over is kept, and opened again only when the user says so', async () => {
  await launchPastWelcome();
  const read = jest.spyOn(NativeModules.PhoneShell, 'readRange').mockReturnValueOnce(new Promise(() => {}));
  await shareFromAnotherApp('', { attachments: [KML] });
  await waitFor(() => expect(read).toHaveBeenCalled());

  const alert = jest.spyOn(Alert, 'alert').mockReturnValue();
  await restart();
  await waitFor(() => expect(alert.mock.lastCall?.[0]).toBe('Open Kyoto.kml again?'));
  expect(navigation().getCurrentRoute()?.name).toBe('Home');
  await act(() => alert.mock.lastCall![2]![1]!.onPress!());
  await press('Import 1 item');
  await noShareWaits();
});

test('the launcher’s Add opens the sheet, on a cold start and over another screen', async () => {
  await launchPastWelcome();
  leaveShare('', { opensAdd: true });
  await restart();
  await screen.findByLabelText('Links');
  await press('Close');
  await goTo('Genres');
  await shareFromAnotherApp('', { opensAdd: true });
  await screen.findByLabelText('Links');
  await noShareWaits();
});

test('a tap on the current tab scrolls it to the top', async () => {
  await launchPastWelcome();
  await press('Try a few sample places');
  await screen.findAllByTestId('card');
  const scrollTo = jest.mocked(ScrollView.prototype.scrollTo).mockClear();
  await press(/^Home, tab/);
  await waitFor(() => expect(scrollTo).toHaveBeenCalledWith(expect.objectContaining({ y: 0, animated: true })));
});

test('a copied link is offered once, and the clipboard is read only after a yes', async () => {
  await launchPastWelcome();
  device.clipboard = LINK;
  await comeBack();
  await screen.findByText('You have copied a link');
  expect(device.clipboardReads).toBe(0);
  await press('Save');
  await screen.findByText('Saved 1');
  await press('Done');
  await screen.findByText('Kissa');

  await restart();
  await screen.findByText('Kissa');
  await comeBack();
  expect(screen.queryByText('You have copied a link')).toBeNull();
  expect(device).toMatchObject({ clipboardReads: 1, returnsToSource: 0 });
});

test('Android says what its cloud backup leaves out, and warns once that is everything', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await launchPastWelcome();
  await goTo('Settings');
  await screen.findByText(/takes your library but not your photos/);

  writeFileSync(`${folders.documents}/library/more`, new Uint8Array(25 * 1024 * 1024));
  await restart();
  await screen.findByText('Your library is too large for Android’s cloud backup');
  await goTo('Settings');
  await screen.findByText(/cloud backup has stopped/);
});
