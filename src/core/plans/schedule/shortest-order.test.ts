import * as fc from 'fast-check';
import { expect, it } from 'vitest';
import { distanceKm } from '../../distance';
import type { Point } from '../../model';
import { shortestOrder } from './shortest-order';

const lengthOf = (points: Point[]) => points.slice(1).reduce((sum, to, i) => sum + distanceKm(points[i], to), 0);

const points = (maxLength: number) =>
  fc.array(
    fc.tuple(fc.nat(40), fc.nat(40)).map(([y, x]) => ({ lat: 35 + y / 400, lng: 139 + x / 400 })),
    { minLength: 1, maxLength, size: 'max' },
  );

const leastByTrial = (from: Point, rest: Point[]): number =>
  rest.length === 0
    ? 0
    : Math.min(
        ...rest.map(
          (to, i) =>
            distanceKm(from, to) +
            leastByTrial(
              to,
              rest.filter((_, j) => j !== i),
            ),
        ),
      );

it('finds the order that trying them all finds', async () =>
  await fc.assert(
    fc.property(points(8), (stops) => {
      expect(lengthOf(shortestOrder(stops).map((i) => stops[i]))).toBeCloseTo(
        leastByTrial(stops[0], stops.slice(1)),
        6,
      );
    }),
    { seed: 1, numRuns: 60 },
  ));

it('keeps every stop, the first one first, and never makes a route longer', async () =>
  await fc.assert(
    fc.property(points(30), (stops) => {
      const order = shortestOrder(stops);
      expect(order[0]).toBe(0);
      expect([...order].sort((a, b) => a - b)).toEqual([...stops.keys()]);
      expect(lengthOf(order.map((i) => stops[i]))).toBeLessThanOrEqual(lengthOf(stops) + 1e-9);
    }),
    { seed: 1, numRuns: 60 },
  ));
