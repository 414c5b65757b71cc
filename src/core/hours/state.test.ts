import { expect, test } from 'vitest';
import { openState, readHours, rowsOf, zoneAt } from '.';

/** In January 2027, whose 4th is a Monday. */
function stateAt(text: string, time: string, zone = 'Asia/Tokyo') {
  const { kind, until } = openState(readHours(text), zone, Date.parse(`2027-01-${time}+09:00`));
  return until ? `${kind} ${until.daysAway}d ${until.minute / 60}` : kind;
}

test.each([
  ['Tue–Sun 11:30–14:00, 17:00–22:00', '05T11:29', 'closed 0d 11.5'],
  ['Tue–Sun 11:30–14:00, 17:00–22:00', '05T11:30', 'open 0d 14'],
  ['Tue–Sun 11:30–14:00, 17:00–22:00', '05T13:00', 'closesSoon 0d 14'],
  ['Tue–Sun 11:30–14:00, 17:00–22:00', '05T14:00', 'closed 0d 17'],
  ['Tue–Sun 11:30–14:00, 17:00–22:00', '03T22:30', 'closed 2d 11.5'],
  ['18:00〜翌2:00 水曜定休', '05T23:00', 'open 1d 2'],
  ['18:00〜翌2:00 水曜定休', '06T01:30', 'closesSoon 0d 2'],
  ['18:00〜翌2:00 水曜定休', '07T01:30', 'closed 0d 18'],
  ['24/7', '04T23:30', 'open'],
  ['Mon–Fri 24 hours', '04T23:30', 'open 5d 0'],
  ['Sat 6pm till late', '09T12:00', 'unknown'],
  ['Sat 6pm till late', '10T01:00', 'unknown'],
  ['Sat 6pm till late', '10T12:00', 'closed'],
  ['ask the owner', '04T12:00', 'unknown'],
])('%s on the %s is %s', (text, time, state) => expect(stateAt(text, time)).toBe(state));

test("goes by the place's own clock, with its daylight saving", () => {
  const paris = zoneAt({ lat: 48.86, lng: 2.34 });
  const hours = readHours('9:00–18:00');
  expect(openState(hours, paris, Date.parse('2027-01-05T07:30Z')).kind).toBe('closed');
  expect(openState(hours, paris, Date.parse('2027-07-06T07:30Z')).kind).toBe('open');
  expect(stateAt('9:00–18:00', '05T12:00', 'Not/A_Zone')).toBe('unknown');
});

test("keeps Japan's edges in its zone, and the islands beyond Nemuro out of it", () => {
  const edges = [
    [43.33, 145.58],
    [43.385, 145.817],
    [44.02, 145.19],
    [45.52, 141.94],
    [24.45, 122.95],
    [27.09, 142.19],
  ];
  expect(new Set(edges.map(([lat, lng]) => zoneAt({ lat, lng })))).toEqual(new Set(['Asia/Tokyo']));
  expect(zoneAt({ lat: 44.03, lng: 145.86 })).not.toBe('Asia/Tokyo');
});

test("a table has like days together, marks today's row, and leaves out dates that are past", () => {
  const hours = readHours('Tue–Sun 10–5. Closed 2nd Wed. Closed 2026/12/31')!;
  expect(rowsOf(hours, '2027-01-13')).toMatchObject([
    { weekdays: [0], spans: [], isToday: false },
    { weekdays: [1, 2, 3, 4, 5, 6], spans: [[600, 1020]], isToday: false },
    { weekdays: [2], nth: [2], spans: [], isToday: true },
  ]);
});
