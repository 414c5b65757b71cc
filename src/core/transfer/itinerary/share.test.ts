import * as fc from 'fast-check';
import { DomUtils, parseDocument } from 'htmlparser2';
import { expect, it } from 'vitest';
import { jpegOf } from '../../../platform/testing/jpeg';
import { startDevice } from '../../testing/device';
import { addPicture, changeItem } from '../testing/transfers';
import { EXTRAS } from './private';
import { previewed, receive, startSharing } from './testing/sharing';

const elementsOf = (text: string, xmlMode = false) =>
  DomUtils.findAll(() => true, parseDocument(text, { xmlMode }).children);
const textsOf = (text: string, tag: string, xmlMode = false) =>
  elementsOf(text, xmlMode).flatMap((element) => (element.name === tag ? DomUtils.textContent(element) : []));

it('reads as an itinerary, in the language of the app', async () => {
  const { file } = await startSharing();
  const page = await file();
  expect(textsOf(page, 'h2')).toEqual([
    'Where to stay',
    'Day 1 Monday, April 1, 2030',
    'Day 2 Tuesday, April 2, 2030',
    'Day 3 Wednesday, April 3, 2030',
    'Ideas',
  ]);
  const text = textsOf(page, 'main').join().replace(/\s+/g, ' ');
  for (const words of ['Times are estimates', 'about 9:25 AM', '7:00 PM Fixed', 'Closed on this day', 'A free day'])
    expect(text).toContain(words);
  expect(page).toContain('href="https://www.google.com/maps/search/?api=1&amp;query=35%2C139"');
  expect(await file({ language: 'ja' })).toMatch(/<html lang="ja">[^]*旅のしおり[^]*1日目[^]*19:00/);
});

it('leaves out of every kind of file whatever is private, until it is ticked', async () => {
  const { device, api, ids, dayIds, subject, file } = await startSharing();
  await api.setStopVisited(dayIds[0], ids[0], true);
  await changeItem(device, ids[0], (item) => ({
    ...item,
    tags: ['SECRET'],
    aiTags: ['NEVER'],
    aliases: ['NEVER key'],
    suggestions: { shopName: 'NEVER' },
    visits: item.visits.map((visit) => ({ ...visit, text: 'JOURNAL' })),
    links: item.links.map((link) => ({
      ...link,
      sharedText: 'SECRET message',
      description: 'SECRET pasted',
      stamps: { description: { by: 'user', at: 1 } },
    })),
  }));
  const { photos, visits } = await device.item(ids[0]);
  const marks = {
    notes: /SECRET/,
    visits: new RegExp(`JOURNAL|"visited":true|Visited|"${visits[0].day}"`),
    photos: new RegExp(photos[0].name),
  };
  expect((await api.readShareScope(subject))?.extras).toEqual(EXTRAS);

  for (const extras of [[], ...EXTRAS.map((extra) => [extra])]) {
    const page = await file({ extras });
    expect(EXTRAS.filter((extra) => marks[extra].test(page))).toEqual(extras);
    expect(page).not.toContain('NEVER');
  }
  for (const format of ['calendar', 'gpx'] as const) {
    expect(await file({ format })).not.toMatch(/SECRET|JOURNAL|NEVER/);
    expect(await file({ format, extras: ['notes'] })).toContain('SECRET note');
  }
});

