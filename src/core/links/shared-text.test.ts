import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { LIMITS } from '../model';
import { linkIdentity } from './identity';
import { readMapLink } from './map/read';
import { readSharedText, textOfShare } from './shared-text';
import { linkLikeText } from './testing/link-like-text';
import { isWebLink } from './url';

const [A, B, C] = ['https://a.test/1', 'https://b.test/2', 'https://c.test/3'];
const textsOf = (text: string) => readSharedText(text).links.map((link) => link.text);

test('a name, a line break and a link with a full stop make one clean, titled link', () => {
  expect(readSharedText(`茶房つき\r\n${A}。`).links).toEqual([{ url: A, text: '茶房つき', title: '茶房つき' }]);
});

test('one link keeps all the prose, with its line breaks', () => {
  expect(textsOf(`Tea room\n\nUji 1-2\n${A}\nClosed Mondays`)).toEqual(['Tea room\n\nUji 1-2\nClosed Mondays']);
  expect(textsOf(`Try (${A}) today`)).toEqual(['Try today']);
  expect(textsOf(`[Tea room](${A})`)).toEqual(['Tea room']);
});

test.each([
  `Tea\n${A}\nSoba\n${B}\nInn\n${C}`,
  `${A}\nTea\n${B}\nSoba\n${C}\nInn`,
  `Tea ${A} Soba ${B}、Inn ${C}`,
  `${A} Tea\n${B} Soba\n${C} Inn`,
  `Tea\n${A}\n \n${B}\nSoba\n\nInn\n${C}`,
  `- ${A} Tea\n- ${B} Soba\n- ${C} Inn`,
])('each link gets its own part of %j', (text) => {
  expect(textsOf(text)).toEqual(['Tea', 'Soba', 'Inn']);
});

test('a repeated link counts once and keeps both remarks', () => {
  expect(textsOf(`Tea ${A}\nSweets ${A}?utm_source=x`)).toEqual(['Tea\nSweets']);
});

test('an advert goes with its words, and the sender’s own stay', () => {
  const share =
    'https://vm.tiktok.com/ZT8/ So good! Shared via TikTok Lite. Download it: https://www.tiktok.com/tiktoklite';
  expect(readSharedText(share)).toEqual({
    links: [{ url: 'https://vm.tiktok.com/ZT8/', text: 'So good!', title: 'So good!' }],
    linklessLines: [],
  });
});

test.each([
  [A, 'Tea room', 'Tea room', 'Tea room'],
  [`Tea room, Uji ${A}`, 'Tea room', 'Tea room', 'Tea room, Uji'],
  [`Go soon ${A}`, 'Tea room', 'Tea room', 'Tea room\nGo soon'],
  [A, A, null, ''],
  [`Kettle ${A}`, 'Check this out on Amazon', 'Kettle', 'Kettle'],
  [A, 'Watch "Uji by bike" on YouTube', 'Uji by bike', 'Watch "Uji by bike" on YouTube'],
  ['Go soon', `Tea room ${A}`, 'Tea room', 'Tea room\nGo soon'],
])('%j with the subject %j', (text, subject, title, prose) => {
  expect(readSharedText(text, subject).links).toEqual([{ url: A, title, text: prose }]);
});

test.each([
  ['Take a look at this Pin! ➡️', null],
  ['このピンを見てみて！', null],
  ['Check out this video on TikTok!', null],
  ['Dropped pin\nnear Uji\n', 'near Uji'],
  ['[카카오맵]\n찻집\n', '찻집'],
  ['1. Tea room:', 'Tea room'],
  ['Check out time is 10', 'Check out time is 10'],
  ['このページを見て作ったプリンが最高', 'このページを見て作ったプリンが最高'],
])('the title in %j is %j', (prose, title) => {
  expect(readSharedText(`${prose} ${A}`).links[0]?.title).toBe(title);
});

test('lists the lines that hold no link', () => {
  const { links, linklessLines } = readSharedText(`${A}\n abc \n\n\u200b\nsee ${B}\nftp://c.test\ngeo:99,0\ngeo:1,2`);
  expect(links).toHaveLength(3);
  expect(linklessLines).toEqual(['abc', 'ftp://c.test', 'geo:99,0']);
});

