import NetInfo, { type NetInfoState } from '@react-native-community/netinfo';
import { AppState } from 'react-native';
import type { Signal } from '../../core/ports';
import { keptRunning } from './keep-running';

function createSignal(initial: boolean): [Signal, (next: boolean) => void] {
  let value = initial;
  const listeners = new Set<() => void>();
  const signal: Signal = {
    get: () => value,
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
  function set(next: boolean): void {
    if (next === value) return;
    value = next;
    for (const listener of [...listeners]) listener();
  }
  return [signal, set];
}

/** An unknown state counts as online: trying costs less than leaving a link unfetched. */
const isOnline = (state: NetInfoState): boolean => state.isConnected !== false;

export async function watchDevice(): Promise<{ online: Signal; foreground: Signal; stop(): void }> {
  // Left to itself, NetInfo calls a Google server every minute on iOS.
  NetInfo.configure({ reachabilityShouldRun: () => false });
  const [online, setOnline] = createSignal(isOnline(await NetInfo.fetch()));
  const stopNetwork = NetInfo.addEventListener((state) => setOnline(isOnline(state)));

  // iOS's 'inactive', as under a system dialog, cuts nothing off.
  let isAway = AppState.currentState === 'background';
  const [foreground, setForeground] = createSignal(!isAway);
  const update = (): void => setForeground(!isAway || keptRunning.get());
  const stopKeptRunning = keptRunning.subscribe(update);
  const appState = AppState.addEventListener('change', (state) => {
    isAway = state === 'background';
    update();
    // iOS does not report what the network did while the app was away.
    if (state === 'active') void NetInfo.refresh();
  });

  return {
    online,
    foreground,
    stop() {
      stopNetwork();
      stopKeptRunning();
      appState.remove();
    },
  };
}
