/**
 * Android stops JavaScript's timers, and soon its network, when the user leaves the app, unless a headless task is
 * running. One runs after each share, so that a quick Done does not leave the card without its title and picture.
 */
import { AppRegistry } from 'react-native';
import { createEvents } from '../../core/events';
import type { Signal } from '../../core/ports';
import shell from './specs/NativePhoneShell';

/** Time for a short link, its page and its picture. KeepRunningService.kt's own timeout is longer. */
const KEEP_RUNNING_MS = 30_000;

const changes = createEvents();
let tasks = 0;

function count(change: 1 | -1): void {
  tasks += change;
  changes.emit();
}

AppRegistry.registerHeadlessTask('KeepRunning', () => async () => {
  count(1);
  await new Promise<void>((resolve) => setTimeout(resolve, KEEP_RUNNING_MS));
  count(-1);
});

export const keptRunning: Signal = { get: () => tasks > 0, subscribe: changes.subscribe };

export const keepRunning = (): void => shell.keepRunning();
