import * as fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { entryKey, readImport } from '.';
import { linkIdentity } from '../../links/identity';
import { LIMITS } from '../../model';
import { linkOf } from '../entry';
import { writeExport } from '../export';
import { attempt, entriesIn, kmlOf, placemark, read, zipOf } from '../testing/files';
import { fileOfBytes } from './bytes';
import { IMPORT_LIMITS } from './limits';

describe('distinct entries', () => {
  it('counts one link from several lists once, and keeps each copy for the merge', async () => {
    const csv = 'url,list,note\nhttps://example.com/a?utm_source=x,One,First\nhttp://www.example.com/a,Two,Second';
    expect(await read(csv)).toMatchObject({
      entries: [
        { lists: ['One'], note: 'First' },
        { lists: ['Two'], note: 'Second' },
      ],
      skipped: [{ reason: 'repeated', count: 1 }],
    });
    expect(await entriesIn(csv)).toMatchObject([{ lists: ['One', 'Two'] }]);
  });

  it('keeps two places with one name, and two names at one point', async () => {
    const places = [placemark('Inn', '1,2'), placemark('Inn', '3,4'), placemark('Bar', '1,2'), placemark('Inn', '1,2')];
    expect(await entriesIn(kmlOf(places.join('')))).toHaveLength(3);
  });

  it('keeps the places of a round-up apart', async () => {
    const link = 'https://example.com/best';
    expect(await entriesIn(`name,address,url\nA,Kobe,${link}\nB,Nara,${link}\nA,Kobe,${link}`)).toHaveLength(2);
  });

  it('keeps a sheet’s named rows apart where they share a link, and not a browser’s titles of one page', async () => {
    const link = 'https://example.com/best';
    expect(await entriesIn(`name,url\nAo,${link}\nAka,${link}\nAO,${link}\nSolo,${link}2`)).toMatchObject([
      { title: 'Ao', shopName: 'Ao' },
      { title: 'Aka', shopName: 'Aka' },
      { title: 'Solo', shopName: undefined },
    ]);
    expect(await entriesIn(`<DL><DT><A HREF="${link}">Best</A><DT><A HREF="${link}">The best</A></DL>`)).toHaveLength(
      1,
    );
  });

  it('joins one name at two roundings of a point, wherever that lies', async () => {
    const degrees = fc.integer({ min: 1e7, max: 8e8 }).map((n) => n / 1e7);
    await fc.assert(
      fc.asyncProperty(degrees, degrees, fc.integer({ min: 4, max: 6 }), async (lat, lng, decimals) => {
        const points = [`${lng},${lat}`, `${lng.toFixed(decimals)},${lat.toFixed(decimals)}`, `${lng},${lat + 0.0002}`];
        expect(await entriesIn(kmlOf(points.map((point) => placemark('Inn', point)).join('')))).toHaveLength(2);
      }),
      { seed: 8, numRuns: 100 },
    );
  });

  it('gives a place the same key once it has been given a map link', async () => {
    for (const place of await entriesIn('name,address,lat,lng\nInn,Kobe,34.7,135.2\nBar,Nara,,')) {
      const geocoded = place.pin ?? { lat: 34.68, lng: 135.8, precision: 'city' };
      expect(entryKey(place)).toBe(linkIdentity(linkOf(place)));
      expect(entryKey({ ...place, url: linkOf(place), pin: geocoded })).toBe(entryKey(place));
    }
  });
});

it('reports long texts, and keeps them in the details while there is room', async () => {
  const [title, note] = ['題'.repeat(201), 'n'.repeat(LIMITS.details + 1)];
  const { entries, overLimit } = await read(`url,title,note\nhttps://example.com,${title},${note}`);
  expect(entries[0]!.title).toHaveLength(LIMITS.title);
  expect(entries[0]!.details).toContain(title);
  expect(overLimit).toMatchObject([
    { field: 'title', limit: 200, count: 1, lost: 0 },
    { field: 'note', limit: 2000, count: 1, lost: 1 },
  ]);
});

