import type { LayerSpecification, StyleSpecification } from 'maplibre-gl';
import type { Scheme } from '../../theme';
import { colours } from '../../theme/colours';
import { unwrapped } from '../camera';
import { boxOf } from '../MarkerShape';
import type { MapLine, MapMarker, Point } from '../props';
import { PAPER_SOURCES, paperLayers } from './paper-style';
import type { StreetMap } from './street-map';

export const NAMES = 'paper-names';
export const MARKERS = 'paper-markers';
export const ROUTE = 'paper-route';

export const pointsData = (points: readonly Point[]): GeoJSON.GeoJSON => ({
  type: 'FeatureCollection',
  features: points.map(({ lat, lng, ...properties }) => ({
    type: 'Feature',
    properties,
    geometry: { type: 'Point', coordinates: [lng, lat] },
  })),
});

export const markersData = (markers: readonly MapMarker[]): GeoJSON.GeoJSON =>
  pointsData(
    markers.map((marker) => {
      const { height, anchor } = boxOf({ ...marker, selected: false });
      const room = marker.caption ? 'paper-named-pin-room' : 'paper-pin-room';
      return { lat: marker.lat, lng: marker.lng, room, offset: [0, height / 2 - anchor] };
    }),
  );

export const routeData = (lines: readonly MapLine[]): GeoJSON.GeoJSON => ({
  type: 'FeatureCollection',
  features: lines.map(({ points, colour }) => ({
    type: 'Feature',
    properties: { colour },
    geometry: { type: 'LineString', coordinates: unwrapped(points.map(({ lat, lng }) => [lng, lat])) },
  })),
});

const hidden = (layer: LayerSpecification): LayerSpecification =>
  ({ ...layer, layout: { ...layer.layout, visibility: 'none' } }) as LayerSpecification;

function routeLayers(scheme: Scheme): LayerSpecification[] {
  const { surface } = colours[scheme];
  const line = { type: 'line', source: ROUTE, layout: { 'line-cap': 'round', 'line-join': 'round' } } as const;
  return [
    { ...line, id: 'route-edge', paint: { 'line-color': surface, 'line-width': 7 } },
    { ...line, id: 'route', paint: { 'line-color': ['get', 'colour'], 'line-width': 3.5 } },
  ];
}

/** The bundled map, the street map over it, and the route on top. Only the map that is seen has a background. */
export function styleOf(scheme: Scheme, { style: street, covers }: StreetMap): StyleSpecification {
  const paper = paperLayers(scheme);
  const streets = street?.layers ?? [];
  return {
    version: 8,
    ...(street?.glyphs && { glyphs: street.glyphs }),
    ...(street?.sprite && { sprite: street.sprite }),
    sources: {
      ...street?.sources,
      ...PAPER_SOURCES,
      [NAMES]: { type: 'geojson', data: pointsData([]) },
      [MARKERS]: { type: 'geojson', data: markersData([]) },
      [ROUTE]: { type: 'geojson', data: routeData([]) },
    },
    layers: [
      ...(covers ? paper.map(hidden) : paper),
      ...streets.map((layer) => (layer.type === 'background' && !covers ? hidden(layer) : layer)),
      // A dark street map is the light one inverted, route and all.
      ...routeLayers(covers ? 'light' : scheme),
    ],
  };
}
