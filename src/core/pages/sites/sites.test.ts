import { HttpResponse, type HttpResponseResolver } from 'msw';
import { describe, expect, test } from 'vitest';
import { jsonLd, meta } from '../testing/pages';
import { mockWeb, page, preview, redirect } from '../testing/web';

const serve = mockWeb();
const oembed =
  (link: string, embed: Record<string, string>): HttpResponseResolver =>
  ({ request }) =>
    new URL(request.url).searchParams.get('url') === link ? HttpResponse.json(embed) : page('', 400)();

describe('Instagram', () => {
  const reel = 'https://www.instagram.com/reel/Cxyz789/';

  test('the caption gives the title, and is the description', async () => {
    const caption = '【PR】\n.\n梅のタルト始めました #谷中 #喫茶\n\n📍喫茶つき';
    const description = `9 likes, 2 comments - tsuki on March 3, 2026: "${caption}". `;
    serve({ [reel]: page(meta({ 'og:title': 'つき - Instagram: "【PR】…"', 'og:description': description })) });
    expect(await preview(reel)).toMatchObject({
      preview: { title: '梅のタルト始めました', description: caption, author: 'つき' },
    });
  });

  test.each(['og:description', 'description', 'twitter:description'])(
    'the whole caption may be in %s',
    async (name) => {
      const wrapped = (caption: string) => `9 likes, 2 comments - tsuki on March 3, 2026: "${caption}"`;
      const cut = { 'og:description': wrapped('Plum…'), description: wrapped('Plum ta…') };
      serve({
        [reel]: page(meta({ 'og:title': 'Tsuki on Instagram', ...cut, [name]: wrapped('Plum tart in Yanaka') })),
      });
      expect(await preview(reel)).toMatchObject({ preview: { description: 'Plum tart in Yanaka' } });
    },
  );

  test.each([
    ['🍑🍑', 'Tsuki'],
    ['#plum #tart', '#plum #tart'],
    ['Our #plum tart is back', 'Our #plum tart is back'],
    [`The plum tart is back. ${'So good '.repeat(20)}`, 'The plum tart is back.'],
  ])('the caption %s is titled %s', async (caption, title) => {
    serve({ [reel]: page(meta({ 'og:title': `Tsuki on Instagram: "${caption}"` })) });
    expect(await preview(reel)).toMatchObject({ preview: { title } });
  });

  test.each(['/accounts/login/?next=/reel/Cxyz789/', '/'])('a reel that redirects to %s is a wall', async (path) => {
    serve({ 'https://www.instagram.com/*': page('<title>Σύνδεση • Instagram</title>') });
    serve({ [reel]: redirect(path) });
    expect(await preview(reel)).toEqual({ resolvedUrl: reel, problem: 'wall' });
  });
});

describe('YouTube', () => {
  const watch = 'https://www.youtube.com/watch?v=aaaaBBBBccc';
  const endpoint = 'https://www.youtube.com/oembed';
  const embed = oembed(watch, {
    title: 'Yanaka walk',
    author_name: 'Slow Walks',
    thumbnail_url: 'https://i.ytimg.com/1.jpg',
  });
  const watchPage = 'https://www.youtube.com/watch';
  const description = '谷中を歩く\n店名: "つき" \\ & more';
  const tags = meta({ 'og:title': 'Walk', 'og:description': 'Cut short…' });
  const player = (shortDescription: string) =>
    page(
      `${tags}<script>var player = ${JSON.stringify({ videoDetails: { shortDescription, author: 'Walks' } })}</script>`,
    );

  test.each(['https://youtu.be/aaaaBBBBccc?si=1', 'https://youtube.com/shorts/aaaaBBBBccc', watch])(
    '%s',
    async (link) => {
      serve({ [endpoint]: embed, [watchPage]: player(description) });
      expect(await preview(link)).toMatchObject({
        preview: { title: 'Yanaka walk', description, author: 'Slow Walks', imageUrls: ['https://i.ytimg.com/1.jpg'] },
      });
    },
  );

  test.each([
    ['a video with no description', player(''), ''],
    ['a page with no player data', page(tags), 'Cut short…'],
    ['player data that is cut off', page(`${tags}<script>{"videoDetails":{"shortDescription":"Yan`), 'Cut short…'],
    ['a page that is refused', page('', 429), ''],
  ])('%s still gives a card', async (_, answer, expected) => {
    serve({ [endpoint]: embed, [watchPage]: answer });
    expect(await preview(watch)).toMatchObject({ preview: { title: 'Yanaka walk', description: expected } });
  });

  test('a video that may not be embedded is read from its page', async () => {
    serve({
      [endpoint]: page('Unauthorized', 401),
      'https://www.youtube.com/watch': player(description),
    });
    expect(await preview(watch)).toMatchObject({ preview: { title: 'Walk', description, author: 'Walks' } });
  });

  test('a removed video is not found', async () => {
    serve({ [endpoint]: page('Not Found', 404), 'https://www.youtube.com/watch': page('<title> - YouTube</title>') });
    expect(await preview(watch)).toEqual({ resolvedUrl: watch, problem: 'not-found' });
  });

  test('a short link that ends at the consent page still finds its video', async () => {
    serve({
      'https://bit.ly/walk': redirect(`https://consent.youtube.com/m?continue=${encodeURIComponent(watch)}`),
      'https://consent.youtube.com/m': page('<title>Bevor Sie zu YouTube weitergehen</title>'),
      [watchPage]: redirect('https://consent.youtube.com/m'),
      [endpoint]: embed,
    });
    expect(await preview('https://bit.ly/walk')).toMatchObject({
      resolvedUrl: watch,
      preview: { title: 'Yanaka walk' },
    });
  });
});

