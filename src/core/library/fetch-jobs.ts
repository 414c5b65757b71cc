import { sql } from 'kysely';
import type { Db, FetchJobsTable } from '../database/schema';
import { anyOf, insertRows } from '../database/bulk';
import { hostOf } from '../links/url';
import type { Instant } from '../model';
import type { PoliteClient } from './host-pauses';
import type { Link } from './link';

export type FetchJob = FetchJobsTable;

/** The waits before each further try after a transient fault. After the last, only Retry asks again. */
const BACK_OFF_MS = [15_000, 60_000, 300_000, 1_800_000, 10_800_000];

export function jobFor(linkId: number, { url, wanted, imageUrls, added }: Link): FetchJob | null {
  if (!wanted) return null;
  const host = hostOf(wanted === 'page' ? url : (imageUrls[0] ?? url));
  return { linkId, wanted, host, priority: added.by === 'import' ? 1 : 0, attempts: 0, dueAt: 0 };
}

/** Queues what these links want, for those whose ids are given. A job that is already there keeps its turn. */
export function addJobs(db: Db, ids: ReadonlyMap<string, number>, links: readonly Link[]): Promise<void> {
  const jobs = links.flatMap((link) => {
    const id = ids.get(link.url);
    return (id !== undefined && jobFor(id, link)) || [];
  });
  return insertRows(db, 'fetchJobs', jobs);
}

/** Removes the jobs for what these links no longer want. */
export async function dropOutdatedJobs(db: Db, linkIds: readonly number[]): Promise<void> {
  await db
    .deleteFrom('fetchJobs')
    .where('linkId', 'in', anyOf(linkIds))
    .where('wanted', 'is not', (eb) => eb.selectFrom('links').select('links.wanted').whereRef('id', '=', 'linkId'))
    .execute();
}

/**
 * Records a try, and puts the job off if it met a transient fault and has tries left. Says whether it did. Being told
 * to wait uses up no try.
 */
export async function recordTry(
  db: Db,
  job: FetchJob,
  client: PoliteClient,
  transient: boolean,
  now: Instant,
): Promise<boolean> {
  const pausedUntil = await client.record(db, job.host, transient);
  const wait = transient ? BACK_OFF_MS[job.attempts] : undefined;
  if (pausedUntil !== null) await reschedule(db, { ...job, dueAt: pausedUntil });
  else if (wait !== undefined) await reschedule(db, { ...job, attempts: job.attempts + 1, dueAt: now + wait });
  return pausedUntil !== null || wait !== undefined;
}

/** Changes when, and how urgently, a link's job is run. */
export async function reschedule(
  db: Db,
  { linkId, priority, attempts, dueAt }: Omit<FetchJob, 'wanted' | 'host'>,
): Promise<void> {
  await db.updateTable('fetchJobs').set({ priority, attempts, dueAt }).where('linkId', '=', linkId).execute();
}

/** An import waits out its host's pause. The user's own save is run, so that it can say at once that the site is busy. */
export function readDueJob(
  db: Db,
  now: Instant,
  priority: FetchJob['priority'],
  busy: { hosts: string[]; linkIds: number[] },
): Promise<FetchJob | undefined> {
  return db
    .selectFrom('fetchJobs')
    .selectAll()
    .where('priority', '=', priority)
    .where('dueAt', '<=', now)
    .where('host', 'not in', anyOf(busy.hosts))
    .where('linkId', 'not in', anyOf(busy.linkIds))
    .$if(priority === 1, (query) =>
      query.where('host', 'not in', db.selectFrom('hostPauses').select('host').where('until', '>', now)),
    )
    .orderBy('dueAt')
    .limit(1)
    .executeTakeFirst();
}

/** When a job next falls due, or a host's pause ends. */
export async function readNextDueAt(db: Db, now: Instant): Promise<Instant | null> {
  const { rows } = await sql<{ at: Instant | null }>`
    select min(at) as at from (
      select min(dueAt) as at from fetchJobs where priority in (0, 1) and dueAt > ${now}
      union all select min(until) from hostPauses where until > ${now}
    )`.execute(db);
  return rows[0]?.at ?? null;
}

/** Has the jobs that were put off tried again now. Each gets its last try back, so that an early one uses up none. */
export async function makeAllDue(db: Db): Promise<void> {
  await db
    .updateTable('fetchJobs')
    .set({ dueAt: 0, attempts: sql`max(attempts - 1, 0)` })
    .where('priority', 'in', [0, 1])
    .where('dueAt', '>', 0)
    .execute();
}
