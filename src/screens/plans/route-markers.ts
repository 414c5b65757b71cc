import BedDouble from 'lucide-react-native/icons/bed-double';
import Lightbulb from 'lucide-react-native/icons/lightbulb';
import type { Card } from '../../core/library/cards';
import { groupBy } from '../../core/lists';
import type { DaySetting, ShownStop } from '../../core/plans/calls';
import { placeName } from '../../core/plans/place';
import type { MapLine, MapMarker, Point } from '../../ui/map/props';
import { spreadApart } from '../../ui/map/spread';
import { colours, GENRE_COLOURS } from '../../ui/theme/colours';

/** A plan, or a day of a trip. */
export interface Route extends DaySetting {
  id: string;
  stops: ShownStop[];
  colour: string;
  /** "Day 2", where several are shown together. */
  label?: string;
}

/** A marker's number is white, so these are the light scheme's colours in both. Neighbours differ in hue. */
const DAY_COLOURS = [colours.light.accent, ...[2, 0, 3, 1, 5, 4].flatMap((at) => GENRE_COLOURS[at] ?? [])];
export const IDEA_COLOUR = colours.light.outline;
export const BASE_COLOUR = colours.light.ink;

export const dayColour = (index: number): string => DAY_COLOURS[index % DAY_COLOURS.length] as string;
export const stopColour = ({ visited }: ShownStop, ofDay: string): string => (visited ? colours.light.muted : ofDay);

export interface PlaceMarker extends MapMarker {
  itemId: string;
  /** Null for a base or an idea. */
  routeId: string | null;
}

const markerId = (routeId: string | null, card: Card | null): string => `${routeId} ${card?.id}`;

function markerOf(card: Card, routeId: string | null, look: Omit<MapMarker, 'id' | 'lat' | 'lng'>): PlaceMarker | [] {
  if (!card.pin) return [];
  return { ...look, id: markerId(routeId, card), itemId: card.id, routeId, lat: card.pin.lat, lng: card.pin.lng };
}

/** The numbered stops, then each base once, then the ideas. */
export function markersOf(routes: readonly Route[], ideas: readonly Card[]): PlaceMarker[] {
  const stops = routes.flatMap(({ id, stops: own, colour, label }) =>
    own.flatMap((stop, i) =>
      markerOf(stop, id, {
        number: i + 1,
        colour: stopColour(stop, colour),
        label: `${label ? `${label}, ` : ''}${i + 1}. ${placeName(stop)}`,
      }),
    ),
  );
  const bases = routes.flatMap(({ start, end }) => [start ?? [], end ?? []].flat());
  const others = [...groupBy([...bases, ...ideas], ({ id }) => id).values()].flatMap(([card]) =>
    markerOf(card, null, {
      ...(bases.includes(card) ? { icon: BedDouble, colour: BASE_COLOUR } : { icon: Lightbulb, colour: IDEA_COLOUR }),
      label: placeName(card),
    }),
  );
  return [...stops, ...others];
}

export type DrawnMarker = MapMarker & { members: [PlaceMarker, ...PlaceMarker[]] };

/** The markers as they are drawn at a zoom, so that none covers another, and each route's line through them. */
export function drawnAt(
  zoom: number,
  routes: readonly Route[],
  markers: readonly PlaceMarker[],
  clusterLabel: (count: number) => string,
): { markers: DrawnMarker[]; lines: MapLine[] } {
  const spots = spreadApart(markers, zoom);
  const pointOf = new Map(spots.flatMap((spot) => spot.members.map(({ id }): [string, Point] => [id, spot])));
  const lines = routes.flatMap(({ id, colour, start, stops, end }) => {
    const ids = [markerId(null, start), ...stops.map((stop) => markerId(id, stop)), markerId(null, end)];
    const points = ids.flatMap((marker) => pointOf.get(marker) ?? []).map(({ lat, lng }) => ({ lat, lng }));
    return points.length > 1 ? { id, colour, points } : [];
  });
  return {
    lines,
    markers: spots.map((spot) => {
      const { members } = spot;
      if (members.length === 1) return { ...members[0], ...spot };
      const shares = [...groupBy(members, ({ colour }) => colour)].map(([colour, { length }]) => ({
        colour,
        count: length,
      }));
      const { id, colour } = members[0];
      return { ...spot, id, colour, shares, number: members.length, label: clusterLabel(members.length) };
    }),
  };
}