it.each([
  ['empty', ' \n'],
  ['unknown-kind', 'Dear diary'],
  ['unknown-kind', '{"a": 1}'],
  ['unknown-kind', '<html><a href="https://example.com">a</a></html>'],
  ['unknown-kind', new Uint8Array([0xff, 0xd8, 0xff, 0xe0, 0, 0x10])],
  ['damaged', '{"type": "FeatureCollection", "features": ['],
  ['damaged', kmlOf(placemark('A', '1,2')).slice(0, -6)],
  ['damaged', '// Mine\n{"Link": "https://example.com"}'],
  ['xml-entities', '<!DOCTYPE kml [<!ENTITY a "aa"><!ENTITY b "&a;&a;">]><kml><name>&b;</name></kml>'],
  ['workbook', new Uint8Array([0xd0, 0xcf, 0x11, 0xe0, 0xa1])],
  ['too-deep', kmlOf('<Folder>'.repeat(100_000))],
  ['too-deep', `<!DOCTYPE NETSCAPE-Bookmark-file-1>${'<DL>'.repeat(100_000)}`],
  ['too-many-entries', `{"features": [${'0,'.repeat(IMPORT_LIMITS.entries)}0]}`],
])('names the problem: %s', async (problem, file) => {
  expect(await attempt(file)).toMatchObject({ problem });
});

it('refuses a huge file from its size, and names a read that fails', async () => {
  const huge = { ...fileOfBytes('a', new Uint8Array(4)), size: IMPORT_LIMITS.textBytes + 1 };
  expect(await readImport(huge, async () => {})).toEqual({ problem: 'too-large', limit: IMPORT_LIMITS.textBytes });
  const gone = { ...huge, read: () => Promise.reject(new Error('Gone')) };
  expect(await readImport(gone, async () => {})).toEqual({ problem: 'unreadable' });
});

it('pauses in a long file, and stops when the pause rejects', async () => {
  const links = Array.from({ length: 40_000 }, (_, i) => `https://example.com/${i}`).join('\n');
  const file = fileOfBytes('a', new TextEncoder().encode(links));
  await expect(readImport(file, () => Promise.reject(new Error('Cancelled')))).rejects.toThrow('Cancelled');
});

it('answers any corrupted file with a problem or with valid entries', async () => {
  const entries = await entriesIn('name,url,lat,lng,tags,date\n茶 & co,https://example.com/a,1,2,"a,b",2024-06-01');
  const formats = ['kml', 'gpx', 'geojson', 'csv', 'bookmarks'] as const;
  const texts = formats.map((format) => [...writeExport(format, 'Trip', entries).pieces].join(''));
  texts.push('[{"timestamp":1,"label_values":[{"href":"https://www.instagram.com/p/Abc/"},{"dict":[{"dict":[]}]}]}]');
  const samples = [...texts.map((text) => new TextEncoder().encode(text)), zipOf({ 'a.kml': texts[0]! })];
  const byte = fc.oneof(fc.nat(255), fc.constantFrom(...new TextEncoder().encode('<>"&,;\n[]{}/9-')));
  const edits = fc.array(fc.tuple(fc.nat(1000), fc.nat(3), fc.array(byte, { maxLength: 3 })), { maxLength: 4 });
  await fc.assert(
    fc.asyncProperty(fc.constantFrom(...samples), edits, async (sample, changes) => {
      const bytes = [...sample];
      for (const [at, removed, added] of changes) bytes.splice(at % bytes.length, removed, ...added);
      const reading = await attempt(Uint8Array.from(bytes));
      for (const { url, pin, address, title, savedAt } of 'problem' in reading ? [] : reading.entries) {
        expect(url ?? pin ?? address).toBeTruthy();
        expect(url ?? 'http://').toMatch(/^https?:/i);
        expect(title.length).toBeLessThanOrEqual(LIMITS.title);
        expect(Math.abs(pin?.lat ?? 0) <= 90 && Math.abs(pin?.lng ?? 0) <= 180).toBe(true);
        expect(savedAt).not.toBeNaN();
      }
    }),
    { seed: 8, numRuns: 2000 },
  );
});
