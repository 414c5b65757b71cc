import { createMultibyteEncoder } from '@exodus/bytes/multi-byte.js';
import { expect, it } from 'vitest';
import { readImport, type ImportReading } from '..';
import { attempt, collectionOf, entriesIn, feature, kmlOf, placemark, read, zipOf } from '../../testing/files';
import { fileOfBytes } from '../bytes';
import { distinctEntries } from '../key';

const KML = kmlOf(placemark('Pier', '135.2,34.7'));
const LIST = 'Title,Note,URL\nPort,,https://www.google.com/maps/place/Port/data=!4m2!3m1!1s0x60008f00000000aa:0xff';

/** Overwrites a four-byte field of the first record in the zip's directory. */
function withField(zip: Uint8Array, offset: number, value: number) {
  const copy = Buffer.from(zip);
  copy.writeUInt32LE(value, copy.indexOf('PK\x01\x02') + offset);
  return new Uint8Array(copy);
}

it('joins a Takeout’s stars, lists and maps, and leaves the rest unread', async () => {
  const star = { google_maps_url: 'http://maps.google.com/?cid=255', location: { name: 'Port' } };
  const filler = ' '.repeat(1_000_000);
  const zip = zipOf(
    {
      'Takeout/保存済み/海.csv': LIST,
      'Takeout/保存済み/夏.csv': LIST,
      'Takeout/マップ/保存した場所.json': collectionOf(feature(star, [135.1, 34.6])),
      'Takeout/マップ/クチコミ.json': collectionOf(feature({ name: 'Bad', five_star_rating_published: 1 }, [1, 2])),
      'Takeout/マイマップ/旅.kmz': zipOf({ 'doc.kml': KML }),
      'Takeout/連絡先/all.csv': 'Name,Address\nSomeone,Kobe',
      'Takeout/Chrome/History.json': `{"Browser History": [${filler}]}`,
      'Takeout/フォト/2024/a.jpg.json': filler,
      '__MACOSX/._海.csv': '\0\0',
    },
    0,
  );
  const file = fileOfBytes('takeout.zip', zip);
  let bytesRead = 0;
  const counting = { ...file, read: (at: number, length: number) => ((bytesRead += length), file.read(at, length)) };
  const { format, entries } = (await readImport(counting, async () => {})) as ImportReading;
  expect(format).toBe('takeout');
  expect(distinctEntries(entries)).toMatchObject([
    { title: 'Port', lists: ['海', '夏'], pin: { lat: 34.6 } },
    { title: 'Pier' },
  ]);
  expect(bytesRead).toBeLessThan(100_000);
});

it('reads a Takeout’s lists and playlists in any language, and names the sheets that it leaves', async () => {
  const { entries, skipped, tables } = await read(
    zipOf({
      'Takeout/Tallennetut/Meri.csv': 'Nimi,Muistiinpano,Osoite\nSatama,Illalla,https://example.com/a',
      'Takeout/Tallennetut/Kesä.csv': 'Nimi,Muistiinpano,Osoite\nRanta,,https://example.com/b',
      'Takeout/YouTube ja YouTube Music/soittolistat/Leipä.csv':
        'Videon tunnus,Aika\nabcdefghij1,2024-06-01T00:00:00+00:00',
      'Takeout/YouTube ja YouTube Music/tilaukset/tilaukset.csv':
        'Tunnus,Osoite,Nimi\nUC1,https://example.com/c,Kanava',
    }),
  );
  expect(entries).toMatchObject([
    { title: 'Satama', note: 'Illalla', lists: ['Meri'] },
    { title: 'Ranta', lists: ['Kesä'] },
    { url: 'https://www.youtube.com/watch?v=abcdefghij1', lists: ['Leipä'] },
  ]);
  expect(skipped).toEqual([{ reason: 'other-file', count: 1, examples: ['tilaukset.csv'] }]);
  expect(tables.map(({ names }) => names)).toEqual([['Meri.csv', 'Kesä.csv'], ['Leipä.csv']]);
});

