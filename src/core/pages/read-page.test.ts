import { createMultibyteEncoder } from '@exodus/bytes/multi-byte.js';
import { describe, expect, test } from 'vitest';
import { jsonLd, meta, read } from './testing/pages';

describe('the title', () => {
  test.each([
    ['og:title first', `<title>Other</title>${meta({ 'og:title': 'Plum tart' })}`],
    ['the title element', '<TITLE lang=en>\n Plum&nbsp;tart </TITLE>'],
    ['after the head', `<head></head><body>${'<p>x</p>'.repeat(100_000)}<title>Plum tart</title>`],
    ['not an icon’s', '<svg><title>Close</title></svg><svg/><title>Plum tart</title>'],
    [
      'not in a script or comment',
      '<script>"<title>A</title>"</SCRIPT><!-- <title>B</title> --><title>Plum tart</title>',
    ],
    ['without the site', meta({ 'og:title': 'Plum tart | Yum', 'og:site_name': 'Yum' })],
    ['not just the site', `<title>Plum tart</title>${meta({ 'og:title': 'Yum', 'og:site_name': 'Yum' })}`],
    ['not an unfilled template', `<title>Plum tart</title>${meta({ 'og:title': '{{title}}' })}`],
    ['from JSON-LD', jsonLd({ '@type': 'Recipe', name: 'Plum tart' })],
  ])('%s', (_, html) => {
    expect(read(html)?.title).toBe('Plum tart');
  });

  test.each([0, 600_000])('is found %i bytes into a large Instagram page', (offset) => {
    const tags = meta({ 'og:title': 'Tsuki', 'og:description': 'Tart', 'og:image': '/a.jpg' });
    expect(read(' '.repeat(offset) + tags + ' '.repeat(600_000), 'https://www.instagram.com/p/A/')?.title).toBe(
      'Tsuki',
    );
  });

  test.each([
    meta({ 'og:title': 'Tea&amp;notes&amp;copy' }),
    meta({ 'og:title': 'Tea&amp;amp;notes&amp;amp;copy' }),
    '<title>Tea&amp;notes&amp;copy</title>',
    jsonLd({ '@type': 'Article', headline: 'Tea&notes&copy' }),
  ])('keeps an ampersand before a word that starts like an entity: %s', (html) => {
    expect(read(html)?.title).toBe('Tea&notes&copy');
  });

  test.each(['shift_jis', 'euc-jp'])('is read from a page in %s that does not say so', (encoding) => {
    const html = '<title>喫茶つきの梅のタルト</title><p>谷中の路地にある、小さな喫茶店です。月曜日はお休みします。';
    expect(read(createMultibyteEncoder(encoding)(html))?.title).toBe('喫茶つきの梅のタルト');
  });

  test('may hold a >, and be escaped twice', () => {
    expect(read(`<meta content='Tea > coffee &amp;amp; cake' name=og:title>`)?.title).toBe('Tea > coffee & cake');
  });
});

describe('encodings', () => {
  const title = '<title>喫茶ほし</title>';
  test.each([
    ['shift_jis', '<meta charset="Shift_JIS">', 'text/html'],
    ['shift_jis', '<meta http-equiv="Content-Type" content="text/html; charset=x-sjis">', ''],
    ['euc-jp', '<meta charset="utf-8">', 'text/html; charset=EUC-JP'],
    ['iso-2022-jp', '<meta charset=iso-2022-jp>', 'text/html; charset=nonsense'],
  ])('%s with %s', (encoding, declaration, contentType) => {
    expect(read(createMultibyteEncoder(encoding)(declaration + title), undefined, contentType)?.title).toBe('喫茶ほし');
  });

  test('a byte order mark outranks the header', () => {
    expect(read(Buffer.from(`\ufeff${title}`, 'utf16le'), undefined, 'text/html; charset=utf-8')?.title).toBe(
      '喫茶ほし',
    );
  });
});

