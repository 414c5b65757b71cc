import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { toScreen } from './camera';
import { spreadApart } from './spread';

const near = (offset: number) => ({ lat: 35, lng: 139 + offset / 100_000 });

test('leaves markers that are apart where they are, and makes a cluster only of a crowd', () => {
  const [apart] = spreadApart([near(0), near(1000)], 15).slice(1);
  expect(apart.lng).toBeCloseTo(139.01, 8);
  expect(spreadApart([0, 1, 2, 3].map(near), 15)).toHaveLength(4);
  expect(spreadApart([0, 1, 2, 3, 4].map(near), 15)).toMatchObject([{ members: { length: 5 } }]);
});

test('draws every marker once, and no pin over another', async () => {
  const point = fc.record({ lat: fc.integer({ min: 0, max: 60 }), lng: fc.integer({ min: 0, max: 60 }) });
  await fc.assert(
    fc.property(fc.array(point, { maxLength: 40 }), fc.integer({ min: 8, max: 15 }), (grid, zoom) => {
      const markers = grid.map(({ lat, lng }) => ({ lat: 35 + lat / 1000, lng: 139 + lng / 1000 }));
      const spots = spreadApart(markers, zoom);
      expect(new Set(spots.flatMap(({ members }) => members))).toEqual(new Set(markers));
      const pins = spots.filter(({ members }) => members.length === 1).map((spot) => toScreen(spot, zoom));
      const gaps = pins.flatMap((a, i) => pins.slice(0, i).map((b) => Math.hypot(a.x - b.x, a.y - b.y)));
      expect(Math.min(...gaps)).toBeGreaterThan(30);
    }),
    { seed: 16 },
  );
});
