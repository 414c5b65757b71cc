/** Back-off by host. A pause that the host requested stops every request to it; any other holds back only imports. */
import { DateTime } from 'luxon';
import type { Core } from '../core';
import { anyOf, insertRows } from '../database/bulk';
import type { Db, Schema } from '../database/schema';
import { DAY_MS } from '../days';
import { hostOf } from '../links/url';
import type { Instant } from '../model';
import type { Http, HttpResponse } from '../ports';

/** A host that asks for longer is asked again after this, and may say so again. */
export const LONGEST_PAUSE_MS = DAY_MS;
const UNSTATED_PAUSE_MS = 60_000;
const SHORTEST_PAUSE_MS = 1000;
/** By the number of failures in a row before this one. The first two may be those pages' own faults. */
const BACK_OFF_MS = [0, 0, 15_000, 60_000, 300_000];

/** Retry-After holds seconds or a date. */
function requestedEnd({ status, retryAfter = '' }: HttpResponse, now: Instant): Instant | null {
  if (status !== 429 && !(status === 503 && retryAfter)) return null;
  const text = retryAfter.trim();
  const stated = /^\d+(?:\.\d+)?$/.test(text) ? Number(text) * 1000 : DateTime.fromHTTP(text).toMillis() - now;
  const wait = Number.isNaN(stated) ? UNSTATED_PAUSE_MS : stated;
  return now + Math.ceil(Math.min(Math.max(wait, SHORTEST_PAUSE_MS), LONGEST_PAUSE_MS));
}

async function readPause(db: Db, host: string): Promise<Schema['hostPauses'] | undefined> {
  return db.selectFrom('hostPauses').selectAll().where('host', '=', host).executeTakeFirst();
}

/** Counts a failure, and pauses the host for as long as that calls for, and at least until `until`. */
async function pause(db: Db, host: string, now: Instant, until: Instant, requested: 0 | 1): Promise<Instant> {
  const failures = (await readPause(db, host))?.failures ?? 0;
  const end = Math.max(until, now + (BACK_OFF_MS[Math.min(failures, BACK_OFF_MS.length - 1)] ?? 0));
  await insertRows(db, 'hostPauses', [{ host, until: end, failures: failures + 1, requested }], 'host');
  return end;
}

/** The web as one job sees it. A host that has requested a pause is not asked, and its 429 is given again. */
export interface PoliteClient extends Pick<Http, 'get'> {
  /**
   * Stores how the job for `host` went, and the pauses that were requested during it. If it failed and met such a
   * pause, returns when that ends.
   */
  record(tx: Db, host: string, failed: boolean): Promise<Instant | null>;
}

export async function openPoliteClient({ db, http, clock }: Core): Promise<PoliteClient> {
  const stored = await db
    .selectFrom('hostPauses')
    .select(['host', 'until'])
    .where('requested', '=', 1)
    .where('until', '>', clock.now())
    .execute();
  const earlier = new Map(stored.map(({ host, until }) => [host, until]));
  const requested = new Map<string, Instant>();
  const asked = new Set<string>();

  return {
    async get(url, options) {
      const host = hostOf(url);
      asked.add(host);
      if (earlier.has(host) || requested.has(host))
        return { status: 429, url, contentType: '', bytes: new Uint8Array() };
      const answer = await http.get(url, options);
      if ('failure' in answer) return answer;
      const until = requestedEnd(answer, clock.now());
      // After a redirect, it is the last host that has spoken, and not the link shortener.
      if (until) requested.set(hostOf(answer.url), until);
      return answer;
    },

    async record(tx, host, failed) {
      const now = clock.now();
      const ends = [...asked].flatMap((each) => earlier.get(each) ?? []);
      for (const [each, until] of requested) ends.push(await pause(tx, each, now, until, 1));
      const until = ends.length > 0 ? Math.max(...ends) : null;
      if (!failed) await forgetFailures(tx, [host, ...asked], now);
      else if (!isRequested(await readPause(tx, host), now)) await pause(tx, host, now, until ?? now, 0);
      return failed ? until : null;
    },
  };
}

const isRequested = (row: Schema['hostPauses'] | undefined, now: Instant): boolean =>
  row?.requested === 1 && row.until > now;

/** For hosts that work again, and for any that has not been heard of for a day. A requested pause runs its course. */
async function forgetFailures(db: Db, hosts: string[], now: Instant): Promise<void> {
  await db
    .deleteFrom('hostPauses')
    .where((eb) => eb('host', 'in', anyOf(hosts)).or('until', '<', now - DAY_MS))
    .where((eb) => eb('requested', '=', 0).or('until', '<=', now))
    .execute();
}

/** Ends pauses early. Their hosts' failures still count, so the next one pauses them again. */
export async function endPauses(db: Db, now: Instant, which: Partial<Schema['hostPauses']>): Promise<void> {
  await db
    .updateTable('hostPauses')
    .set({ until: now })
    .where('until', '>', now)
    .where((eb) => eb.and(which))
    .execute();
}
