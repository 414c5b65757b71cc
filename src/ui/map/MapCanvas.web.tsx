import type { GeoJSONSource, MapLibreMap } from 'maplibre-gl';
import {
  useCallback,
  useEffect,
  useLayoutEffect,
  useRef,
  useState,
  type CSSProperties,
  type ReactElement,
} from 'react';
import { useColours, useScheme } from '../theme';
import { viewOf, wrapLng, type Size } from './camera';
import { PositionDot } from './MarkerShape';
import type { MapProps } from './props';
import { firstCamera, useSteering } from './steering';
import { createMap, FURTHEST } from './web/create-map';
import { onLongPress } from './web/long-press';
import { Anchored, WebMarker } from './web/Markers';
import { useStreetMap } from './web/street-map';
import { MARKERS, markersData, NAMES, pointsData, ROUTE, routeData, styleOf } from './web/style';

/** While the map is being dragged, pins come into view this often. */
const MOVING_VIEW_MS = 250;

/** Reports a map's moves and presses to whatever its props are at the time. */
function listen(map: MapLibreMap, latest: { current: MapProps }, setSize: (size: Size) => void): void {
  let size = { width: 0, height: 0 };
  let reportedAt = 0;
  function report(): void {
    reportedAt = performance.now();
    if (size.width > 0) latest.current.onView(viewOf({ centre: map.getCenter(), zoom: map.getZoom() }, size));
  }
  function measure(): void {
    const { clientWidth: width, clientHeight: height } = map.getContainer();
    // A hidden tab measures 0.
    if (width === 0 || height === 0) return;
    setSize((size = { width, height }));
    report();
  }

  map.on('resize', measure);
  map.on('movestart', ({ originalEvent }) => originalEvent && latest.current.onGesture?.());
  map.on('wheel', () => latest.current.interactive && latest.current.onGesture?.());
  map.on('drag', () => performance.now() - reportedAt > MOVING_VIEW_MS && report());
  map.on('moveend', report);
  map.on('click', ({ lngLat: { lat, lng }, originalEvent }) => {
    if (originalEvent.target === map.getCanvas()) latest.current.onPress?.({ lat, lng: wrapLng(lng) });
  });
  if (latest.current.onLongPress)
    onLongPress(map, ({ lat, lng }) => latest.current.onLongPress?.({ lat, lng: wrapLng(lng) }));
  measure();
}

/** Fills one of the style's sources, and again when a change of style has emptied it. The same data redraws nothing. */
function useSourceData(map: MapLibreMap | null, id: string, data: GeoJSON.GeoJSON): void {
  const json = JSON.stringify(data);
  useEffect(() => {
    const fill = (): void => void map?.getSource<GeoJSONSource>(id)?.setData(JSON.parse(json) as GeoJSON.GeoJSON);
    fill();
    return map?.on('style.load', fill).unsubscribe;
  }, [map, id, json]);
}

/** MapLibre, with the bundled map under the street map. */
export function MapCanvas(props: MapProps): ReactElement {
  const { markers, lines = [], names = [], position, interactive, label } = props;
  const scheme = useScheme();
  const { accent, paper, muted } = useColours();
  const container = useRef<HTMLDivElement>(null);
  const [map, setMap] = useState<MapLibreMap | null>(null);
  const [size, setSize] = useState<Size | null>(null);
  const street = useStreetMap(map, props.streetStyleUrl, props.online);
  const latest = useRef(props);
  useLayoutEffect(() => void (latest.current = props));

  useEffect(() => {
    const box = container.current as HTMLDivElement;
    const start = firstCamera(latest.current, { width: box.clientWidth || 1, height: box.clientHeight || 1 }, FURTHEST);
    let made: MapLibreMap;
    try {
      made = createMap(box, start, interactive);
    } catch {
      return latest.current.onUnavailable();
    }
    listen(made, latest, setSize);
    setMap(made);
    return () => made.remove();
  }, [interactive]);

  useEffect(() => void map?.setStyle(styleOf(scheme, street)), [map, scheme, street]);
  useEffect(() => map?.getCanvas().setAttribute('aria-label', label), [map, label]);
  useSourceData(map, NAMES, pointsData(names));
  useSourceData(map, MARKERS, markersData(markers));
  useSourceData(map, ROUTE, routeData(lines));
  useSteering(props, map && size, FURTHEST, ({ centre, zoom }, duration) =>
    duration ? map?.flyTo({ center: centre, zoom, duration }) : map?.jumpTo({ center: centre, zoom }),
  );

  const press = useCallback((id: string) => latest.current.onMarkerPress?.(id), []);
  return (
    <div
      className={scheme === 'dark' && street.covers ? 'places-map inverted' : 'places-map'}
      style={{ '--accent': accent, '--paper': paper, '--muted': muted } as CSSProperties}
    >
      <div ref={container} />
      {map && position && (
        <Anchored map={map} lat={position.lat} lng={position.lng}>
          <PositionDot />
        </Anchored>
      )}
      {map &&
        markers.map((marker) => (
          <WebMarker key={marker.id} map={map} marker={marker} onPress={props.onMarkerPress && press} />
        ))}
    </div>
  );
}