it('reads names that Japanese Windows wrote', async () => {
  const name = createMultibyteEncoder('shift_jis')('行きたい場所');
  const zip = Buffer.from(zipOf({ [`${'x'.repeat(name.length)}.csv`]: LIST }));
  for (let at; (at = zip.indexOf('x'.repeat(name.length))) >= 0;) zip.set(name, at);
  expect(await entriesIn(zip)).toMatchObject([{ lists: ['行きたい場所'] }]);
});

it('reads Instagram’s saves, and not its likes', async () => {
  const posts = (code: string) =>
    JSON.stringify([{ label_values: [{ href: `https://www.instagram.com/p/${code}/` }] }]);
  const zip = zipOf({
    'your_instagram_activity/likes/liked_posts.json': posts('Liked'),
    'your_instagram_activity/saved/saved_posts.json': posts('Saved'),
  });
  expect(await entriesIn(zip)).toMatchObject([{ url: 'https://www.instagram.com/p/Saved/' }]);
});

it('reads every KML of a KMZ, whatever its path, and not a read-me', async () => {
  const index = kmlOf('<NetworkLink><Link><href>../../a.kml</href></Link></NetworkLink>');
  const zip = zipOf({ 'doc.kml': index, '../../a.kml': KML, 'README.txt': 'See https://example.com' });
  expect(await read(zip)).toMatchObject({ entries: [{ title: 'Pier' }], skipped: [] });
});

it('reads Zip64, as Takeout writes past 4 GB', async () => {
  // Written by Python's zipfile with its Zip64 thresholds at zero.
  const zip =
    'UEsDBC0AAAAIAAAAIQDU8C1o//////////8FABQAYS50eHQBABAAFAAAAAAAAAAWAAAAAAAAAMsoKSkottLXT61IzC3ISdVLzs/VBwBQ' +
    'SwECLQMtAAAACAAAACEA1PAtaP//////////BQAUAAAAAAAAAAAAgAEAAAAAYS50eHQBABAAFAAAAAAAAAAWAAAAAAAAAFBLBgYsAAAA' +
    'AAAAAC0ALQAAAAAAAAAAAAEAAAAAAAAAAQAAAAAAAABHAAAAAAAAAE0AAAAAAAAAUEsGBwAAAACUAAAAAAAAAAEAAABQSwUGAAAAAAEA' +
    'AQBHAAAATQAAAAAA';
  expect(await entriesIn(new Uint8Array(Buffer.from(zip, 'base64')))).toMatchObject([{ url: 'https://example.com/' }]);
});

const nested = (depth: number): Uint8Array => zipOf(depth === 1 ? { 'a.kml': KML } : { 'in.zip': nested(depth - 1) });

it.each([
  ['backup', zipOf({ 'backup.json': '{}', 'a.kml': KML })],
  ['workbook', zipOf({ 'Index/Document.iwa': 'x' })],
  ['unknown-kind', zipOf({ 'photo.jpg': 'x' })],
  ['too-deep', nested(4)],
  ['damaged', nested(1).slice(0, -30)],
  ['damaged', withField(nested(1), 16, 1234)],
  ['encrypted', withField(nested(1), 8, 0x80001)],
  ['unknown-compression', withField(nested(1), 8, 0xc0000)],
  ['too-large', withField(zipOf({ 'a.kml': KML + ' '.repeat(5000) }), 24, 2 ** 31)],
  ['damaged', withField(zipOf({ 'a.kml': KML + ' '.repeat(20_000_000) }), 24, 5000)],
])('refuses a zip: %s', async (problem, zip) => {
  expect(await attempt(zip)).toMatchObject({ problem });
});

it('names the member that is damaged', async () => {
  expect(await attempt(zipOf({ 'a/b.kml': KML.slice(0, -20) }))).toEqual({ problem: 'damaged', inFile: 'a/b.kml' });
});
