import type { Camera, MapView, Padding, Point, Zooms } from './props';

export interface Size {
  width: number;
  height: number;
}

export interface Framing extends Zooms {
  size: Size;
  padding?: Padding;
}

const WORLD = 512;
export const LAST_LATITUDE = 85.05;
/** A few streets across. */
const USUAL_MAX_ZOOM = 14.5;
/** A pin stands above its point. */
const USUAL_PADDING: Padding = { top: 60, right: 40, bottom: 36, left: 40 };
/** However much is padded, this share of the map is left to fit into. */
const LEAST_ROOM = 0.25;

export const clamp = (value: number, least: number, most: number): number => Math.min(most, Math.max(least, value));
export const wrapLng = (lng: number): number => (Math.abs(lng) <= 180 ? lng : (((lng % 360) + 540) % 360) - 180);

/** From 0 at the top of the world to 1 at its foot. */
const yOf = (lat: number): number =>
  0.5 - Math.asinh(Math.tan((clamp(lat, -LAST_LATITUDE, LAST_LATITUDE) * Math.PI) / 180)) / (2 * Math.PI);
const latOf = (y: number): number => (Math.atan(Math.sinh((0.5 - y) * 2 * Math.PI)) * 180) / Math.PI;

/** Points from the top left of the whole world, as it is drawn at some zoom. */
export interface ScreenPoint {
  x: number;
  y: number;
}

export const toScreen = ({ lat, lng }: Point, zoom: number): ScreenPoint => ({
  x: (lng / 360 + 0.5) * WORLD * 2 ** zoom,
  y: yOf(lat) * WORLD * 2 ** zoom,
});

export const fromScreen = ({ x, y }: ScreenPoint, zoom: number): Point => ({
  lat: latOf(y / (WORLD * 2 ** zoom)),
  lng: wrapLng((x / (WORLD * 2 ** zoom) - 0.5) * 360),
});

/** The latitude that a map draws half way between two others. */
export const latBetween = (south: number, north: number): number => latOf((yOf(south) + yOf(north)) / 2);

/** The shortest stretch of longitude that holds them all, which is the world less its widest gap. */
function stretchOf(points: readonly Point[]): { west: number; degrees: number } {
  const lngs = points.map(({ lng }) => lng).sort((a, b) => a - b);
  return lngs
    .map((west, at) => ({ west, degrees: (lngs.at(at - 1) ?? west) - west + (at === 0 ? 0 : 360) }))
    .reduce((shortest, stretch) => (stretch.degrees < shortest.degrees ? stretch : shortest));
}

/** Where all the points are in view, or the first of them if the map cannot go out as far as that. */
export function cameraFor(points: readonly Point[], framing: Framing, furthest: number): Camera | null {
  const [first] = points;
  if (!first) return null;
  const { size, padding = USUAL_PADDING, minZoom = -Infinity, maxZoom = USUAL_MAX_ZOOM } = framing;
  const { west, degrees } = stretchOf(points);
  const ys = points.map(({ lat }) => yOf(lat));
  const [top, foot] = [Math.min(...ys), Math.max(...ys)];

  const width = Math.max(size.width - padding.left - padding.right, size.width * LEAST_ROOM);
  const height = Math.max(size.height - padding.top - padding.bottom, size.height * LEAST_ROOM);
  const needed = Math.log2(Math.min(width / (degrees / 360), height / (foot - top)) / WORLD);
  if (needed < furthest) return { centre: first, zoom: furthest };

  const zoom = clamp(needed, minZoom, maxZoom);
  const world = WORLD * 2 ** zoom;
  const lng = west + degrees / 2 + ((padding.right - padding.left) / 2 / world) * 360;
  const lat = latOf((top + foot) / 2 + (padding.bottom - padding.top) / 2 / world);
  return { centre: { lat, lng: wrapLng(lng) }, zoom };
}

/** How many degrees of longitude a map shows from side to side. */
export const degreesAcross = (zoom: number, width: number): number => (360 * width) / (WORLD * 2 ** zoom);
export const zoomShowing = (degrees: number, width: number): number => Math.log2(degreesAcross(0, width) / degrees);

export function viewOf({ centre, zoom }: Camera, { width, height }: Size): MapView {
  const halfHeight = height / 2 / (WORLD * 2 ** zoom);
  const halfWidth = degreesAcross(zoom, width) / 2;
  const y = yOf(centre.lat);
  return {
    centre: { lat: centre.lat, lng: wrapLng(centre.lng) },
    zoom,
    bounds: {
      south: latOf(y + halfHeight),
      north: latOf(y - halfHeight),
      west: halfWidth < 180 ? wrapLng(centre.lng - halfWidth) : -180,
      east: halfWidth < 180 ? wrapLng(centre.lng + halfWidth) : 180,
    },
  };
}

/** The same line with no jump at the antimeridian, so its longitudes may pass 180. */
export function unwrapped(line: readonly (readonly number[])[]): number[][] {
  let last = line[0]?.[0] ?? 0;
  return line.map(([lng = 0, lat = 0]) => [(last = lng + 360 * Math.round((last - lng) / 360)), lat]);
}
