import * as fc from 'fast-check';
import { expect, it, onTestFinished, vi } from 'vitest';
import { startDevice } from './testing/device';
import { ACTIONS, runs } from './testing/model/actions';
import { freshModel } from './testing/model/library';

it(
  'does as a plain model of its rules does, whatever a user does in whatever order',
  { timeout: 300_000 },
  async () => {
    // Undo expires only when an action says so, but the pauses of long commands, which wait for no time, must end.
    const pause = setImmediate;
    vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
    const wait = setTimeout;
    vi.stubGlobal('setTimeout', (run: () => void, ms: number) => (ms ? wait(run, ms) : void pause(run)));
    onTestFinished(() => void vi.unstubAllGlobals().useRealTimers());

    await fc.assert(
      fc.asyncProperty(fc.commands(ACTIONS, { maxCommands: 120, size: 'max' }), async (actions) => {
        const device = await startDevice();
        await fc.asyncModelRun(() => ({ model: freshModel(), real: device }), actions).finally(device.close);
      }),
      { seed: 9, numRuns: 36 },
    );
    expect(
      [...runs].filter(([, count]) => count < 5),
      'actions that were hardly tried',
    ).toEqual([]);
  },
);