describe('the pictures', () => {
  test('are absolute, distinct and the declared ones first', () => {
    const html = `<base href="https://cdn.example/p/">${meta({ 'og:image': 'a.jpg', 'twitter:image': 'crop.jpg' })}
      ${jsonLd({ '@type': 'Recipe', image: ['a-300x200.jpg', { url: '/b.jpg' }, 'javascript:alert(1)'] })}
      <img src="advert.jpg"><article><a href="/next"><img src="next.jpg"></a><img src="logo.jpg"><img src="data:," data-src="c.jpg"><img src="d.jpg" width="40"></article>`;
    expect(read(html)?.imageUrls).toEqual([
      'https://cdn.example/p/a.jpg',
      'https://cdn.example/b.jpg',
      'https://cdn.example/p/c.jpg',
    ]);
  });

  test('are at most ten', () => {
    const html = Array.from({ length: 15 }, (_, i) => meta({ 'og:image': `/${i}.jpg` })).join('');
    expect(read(html)?.imageUrls).toHaveLength(10);
  });

  test('fall back on the main photo', () => {
    const html = '<img src="/pixel.gif"><img src="/side.jpg"><img class="product-photo" src="/kettle.png">';
    expect(read(html)?.imageUrls).toEqual(['https://guide.example/kettle.png']);
  });
});

describe('walls', () => {
  test.each([
    ['https://www.instagram.com/accounts/login/?next=/p/A/', '<title>Σύνδεση</title>'],
    ['https://consent.google.de/ml', '<title>Bevor Sie fortfahren</title>'],
    ['https://shop.example/ja/member/login.php', '<title>会員</title>'],
    ['https://shop.example/a', '<title>ログイン｜みどり商店</title>'],
    ['https://shop.example/a', '<title>Sign in to Midori</title><input type="password">'],
    ['https://shop.example/a', '<title>Just a moment...</title>'],
    ['https://shop.example/a', '<title>Un momento…</title><script>window._cf_chl_opt={}</script>'],
    ['https://www.amazon.co.jp/dp/B000000000', '<title>Amazon.co.jp</title>'],
    ['https://www.instagram.com/p/A/', '<title>Instagram</title>'],
    ['https://www.tiktok.com/@a/video/1', '<title>TikTok - Make Your Day</title>'],
    ['https://www.reddit.com/r/tea/comments/1a/x/', '<title>Reddit - Dive into anything</title>'],
    ['https://www.threads.com/@a/post/B', meta({ 'og:title': 'Threads', 'og:image': '/logo.png' })],
    ['https://jp.pinterest.com/pin/1/', '<title>Pinterest - ピンタレスト</title>'],
    ['https://www.facebook.com/tsuki/posts/1', '<title>Facebook</title>'],
    ['https://bsky.app/profile/a/post/1', '<title>Bluesky</title>'],
    ['https://www.youtube.com/watch?v=a', '<title> - YouTube</title>'],
    ['https://www.google.co.jp/search?q=a', '<title>Google 検索</title>'],
    ['https://www.google.de/search?q=a', '<title>Google-Suche</title>'],
    ['https://consent.google.co.uk/m', '<title>Avant de continuer</title>'],
  ])('%s showing %s is one', (url, html) => {
    expect(read(html, url)).toBeNull();
  });

  test.each([
    ['https://blog.example/guides/login', '<title>How to log in to anything</title><input type="password">'],
    ['https://music.example/7', meta({ 'og:title': 'Just a Moment', 'og:image': '/cover.jpg' })],
    ['https://www.instagram.com/', '<title>Instagram</title>'],
    ['https://auth.co.jp/', '<title>オース</title>'],
    ['https://login.com.mx/menu', '<title>Menú</title>'],
    ['https://tsuki.example/menu', '<title>Tsuki - Tea since 1950</title>'],
    ['https://www.reddit.com/r/tea/comments/1a/x/', '<title>Best tea in Uji? : r/tea</title>'],
    ['https://help.pinterest.com/en/article/a', '<title>Pinterest - How to save a Pin</title>'],
    ['https://www.amazon.co.jp/dp/B000000000', '<title>Amazon | 急須 300ml</title>'],
    ['https://www.google.com/search?q=tea', '<title>tea - Google Search</title>'],
  ])('%s showing %s is not', (url, html) => {
    expect(read(html, url)?.title).toBeTruthy();
  });
});

test.each(['src="/blank.gif" data-srcset', 'data-src="" srcset'])(
  'takes the largest picture from <img %s>',
  (start) => {
    const html = `<title>Tart</title><img ${start}="/s.jpg 400w, /w_800,h_600/l.jpg 800w">`;
    expect(read(html)?.imageUrls).toEqual(['https://guide.example/w_800,h_600/l.jpg']);
  },
);
