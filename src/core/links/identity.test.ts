import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { linkIdentity } from './identity';
import { linkLikeText } from './testing/link-like-text';

/** The links on one line are the same page. No two lines are. */
const PAGES = `
a.test/x WWW.A.test./x/ a.test:443/y/../x?utm_id=1&fbclid=2&msclkid=3&ttclid=4 a.test/x#menu a.test/x#:~:text=a,b a.test/%78#/
a.test/X
a.test/x?ref=1
a.test/x#/1 a.test/x#/1?utm_source=line
a.test/x#/1?id=2
a.test/x#tab=2
m.a.test/x
www.test/x
test/x
a.test/a%2Fb
a.test/a/b
a.test/?a=1&b=2 a.test?b=2&amp;a=1
a.test/?stop=1&stop=2
a.test/?stop=2&stop=1
a.test/?q=%8B%69 a.test/?q=%8b%69
a.test/?q=%8B%6A
a.test/?q=c%2B
a.test/?q=c+
instagram.com/reel/A/?igsh=1 instagram.com/reel/A instagram.com/mika/p/A/ instagram.com/tv/A instagram.com/reels/videos/A/
omaps.app/w3gJCZJtmS/喫茶 comaps.at/83gJCZJtmS/%E5%96%AB%E8%8C%B6
omaps.app/w3gJCZJtmS/Soba
osmand.net/map?pin=1.5,2.5#9/1/2 osmand.net/map/?pin=1.50000,2.50000#15/1.5/2.5
osmand.net/map?start=3,4&finish=1.5,2.5
google.com/search?kgmid=/g/1a&q=Tea&kgs=1 google.co.jp/search?q=茶&kgmid=%2Fg%2F1a
google.com/search?kgmid=/g/1b&q=Tea
google.com/search?q=Tea google.com/search?q=Tea&sca_esv=1&ved=2&oq=Te
instagram.com/reels/videos/B/
instagram.com/share/reel/A
instagram.com/reels/audio/1
instagram.com/reels/audio/2
instagram.com/Mika?hl=ja instagram.com/mika/ l.instagram.com/?u=https%3A%2F%2Finstagram.com%2Fmika
youtu.be/q1w2e3r4t5y?t=3 music.youtube.com/watch?list=L&v=q1w2e3r4t5y youtube-nocookie.com/embed/q1w2e3r4t5y
youtube.com/embed/videoseries?list=A
youtube.com/embed/videoseries?list=B
youtube.com/playlist?list=A&si=1 m.youtube.com/playlist?list=A
x.com/a/status/9007199254740993 mobile.twitter.com/b/status/9007199254740993/video/1
x.com/a/status/9007199254740992
tiktok.com/@a/photo/7?_r=1 m.tiktok.com/v/7.html t.tiktok.com/i18n/share/video/7/
vt.tiktok.com/ZT8/?k=1 vt.tiktok.com/ZT8
threads.net/@a/post/C1?xmt=1 threads.com/t/C1
facebook.com/reel/5?mibextid=1 m.facebook.com/watch/?v=5 facebook.com/cafe/videos/5/
jp.pinterest.com/pin/44/sent/?invite_code=1 pinterest.co.uk/pin/tea-room--44/
pinterest.com/pin/create/button/?url=a
pinterest.com/pin/create/button/?url=b
old.reddit.com/r/kyoto/comments/ab1/tea/?share_id=1 redd.it/ab1
reddit.com/r/kyoto/comments/ab1/tea/cd2/
amazon.co.jp/-/en/dp/B0TESTTEST?th=1 amazon.co.jp/exec/obidos/ASIN/B0TESTTEST/a-22
amazon.com/dp/B0TESTTEST
item.rakuten.co.jp/kiln/cup/?scid=1 item.rakuten.co.jp/kiln/cup
item.rakuten.co.jp/loom/cup
tabelog.com/en/kyoto/A2601/A260201/26000009/dtlmenu/ s.tabelog.com/kyoto/A2601/A260201/26000009/?lid=1
tripadvisor.jp/Restaurant_Review-g1-d2-Reviews-A.html tripadvisor.com/Restaurant_Review-g1-d2-Reviews-or10-A.html
booking.com/hotel/jp/inn.ja.html?aid=1 booking.com/hotel/jp/inn.html
ja.m.wikipedia.org/wiki/宇治 ja.wikipedia.org/wiki/%E5%AE%87%E6%B2%BB#歴史
zh.wikipedia.org/wiki/宇治
maps.google.com/?cid=255 google.co.jp/maps/place/A/@1,2,3z/data=!1s0x6:0xff!3d1!4d2 maps.google.com/?q=A&ftid=0x6:0xff
google.com/maps/place/B/data=!1s0x6:0xff!3d1!4d2!1s0x6:0xfe!3d1!4d2
google.com/maps/place/5,6/data=!1s0x6:0xff!3d1!4d2!3m3!8m2!3d5!4d6 maps.google.com/?q=5,6 google.com/maps/search/?api=1&query=5.0%2C6.0
maps.google.com/?q=5,6(Upstairs)
maps.google.com/?q=5,6.00001
google.com/maps/dir/1,2/5,6
google.com/maps/dir/3,4/5,6
google.com/maps/search/tea/@1,2,3z?entry=ttu google.de/maps/search/tea/@1,2,3z
google.com/maps/search/tea/@4,5,3z
maps.apple.com/place?place-id=I1A&name=A maps.apple.com/place?name=B&place-id=I1A
maps.apple.com/?auid=0&ll=1,2
maps.apple.com/?auid=0&ll=3,4
map.naver.com/p/entry/place/8?c=15 m.place.naver.com/restaurant/8/home
`
  .trim()
  .split('\n')
  .map((line) => line.split(' ').map((link) => `https://${link}`));

test.each(PAGES)('every form of %s is one link', (...links) => {
  expect(links.map(linkIdentity)).toEqual(links.map(() => linkIdentity(links[0]!.replace('https', 'http'))));
});

test('different pages are never merged', () => {
  const keys = PAGES.map(([link]) => linkIdentity(link!));
  expect(keys.filter((key, i) => keys.indexOf(key) !== i)).toEqual([]);
});

test('on an unknown site, links are the same exactly when their path and values are', async () => {
  const word = fc.string({ unit: fc.constantFrom(...'aA%2F/&=+ ?#茶'), minLength: 1, maxLength: 2 });
  const link = ([path, value]: string[]) =>
    `https://a.test/${encodeURIComponent(path!)}?id=${encodeURIComponent(value!)}`;
  await fc.assert(
    fc.property(fc.tuple(word, word), fc.tuple(word, word), (a, b) => {
      expect(linkIdentity(link(a)) === linkIdentity(`${link(b)}&utm_source=x`)).toBe(link(a) === link(b));
      expect(linkIdentity(link(a))).toBe(linkIdentity(`${link(a)}&utm_source=x`));
    }),
    { seed: 1, numRuns: 1000 },
  );
});

test('any text has a key', async () => {
  await fc.assert(
    fc.property(linkLikeText, (text) => linkIdentity(text).length > 0),
    { seed: 1, numRuns: 1500 },
  );
});
