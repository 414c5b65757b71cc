import { expect, test } from '@jest/globals';
import { phoneHttp } from './http';
import { device } from './testing/device';

const url = 'https://kissa.example/menu';
const limits = { timeoutMs: 5000, maxBytes: 100 };
const pdf = { 'Content-Type': 'application/pdf' };

test('an http: link is tried as https:, with no cookies, and gives raw bytes and the final address', async () => {
  const body = new Uint8Array([0x8f, 0x61, 0x92, 0x4a]);
  const contentType = 'text/html; charset=Shift_JIS';
  device.web[url] = { url: `${url}/ja`, headers: { 'content-type': contentType }, body };
  const response = await phoneHttp.get('HTTP://kissa.example/menu', { ...limits, headers: { Accept: 'text/html' } });
  expect(response).toEqual({ status: 200, url: `${url}/ja`, contentType, bytes: body });
  expect(device.requests).toMatchObject([{ method: 'GET', withCredentials: false, headers: { accept: 'text/html' } }]);
});

test("the caller's headers reach the native request", async () => {
  await phoneHttp.get(url, { ...limits, headers: { 'Accept-Language': 'ja,en;q=0.8', 'User-Agent': 'Bot/1.0' } });
  expect(device.requests[0]?.headers).toEqual({ 'accept-language': 'ja,en;q=0.8', 'user-agent': 'Bot/1.0' });
});

test('Retry-After is passed on', async () => {
  device.web[url] = { status: 429, headers: { 'retry-after': '120' } };
  expect(await phoneHttp.get(url, limits)).toMatchObject({ status: 429, retryAfter: '120' });
});

test('any status is a response, even with no body', async () => {
  device.web[url] = { status: 404 };
  expect(await phoneHttp.get(url, limits)).toEqual({ status: 404, url, contentType: '', bytes: new Uint8Array() });
});

test.each([
  ['runs past the cap', { headers: pdf, body: 'x'.repeat(101) }, true],
  ['announces more than the cap', { headers: { ...pdf, 'Content-Length': '101' }, body: 'x' }, true],
  ['passes the cap once decompressed', { headers: pdf, body: 'x'.repeat(101), sentBytes: 12 }, undefined],
])('a body that %s is too large', async (_, reply, aborted) => {
  const landed = { url: `${url}.pdf`, contentType: 'application/pdf' };
  device.web[url] = { ...reply, url: landed.url };
  expect(await phoneHttp.get(url, limits)).toEqual({ failure: 'too-large', ...landed });
  expect(device.requests[0]?.aborted).toBe(aborted);
});

test('a body of exactly the cap is taken', async () => {
  device.web[url] = { body: 'x'.repeat(100) };
  expect(await phoneHttp.get(url, limits)).toMatchObject({ status: 200 });
});

test('a silent server times out, and an unknown one fails', async () => {
  expect(await phoneHttp.get(url, limits)).toEqual({ failure: 'network' });
  device.web[url] = 'silence';
  expect(await phoneHttp.get(url, { ...limits, timeoutMs: 10 })).toEqual({ failure: 'timeout' });
  expect(device.requests[1]?.aborted).toBe(true);
});

test.each(['file:///library/library.sqlite', 'content://photos/1', ''])('"%s" is never requested', async (address) => {
  expect(await phoneHttp.get(address, limits)).toEqual({ failure: 'network' });
  expect(device.requests).toEqual([]);
});

test.each([{}, { 'Content-Type': 'application/json' }])('a post is JSON, given the headers %j', async (headers) => {
  device.web[url] = { status: 429 };
  expect(await phoneHttp.post(url, '{"title":"喫茶"}', { ...limits, headers })).toMatchObject({ status: 429 });
  expect(device.requests).toMatchObject([
    { method: 'POST', headers: { 'content-type': 'application/json' }, data: { string: '{"title":"喫茶"}' } },
  ]);
});
