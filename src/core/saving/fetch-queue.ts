import type { Db } from '../database/schema';
import type { Ports } from '../ports';
import { createChore, type Chore } from '../chore';
import { makeAllDue, readDueJob, readNextDueAt, type FetchJob } from '../library/fetch-jobs';
import { endPauses, LONGEST_PAUSE_MS } from '../library/host-pauses';

const AT_ONCE = 4;
/** Imports never fill the queue, so that the user's own save starts at once. */
const IMPORTS_AT_ONCE = 2;
/** The rest that a host gets after each request, by the job's priority. */
const HOST_REST_MS = [400, 2000] as const;
/** After a job could not be recorded, as on a full disk. */
const REST_AFTER_ERROR_MS = 30_000;

/**
 * Runs the stored fetch jobs that are due, a few at a time and one per host, while the app is online and in front.
 * `run` removes or postpones its job; one that it leaves is run again.
 */
export function createFetchQueue(
  db: Db,
  { clock, online, foreground }: Pick<Ports, 'clock' | 'online' | 'foreground'>,
  run: (job: FetchJob) => Promise<void>,
  onError: (error: unknown) => void,
): Chore {
  const running = new Map<FetchJob, Promise<void>>();
  const resting = new Map<string, ReturnType<typeof setTimeout>>();
  let stopped = false;

  function rest(host: string, ms: number): void {
    if (stopped) return;
    resting.set(
      host,
      setTimeout(() => {
        resting.delete(host);
        dispatcher.wake();
      }, ms),
    );
  }

  async function start(job: FetchJob): Promise<void> {
    try {
      await run(job);
      rest(job.host, HOST_REST_MS[job.priority]);
    } catch (error) {
      if (!stopped) onError(error);
      rest(job.host, REST_AFTER_ERROR_MS);
    }
    running.delete(job);
    dispatcher.wake();
  }

  async function nextJob(): Promise<FetchJob | undefined> {
    const jobs = [...running.keys()];
    const busy = {
      hosts: [...jobs.map(({ host }) => host), ...resting.keys()],
      linkIds: jobs.map(({ linkId }) => linkId),
    };
    const own = await readDueJob(db, clock.now(), 0, busy);
    return own ?? (jobs.length < IMPORTS_AT_ONCE ? readDueJob(db, clock.now(), 1, busy) : undefined);
  }

  const dispatcher = createChore(async () => {
    if (!online.get() || !foreground.get()) return;
    const now = clock.now();
    while (running.size < AT_ONCE && !stopped) {
      const job = await nextJob();
      if (!job) break;
      running.set(job, start(job));
    }
    const dueAt = await readNextDueAt(db, now);
    if (dueAt === null) return;
    if (dueAt - clock.now() <= LONGEST_PAUSE_MS) return dispatcher.wakeIn(dueAt - now);
    // The clock has been set back. A timer for over 24 days would fire at once, again and again.
    await endPauses(db, now, {});
    await makeAllDue(db);
    dispatcher.wake();
  }, onError);

  return {
    ...dispatcher,
    async idle() {
      await dispatcher.idle();
      while (running.size > 0) {
        await Promise.all(running.values());
        await dispatcher.idle();
      }
    },
    // Requests under way are not waited for: their jobs are stored, and run again at the next start.
    stop() {
      stopped = true;
      resting.forEach((timer) => clearTimeout(timer));
      return dispatcher.stop();
    },
  };
}
