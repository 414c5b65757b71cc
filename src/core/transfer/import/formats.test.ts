import { describe, expect, it } from 'vitest';
import { attempt, collectionOf, entriesIn, feature, kmlOf, placemark, read } from '../testing/files';

const JUNE = Date.UTC(2024, 5, 1);
const post = (code: string) => `https://www.instagram.com/p/${code}/`;
const mojibake = (text: string) => String.fromCharCode(...new TextEncoder().encode(text));

describe('Takeout', () => {
  it('reads stars, and finds an unplaced one in its link', async () => {
    const star = (link: string, more: object, at: number[]) =>
      feature({ date: '2024-06-01T00:00:00Z', google_maps_url: `http://maps.google.com/?${link}`, ...more }, at);
    const { format, entries } = await read(
      collectionOf(
        star('cid=11', { location: { name: '兼六園', address: '金沢市兼六町1', country_code: 'JP' } }, [136.66, 36.56]),
        star('q=35.67,139.70', { Comment: 'No location' }, [0, 0]),
        star('cid=12', { Comment: 'No location' }, [0, 0]),
      ),
    );
    expect(format).toBe('takeout');
    expect(entries).toMatchObject([
      { title: '兼六園', shopName: '兼六園', address: '金沢市兼六町1', savedAt: JUNE, eventDate: undefined },
      { note: '', pin: { lat: 35.67, lng: 139.7, precision: 'exact' } },
      { pin: undefined, url: 'http://maps.google.com/?cid=12' },
    ]);
  });

  it('reads the old layout', async () => {
    const Location = { 'Business Name': 'Mole', 'Geo Coordinates': { Latitude: '45.069', Longitude: '7.693' } };
    const old = feature({ Title: 'Mole', 'Google Maps URL': 'http://maps.google.com/?cid=5', Location }, [0, 0]);
    expect(await entriesIn(collectionOf(old))).toMatchObject([{ shopName: 'Mole', pin: { lat: 45.069, lng: 7.693 } }]);
  });

  it('reads a list in any language, under its description, named after its file', async () => {
    const csv = '봄 여행\n\n제목,메모,URL,태그,댓글\n,,,,\n남산,야경,https://example.com/n,서울,좋아요\n';
    expect(await read(csv, '가고 싶은 장소.csv')).toMatchObject({
      format: 'takeout',
      entries: [{ title: '남산', note: '야경\n\n좋아요', tags: ['서울'], lists: ['가고 싶은 장소'] }],
    });
  });
});

describe('KML', () => {
  it('reads folders, HTML descriptions and addresses, and skips shapes', async () => {
    const html =
      '<description><![CDATA[Go <b>early</b><br><a href="https://example.com/t">Tickets</a>]]></description>';
    const { entries, skipped } = await read(
      kmlOf(`<Document><name>Trip</name>${placemark('Loose', '1,2')}
        <Folder><name>Day 1</name>${placemark('A &amp; B', '\n 135.1, 34.2,0 ', html)}
        <Placemark><name>Inn</name><address>Nara</address></Placemark>
        <Placemark><name>Walk</name><LineString><coordinates>1,2 3,4</coordinates></LineString></Placemark>
        </Folder></Document>`),
    );
    expect(entries).toMatchObject([
      { title: 'Loose', lists: ['Trip'] },
      { title: 'A & B', lists: ['Day 1'], note: 'Go early\nTickets https://example.com/t', pin: { lat: 34.2 } },
      { title: 'Inn', address: 'Nara', pin: undefined },
    ]);
    expect(skipped).toEqual([{ reason: 'not-a-point', count: 1, examples: ['Walk'] }]);
  });

  it.each([
    ['as text', (html: string) => `<![CDATA[${html}]]>`],
    ['as elements', (html: string) => html],
  ])('keeps a balloon’s table and not its script, %s', async (_, written) => {
    const html =
      '<html><head><style>td{}</style></head><table> <tr> <td>Height</td> <td>96 m</td> </tr> </table><script>var a = 1;</script></html>';
    const [entry] = await entriesIn(kmlOf(placemark('Tower', '1,2', `<description>${written(html)}</description>`)));
    expect(entry.note).toBe('Height 96 m');
  });

  it('keeps other data as details, unless the description repeats it', async () => {
    const data = Object.entries({ Price: '900', Seats: '12', opening_hours: 'Mo-Fr 09:00-17:00' }).map(
      ([name, value]) => `<Data name="${name}"><value>${value}</value></Data>`,
    );
    const more = `<description>Price: 900</description><ExtendedData>${data.join('')}</ExtendedData>`;
    expect(await entriesIn(kmlOf(placemark('Bar', '1,2', more)))).toMatchObject([
      { note: 'Price: 900', details: 'Seats: 12', hours: 'Mo-Fr 09:00-17:00' },
    ]);
  });

  it('names a file that only links to an online map', async () => {
    const link = '<NetworkLink><Link><href>https://example.com/map</href></Link></NetworkLink>';
    expect(await attempt(kmlOf(link))).toEqual({ problem: 'online-map-only' });
  });
});