it('keeps hostile text as text, in the page and in the trip that it becomes', async () => {
  const { api, ids, tripId, dayIds, file } = await startSharing();
  const pieces = [
    '<script>',
    '</script>',
    '<!--',
    '"',
    "'",
    '&amp;',
    '</title>',
    '<img src=x>',
    '$&',
    '{{count}}',
    '\\',
    '寺',
    '🙂',
    ']]>',
  ];
  const hostile = fc.array(fc.constantFrom(...pieces), { minLength: 1, maxLength: 5 }).map((some) => some.join(''));
  const tagsOf = (page: string) =>
    [...new Set(elementsOf(page).flatMap(({ name, attribs }) => [name, ...Object.keys(attribs)]))].sort();
  const harmless = tagsOf(await file({ extras: EXTRAS }));
  const partner = await startDevice();
  await fc.assert(
    fc.asyncProperty(hostile, async (text) => {
      await api.renameTrip(tripId, text);
      await api.editItem(ids[1], { shopName: text, hours: text, note: text });
      await api.editStop(dayIds[0], ids[1], { time: '19:00', stayMinutes: null, note: text });
      const page = await file({ extras: EXTRAS });
      expect(tagsOf(page)).toEqual(harmless);
      expect([textsOf(page, 'title'), textsOf(page, 'h1'), textsOf(page, 'script').length]).toEqual([
        [text],
        [text],
        1,
      ]);
      expect(textsOf(page, 'h3')).toContain(text);
      expect(textsOf(await file({ format: 'gpx' }), 'name', true)).toContain(text);
      await receive(partner, page);
      expect(await partner.api.readTrip(tripId)).toMatchObject({
        name: text,
        days: [{ stops: [{}, { shopName: text }] }, {}, {}],
      });
    }),
    { seed: 1, numRuns: 15 },
  );
});

it('holds only as many pictures as a mail can carry', async () => {
  const { device, ids, file } = await startSharing();
  const heavy = Buffer.concat([jpegOf(800, 600), Buffer.alloc(7_000_000)]);
  for (const id of [ids[2], ids[4]]) await addPicture(device, id, `https://example.com/${id}.jpg`, heavy);
  const preview = await previewed(device, await file());
  expect(preview).toHaveProperty('received.pictures.size', 2);
});

it("writes a calendar on the place's own clock, whose events a later file replaces", async () => {
  const { device, api, ids, dayIds, file } = await startSharing();
  device.time.zone = 'Europe/Paris';
  await api.editItem(ids[1], { shopName: 'Bekko; 別館, 二階' });
  const eventsOf = (text: string) =>
    text
      .replace(/\r\n /g, '')
      .split('BEGIN:VEVENT\r\n')
      .slice(1)
      .map((event) => Object.fromEntries(event.split('\r\n').map((line) => line.split(/:(.*)/))));
  const text = await file({ format: 'calendar' });
  expect(text).toMatch(/^BEGIN:VCALENDAR\r\n[^]*END:VCALENDAR\r\n$/);
  const events = eventsOf(text);
  expect(events).toMatchObject([
    { SUMMARY: 'Hotel', 'DTSTART;VALUE=DATE': '20300401', 'DTEND;VALUE=DATE': '20300403' },
    {
      SUMMARY: 'Aoi',
      DTSTART: '20300401T002500Z',
      STATUS: 'TENTATIVE',
      DESCRIPTION: expect.stringContaining('estimate'),
    },
    { SUMMARY: 'Bekko\\; 別館\\, 二階', DTSTART: '20300401T100000Z', DTEND: '20300401T113000Z', STATUS: 'CONFIRMED' },
    { SUMMARY: 'Chaya', GEO: '35.02;139' },
  ]);

  device.passDays(1);
  await api.moveStop(dayIds[0], ids[0], dayIds[2]);
  const moved = eventsOf(await file({ format: 'calendar' })).at(-1);
  expect(moved).toMatchObject({ UID: events[1].UID, DTSTART: '20300403T002500Z' });
  expect(Number(moved.SEQUENCE)).toBeGreaterThan(Number(events[1].SEQUENCE));
});

it("writes each day as a route from base to base, and no city's centre as a place", async () => {
  const { device, ids, file } = await startSharing();
  await changeItem(device, ids[3], (item) => ({ ...item, pin: { lat: 35, lng: 139, precision: 'city' } }));
  const text = await file({ format: 'gpx' });
  expect(textsOf(text, 'rte', true).map((route) => route.trim().split('\n'))).toEqual([
    ['Kyoto: Day 1', 'Hotel', 'Aoi', 'Bekko', 'Hotel'],
    ['Kyoto: Day 2', 'Hotel', 'Chaya', 'Hotel'],
  ]);
  expect(textsOf(text, 'wpt', true)).toHaveLength(4);
  expect(text).not.toContain('Daiku');
});
