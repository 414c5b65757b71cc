import { transact, type Core } from '../core';
import type { Db } from '../database/schema';
import { attempt } from '../library/attempts';
import { changeLink } from '../library/change-link';
import { jobFor, makeAllDue, recordTry, reschedule, type FetchJob } from '../library/fetch-jobs';
import { endPauses, openPoliteClient, type PoliteClient } from '../library/host-pauses';
import { downloadImage } from '../library/images';
import type { Item } from '../library/item';
import { readLanguage } from '../library/language';
import { wantingCover, type Link } from '../library/link';
import { mergeItems } from '../library/merge';
import { readItemsKnownBy, readItemsWithUrl, readLinks } from '../library/read-items';
import { isSameThing } from '../library/same-thing';
import { readLinkIds } from '../library/write-links';
import { hosts } from '../links/parts';
import { hostOf } from '../links/url';
import type { FetchProblem, FetchResult } from '../pages/result';
import { existing } from '../refusal';
import { storeMerge } from './join';
import { itemAfter, linkAfter } from './previews';

/** Walls are among them, since Instagram raises one when it has been asked too often. */
const TRANSIENT: FetchProblem[] = ['timeout', 'network', 'busy', 'wall'];
const GOOGLE_SHORT_LINK = hosts('maps.app.goo.gl goo.gl g.co g.page share.google search.app');
const COVERS_TRIED = 3;

async function readLink(db: Db, linkId: number): Promise<Link | undefined> {
  const rows = await db.selectFrom('links').select('url').where('id', '=', linkId).execute();
  return (
    await readLinks(
      db,
      rows.map(({ url }) => url),
    )
  )[0];
}

/** Where a short link has led to something already saved, its item joins that one. */
async function mergeDuplicate(core: Core, tx: Db, { url, identities }: Link): Promise<void> {
  const [item, ...sharers] = await readItemsWithUrl(tx, url);
  if (!item || sharers.length > 0) return;
  const twin = (await readItemsKnownBy(tx, [], identities)).find(
    (other) => other.id !== item.id && isSameThing(other, item),
  );
  if (!twin) return;
  const part = await storeMerge(core, tx, { before: [twin, item], after: mergeItems(twin, item) });
  for (const undoable of core.undoables) undoable.onMerge?.([twin.id, item.id], part);
}

/** Google's short links can answer 404 and work a moment later. */
const isTransient = (url: string, result: FetchResult): boolean =>
  'problem' in result &&
  (TRANSIENT.includes(result.problem) || (result.problem === 'not-found' && GOOGLE_SHORT_LINK.test(hostOf(url))));

function recordResult(
  core: Core,
  job: FetchJob,
  client: PoliteClient,
  url: string,
  result: FetchResult,
): Promise<void> {
  return transact(core, 'free', async ({ tx, now }) => {
    const retries = await recordTry(tx, job, client, isTransient(url, result), now);
    const link = await changeLink(
      core,
      tx,
      url,
      (stored) => (retries ? linkAfter(stored, result, now) : wantingCover(linkAfter(stored, result, now))),
      (item, sharers) => itemAfter(item, url, result, sharers > 1, now),
    );
    if (link && result.resolvedUrl !== url) await mergeDuplicate(core, tx, link);
  });
}

/** Runs `request`, and says whether the app lost the network or the screen meanwhile. */
async function watched<T>(core: Core, request: () => Promise<T>): Promise<{ result: T; interrupted: boolean }> {
  let interrupted = !core.online.get();
  const stops = [core.online, core.foreground].map((signal) => signal.subscribe(() => (interrupted ||= !signal.get())));
  const result = await request().finally(() => stops.forEach((stop) => stop()));
  return { result, interrupted };
}

/** Stores the first of a link's pictures that can be had. Says whether a transient fault stopped it. */
async function downloadCover(core: Core, client: PoliteClient, { url, imageUrls, pictures }: Link): Promise<boolean> {
  for (const imageUrl of pictures.length === 0 ? imageUrls.slice(0, COVERS_TRIED) : []) {
    const { name, transient } = await downloadImage(core, client, url, imageUrl);
    if (name || transient) return transient;
  }
  return false;
}

async function fetchCover(core: Core, job: FetchJob, link: Link): Promise<void> {
  const client = await openPoliteClient(core);
  const { result: transient, interrupted } = await watched(core, () => downloadCover(core, client, link));
  if (interrupted && transient) return;
  await transact(core, 'free', async ({ tx, now }) => {
    // Storing a picture has ended the job, and Retry has replaced it.
    const isWanted = (await readLink(tx, job.linkId))?.wanted === 'cover';
    const retries = await recordTry(tx, job, client, transient && isWanted, now);
    if (isWanted && !retries) await changeLink(core, tx, link.url, (stored) => ({ ...stored, wanted: null }));
  });
}

/** Reads a link's page and records what came of it. Null if that is left for another run. */
async function fetchPage(core: Core, job: FetchJob, url: string): Promise<FetchResult | null> {
  const language = await readLanguage(core);
  const client = await openPoliteClient(core);
  // The HTML parser and its tables would otherwise be a part of every launch.
  const { fetchPreview } = await import('../pages/fetch-preview');
  async function record(result: FetchResult): Promise<FetchResult> {
    await recordResult(core, job, client, url, result);
    return result;
  }
  async function read(): Promise<FetchResult | null> {
    const { result, interrupted } = await watched(core, () => fetchPreview(client, url, language));
    // That was not the page's fault, so the link stays pending and its job is run again.
    return interrupted && 'problem' in result && result.problem !== 'busy' ? null : record(result);
  }
  return attempt(core, 'page', [String(job.linkId)], read, () => record({ resolvedUrl: url, problem: 'unreadable' }));
}

/** `onRead` is given the items whose post may now say something new. */
export async function runFetchJob(core: Core, job: FetchJob, onRead: (items: Item[]) => Promise<void>): Promise<void> {
  const link = await readLink(core.db, job.linkId);
  if (!link) return;
  if (job.wanted === 'cover') return fetchCover(core, job, link);

  const result = await fetchPage(core, job, link.url);
  if (!result) return;
  // A short link that has merged into its duplicate leaves a free slot.
  if (result.resolvedUrl !== link.url) core.roomFreed.emit();

  const items = await readItemsWithUrl(core.db, link.url);
  const read = items[0]?.links.find(({ url }) => url === link.url);
  const coverJob = read?.wanted === 'cover' ? jobFor(job.linkId, read) : null;
  // Failing again brings no new text, and must not bring back suggestions that were dismissed.
  const isNews = 'preview' in result || link.fetchStatus === 'pending';
  await Promise.all([read && coverJob && fetchCover(core, coverJob, read), isNews && onRead(items)]);
}

/** A new connection is a reason to try again what failed on the old one, but not to ask a host that said to wait. */
export function retryOnNewConnection(core: Core): Promise<void> {
  return transact(core, 'free', async ({ tx, now }) => {
    await endPauses(tx, now, { requested: 0 });
    await makeAllDue(tx);
  });
}

/** Asks for a link's page again, ahead of any imports, and even if its host is paused. */
export function retryFetch(core: Core, url: string): Promise<void> {
  return transact(core, 'free', async ({ tx, now }) => {
    await endPauses(tx, now, { host: hostOf(url) });
    await changeLink(core, tx, url, (link) => ({
      ...link,
      fetchStatus: 'pending',
      fetchProblem: null,
      wanted: 'page',
    }));
    const linkId = existing((await readLinkIds(tx, [url])).get(url));
    await reschedule(tx, { linkId, priority: 0, attempts: 0, dueAt: 0 });
  });
}
