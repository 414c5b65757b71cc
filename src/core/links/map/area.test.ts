import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { distanceKm } from '../../distance';
import { areaOfMapLink } from './area';

const placeLink = (cell) => `https://www.google.com/maps/place/Somewhere/data=!4m2!3m1!1s0x${cell}:0x1234abcd`;

test.each([
  ['Rio de Janeiro', '997fd500000000', -22.95, -43.21],
  ['Rome', '132f600000000000', 41.9, 12.48],
  ['Bangkok', '30e2990000000000', 13.75, 100.5],
  ['Paris', '47e66e0000000000', 48.86, 2.35],
  ['Osaka', '6000e70000000000', 34.68, 135.5],
  ['Sydney', '6b12ae0000000000', -33.87, 151.21],
  ['New York', '89c2590000000000', 40.75, -73.98],
  ['Punta Arenas', 'bdb2630000000000', -53.16, -70.91],
])('a feature id in %s gives a pin in that city', (_, cell, lat, lng) => {
  const pin = areaOfMapLink(placeLink(cell));
  expect(pin.precision).toBe('city');
  expect(distanceKm(pin, { lat, lng })).toBeLessThan(10);
});

test.each([
  'https://maps.google.com/?q=Somewhere&ftid=0x47e66e0000000000:0x1234abcd',
  'https://www.google.co.jp/maps/place/Somewhere/data=%214m2%213m1%211s0x47e66e0000000000%3A0x1234abcd',
  'https://www.google.com/maps/place/Somewhere/data=!1s0x6000e70000000000:0x1!3m1!1s0x47e66e0000000000:0x1234abcd',
])('%s is read too', (link) => {
  expect(areaOfMapLink(link)).toEqual(areaOfMapLink(placeLink('47e66e0000000000')));
});

test.each([
  placeLink('0'),
  placeLink('ffffffffffffffff'),
  'https://maps.google.com/?cid=12345',
  'https://www.google.com/maps/dir/A/B/data=!1s0x47e66e0000000000:0x1234abcd',
  'https://example.com/maps/place/Somewhere/data=!1s0x47e66e0000000000:0x1234abcd',
  'not a link',
])('%s gives none', (link) => {
  expect(areaOfMapLink(link)).toBeNull();
});

test('cells that differ only in their last digits are neighbours', async () => {
  const cells = fc.bigInt({ min: 1n << 56n, max: (6n << 61n) - 1n });
  await fc.assert(
    fc.property(cells, fc.bigInt({ min: 0n, max: (1n << 32n) - 1n }), (cell, change) => {
      const [one, other] = [cell, cell ^ change].map((id) => areaOfMapLink(placeLink(id.toString(16))));
      expect(distanceKm(one, other)).toBeLessThan(1.5);
    }),
    { seed: 3, numRuns: 200 },
  );
});