it('reads GPX waypoints, unnamed ones too, and not tracks', async () => {
  const { entries, skipped } = await read(`<gpx><wpt lat="0" lon="9"><name> Hut\n</name><cmt>Hut</cmt><desc>Water</desc>
    <type>Huts</type><link href="https://example.com/h"/></wpt><wpt lat="1" lon="1"/>
    <wpt lat="95" lon="1"><name>Off</name></wpt><trk><trkseg><trkpt lat="1" lon="1"><name>On</name></trkpt></trkseg></trk></gpx>`);
  expect(entries).toMatchObject([
    { title: 'Hut', note: 'Water', lists: ['Huts'], url: 'https://example.com/h' },
    { title: '', pin: { lat: 1, lng: 1 } },
  ]);
  expect(skipped.map(({ reason }) => reason)).toEqual(['not-a-point', 'bad-coordinates']);
});

it('reads Mapstr', async () => {
  const place = feature(
    { name: 'Bar', address: 'Lyon', userComment: 'Late', tags: [{ name: 'Wine, red' }] },
    [4.8, 45.7],
  );
  expect(await entriesIn(collectionOf(place, feature(null, [1, 2])))).toMatchObject([
    { title: 'Bar', address: 'Lyon', note: 'Late', tags: ['wine, red'], pin: { lat: 45.7, lng: 4.8 } },
    { title: '', pin: { lat: 2, lng: 1 } },
  ]);
});

it('keeps a feature’s other properties as details, but not its style', async () => {
  const properties = { name: 'Bar', rating: 4.5, contact: { phone: '01 23' }, 'marker-color': '#f00', icon: 'bar' };
  expect(await entriesIn(collectionOf(feature(properties, [4.8, 45.7])))).toMatchObject([
    { details: 'rating: 4.5\ncontact.phone: 01 23' },
  ]);
});

it('reads a JSON list of plain objects, if they say where they are', async () => {
  const places = [{ name: 'Bar', lat: 45.7, lng: 4.8, seats: 9 }];
  expect(await entriesIn(JSON.stringify(places))).toMatchObject([
    { title: 'Bar', pin: { lat: 45.7 }, details: 'seats: 9' },
  ]);
  expect(await attempt('[{"name":"Bar"}]')).toEqual({ problem: 'unknown-kind' });
});

it('parts Mapstr’s tags at each #', async () => {
  expect(await entriesIn('name,address,tags\nOrsay,Paris,Musée#Art moderne\nMeetup,Lyon,C#')).toMatchObject([
    { tags: ['musée', 'art moderne'] },
    { tags: ['c#'] },
  ]);
});

it.each([
  'Video ID,Playlist Video Creation Timestamp\n-bcdefghij1,2024-06-01T00:00:00+00:00\n',
  '動画 ID,再生リストの動画の作成タイムスタンプ\n-bcdefghij1 ,2024-06-01T00:00:00+00:00\n\n',
  'Playlist Id,Channel Id,Time Created,Title\nPL1,UC1,2020-01-01 00:00:00 UTC,Bread\n\nVideo Id,Time Added\n-bcdefghij1,2024-06-01 00:00:00 UTC',
])('reads a YouTube playlist: %s', async (csv) => {
  expect(await read(csv, 'Bread-videos.csv')).toMatchObject({
    format: 'youtube',
    entries: [{ url: 'https://www.youtube.com/watch?v=-bcdefghij1', lists: ['Bread'], savedAt: JUNE }],
  });
});

