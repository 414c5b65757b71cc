import type { Table } from './database/schema';
import { createChore, type Chore } from './chore';
import { createFetchQueue } from './saving/fetch-queue';
import { cacheEntitlement, refreshEntitlement } from './access/subscription';
import type { Core } from './core';
import { forgetAttempts } from './library/attempts';
import { measureImages } from './library/image-shapes';
import { sweepImages } from './library/images';
import { failInterruptedCalls } from './organize/backend-call';
import { queueReading, readChanged } from './organize/suggest';
import { admitWaiting } from './saving/waiting';
import { retryOnNewConnection, runFetchJob } from './saving/fetching';
import { lookUpPlaces } from './places/geocoding';

const ENTITLEMENT_REFRESH_MS = 3_600_000;
const GAZETTEER_RETRY_MS = 60_000;
/** Soon after the first card is on the screen. */
const MEASURE_AFTER_MS = 1000;
/** Long after the first card is on the screen. */
const SWEEP_AFTER_MS = 10_000;

/** Starts the work that no user asks for. All of it is driven by stored rows, so it resumes after any stop. */
export function startBackgroundWork(core: Core): Pick<Chore, 'idle' | 'stop'> {
  const chore = (work: () => Promise<void>): Chore => createChore(work, core.faults.emit);

  const fetching = createFetchQueue(
    core.db,
    core,
    (job) => runFetchJob(core, job, (items) => queueReading(core, items)),
    core.faults.emit,
  );
  const admitting = chore(() => admitWaiting(core));
  const sweeping = chore(() => sweepImages(core));
  const recovering = chore(async () => {
    if (core.lastRunEndedInOrder) await forgetAttempts(core);
    await failInterruptedCalls(core);
  });
  const reconnecting = chore(() => retryOnNewConnection(core));
  const geocoding: Chore = chore(async () => {
    const state = await lookUpPlaces(core);
    // By a timer, so that screens get their turn between batches.
    if (state !== 'done') geocoding.wakeIn(state === 'more' ? 0 : GAZETTEER_RETRY_MS);
  });
  const measuring: Chore = chore(async () => {
    if (await measureImages(core)) measuring.wakeIn(0);
  });
  const suggesting: Chore = chore(async () => {
    if (await readChanged(core)) suggesting.wakeIn(0);
  });
  const refreshing: Chore = chore(async () => {
    await refreshEntitlement(core);
    refreshing.wakeIn(ENTITLEMENT_REFRESH_MS);
  });
  const chores = [
    recovering,
    refreshing,
    reconnecting,
    admitting,
    fetching,
    suggesting,
    geocoding,
    measuring,
    sweeping,
  ];

  const wokenBy: Partial<Record<Table, Chore[]>> = {
    fetchJobs: [fetching],
    items: [suggesting, geocoding],
    entitlement: [admitting],
  };
  const wakeIf = (condition: boolean, ...woken: Chore[]): void => woken.forEach(({ wake }) => condition && wake());
  const subscriptions = [
    core.changes.subscribe((tables) => tables.forEach((table) => wakeIf(true, ...(wokenBy[table] ?? [])))),
    core.roomFreed.subscribe(admitting.wake),
    core.online.subscribe(() => wakeIf(core.online.get(), reconnecting, geocoding)),
    core.foreground.subscribe(() => wakeIf(core.foreground.get(), fetching, refreshing)),
    core.entitlements.subscribe((entitlement) => void cacheEntitlement(core, entitlement).catch(core.faults.emit)),
  ];

  wakeIf(true, recovering, refreshing, admitting, fetching, suggesting, geocoding);
  measuring.wakeIn(MEASURE_AFTER_MS);
  sweeping.wakeIn(SWEEP_AFTER_MS);

  return {
    async idle() {
      // Twice, since one chore's commit wakes another.
      for (const { idle } of [...chores, ...chores]) await idle();
    },
    async stop() {
      subscriptions.forEach((unsubscribe) => unsubscribe());
      await Promise.all(chores.map(({ stop }) => stop()));
    },
  };
}
