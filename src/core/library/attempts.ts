/** Keeps one bad job, such as a picture that exhausts the memory, from ending the app at every launch. */
import { transact, type Core } from '../core';
import { anyOf, insertRows } from '../database/bulk';
import type { Db } from '../database/schema';

/** The first two may have been cut short by the user, or by another job that ran at the same time. */
const MOST_ATTEMPTS = 3;

/** For each core, the end of the line of jobs that are waiting to make their last attempt. */
const lastAttempts = new WeakMap<Core, Promise<unknown>>();

function inTurn<Result>(core: Core, work: () => Promise<Result>): Promise<Result> {
  const turn = (lastAttempts.get(core) ?? Promise.resolve()).then(work, work);
  lastAttempts.set(core, turn);
  return turn;
}

/**
 * Does `work` for a batch of keys, and counts the attempt in the database first. Any end of the work, an error too,
 * clears the count, so one that is left means that the app ended meanwhile.
 *
 * A key makes its last attempt by itself, so that no other shares the blame. After that it goes to `giveUp`, which must
 * take it off its queue. Either is thus given only some of the keys at times, and the caller comes back for the rest.
 */
export async function attempt<Result>(
  core: Core,
  job: string,
  keys: readonly string[],
  work: (keys: readonly string[]) => Promise<Result>,
  giveUp: (keys: readonly string[]) => Promise<Result>,
): Promise<Result> {
  const rows = await core.db
    .selectFrom('attempts')
    .select(['key', 'count'])
    .where('job', '=', job)
    .where('key', 'in', anyOf(keys))
    .execute();
  const counts = new Map(rows.map(({ key, count }) => [key, count]));
  const clear = (db: Db, batch: readonly string[]): Promise<unknown> =>
    db.deleteFrom('attempts').where('job', '=', job).where('key', 'in', anyOf(batch)).execute();

  async function run(batch: readonly string[]): Promise<Result> {
    const counted = batch.map((key) => ({ job, key, count: (counts.get(key) ?? 0) + 1 }));
    await transact(core, 'free', async ({ tx }) => {
      await clear(tx, batch);
      await insertRows(tx, 'attempts', counted);
    });
    try {
      return await work(batch);
    } finally {
      await transact(core, 'free', ({ tx }) => clear(tx, batch));
    }
  }

  const spent = rows.filter(({ count }) => count >= MOST_ATTEMPTS).map(({ key }) => key);
  if (spent.length > 0) {
    const result = await giveUp(spent);
    await transact(core, 'free', ({ tx }) => clear(tx, spent));
    return result;
  }
  const last = rows.find(({ count }) => count === MOST_ATTEMPTS - 1);
  return last ? inTurn(core, () => run([last.key])) : run(keys);
}

/** For a launch after an orderly end, as by a reload: what that cut short was no job's fault. */
export async function forgetAttempts(core: Core): Promise<void> {
  await transact(core, 'free', ({ tx }) => tx.deleteFrom('attempts').execute());
}