it('reads bookmarks with their folders and notes, and only web links', async () => {
  const { entries, skipped } = await read(`<!DOCTYPE NETSCAPE-Bookmark-file-1>
    <DT><H3 PERSONAL_TOOLBAR_FOLDER="true">Leiste</H3><DL><p><DT><H3>Food</H3><DD>About the folder<DL><p>
    <DT><A HREF="https://example.com/?a=1&amp;b=2" ADD_DATE="${JUNE}000" TAGS="Tea,cake">Tea &amp; cake</A><DD>One\nTwo<title>
    <DT><A HREF="javascript:alert(1)">Run</A></DL><p><DT><A HREF="https://example.com/b" ADD_DATE="x">B</A></DL><p>`);
  expect(entries).toMatchObject([
    { title: 'Tea & cake', url: 'https://example.com/?a=1&b=2', note: 'One\nTwo', lists: ['Food'], savedAt: JUNE },
    { title: 'B', lists: [], savedAt: undefined },
  ]);
  expect(skipped).toEqual([{ reason: 'not-a-web-link', count: 1, examples: ['Run'] }]);
});

it('reads Pocket and Raindrop', async () => {
  const link = 'https://example.com/a';
  const seconds = JUNE / 1000;
  for (const pocket of [
    `title,url,time_added,cursor,tags,status\n${link},${link},${seconds},9,a|b,unread`,
    `<title>Pocket Export</title><ul><li><a href="${link}" time_added="${seconds}" tags="a,b">${link}</a></li></ul>`,
  ]) {
    const entry = { title: '', description: '', tags: ['a', 'b'], savedAt: JUNE };
    expect(await read(pocket)).toMatchObject({ format: 'pocket', entries: [entry] });
  }
  const raindrop = `id,title,excerpt,url,folder,tags,cover,favorite\n1,A,About,${link},Eat/Kobe,"a, b",${link}.jpg,true`;
  expect(await read(raindrop)).toMatchObject({
    format: 'raindrop',
    entries: [{ description: 'About', lists: ['Eat', 'Kobe'], tags: ['a', 'b'], imageUrl: `${link}.jpg` }],
  });
});

describe('Instagram', () => {
  it('reads collections with translated keys', async () => {
    const start = (name: string) => ({ title: 'C', string_map_data: { 名前: { value: mojibake(name) } } });
    const row = { string_map_data: { 名前: { href: post('Abc'), value: 'baker' }, 時間: { timestamp: JUNE / 1000 } } };
    const json = JSON.stringify({ saved_saved_collections: [start('パン🥐'), row, start('Later'), row] });
    expect(await entriesIn(json)).toMatchObject([{ title: 'baker', lists: ['パン🥐', 'Later'], savedAt: JUNE }]);
  });

  it('reads the newer layout, and not the links of a post’s owner', async () => {
    const owner = { title: 'Owner', dict: [{ dict: [{ label: 'URL', value: post('Own') }] }] };
    const fields = [{ label: 'URL', href: post('Abc') }, { label: 'Caption', value: mojibake('栗\nパフェ') }, owner];
    const collection = [{ label: 'Name', value: 'Sweets' }, { dict: [{ dict: fields }] }];
    expect(await entriesIn(JSON.stringify([{ label_values: fields }, { label_values: collection }]))).toMatchObject([
      { title: '栗 パフェ', description: '栗\nパフェ', url: post('Abc'), lists: ['Sweets'] },
    ]);
  });

  const box = (inside: string) => `<div class="pam _a6-g">${inside}</div>`;
  const row = (label: string, value: string) => `<tr><td>${label}</td><td>${value}</td></tr>`;
  const linkRow = (label: string, href: string, text = href) =>
    `<tr><td colspan="2">${label}<div><a href="${href}">${text}</a></div></td></tr>`;
  const page = (...boxes: string[]) =>
    `<html><head><title>Saved</title><style>.a{}</style></head><body><h1>Saved</h1><main>${boxes.join('')}</main></body></html>`;
  const AFTERNOON = new Date(2024, 5, 1, 15, 12).getTime();

  it('reads a web page’s links, whatever its layout', async () => {
    const html = `<html><a href="https://www.instagram.com/baker">baker</a><a href="${post('Abc')}"></a></html>`;
    expect(await entriesIn(html)).toMatchObject([{ url: post('Abc') }]);
  });

  it('reads accounts and dates from the older web page', async () => {
    const saved = (account: string, code: string, date: string) =>
      box(`<h2>${account}</h2><div><table>${linkRow('保存日時', post(code))}${row('保存日時', date)}</table></div>`);
    expect(
      await entriesIn(
        page(saved('baker', 'A', 'Jun 1, 2024, 3:12 PM'), saved('tea.room', 'B', '6月 01, 2024 3:12 pm')),
      ),
    ).toMatchObject([
      { title: 'baker', titleIsAccount: true, url: post('A'), savedAt: AFTERNOON, lists: [], description: '' },
      { title: 'tea.room', url: post('B'), savedAt: AFTERNOON },
    ]);
  });

  it('reads collections from the older web page, past a deleted post', async () => {
    const date = row('Time', 'Jun 1, 2024, 3:12 PM');
    const start = (name: string) => box(`<h2>Collection</h2><table>${row('Name', name)}${date}${date}</table>`);
    const saved = (code: string) => box(`<table>${linkRow('Name', post(code), 'baker')}${date}</table>`);
    const deleted = box(`<table>${row('Name', 'gone')}${date}</table>`);
    expect(await entriesIn(page(start('パン'), deleted, saved('A'), start('Later'), saved('B')))).toMatchObject([
      { title: 'baker', url: post('A'), lists: ['パン'], savedAt: AFTERNOON },
      { url: post('B'), lists: ['Later'] },
    ]);
  });

  it('reads captions, owners and collections from the newer web page', async () => {
    const inner = (title: string, inside: string) => box(`<h2>${title}</h2><div>${inside}</div>`);
    const owner = inner(
      'Owner',
      `<table>${linkRow('URL', post('Bio'))}${row('Name', 'Ann')}${row('Username', 'ann_bakes')}</table>`,
    );
    const table = (code: string, caption: string) =>
      `<table>${linkRow('URL', post(code))}${caption && row('Caption', caption)}</table>${inner('Hashtags', '<div>buns</div>')}${owner}`;
    const posts = page(
      box(`${table('A', 'Buns &amp; tea<br>Kobe')}<div>Jun 01, 2024 3:12 pm</div>`),
      box(table('B', '')),
    );
    expect(await entriesIn(posts)).toMatchObject([
      { title: 'Buns & tea Kobe', description: 'Buns & tea\nKobe', url: post('A'), savedAt: AFTERNOON, lists: [] },
      { title: 'ann_bakes', titleIsAccount: true, url: post('B') },
    ]);
    const about = `<table>${row('Name', 'Sweets')}${row('Type', 'Default')}</table>`;
    expect(
      await entriesIn(page(box(about + inner('Media', box(table('A', 'Buns')) + box(table('B', '')))))),
    ).toMatchObject([
      { title: 'Buns', lists: ['Sweets'] },
      { title: 'ann_bakes', lists: ['Sweets'] },
    ]);
  });
});

