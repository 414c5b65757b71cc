import Maximize2 from 'lucide-react-native/icons/maximize-2';
import { useMemo, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import type { Card } from '../../core/library/cards';
import { useT } from '../../i18n';
import { IconButton } from '../../ui/IconButton';
import type { MapHandle } from '../../ui/map/props';
import { radius, space, useIsWide } from '../../ui/theme';
import { PlacesMap } from '../map/PlacesMap';
import { Sheet } from '../shared/Sheet';
import { drawnAt, markersOf, type Route } from './route-markers';

interface Props {
  routes: readonly Route[];
  ideas?: readonly Card[];
  /** `routeId` is null for a base or an idea. */
  onStopPress(itemId: string, routeId: string | null): void;
}

const NO_IDEAS: Card[] = [];
/** Room for pins that are moved aside, and for the button that enlarges the map. */
const PADDING = { top: 60, right: 88, bottom: 36, left: 60 };
/** Until the map has said at what zoom it is. */
const STREET_ZOOM = 15;
/** Markers are laid out again for each of these steps in a zoom level. */
const STEPS_IN_A_ZOOM = 4;

const styles = StyleSheet.create({
  small: { height: 220, borderRadius: radius.md },
  large: { flex: 1, marginRight: space.lg, marginBottom: space.lg, borderRadius: radius.md },
  inSheet: { flex: 1, marginTop: space.sm },
  enlarge: { position: 'absolute', top: space.sm, right: space.sm },
});

interface CanvasProps extends Props {
  /** Given for a map that keeps still, and so cannot zoom in on a cluster. */
  onEnlarge?(): void;
  style: StyleProp<ViewStyle>;
}

function Canvas({ routes, ideas = NO_IDEAS, onStopPress, onEnlarge, style }: CanvasProps): ReactElement {
  const t = useT();
  const map = useRef<MapHandle>(null);
  const [zoom, setZoom] = useState(STREET_ZOOM);
  const places = useMemo(() => markersOf(routes, ideas), [routes, ideas]);
  const { markers, lines } = useMemo(
    () => drawnAt(zoom, routes, places, (count) => t('map.places', { count })),
    [zoom, routes, places, t],
  );

  function press(id: string): void {
    const [first, ...others] = markers.find((marker) => marker.id === id)?.members ?? [];
    if (!first) return;
    if (others.length === 0) onStopPress(first.itemId, first.routeId);
    else if (onEnlarge) onEnlarge();
    else map.current?.show([first, ...others], { minZoom: zoom + 1, maxZoom: Math.max(STREET_ZOOM, zoom + 1) });
  }

  return (
    <PlacesMap
      {...{ markers, lines, style }}
      ref={map}
      fit={places}
      padding={PADDING}
      interactive={!onEnlarge}
      onMarkerPress={press}
      onView={(view) => setZoom(Math.floor(view.zoom * STEPS_IN_A_ZOOM) / STEPS_IN_A_ZOOM)}
    />
  );
}

/** Fills the side of a wide window. On a phone it keeps still in the page, which scrolls, and can be enlarged. */
export function RouteMap(props: Props): ReactElement {
  const t = useT();
  const wide = useIsWide();
  const [enlarged, setEnlarged] = useState(false);

  function pressEnlarged(itemId: string, routeId: string | null): void {
    setEnlarged(false);
    props.onStopPress(itemId, routeId);
  }

  if (wide) return <Canvas {...props} style={styles.large} />;
  return (
    <View>
      <Canvas {...props} onEnlarge={() => setEnlarged(true)} style={styles.small} />
      <IconButton
        kind="floating"
        icon={Maximize2}
        label={t('plans.enlarge')}
        onPress={() => setEnlarged(true)}
        style={styles.enlarge}
      />
      {enlarged && (
        <Sheet title={t('plans.route')} scrolls={false} onClose={() => setEnlarged(false)}>
          <Canvas {...props} onStopPress={pressEnlarged} style={styles.inSheet} />
        </Sheet>
      )}
    </View>
  );
}