test.each([
  'geo:34.89,135.8',
  'geo:34.89, 135.8',
  'geo:0,0?q=34.89,135.8(Tea room (annex))',
  'geo:0,0?q=12 Bridge Street, Uji',
  'geo:34.89,135.8?q=Tea',
  'geo:39.9,116.4?q=Tea',
  'nmap://place?lat=37.5&lng=127&name=%EC%B0%A8',
  'nmap://map?lat=37.5&lng=127',
  'kakaomap://look?p=37.5,127',
  'maps://?ll=1,2&q=Tea&address=1%20High%20St',
])('%s becomes a web link that says the same', (link) => {
  const { links } = readSharedText(`Here\n${link}\n`);
  expect(links).toEqual([{ url: expect.stringMatching(/^https:/), text: 'Here', title: 'Here' }]);
  expect(readMapLink(links[0]!.url)).toEqual(readMapLink(link));
});

test('a long text keeps every link, within the limits', () => {
  const { links } = readSharedText('あ'.repeat(50_000) + Array.from({ length: 500 }, (_, i) => `\n${A}${i}`).join(''));
  expect(links).toHaveLength(500);
  expect([links[0]?.text.length, links[0]?.title?.length]).toEqual([LIMITS.description, LIMITS.title]);
});

test('whatever is shared, the links are distinct web links', async () => {
  await fc.assert(
    fc.property(linkLikeText, linkLikeText, (text, subject) => {
      const urls = readSharedText(text, subject).links.map(({ url }) => url);
      expect(urls.filter(isWebLink)).toEqual(urls);
      expect(new Set(urls.map(linkIdentity)).size).toBe(urls.length);
    }),
    { seed: 1, numRuns: 1500 },
  );
});

const urlsOf = (text: string) => readSharedText(text).links.map((link) => link.url);

test.each([
  'https://en.wikipedia.org/wiki/St._Louis,_Mo.',
  'https://ja.wikipedia.org/wiki/けいおん！',
  'https://a.test/shop/bar行きたい',
  'https://a.test/emoji/🍵',
  'https://a.test/list?ids=1,2,',
])('a share’s own address is kept whole, and once: %s', (url) => {
  for (const text of ['', url, `Look at ${url} today`]) expect(urlsOf(textOfShare(text, url))).toEqual([url]);
  expect(readSharedText(textOfShare('Tea room', url)).links).toEqual([{ url, text: 'Tea room', title: 'Tea room' }]);
});

test('a share’s address is not lost in a longer link that starts with it', () => {
  expect(urlsOf(textOfShare(`See ${A}23 too`, A))).toEqual([`${A}23`, A]);
});

test('a share’s address field may hold anything', () => {
  expect(urlsOf(textOfShare('', 'https://a.test/?stops=<a|b>'))).toEqual(['https://a.test/?stops=%3Ca%7Cb%3E']);
  expect(urlsOf(textOfShare('', `Try ${A}.`))).toEqual([A]);
  expect([textOfShare('Tea', ''), textOfShare('', '')]).toEqual(['Tea', '']);
});

const OSMAND = 'https://osmand.net/map?pin=34.51000,135.76000#16/34.51/135.76';
const ORGANIC = 'https://omaps.app/w3gJCZJtmS/Tea_Room';

test.each([
  [`Tea Room\nLocation: geo:34.51,135.76?z=16\n${OSMAND}`, OSMAND],
  [`Tea Room\n${OSMAND}\ngeo:34.51004,135.76003&z=16`, OSMAND],
  [`Tea Room\nom://w3gJCZJtmS/Tea_Room\ngeo:34.51,135.76?q=34.51,135.76(Tea%20Room)\n${ORGANIC}`, ORGANIC],
])('one place that is shared as several kinds of link is one link: %j', (text, url) => {
  expect(readSharedText(text).links).toMatchObject([{ url, title: 'Tea Room' }]);
});

test('of two links to one place, the one that names it stays', () => {
  expect(urlsOf(`geo:34.51,135.76(Tea) ${OSMAND}`).map(readMapLink)).toMatchObject([{ name: 'Tea' }]);
});

test('an app link to another point, or to another shop on the same one, is a link of its own', () => {
  expect(urlsOf(`geo:34.52,135.76\n${OSMAND}`)).toHaveLength(2);
  expect(urlsOf(`geo:34.51,135.76(Soba)\n${ORGANIC}`)).toHaveLength(2);
});