it('reads TikTok favourites, and not likes', async () => {
  const [saved, liked] = [1, 2].map((id) => `https://www.tiktokv.com/share/video/700000000000000000${id}/`);
  const Date = '2024-06-01 00:00:00';
  const Activity = {
    'Favorite Videos': { FavoriteVideoList: [{ Date, Link: saved }] },
    'Like List': { ItemFavoriteList: [{ Date, Link: liked }] },
  };
  for (const file of [JSON.stringify({ Activity }), `Date: ${Date} UTC\r\nLink: ${saved}\r\n`]) {
    expect(await read(file)).toMatchObject({ format: 'tiktok', entries: [{ url: saved, savedAt: JUNE }] });
  }
});

it('reads a list of links, with any titles beside them', async () => {
  const list =
    'Links\nhttps://www.google.com/maps?q=35.1,139.2\n- [Soba](https://example.com/s)\nwww.example.org\ngeo:34.5,135.7 Tea';
  expect(await read(list)).toMatchObject({
    format: 'links',
    entries: [
      { pin: { lat: 35.1, lng: 139.2 } },
      { title: 'Soba' },
      { url: 'https://www.example.org' },
      { title: 'Tea', pin: { lat: 34.5 } },
    ],
  });
});

describe("a browser's JSON bookmarks", () => {
  const url = 'https://a.test/tart';
  const chrome = { name: 'Tart', url, date_added: `${JUNE - Date.UTC(1601, 0, 1)}000` };
  const firefox = { title: 'Tart', uri: url, dateAdded: JUNE * 1000, iconUri: 'https://a.test/icon' };
  const menu = { title: 'menu', children: [{ title: 'Baking', children: [firefox, { uri: 'place:sort=8' }, {}] }] };

  it.each([
    ['Chrome', { roots: { bookmark_bar: { name: 'Bar', children: [{ name: 'Baking', children: [chrome] }] } } }],
    ['Firefox', { type: 'text/x-moz-place-container', children: [menu] }],
  ])('are read from %s, with folders as lists', async (_, file) => {
    expect(await read(JSON.stringify(file))).toMatchObject({
      format: 'bookmarks',
      entries: [{ title: 'Tart', url, lists: ['Baking'], tags: [], savedAt: JUNE }],
    });
  });
});
