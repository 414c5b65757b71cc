/** A route drawn to scale in straight lines, with no map under it, since the page may fetch nothing. */
import { distanceKm } from '../../../core/distance';
import type { Card } from '../../../core/library/cards';
import { byId } from '../../../core/lists';
import { placeName } from '../../../core/plans/place';
import { shorten } from '../../../core/text/tidy';
import { markup, type Markup } from '../../../core/transfer/itinerary/markup';
import type { TimedDay } from '../../../core/transfer/itinerary/itinerary';
import { basesIn } from '../../../core/transfer/itinerary/scope';
import { cameraFor, fromScreen, toScreen, wrapLng, type ScreenPoint } from '../../../ui/map/camera';
import type { Camera, Point } from '../../../ui/map/props';
import { spreadApart } from '../../../ui/map/spread';

const SIZE = { width: 400, height: 270 };
const PADDING = { top: 34, right: 44, bottom: 60, left: 44 };
const RADIUS = 13;
const LABEL = { size: 12, longest: 20, gap: 5 };
/** How far a leg bows out, as a share of its length, so that a way there and back shows as two. */
const BOW = 0.12;
/** The strip along the bottom that the scale has to itself. */
const FOOT = 28;
const LONGEST_SCALE = 100;
export const HOUSE = 'M-6.5 0 0-6.5 6.5 0H4.5V5.5H1.5V1.5H-1.5V5.5H-4.5V0Z';

export interface SketchedDay extends Pick<TimedDay, 'start' | 'stops' | 'end'> {
  colour: string;
}

interface Box extends ScreenPoint {
  width: number;
  height: number;
}

type Project = (point: Point) => ScreenPoint;

function projection({ centre, zoom }: Camera): Project {
  const middle = toScreen({ lat: centre.lat, lng: 0 }, zoom);
  return ({ lat, lng }) => {
    const { x, y } = toScreen({ lat, lng: wrapLng(lng - centre.lng) }, zoom);
    return { x: Math.round(x - middle.x + SIZE.width / 2), y: Math.round(y - middle.y + SIZE.height / 2) };
  };
}

function line(points: readonly ScreenPoint[], colour: string): Markup {
  const path = points.map(({ x, y }, i) => {
    const from = points[i - 1];
    if (!from) return `M${x} ${y}`;
    const bend = [(from.x + x) / 2 + (y - from.y) * BOW, (from.y + y) / 2 - (x - from.x) * BOW];
    return `Q${bend.map(Math.round).join(' ')} ${x} ${y}`;
  });
  return markup`<path class="way" d="${path.join('')}" stroke="${colour}"/>`;
}

const house = ({ x, y }: ScreenPoint): Markup =>
  markup`<g transform="translate(${x} ${y})"><circle class="home" r="${RADIUS}"/><path class="roof" d="${HOUSE}"/></g>`;

/** A round distance, as long as fits. */
function scale({ centre, zoom }: Camera): Markup {
  const { x, y } = toScreen(centre, zoom);
  const kmPerUnit = distanceKm(centre, fromScreen({ x, y: y + 1 }, zoom));
  const power = 10 ** Math.floor(Math.log10(kmPerUnit * LONGEST_SCALE));
  const km = ([5, 2].find((step) => step * power <= kmPerUnit * LONGEST_SCALE) ?? 1) * power;
  const [length, foot] = [Math.round(km / kmPerUnit), SIZE.height - 16];
  return markup`<path class="scale" d="M18 ${foot - 5}v5h${length}v-5M${SIZE.width - 22} ${foot}v-16m-4 5 4-5 4 5"/>
    <text class="legend" x="${length + 25}" y="${foot + 1}">${km < 1 ? `${Math.round(km * 1000)} m` : `${km} km`}</text>
    <text class="legend" x="${SIZE.width - 39}" y="${foot + 1}">N</text>`;
}

const overlaps = (a: Box, b: Box): boolean =>
  a.x < b.x + b.width && b.x < a.x + a.width && a.y < b.y + b.height && b.y < a.y + a.height;

