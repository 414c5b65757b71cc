import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { extractLinks } from './extract';
import { linkLikeText } from './testing/link-like-text';
import { isWebLink } from './url';

/** In each text the links stand between ⟦ and ⟧. */
function expectMarkedLinks(marked: string) {
  const links = [...marked.matchAll(/⟦(.*?)⟧/g)].map((match) => match[1]);
  expect(extractLinks(marked.replace(/[⟦⟧]/g, ''))).toEqual(links);
}

test.each([
  'ここ⟦https://a.test/onsen/4⟧に行きたい',
  '⟦https://a.test/onsen/4⟧最高でした',
  '⟦https://a.test/menu⟧ランチあり',
  '⟦https://a.test/menu⟧에서 봤어요',
  '⟦https://a.test/menu/⟧を見て',
  '⟦https://a.test/menu⟧(月曜休み)',
  '⟦https://a.test/menu⟧,安い',
  '⟦https://a.test/menu⟧?高いかな',
  '⟦https://a.test/4⟧は10/5まで',
  '⟦https://a.test/4⟧はInstagram/TikTokで人気',
  '⟦https://a.test⟧公式',
  '⟦https://vt.tiktok.com/ZT8/⟧⟦https://www.instagram.com/p/Qw1/?igsh=YQ==⟧⟦https://a.test/resize/80/https://a.test/2.jpg⟧',
  '⟦https://archive.test/2024/https://a.test/go?id=1&to=https://b.test/⟧',
  '[url]⟦https://a.test/menu?day=1⟧[/url]',
  '⟦https://a.test/مقهى⟧، ⟦https://a.test/चाय⟧।',
  '⟦https://a.test⟧です。⟦https://温泉.jp/宿⟧',
  '⟦https://www.温泉.jp⟧が便利',
  '⟦https://例え.テスト/⟧',
  '⟦https://www.instagram.com/p/Qw1/⟧ここ良さそう',
  '⟦https://www.instagram.com/p/Qw1/?igsh=YQ==⟧ここ良さそう',
  '⟦https://vt.tiktok.com/ZT8/⟧みて',
  '⟦https://youtu.be/q1w2e3r4t5-⟧おすすめ',
  '⟦https://youtu.be/q1w2e3r4t5y?si=k_⟧おすすめ',
  '⟦https://ja.wikipedia.org/wiki/代々木公園⟧、⟦https://ja.wikipedia.org/wiki/JRタワー⟧',
  '⟦https://ja.wikipedia.org/wiki/金沢21世紀美術館⟧',
  '⟦https://ja.wikipedia.org/wiki/Category:温泉⟧',
  '⟦https://ja.wikipedia.org/wiki/Uji_(city)⟧です',
  '⟦https://a.test/blog/2024-京都旅行⟧',
  '⟦https://a.test/s?q=USBケーブル⟧',
  '⟦https://a.test/s?q=kyoto+抹茶,和菓子⟧',
  '⟦https://www.amazon.co.jp/500mlボトル/dp/B0TESTTEST⟧',
  '⟦https://map.kakao.com/link/map/N타워,37.5,126.9⟧',
  '⟦https://www.google.com/maps/place/35°39\'31.0"N+139°44\'43.5"E/@35.6,139.7,17z⟧',
  '⟦https://maps.google.com/?q=35.1,139.2(温泉)⟧',
  '⟦https://fr.wikipedia.org/wiki/L’Atelier_1990–91⟧',
  '⟦https://a.test/a⟧🇯🇵⟦https://a.test/b⟧♪⟦https://a.test/c⟧→⟦https://a.test/d⟧～',
  '⟦https://a.test/a⟧—really',
  '⟦https://a.test/a⟧(see below)',
  '|⟦https://a.test/a⟧|nice| ⟦https://a.test/?stops=a|b⟧',
  '_⟦https://a.test/a⟧_ ~~⟦https://a.test/b⟧~~ `⟦https://a.test/c⟧`',
  '["⟦https://a.test/a⟧","⟦https://a.test/b⟧"]',
  '⟦https://a.test⟧,and ⟦http://127.0.0.1:8080/a⟧; ⟦http://localhost:4820⟧!',
  '⟦https://a.test/go?to=https://b.test/⟧',
  'https://⟦https://a.test/a⟧',
  'https://abc http://。 https://... a.test',
  '⟦https://vm.tiktok.com/ZT8/⟧ TikTok Liteでもっと見る https://www.tiktok.com/tiktoklite',
  '⟦https://vm.tiktok.com/ZT8/⟧ Partagé depuis une appli: https://www.tiktok.com/tiktoklite',
  '⟦https://news.test/a⟧\nShared via Newsy. Get the app: https://apps.apple.com/app/id1',
  '⟦https://a.test/a⟧ also download this for trains ⟦https://apps.apple.com/app/id1⟧',
  '⟦https://a.test/a⟧\n⟦https://a.test/download⟧',
  '⟦https://a.test/a⟧\nDownload the menu: ⟦https://a.test/download⟧',
])('%s', expectMarkedLinks);

