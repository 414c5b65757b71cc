import { HttpResponse, type HttpResponseResolver } from 'msw';
import { describe, expect, it, vi } from 'vitest';
import { LINK_PREVIEW_USER_AGENT } from '../links/user-agent';
import { mockWeb, page, redirect } from '../pages/testing/web';
import { FIRST_LAUNCH, startDevice, type Device } from '../testing/device';
import { bringIn } from '../transfer/testing/transfers';

const serve = mockWeb();
const HOUR = 3_600_000;
const CAFE = 'https://cafe.example/';

const refusal =
  (status: number, retryAfter?: string): HttpResponseResolver =>
  () =>
    new HttpResponse(null, { status, headers: retryAfter ? { 'Retry-After': retryAfter } : {} });

/** Serves an answer, and counts the requests for it. */
function counted(url: string, answer: HttpResponseResolver) {
  const resolver = vi.fn(answer);
  serve({ [url]: resolver });
  return resolver;
}

/** A restart ends the short rest that a host gets after each request, and runs what is due. */
async function later(device: Device, ms: number) {
  await device.app.idle();
  device.time.now += ms;
  await device.restart();
}

async function reconnect(device: Device) {
  device.ports.online.set(false);
  device.ports.online.set(true);
  await later(device, 0);
}

const importLinks = (device: Device, count: number) =>
  bringIn(device, Array.from({ length: count }, (_, i) => `${CAFE}${i}`).join('\n'));
const save = async (device: Device, url: string) => device.item((await device.share(url)).links[0].itemId!);
const jobs = (device: Device) => device.sql('select attempts, dueAt - ? as wait from fetchJobs', device.time.now);

describe('a host that asks for a pause', () => {
  it('gets one request for all its links, through restarts and reconnections, and none is lost', async () => {
    const requests = counted(`${CAFE}*`, refusal(429, '3600'));
    const device = await startDevice({ online: true });
    await importLinks(device, 3);
    await later(device, HOUR - 1);
    await reconnect(device);
    expect(requests).toHaveBeenCalledTimes(1);

    await later(device, 1);
    for (let hours = 0; hours < 7; hours++) await later(device, HOUR);
    expect(requests).toHaveBeenCalledTimes(9);

    serve({ [`${CAFE}*`]: page('<title>Cafe</title>') });
    for (const wait of [HOUR, 0, 0]) await later(device, wait);
    expect(await device.sql('select distinct title, fetchStatus from items')).toEqual([
      { title: 'Cafe', fetchStatus: 'done' },
    ]);
    expect(await device.sql('select * from hostPauses')).toEqual([]);
  });

  it.each([
    [429, '120', 120_000],
    [503, '120', 120_000],
    [429, new Date(FIRST_LAUNCH + HOUR).toUTCString(), HOUR],
    [429, undefined, 60_000],
    [429, 'soon', 60_000],
    [429, '0', 1000],
    [429, '9'.repeat(400), 24 * HOUR],
  ])('by %i and Retry-After %s is left alone for %i ms', async (status, retryAfter, wait) => {
    serve({ [CAFE]: refusal(status, retryAfter) });
    const device = await startDevice({ online: true });
    await save(device, CAFE);
    expect(await jobs(device)).toEqual([{ attempts: 0, wait }]);
  });

  it('is asked again unprompted when the pause ends', async () => {
    serve({ [CAFE]: refusal(429, '1') });
    const device = await startDevice({ online: true });
    const { id } = await save(device, CAFE);
    serve({ [CAFE]: page('<title>Cafe</title>') });
    device.time.now += 1000;
    await vi.waitFor(async () => expect(await device.item(id)).toMatchObject({ title: 'Cafe' }), { timeout: 20_000 });
  });

  it('is not asked for a new save, which says why, but is for Retry; other hosts go on', async () => {
    const requests = counted(`${CAFE}*`, refusal(429, '3600'));
    serve({ 'https://inn.example/': page('<title>Inn</title>') });
    const device = await startDevice({ online: true });
    await save(device, `${CAFE}1`);
    await later(device, 0);
    expect(await save(device, `${CAFE}2`)).toMatchObject({ fetchProblem: 'busy' });
    expect(await save(device, 'https://inn.example/')).toMatchObject({ title: 'Inn' });
    expect(requests).toHaveBeenCalledTimes(1);

    await device.api.retryFetch(`${CAFE}2`);
    await later(device, 0);
    expect(requests).toHaveBeenCalledTimes(2);
  });

  it('does not close the shortener that led to it', async () => {
    serve({ 'https://bit.ly/a': redirect(CAFE), [CAFE]: refusal(429, '3600') });
    serve({
      'https://bit.ly/b': redirect('https://inn.example/b'),
      'https://inn.example/b': page('<title>Inn</title>'),
    });
    const device = await startDevice({ online: true });
    await save(device, 'https://bit.ly/a');
    await later(device, 0);
    expect(await save(device, 'https://bit.ly/b')).toMatchObject({ title: 'Inn' });
  });

  it('may be the host of the pictures', async () => {
    serve({ [`${CAFE}*`]: page('<title>Cafe</title><meta property="og:image" content="https://cdn.example/a.jpg">') });
    const requests = counted('https://cdn.example/*', refusal(429, '3600'));
    const device = await startDevice({ online: true });
    await save(device, `${CAFE}1`);
    await later(device, 0);
    await save(device, `${CAFE}2`);
    expect(await device.api.loadImage(`${CAFE}2`, 'https://cdn.example/a.jpg')).toBeNull();
    expect(requests).toHaveBeenCalledTimes(1);
    expect(requests.mock.calls[0][0].request.headers.get('User-Agent')).toBe(LINK_PREVIEW_USER_AGENT);
    expect(await jobs(device)).toEqual(Array(2).fill({ attempts: 0, wait: HOUR }));
  });

  it('is not waited for when the clock has been set back', async () => {
    const requests = counted(CAFE, refusal(429, '3600'));
    const device = await startDevice({ online: true });
    await save(device, CAFE);
    await later(device, -1000 * HOUR);
    expect(requests).toHaveBeenCalledTimes(2);
  });
});

