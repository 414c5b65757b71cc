import { expect, test } from 'vitest';
import { readHours, spansOn } from '../../hours';
import { jsonLd, read } from '../testing/pages';

const cafe = { '@type': 'CafeOrCoffeeShop', name: 'Moon Cafe', address: '8 Quay Lane, Whitby' };
const hoursOf = (html: string) => read(`<title>Moon Cafe</title>${html}`)?.place?.hours;
const weekdays = { dayOfWeek: ['Monday', 'Tuesday', 'Wednesday'], opens: '09:00:00', closes: '17:00:00' };

test.each([
  [{ openingHours: ['Mo-Fr 9:00-17:00', null, 'Sa 10:00-14:00'] }, 'Mo-Fr 9:00-17:00\nSa 10:00-14:00'],
  [{ openingHours: 'Mo-Su 0:00-1:00', openingHoursSpecification: weekdays }, 'Mon–Wed 09:00–17:00\nThu–Sun closed'],
  [
    {
      openingHoursSpecification: [
        { dayOfWeek: 'http://schema.org/Friday', opens: '11:30', closes: '14:00' },
        { dayOfWeek: { '@id': 'https://schema.org/Friday' }, opens: '18:00', closes: '02:00' },
        { dayOfWeek: 'Saturday', opens: '00:00', closes: '23:59' },
        { dayOfWeek: ['Sunday', 'PublicHolidays'], opens: '00:00', closes: '00:00' },
      ],
    },
    'Mon–Thu, Sun, Holidays closed\nFri 11:30–14:00, 18:00–02:00\nSat 00:00–24:00',
  ],
  [{ address: '東京都港区芝1-2-3', openingHoursSpecification: weekdays }, '月〜水 09:00〜17:00\n木〜日 休み'],
  [{ openingHoursSpecification: { ...weekdays, opens: '00:00', closes: '00:00' } }, undefined],
  [{ openingHoursSpecification: { ...weekdays, dayOfWeek: ['Monday', 'Dienstag'] } }, undefined],
  [{ openingHours: ', , , , , ' }, undefined],
])('JSON-LD with %j', (stated, text) => expect(hoursOf(jsonLd({ ...cafe, ...stated }))).toBe(text));

test('dates with hours of their own are read back', () => {
  const special = [
    { validFrom: '2027-01-04', validThrough: '2027-01-05' },
    { validFrom: '2027-01-07', validThrough: '2027-01-07', opens: '10:00', closes: '12:00' },
  ];
  const hours = readHours(hoursOf(jsonLd({ ...cafe, openingHoursSpecification: [weekdays, ...special] }))!);
  const days = ['05', '06', '07', '14'].map((day) => spansOn(hours, `2027-01-${day}`));
  expect(days).toEqual([[], [[540, 1020]], [[600, 720]], []]);
});

test('microdata gives every line, and every day of an entry', () => {
  const marked = (hours: string) => `<div itemscope itemtype="https://schema.org/Restaurant">
    <h1 itemprop="name">Moon Cafe</h1><p itemprop="streetAddress">8 Quay Lane</p>${'<p>Menu</p>'.repeat(500)}${hours}</div>`;
  const lines = `<meta itemprop="openingHours" content="Mo-Fr 09:00-17:00"><time itemprop="openingHours" datetime="Sa 10:00-14:00">Saturday mornings</time>`;
  expect(hoursOf(marked(lines))).toBe('Mo-Fr 09:00-17:00\nSa 10:00-14:00');
  const entry = `<p itemprop="openingHoursSpecification" itemscope>
    <link itemprop="dayOfWeek" href="https://schema.org/Saturday"><link itemprop="dayOfWeek" href="https://schema.org/Sunday">
    <time itemprop="opens" content="09:00">9</time><time itemprop="closes" content="17:00">5</time></p>`;
  expect(hoursOf(marked(entry))).toBe('Mon–Fri closed\nSat, Sun 09:00–17:00');
});

test("a publisher's hours are not the place's", () => {
  const publisher = { '@type': 'Organization', name: 'Guide', address: '1 Fleet St', openingHours: 'Mo-Fr 9:00-17:00' };
  expect(hoursOf(jsonLd(publisher, cafe))).toBeUndefined();
});
