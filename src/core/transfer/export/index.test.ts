import * as fc from 'fast-check';
import Papa from 'papaparse';
import { expect, it } from 'vitest';
import { writeExport, type ExportFormat } from '.';
import { PRECISIONS, VERDICTS } from '../../model';
import { fold } from '../../text/fold';
import { oneLine, tagName } from '../../text/tidy';
import type { Entry } from '../entry';
import { entryKey } from '../import';
import { entriesIn } from '../testing/files';

const FORMATS: ExportFormat[] = ['kml', 'gpx', 'geojson', 'csv', 'bookmarks'];
const BLANK: Entry = { title: '', note: '', description: '', details: '', tags: [], lists: [] };
const textOf = (format: ExportFormat, entries: Entry[]) =>
  [...writeExport(format, 'A <b> trip', entries).pieces].join('');

const awkward = [...'aZ1 \n,;|"\'<>&=+-@#/\\(、渋か🍵é', '&amp;', '<br>', ']]>', 'example.com'];
const text = fc.string({ unit: fc.constantFrom(...awkward), maxLength: 8 }).map((typed) => typed.trim());
const line = text.map(oneLine).filter(Boolean);
const maybe = <T>(value: fc.Arbitrary<T>) => fc.option(value, { nil: undefined, freq: 3 });
const names = (tidy: (name: string) => string) =>
  fc.uniqueArray(
    line.map(tidy).filter((name) => name !== '' && name.length <= 30),
    { selector: fold, maxLength: 3 },
  );
const degrees = (most: number) => fc.integer({ min: -most * 1e7, max: most * 1e7 }).map((n) => n / 1e7);
const link = fc.nat(5).map((id) => `https://example.com/${id}?a=1,2&b=%22`);

const entry: fc.Arbitrary<Entry> = fc
  .record({
    title: line,
    url: maybe(link),
    note: text,
    description: text,
    details: text,
    tags: names(tagName),
    lists: names(oneLine),
    shopName: maybe(line),
    address: maybe(line),
    pin: maybe(
      fc.record({ lat: degrees(90), lng: degrees(180).filter(Boolean), precision: fc.constantFrom(...PRECISIONS) }),
    ),
    savedAt: maybe(fc.integer({ min: 1e12, max: 2e12 })),
    imageUrl: maybe(link),
    genre: maybe(line.filter((name) => name.length <= 30)),
    eventDate: maybe(fc.constantFrom('2024-02-29', '2025-01-02')),
    hours: maybe(text.filter(Boolean)),
    visits: maybe(
      fc.array(fc.record({ day: fc.constant('2024-02-29'), verdict: fc.constantFrom(null, ...VERDICTS), text }), {
        minLength: 1,
        maxLength: 2,
      }),
    ),
    toVisit: maybe(fc.constant(true)),
  })
  .filter(({ url, address, pin }) => Boolean(url ?? address ?? pin));

const HOLDS: Partial<Record<ExportFormat, (entry: Entry) => unknown>> = {
  kml: ({ pin, address }) => pin ?? address,
  gpx: ({ pin }) => pin,
};

it.each(FORMATS)('%s imports again to the same entries', async (format) => {
  await fc.assert(
    fc.asyncProperty(fc.uniqueArray(entry, { selector: entryKey, maxLength: 6 }), async (entries) => {
      const held = entries.filter(HOLDS[format] ?? Boolean);
      const link = format === 'bookmarks' ? expect.stringMatching(/^https:/) : undefined;
      expect(writeExport(format, '', entries).leftOut).toBe(entries.length - held.length);
      expect(await entriesIn(textOf(format, entries))).toEqual(held.map((one) => ({ ...one, url: one.url ?? link })));
    }),
    { seed: 8, numRuns: 300 },
  );
});

it('keeps a pin approximate after a browser has dropped our attributes', async () => {
  const html = textOf('bookmarks', [{ ...BLANK, title: 'Inn', pin: { lat: 35, lng: 139, precision: 'city' } }]);
  const [back] = await entriesIn(html.replace(/ data-\w+="[^"]*"/g, ''));
  expect(back).toMatchObject({ title: 'Inn' });
  expect(back!.pin?.precision).not.toBe('exact');
});

it('writes CSV that Excel reads as UTF-8, with no formula under either separator', async () => {
  const notes = ['=1+1', '+1', '-1', '@SUM(A1)', '＝1', "'=1", 'a;=1+1', 'a\n-cmd|x', 'a\n- milk'];
  const entries = notes.map((note, i) => ({ ...BLANK, url: `https://example.com/${i}`, note }));
  const csv = textOf('csv', entries);
  expect(csv.startsWith('\ufefftitle,')).toBe(true);
  for (const delimiter of [',', ';']) {
    const cells = Papa.parse<string[]>(csv.replace(/\r/g, ''), { delimiter }).data.flat();
    expect(cells.filter((cell) => /^[=+\-@＝]\S/.test(cell))).toEqual([]);
  }
  expect(await entriesIn(csv)).toEqual(entries);
});

it.each(FORMATS)('%s comes in pieces that join into one file', async (format) => {
  const pin = { lat: 1e-7, lng: 100, precision: 'exact' } as const;
  const entries = Array.from({ length: 250 }, (_, i) => ({ ...BLANK, title: `Stall ${i}`, pin }));
  expect([...writeExport(format, '', entries).pieces].length).toBeGreaterThan(3);
  expect(await entriesIn(textOf(format, entries))).toMatchObject(entries);
});

it('leaves out the characters that XML forbids', () => {
  expect(textOf('kml', [{ ...BLANK, title: 'a\u0001\ud800b🍵', address: 'Kobe' }])).toContain('<name>ab🍵</name>');
});
