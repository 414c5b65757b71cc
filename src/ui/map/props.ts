import type { Ref } from 'react';
import type { IconShape } from '../Icon';

export interface Point {
  lat: number;
  lng: number;
}

/** Zooms are MapLibre's on every host: at 0 the world is 512 points wide. */
export interface Camera {
  centre: Point;
  zoom: number;
}

export interface MapView extends Camera {
  /** `west` is greater than `east` when the view crosses the antimeridian. */
  bounds: { south: number; west: number; north: number; east: number };
}

export interface MapMarker extends Point {
  id: string;
  colour: string;
  /** What a screen reader says. */
  label: string;
  icon?: IconShape;
  /** In place of the icon. */
  number?: number;
  /** On its shoulder, as for a place that has been visited. */
  badge?: IconShape;
  /** Written under the pin. */
  caption?: string;
  /** Drawn hollow and with no point, since it stands for an area. */
  approximate?: boolean;
  selected?: boolean;
  /** Makes it a cluster: a ring of these colours round its `number`. */
  shares?: readonly { colour: string; count: number }[];
}

export interface MapLine {
  id: string;
  /** Two or more. */
  points: readonly Point[];
  colour: string;
}

/** A name on the browser's bundled map. The lower its rank, the more it deserves its room. */
export interface MapName extends Point {
  name: string;
  kind: 'city' | 'station';
  rank: number;
}

export interface Padding {
  top: number;
  right: number;
  bottom: number;
  left: number;
}

export interface Zooms {
  minZoom?: number;
  maxZoom?: number;
}

export interface MapHandle {
  /** Glides to where all the points are in view. */
  show(points: readonly Point[], zooms?: Zooms): void;
  /** Zooms in, or out for negative steps. Quick presses add up. */
  zoomFrom(camera: Camera, steps: number): void;
}

export interface MapProps {
  ref?: Ref<MapHandle>;
  markers: readonly MapMarker[];
  lines?: readonly MapLine[];
  /** The map shows these points, and again whenever they change. Where they cannot all fit, it shows the first. */
  fit?: readonly Point[];
  /** The closest that `fit` goes. */
  maxZoom?: number;
  /** What `fit` and `show` keep clear, as for controls that float over the map. */
  padding?: Padding;
  /** Where the user is. */
  position?: Point;
  interactive: boolean;
  onMarkerPress?(id: string): void;
  /** A press beside every marker. */
  onPress?(point: Point): void;
  /** A long press, or a right click, beside every marker. */
  onLongPress?(point: Point): void;
  /** The user, and not the app, is moving the map. */
  onGesture?(): void;
  onView(view: MapView): void;
  /** The browser cannot draw a map. */
  onUnavailable(): void;
  /** For a screen reader. */
  label: string;
  /** The browser's street map, which is asked for again when `online` changes. */
  streetStyleUrl: string | null;
  online: boolean;
  names: readonly MapName[] | undefined;
}
