// Mounts the real phone app in Jest. src/platform/phone/testing/device.ts sets up the phone under it.
import { afterEach, jest } from '@jest/globals';
import type { NavigationContainerRef, ParamListBase } from '@react-navigation/native';
import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import { phoneHost } from '../../platform/phone/host';
import { leaveShare, setAppState } from '../../platform/phone/testing/device';
import { PhoneApp } from '../phone';

let mockNavigation: NavigationContainerRef<ParamListBase>;

// Changes nothing: it only keeps hold of the app's navigator.
jest.mock('@react-navigation/native', () => {
  const actual = jest.requireActual<typeof import('@react-navigation/native')>('@react-navigation/native');
  return {
    ...actual,
    useNavigationContainerRef: () => (mockNavigation = actual.useNavigationContainerRef<ParamListBase>()),
  };
});

export const navigation = () => mockNavigation;

// A screen's first use includes Babel compiling it and its libraries, which takes a minute with a cold cache.
configure({ asyncUtilTimeout: 180_000 });

// Taking the storage over stops the app's background work, which would otherwise outlive the test and fail the run.
afterEach(async () => {
  await phoneHost.open({ onWait() {}, async finishWork() {}, async release() {} });
});

export async function launch() {
  // The app works in the background, on real timers and files, so tests wait for what they expect and not for `act`.
  Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
  await render(<PhoneApp />);
}

/** Starts the app again on the same storage. */
export async function restart() {
  await screen.unmount();
  await launch();
}

/** Waits for the one control that a screen reader would call by this name, and presses it. */
export async function press(name: string | RegExp) {
  await fireEvent.press(await screen.findByRole(/^(button|tab|link|radio|checkbox|switch)$/, { name }));
}

export async function launchPastWelcome() {
  await launch();
  await press('Start');
  await screen.findByRole('button', { name: 'Paste URLs' });
}

/** Goes straight to a screen or a tab. */
export async function goTo(name: string, params?: object) {
  const isTab = !navigation().getRootState().routeNames.includes(name);
  await act(async () =>
    isTab ? navigation().navigate('Tabs', { screen: name }, { pop: true }) : navigation().navigate(name, params),
  );
}

/** Goes to another app, shares from there, and comes back. */
export async function shareFromAnotherApp(...share: Parameters<typeof leaveShare>) {
  await act(() => setAppState('background'));
  leaveShare(...share);
  await act(() => setAppState('active'));
}
