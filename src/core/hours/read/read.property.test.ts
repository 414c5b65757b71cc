import * as fc from 'fast-check';
import OpeningHours from 'opening_hours';
import { expect, test } from 'vitest';
import { hoursIn, openState, readHours, type Span } from '..';
import { textOfSpecifications } from '../schema-org';
import { VOCABULARY } from './vocabulary';

const RUNS = { seed: 16, numRuns: 200 };
const NAMES = 'Monday Tuesday Wednesday Thursday Friday Saturday Sunday'.split(' ');
const pad = (value: number) => String(value).padStart(2, '0');
const padded = (minutes: number) => `${pad(Math.floor(minutes / 60) % 24)}:${pad(minutes % 60)}`;

/** One or two spans on the half hour, from 06:00 until `latest` o'clock. */
const spansUntil = (latest: number) =>
  fc
    .constantFrom(2, 4)
    .chain((count) => fc.uniqueArray(fc.integer({ min: 12, max: latest * 2 }), { minLength: count, maxLength: count }))
    .map((halves) => halves.sort((a, b) => a - b).map((half) => half * 30))
    .map((ends) => ends.flatMap((open, at): Span[] => (at % 2 ? [] : [[open, ends[at + 1]]])))
    .filter((spans) => spans.every(([open]) => open < 1440));

const weeks = fc
  .array(fc.oneof(spansUntil(29), spansUntil(23), fc.constant<Span[]>([])), { minLength: 7, maxLength: 7 })
  .filter((week) => week.flat().length > 0);

const twelveHour = (minutes: number) =>
  `${Math.floor(minutes / 60) % 12 || 12}${minutes % 60 ? ':30' : ''}${minutes % 1440 < 720 ? 'am' : 'pm'}`;
const kanji = (minutes: number) =>
  `${minutes > 1440 ? '翌' : ''}${Math.floor(minutes / 60) - (minutes > 1440 ? 24 : 0)}時${minutes % 60 ? '半' : ''}`;
const lines = (week: Span[][], line: (day: number, spans: Span[]) => string) =>
  week.map((spans, day) => line(day, spans));
const ranges = (spans: Span[], time: (minutes: number) => string, dash: string, and: string) =>
  spans.map((span) => span.map(time).join(dash)).join(and);
const entriesOf = (week: Span[][]) =>
  week.flatMap((spans, day) =>
    spans.map(([open, close]) => ({
      days: [NAMES[day]],
      opens: padded(open),
      closes: padded(close),
      validFrom: '',
      validThrough: '',
    })),
  );

test.each<[string, (week: Span[][]) => string]>([
  [
    'English',
    (week) => lines(week, (d, s) => `${NAMES[d]}: ${ranges(s, twelveHour, ' – ', ', ') || 'Closed'}`).join('\n'),
  ],
  [
    'Japanese',
    (week) => lines(week, (d, s) => `【${'月火水木金土日'[d]}】${ranges(s, kanji, '〜', '、') || '休み'}`).join(' '),
  ],
  [
    'OpenStreetMap',
    (week) => lines(week, (d, s) => `${NAMES[d].slice(0, 2)} ${ranges(s, padded, '-', ',') || 'off'}`).join('; '),
  ],
  ['schema.org, in English', (week) => textOfSpecifications(entriesOf(week), 'en')],
  ['schema.org, in Japanese', (week) => textOfSpecifications(entriesOf(week), 'ja')],
])('any week written in %s is read back', async (_, write) => {
  await fc.assert(
    fc.property(weeks, (week) => void expect(readHours(write(week))?.week).toEqual(week)),
    RUNS,
  );
});

const day = fc.constantFrom(...NAMES.map((name) => name.slice(0, 2)));
const osmSpans = (latest: number) => spansUntil(latest).map((spans) => ranges(spans, padded, '-', ','));
const exception = fc.oneof(
  fc.tuple(fc.constantFrom('[1]', '[2,4]', '[-1]'), day).map(([nth, name]) => `; ${name}${nth} off`),
  fc.constantFrom('; Dec 29-Jan 03 off', '; Feb 11 off', '; Aug off', ''),
);
// There a later rule also cuts off the night before it, which no shop means, so only a single rule runs past midnight.
const osmText = fc.oneof(
  fc.tuple(day, day, osmSpans(29)).map(([first, last, spans]) => `${first}-${last} ${spans}`),
  fc
    .tuple(osmSpans(23), day, fc.oneof(osmSpans(23), fc.constant('off')), exception)
    .map(([usual, name, own, last]) => `Mo-Su ${usual}; ${name} ${own}${last}`),
);

test('agrees with the opening_hours package on whether a place is open', async () => {
  const moments = fc.array(fc.integer({ min: 0, max: 365 * 96 }), { minLength: 30, maxLength: 30 });
  await fc.assert(
    fc.property(osmText, moments, (text, quarters) => {
      const judge = new OpeningHours(text);
      for (const quarter of quarters) {
        const at = new Date(Date.UTC(2027, 0, 1) + quarter * 900_000);
        const wall = new Date(at.toISOString().slice(0, -1));
        expect(openState(readHours(text), 'UTC', at.getTime()).kind === 'closed', `${text} at ${at}`).toBe(
          !judge.getState(wall),
        );
      }
    }),
    { ...RUNS, numRuns: 100 },
  );
});

test('any jumble of its words gives sorted, separate spans of at most a day, or nothing', async () => {
  const pieces = [
    '11:00',
    '〜',
    '-',
    '9',
    '5pm',
    '翌2:00',
    '26時',
    '\n',
    '\n\n',
    '(',
    ')',
    '第2',
    '1/3',
    '4月',
    ' ',
    'x',
    '"opens":',
  ];
  const word = fc.oneof(
    fc.constantFrom(...pieces),
    fc.constantFrom(...VOCABULARY.map(([each]) => each)),
    fc.constant('10:00-15:00'),
  );
  await fc.assert(
    fc.property(fc.array(word, { maxLength: 40, size: 'max' }), fc.constantFrom('', ' '), (words, gap) => {
      const text = words.join(gap);
      const hours = readHours(text);
      for (const spans of [...(hours?.week ?? []), ...(hours?.exceptions.map((each) => each.spans) ?? [])]) {
        const ends = spans?.flat() ?? [];
        expect(ends.every((end, at) => Number.isInteger(end) && end > (ends[at - 1] ?? -1) && end <= 2880)).toBe(true);
      }
      for (const line of hoursIn(text)?.split('\n') ?? []) expect(text).toContain(line);
    }),
    { ...RUNS, numRuns: 1500 },
  );
});
