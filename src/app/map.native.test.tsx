import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking, Platform } from 'react-native';
import NativeMap, { Marker } from 'react-native-maps';
import { checkMultiple, requestMultiple } from 'react-native-permissions';
import { device } from '../platform/phone/testing/device';
import { goTo, launchPastWelcome, navigation, press, shareFromAnotherApp } from './testing/phone-app';

beforeEach(() => void jest.spyOn(NativeMap.prototype, 'animateToRegion').mockReturnValue());
afterEach(() => void jest.restoreAllMocks());

const everyStatus = (status: string) => async (permissions: string[]) =>
  Object.fromEntries(permissions.map((permission) => [permission, status])) as never;

function permit(now: string, onceAsked = now) {
  jest.mocked(checkMultiple).mockImplementation(everyStatus(now));
  jest.mocked(requestMultiple).mockReset().mockImplementation(everyStatus(onceAsked));
}

async function launchWithPin(lat = 35.6702, lng = 139.7027) {
  await launchPastWelcome();
  await shareFromAnotherApp(`https://www.google.com/maps/place/Kissa+Hoshi/data=!3d${lat}!4d${lng}`);
  await press(/^Edit/);
  return navigation().getCurrentRoute()!.params as { id: string };
}

/** Sends an event from the system's map, through the library's own JavaScript. */
async function fromMap(event: string, nativeEvent: object = {}) {
  const map = await screen.findByTestId('map');
  await act(() => map.props[event]({ nativeEvent }));
}

test('a pin opens its preview, with the distance, and then its Detail', async () => {
  permit('granted');
  const { id } = await launchWithPin();
  await goTo('Map');
  await fromMap('onMapReady');
  expect((await screen.findByTestId('marker')).props.title).toBe('Kissa Hoshi');
  await fromMap('onMarkerPress', { id });
  // iOS sends this too.
  await fromMap('onPress', { coordinate: { latitude: 35.67, longitude: 139.7 } });
  await fireEvent.press(await screen.findByText('5.9 km'));
  expect(navigation().getCurrentRoute()).toMatchObject({ name: 'Item', params: { id } });
});

test('a view that Android reports across the antimeridian holds its pins', async () => {
  permit('denied');
  await launchWithPin(-16.8, -179.5);
  await goTo('Map');
  await fromMap('onMapReady');
  const region = { latitude: -16.8, longitude: 170, latitudeDelta: 4, longitudeDelta: 2 };
  await fromMap('onRegionChangeComplete', { region });
  await screen.findByRole('button', { name: 'Show all pins' });
  await fromMap('onRegionChangeComplete', { region: { ...region, longitude: 180, longitudeDelta: -358 } });
  expect(await screen.findByRole('button', { name: 'List the 1 place in view' })).toBeTruthy();
});

test('location is asked for only by "near me", and a refusal fits the pins and leads to Settings', async () => {
  permit('denied', 'blocked');
  const glide = jest.mocked(NativeMap.prototype.animateToRegion);
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await launchWithPin();
  await goTo('Map');
  await fromMap('onMapReady');
  await fromMap('onPanDrag');
  expect(requestMultiple).not.toHaveBeenCalled();

  glide.mockClear();
  await press('Near me');
  await press('Open Settings');
  expect(requestMultiple).toHaveBeenCalledTimes(1);
  expect(openSettings).toHaveBeenCalled();
  expect(glide.mock.lastCall?.[0].latitude).toBeCloseTo(35.67, 2);
});

test('dragging the map in Adjust pin moves the pin, and the map’s own moves do not', async () => {
  permit('denied');
  await goTo('AdjustPin', await launchWithPin());
  await fromMap('onMapReady');
  const region = { latitude: 35.68, longitude: 139.71, latitudeDelta: 0.01, longitudeDelta: 0.01 };
  await fromMap('onRegionChangeComplete', { region });
  expect(screen.getByRole('button', { name: 'Save pin' }).props.accessibilityState).toMatchObject({ disabled: true });

  await fromMap('onPanDrag');
  await fromMap('onRegionChangeComplete', { region });
  await press('Save pin');
  await screen.findByRole('button', { name: 'Adjust pin' });
  expect(await screen.findByText('35.68000, 139.71000')).toBeTruthy();
});

test('with no Maps key the tab explains, makes no map, and still lists the places', async () => {
  permit('denied');
  device.hasMap = false;
  await launchWithPin();
  await goTo('Map');
  await screen.findByText(/no Google Maps key/);
  expect(screen.queryByTestId('map')).toBeNull();
  await press('List the 1 place in view');
  expect(await screen.findByText('1 place here')).toBeTruthy();
});

test('Android has a live map only while it shows, which comes back where it was, and its markers stay', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  jest.spyOn(NativeMap.prototype, 'setCamera').mockReturnValue();
  jest.spyOn(NativeMap.prototype, 'animateCamera').mockReturnValue();
  const redraw = jest.spyOn(Marker.prototype, 'redraw').mockReturnValue();
  const maps = () => screen.queryAllByTestId('map', { includeHiddenElements: true }).map(({ props }) => props);
  permit('denied');
  const { id } = await launchWithPin();
  await waitFor(() => expect(maps()).toMatchObject([{ liteMode: true }]));

  await goTo('Map');
  await fromMap('onMapReady');
  await screen.findByTestId('marker');
  await waitFor(() => expect(redraw).toHaveBeenCalledTimes(2));
  await fromMap('onMarkerPress', { id });
  await waitFor(() => expect(redraw).toHaveBeenCalledTimes(4));
  expect(new Set(redraw.mock.contexts).size).toBe(1);

  await fromMap('onPanDrag');
  const region = { latitude: 34.7, longitude: 135.5, latitudeDelta: 0.1, longitudeDelta: 0.1 };
  await fromMap('onRegionChangeComplete', { region });
  await goTo('Home');
  expect(maps()).toEqual([]);
  await goTo('Map');
  await waitFor(() => expect(maps()).toMatchObject([{ initialCamera: { center: { longitude: 135.5 } } }]));
  expect(maps()[0]!.liteMode).toBeUndefined();
});