it('a host that keeps failing holds back its imports, and not the user’s own save', async () => {
  const requests = counted(`${CAFE}*`, refusal(500));
  const device = await startDevice({ online: true });
  await importLinks(device, 10);
  for (let i = 0; i < 5; i++) await later(device, 0);
  expect(requests).toHaveBeenCalledTimes(3);
  await save(device, `${CAFE}mine`);
  expect(requests).toHaveBeenCalledTimes(4);
  expect(requests.mock.calls[3][0].request.headers.get('User-Agent')).toBe(LINK_PREVIEW_USER_AGENT);
});

it('each new connection brings a try, and uses up no retry', async () => {
  const requests = counted(CAFE, () => HttpResponse.error());
  const device = await startDevice({ online: true });
  await save(device, CAFE);
  for (let i = 0; i < 8; i++) await reconnect(device);
  expect(requests).toHaveBeenCalledTimes(9);
  expect(await jobs(device)).toEqual([{ attempts: 1, wait: 15_000 }]);
});

it('a cover that going offline cut short uses up no retry', async () => {
  const device = await startDevice({ online: true });
  serve({
    [CAFE]: page('<title>Cafe</title><meta property="og:image" content="/a.jpg">'),
    [`${CAFE}a.jpg`]: () => (device.ports.online.set(false), HttpResponse.error()),
  });
  await save(device, CAFE);
  expect(await jobs(device)).toMatchObject([{ attempts: 0 }]);
});

it.each([
  ['https://maps.app.goo.gl/1a', 1],
  ['https://share.google/1a', 1],
  ['https://bit.ly/1a', 0],
])('after a 404 from %s, %i job is left', async (url, count) => {
  serve({ [url]: refusal(404) });
  const device = await startDevice({ online: true });
  await save(device, url);
  expect(await jobs(device)).toHaveLength(count);
});

it('a TikTok post that oEmbed answers with 400 is not asked for again', async () => {
  serve({ 'https://www.tiktok.com/*': page('<title>TikTok - Make Your Day</title>') });
  serve({ 'https://www.tiktok.com/oembed': refusal(400) });
  const device = await startDevice({ online: true });
  expect(await save(device, 'https://www.tiktok.com/@tsuki/video/1')).toMatchObject({ fetchProblem: 'not-found' });
  expect(await jobs(device)).toEqual([]);
});