/** Each name beside its marker, on the first side where it covers nothing. The list has any that do not fit. */
function labels(markers: readonly { at: ScreenPoint; name: string }[]): Markup[] {
  const taken: Box[] = markers.map(({ at }) => ({
    x: at.x - RADIUS,
    y: at.y - RADIUS,
    width: 2 * RADIUS,
    height: 2 * RADIUS,
  }));
  taken.push({ x: 0, y: SIZE.height - FOOT, width: SIZE.width, height: FOOT });
  return markers.flatMap(({ at, name }) => {
    const text = shorten(name, LABEL.longest);
    // Latin letters are a little over half as wide as Japanese ones.
    const width = Math.round([...text].reduce((sum, letter) => sum + (letter < '\u2e80' ? 0.57 : 1), 0) * LABEL.size);
    const [away, height] = [RADIUS + LABEL.gap, LABEL.size + 2];
    const sides = [
      { x: at.x + away, y: at.y - height / 2, anchor: 'start', from: 0 },
      { x: at.x - away - width, y: at.y - height / 2, anchor: 'end', from: width },
      { x: at.x - width / 2, y: at.y + RADIUS + 2, anchor: 'middle', from: width / 2 },
      { x: at.x - width / 2, y: at.y - RADIUS - 2 - height, anchor: 'middle', from: width / 2 },
    ].map((side) => ({ ...side, width, height }));
    const box = sides.find(
      (side) => side.x > 4 && side.x + width < SIZE.width - 4 && !taken.some((other) => overlaps(side, other)),
    );
    if (!text || !box) return [];
    taken.push(box);
    return markup`<text class="label" x="${box.x + box.from}" y="${box.y + LABEL.size - 1}" text-anchor="${box.anchor}">${text}</text>`;
  });
}

function framed(cards: readonly Card[], label: string, draw: (camera: Camera) => (Markup | Markup[])[]): Markup | null {
  const pins = [...byId(cards).values()].flatMap(({ pin }) => pin ?? []);
  const camera = pins.length > 1 && cameraFor(pins, { size: SIZE, padding: PADDING, maxZoom: 16 }, -Infinity);
  if (!camera) return null;
  return markup`<svg class="sketch" viewBox="0 0 ${SIZE.width} ${SIZE.height}" role="img" aria-label="${label}">${draw(camera)}${scale(camera)}</svg>`;
}

/** One day, with its stops numbered and named. Null if it has fewer than two places with pins. */
export function daySketch(day: SketchedDay, label: string): Markup | null {
  const { start, stops, end, colour } = day;
  const bases = basesIn([day]);
  return framed([...bases, ...stops], label, (camera) => {
    const project = projection(camera);
    const marked = [...bases, ...stops].flatMap((card, i) =>
      card.pin ? { ...card.pin, card, number: Math.max(0, i + 1 - bases.length) } : [],
    );
    const spots = spreadApart(marked, camera.zoom).map((spot) => ({
      at: project(spot),
      members: spot.members,
      numbers: spot.members.flatMap(({ number }) => number || []),
    }));
    const way = [start && bases[0], ...stops, end && bases.at(-1)].flatMap(
      (card) => spots.find(({ members }) => members.some((member) => member.card === card))?.at ?? [],
    );
    const markers = spots.map(({ at, numbers }) => {
      if (numbers.length === 0) return house(at);
      const isCrowd = numbers.length > 1;
      return markup`<circle class="stop" cx="${at.x}" cy="${at.y}" r="${isCrowd ? RADIUS + 8 : RADIUS}" fill="${colour}"/>
        <text class="number" x="${at.x}" y="${at.y + 5}">${isCrowd ? `${numbers[0]}…${numbers.at(-1)}` : numbers}</text>`;
    });
    const names = spots.map(({ at, members }) => ({ at, name: members.length > 1 ? '' : placeName(members[0].card) }));
    return [line(way, colour), markers, labels(names)];
  });
}

/** The whole trip, each day in its colour. */
export function tripSketch(days: readonly SketchedDay[], label: string): Markup | null {
  const bases = basesIn(days);
  return framed([...bases, ...days.flatMap(({ stops }) => stops)], label, (camera) => {
    const project = projection(camera);
    const pointsOf = (cards: readonly (Card | null)[]): ScreenPoint[] =>
      cards.flatMap((card) => (card?.pin ? project(card.pin) : []));
    const dots = days.flatMap(({ stops, colour }) =>
      pointsOf(stops).map(({ x, y }) => markup`<circle class="stop" cx="${x}" cy="${y}" r="6" fill="${colour}"/>`),
    );
    const ways = days.map(({ start, stops, end, colour }) => line(pointsOf([start, ...stops, end]), colour));
    return [ways, dots, pointsOf(bases).map(house)];
  });
}