describe('TikTok', () => {
  const short = 'https://vt.tiktok.com/ZSxyz789/';
  const video = 'https://www.tiktok.com/@tsuki/video/7000000000000000001';
  const shell = page('<title>TikTok - Make Your Day</title>');

  test('a short link is followed, then oEmbed is asked', async () => {
    serve({
      [short]: redirect(video),
      'https://www.tiktok.com/*': shell,
    });
    serve({ 'https://www.tiktok.com/oembed': oembed(video, { title: 'Plum tart #cafe', author_name: 'Tsuki' }) });
    expect(await preview(short)).toMatchObject({
      resolvedUrl: video,
      preview: { title: 'Plum tart', description: 'Plum tart #cafe', author: 'Tsuki' },
    });
  });

  test('a post that is deleted or private is gone, though its page is the usual shell', async () => {
    serve({ 'https://www.tiktok.com/oembed': page('', 400), [video]: shell });
    expect(await preview(video)).toEqual({ resolvedUrl: video, problem: 'not-found' });
  });

  test('an expired short link is not the front page', async () => {
    serve({ [short]: redirect('https://www.tiktok.com/?_r=1'), 'https://www.tiktok.com/': shell });
    expect(await preview(short)).toEqual({ resolvedUrl: short, problem: 'not-found' });
  });
});

describe('Pinterest', () => {
  const pin = 'https://www.pinterest.com/pin/123/';
  const endpoint = 'https://www.pinterest.com/oembed.json';
  const [small, large] = ['https://i.pinimg.com/236x/a.jpg', 'https://i.pinimg.com/736x/a.jpg'];
  const embed = (title: string) => oembed(pin, { title, author_name: 'Tsuki', thumbnail_url: small });
  const shell = page('<title>Pinterest</title>');

  test('the title comes from oEmbed, and the larger picture from the page', async () => {
    serve({ [endpoint]: embed('Plum tart'), [pin]: page(meta({ 'og:title': 'Tart | Ideas', 'og:image': large })) });
    expect(await preview('https://jp.pinterest.com/pin/plum-tart--123/?sender=1')).toMatchObject({
      preview: { title: 'Plum tart', author: 'Tsuki', imageUrls: [large] },
    });
  });

  test('a short link that leads to a shell is asked of oEmbed', async () => {
    serve({ 'https://pin.it/1a': redirect(`${pin}sent/`), [endpoint]: embed('Plum tart'), [`${pin}*`]: shell });
    expect(await preview('https://pin.it/1a')).toMatchObject({
      resolvedUrl: `${pin}sent/`,
      preview: { title: 'Plum tart', imageUrls: [small] },
    });
  });

  test('a pin with no title keeps its picture', async () => {
    serve({ [endpoint]: embed(' '), [pin]: shell });
    expect(await preview(pin)).toMatchObject({ preview: { title: null, imageUrls: [small] } });
  });
});

describe('Google Search', () => {
  const search = 'https://www.google.com/search?kgmid=/g/1a&q=Kissa+Tsuki';

  test('is titled with its words, with no request', async () => {
    expect(await preview(search)).toMatchObject({ preview: { title: 'Kissa Tsuki' } });
  });

  test('is found behind a short link', async () => {
    serve({
      'https://share.google/1a': redirect(search),
      'https://www.google.com/search': page('<title>Google Search</title>'),
    });
    expect(await preview('https://share.google/1a')).toMatchObject({
      resolvedUrl: search,
      preview: { title: 'Kissa Tsuki' },
    });
  });
});

test('a page with a picture and no title keeps the picture', async () => {
  serve({ 'https://tsuki.example/a': page(meta({ 'og:image': '/a.jpg' })) });
  expect(await preview('https://tsuki.example/a')).toMatchObject({
    preview: { title: null, imageUrls: ['https://tsuki.example/a.jpg'] },
  });
});

