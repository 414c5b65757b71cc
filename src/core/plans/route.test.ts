import { expect, it } from 'vitest';
import { distanceKm } from '../distance';
import type { Precision } from '../model';
import { legsOf, totalOf } from './route';

/** Stops up one meridian, where a hundredth of a degree is 1.112 km. */
const at = (north: number, precision: Precision = 'exact') => ({ pin: { lat: 35 + north / 100, lng: 139, precision } });

it('measures on the mean Earth, the short way round', () => {
  expect(distanceKm({ lat: 0, lng: 0 }, { lat: 90, lng: 0 })).toBeCloseTo((Math.PI / 2) * 6371.0088, 6);
  expect(distanceKm({ lat: 0, lng: 179.5 }, { lat: 0, lng: -179.5 })).toBeCloseTo(111.195, 3);
});

it('gives a stop with no pin no distance, and measures past it', () => {
  const stops = [at(0), { pin: null }, at(1), at(3)];
  expect(legsOf(stops).map((leg) => leg?.km.toFixed(1))).toEqual(['1.1', undefined, '2.2', undefined]);
  expect(totalOf(stops)).toEqual({ km: expect.closeTo(3.336, 3), rough: false });
});

it("calls a leg rough from a city's centre, or where two approximate pins coincide", () => {
  const stops = [at(0, 'city'), at(1, 'town'), at(1, 'town'), at(2), at(2)];
  expect(legsOf(stops).map((leg) => leg?.rough)).toEqual([true, true, false, false, undefined]);
  expect(totalOf(stops).rough).toBe(true);
});
