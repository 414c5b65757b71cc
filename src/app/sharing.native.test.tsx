import { beforeEach, expect, test } from '@jest/globals';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { readdirSync } from 'node:fs';
import { device, folders, leaveShare } from '../platform/phone/testing/device';
import { jpegOf } from '../platform/testing/jpeg';
import { goTo, launch, launchPastWelcome, press, restart, shareFromAnotherApp } from './testing/phone-app';

const link = 'https://kissa.example/hoshi';
const title = 'A quiet morning';

beforeEach(() => {
  device.web[link] = { headers: { 'Content-Type': 'text/html' }, body: `<title>${title}</title>` };
});

const noShareWaits = () => waitFor(() => expect(readdirSync(folders.shares)).toEqual([]));

test('a cold-start share, before Welcome has been seen, becomes a card that survives a restart', async () => {
  leaveShare(link);
  await launch();
  await screen.findByText('Saved 1');
  await press('Done');
  await waitFor(() => expect(device.returnsToSource).toBe(1));
  await press('Start');
  await screen.findByText(title);

  device.isConnected = false;
  await restart();
  expect(await screen.findAllByText(title)).toHaveLength(1);
  expect(screen.queryByText('Saved 1')).toBeNull();
});

test('a share reaches an app that is already open', async () => {
  await launchPastWelcome();
  await shareFromAnotherApp(`Look at this ${link}`);
  await screen.findByText('Saved 1');
  await press('Done');
  await screen.findByText(title);
  await noShareWaits();
});

test('a share that is delivered twice saves once', async () => {
  await launchPastWelcome();
  const id = leaveShare(link);
  await restart();
  await screen.findByText('Saved 1');
  await noShareWaits();

  // As if the app had died after committing the share and before removing its file.
  leaveShare(link, { id });
  await restart();
  await noShareWaits();
  expect(await screen.findAllByText(title)).toHaveLength(1);
  expect(screen.queryByText(/Saved 1|Already saved/)).toBeNull();
});

const typeInto = async (label: string, text: string) => fireEvent.changeText(await screen.findByLabelText(label), text);

test('shared text with no link is offered, across a restart too, and saved only when asked', async () => {
  await launchPastWelcome();
  await shareFromAnotherApp('Not this one');
  await screen.findByText('Save this text?');
  await press('Cancel');
  await noShareWaits();

  await shareFromAnotherApp('The pudding place\nby the station');
  await screen.findByText('Save this text?');
  await restart();
  await press('Save');
  await screen.findByDisplayValue('by the station');
  await press('Done');
  await screen.findByText('The pudding place');
  expect(screen.queryByText('Not this one')).toBeNull();
  await noShareWaits();
});

test('a note is stored before Done returns to the source app, and a link shared again is listed once', async () => {
  await launchPastWelcome();
  await shareFromAnotherApp(link);
  await screen.findByText('Saved 1');
  await shareFromAnotherApp(link);
  await screen.findByText('Already saved – open it?');
  expect(await screen.findAllByRole('button', { name: /^(Open|Edit) / })).toHaveLength(1);

  await typeInto('Add a note', 'With Mika');
  await press('Done');
  await waitFor(() => expect(device.returnsToSource).toBe(1));
  await restart();
  await shareFromAnotherApp(link);
  await screen.findByDisplayValue('With Mika');
});

test.each(['A photo', 'Camera'])('%s becomes an item, and the picker’s copy is removed', async (way) => {
  await launchPastWelcome();
  await press('Add URLs');
  device.photos = [jpegOf(1920, 2560)];
  await press(way);
  await typeInto('Name', 'Menu of the day');
  await press('Save');
  await screen.findByText('Saved 1');
  await screen.findByText('Menu of the day');
  expect(readdirSync(`${folders.documents}/pictures`)).toHaveLength(1);
  await waitFor(() => expect(readdirSync(folders.caches)).toEqual([]));
});

test('a long press on the map saves a place there', async () => {
  await launchPastWelcome();
  await goTo('Map');
  const map = await screen.findByTestId('map');
  await act(() => map.props.onMapReady({ nativeEvent: {} }));
  await act(() => map.props.onLongPress({ nativeEvent: { coordinate: { latitude: 35.67, longitude: 139.7 } } }));
  await typeInto('Name', 'Bench with a view');
  await press('Save');
  await waitFor(() => expect(screen.getByTestId('marker').props.title).toMatch(/^Bench with a view/));
});