describe('X', () => {
  const post = 'https://x.com/tsuki/status/1700000000000000001';
  const endpoint = 'https://publish.x.com/oembed';
  const quote = (text: string) =>
    oembed(post, { author_name: 'Tsuki', html: `<blockquote><p lang="en">${text}</p>&mdash; Tsuki</blockquote>` });
  const tags = page(
    meta({ 'og:title': 'Tsuki (@tsuki) on X', 'og:description': 'Tart', 'og:image': 'https://pbs.twimg.com/1.jpg' }),
  );

  test('the text comes from oEmbed', async () => {
    serve({ [endpoint]: quote('Tea &amp; tart<br>From noon') });
    expect(await preview(`${post}?s=19`)).toMatchObject({
      preview: { title: 'Tea & tart', description: 'Tea & tart\nFrom noon', author: 'Tsuki' },
    });
  });

  test('a photo comes from the page', async () => {
    serve({ [endpoint]: quote('Tea <a href="https://t.co/1">pic.twitter.com/abc</a>'), [post]: tags });
    expect(await preview(post)).toMatchObject({
      preview: { description: 'Tea', imageUrls: ['https://pbs.twimg.com/1.jpg'] },
    });
  });

  test('the page stands in for oEmbed', async () => {
    serve({ [endpoint]: page('not JSON'), [post]: tags });
    expect(await preview(post)).toMatchObject({ preview: { title: 'Tart', author: 'Tsuki' } });
  });

  test('an empty shell is a failure', async () => {
    serve({ [endpoint]: page('', 403), [post]: page('<title>x.com</title>') });
    expect(await preview(post)).toEqual({ resolvedUrl: post, problem: 'wall' });
  });
});

test('Amazon gives its product’s name and photo', async () => {
  const product = 'https://www.amazon.co.jp/dp/B000000001';
  serve({
    'https://amzn.asia/d/abc1234': redirect(product),
    [product]: page(`<img src="/nav.jpg"><title>Amazon | ケトル 通販</title><span id="productTitle"> 琺瑯ケトル </span>
      <img src="data:," data-old-hires="" id="landingImage" data-a-dynamic-image='{"https://m.example/k.jpg":[9,9]}'>`),
  });
  expect(await preview('https://amzn.asia/d/abc1234')).toMatchObject({
    resolvedUrl: product,
    preview: { title: '琺瑯ケトル', imageUrls: ['https://m.example/k.jpg'] },
  });
});

test.each([
  jsonLd({
    '@type': 'Restaurant',
    name: '喫茶つき',
    address: { addressRegion: '東京都', addressLocality: '台東区', streetAddress: '谷中5-6-7' },
  }),
  '<p class="rstinfo-table__address"><span>東京都</span><span>台東区谷中5-6-7</span></p>',
])('Tabelog gives its restaurant’s name and address', async (body) => {
  const link = 'https://tabelog.com/tokyo/A1311/A131106/13999999/';
  serve({ [link]: page(`<title>喫茶つきのご予約 - 日暮里/喫茶店 | 食べログ</title>${body}`) });
  expect(await preview(link)).toMatchObject({
    preview: { title: '喫茶つき', place: { name: '喫茶つき', address: '東京都台東区谷中5-6-7' } },
  });
});

describe('map links', () => {
  const short = 'https://maps.app.goo.gl/Xyz789';
  const place = 'https://www.google.com/maps/place/Moon+Cafe/@35.7,139.7,17z/data=!3d35.7261!4d139.7672';
  const found = { title: 'Moon Cafe', place: { name: 'Moon Cafe', pin: { lat: 35.7261, lng: 139.7672 } } };
  const anyMap = { 'https://*.google.com/*': page(meta({ 'og:title': 'Google Maps', 'og:image': '/staticmap' })) };

  test('one with a pin needs no request', async () => {
    expect(await preview(place)).toMatchObject({ resolvedUrl: place, preview: found });
  });

  test.each([place, `https://consent.google.com/ml?continue=${encodeURIComponent(place)}`])(
    'a short one to %s',
    async (to) => {
      serve({ [short]: redirect(to), ...anyMap });
      expect(await preview(short)).toMatchObject({ resolvedUrl: place, preview: { ...found, imageUrls: [] } });
    },
  );

  test('one from a phone gives a name and an address', async () => {
    serve({ [short]: redirect('https://maps.google.com/?q=Moon+Cafe,+8+Quay+Lane,+Whitby&ftid=0x1:0x2'), ...anyMap });
    expect(await preview(short)).toMatchObject({
      resolvedUrl: expect.stringContaining('ftid'),
      preview: { title: 'Moon Cafe', place: { address: '8 Quay Lane, Whitby' } },
    });
  });

  test('one with only an id is never titled Google Maps', async () => {
    serve(anyMap);
    expect(await preview('https://maps.google.com/?cid=123')).toMatchObject({ problem: 'unreadable' });
  });

  test('one with only an id takes what its page says', async () => {
    serve({
      'https://maps.google.com/': page(meta({ 'og:title': 'Moon Cafe · 8 Quay Lane', 'og:image': '/staticmap' })),
    });
    expect(await preview('https://maps.google.com/?cid=123')).toMatchObject({
      preview: { title: 'Moon Cafe', imageUrls: [], place: { address: '8 Quay Lane' } },
    });
  });
});