test.each([
  '⟦https://en.wikipedia.org/wiki/St._Louis,_Mo.⟧',
  'Read this\r\n ⟦https://en.wikipedia.org/wiki/Mamma_Mia!⟧ \r\nlater',
  "⟦https://a.test/menu/Keep_on_Truckin'⟧",
  '⟦https://a.test/faces/:-)⟧',
  '⟦https://a.test/shop/bar梅田店⟧\n⟦https://a.test/shop/barなんば店⟧\n⟦https://a.test/shop/barさくら⟧',
  '・⟦https://a.test/shop/bar自由が丘⟧\n2. ⟦https://a.test/shop/bar(丸の内)⟧',
  '⟦https://a.test/shop?branch=2号店⟧',
  '⟦https://a.test/shop/cafe홍대점⟧',
  '⟦https://a.test/1⟧,\n⟦https://a.test/2/⟧.\n⟦https://a.test/3.html⟧.\n⟦https://a.test⟧.',
  '⟦https://a.test/menu⟧がオススメ\n⟦https://a.test/12⟧最高\n⟦https://a.test/menu⟧!!',
  '⟦https://youtu.be/q1w2e3r4t5y⟧.',
  'See <⟦https://ja.wikipedia.org/wiki/モーニング娘。⟧> and <⟦https://a.test/bar行きたい⟧>',
  '<⟦https://a.test/menu⟧|the menu>',
  'Try ⟦https://a.test/shop/bar梅田店⟧に行こう\n⟦https://a.test/shop/bar梅田店⟧',
])('a link whose end the text shows is taken whole: %j', expectMarkedLinks);

test('a link past the length limit is left out whole, never cut short', () => {
  expect(extractLinks(`https://a.test/${'x'.repeat(9000)} https://b.test`)).toEqual(['https://b.test']);
});

test('whatever the text, every result is a web link that stands in it, in order', async () => {
  await fc.assert(
    fc.property(linkLikeText, (text) => {
      let position = 0;
      for (const link of extractLinks(text)) {
        expect(isWebLink(link)).toBe(true);
        position = text.indexOf(link, position);
        expect(position).toBeGreaterThanOrEqual(0);
        position += link.length;
      }
    }),
    { seed: 1, numRuns: 1500 },
  );
});

test('links survive any separator and any brackets', async () => {
  const link = fc.stringMatching(/^https:\/\/[a-z]{1,8}\.test\/[\w/-]{0,12}[a-z\d]$/);
  const frame = fc.constantFrom(' | ', '\n|\n', '「|」', '(|)', '見て|です。', '✨|✨', '"|",', '\u202a|\u202c');
  await fc.assert(
    fc.property(fc.array(fc.tuple(link, frame)), (parts) => {
      const text = parts.map(([url, round]) => round.replace('|', url)).join('');
      expect(extractLinks(text)).toEqual(parts.map(([url]) => url));
    }),
    { seed: 1 },
  );
});
