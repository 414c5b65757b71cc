import { memo, useEffect, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';
import NativeMap, { Marker, Polyline } from 'react-native-maps';
import { useScheme } from '../theme';
import { viewOf, type Size } from './camera';
import { boxOf, layerOf, lookKey, MarkerShape } from './MarkerShape';
import type { Camera, MapMarker, MapProps } from './props';
import { firstCamera, useSteering } from './steering';
import { cameraOf, latLngOf, startingAt, steer } from './system-camera';

/** The systems' maps go out no further than about this. */
const FURTHEST = 2;
/** Android shows a picture of a marker's view, which is taken again until the view has had time to draw. */
const DRAWING_MS = 400;
/** iOS reports a press on a marker as a press on the map too. */
const SAME_PRESS_MS = 500;

const NativeMarker = memo(
  function NativeMarker({ marker }: { marker: MapMarker }): ReactElement {
    const [drawing, setDrawing] = useState(true);
    useEffect(() => {
      const timer = setTimeout(() => setDrawing(false), DRAWING_MS);
      return () => clearTimeout(timer);
    }, []);
    const { height, anchor } = boxOf(marker);
    return (
      <Marker
        identifier={marker.id}
        coordinate={latLngOf(marker)}
        anchor={{ x: 0.5, y: anchor / height }}
        centerOffset={{ x: 0, y: height / 2 - anchor }}
        zIndex={layerOf(marker)}
        tracksViewChanges={drawing}
        accessible
        accessibilityRole="button"
        accessibilityLabel={marker.label}
      >
        <MarkerShape look={marker} />
      </Marker>
    );
  },
  // A marker that looks different has another key.
  ({ marker: a }, { marker: b }) => a.lat === b.lat && a.lng === b.lng && a.label === b.label,
);

function SystemMap({ size, start, ...props }: MapProps & { size: Size; start: Camera }): ReactElement {
  const { markers, lines = [], position, interactive, onMarkerPress, onPress, onGesture, onView } = props;
  const map = useRef<NativeMap>(null);
  const markerPressedAt = useRef(0);
  const [ready, setReady] = useState(false);
  const [initial] = useState(() => startingAt(start, size));

  useSteering(
    props,
    ready ? size : null,
    FURTHEST,
    (camera, ms) => map.current && steer(map.current, camera, size, ms),
  );

  return (
    <NativeMap
      ref={map}
      testID="map"
      style={StyleSheet.absoluteFill}
      {...initial}
      userInterfaceStyle={useScheme()}
      mapType={Platform.OS === 'ios' ? 'mutedStandard' : 'standard'}
      scrollEnabled={interactive}
      zoomEnabled={interactive}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      showsMyLocationButton={false}
      // Only once there is a position, since showing it would otherwise ask for permission.
      showsUserLocation={position !== undefined}
      onMapReady={() => {
        setReady(true);
        onView(viewOf(start, size));
      }}
      // Apple's map never says whether a move was a gesture.
      onRegionChangeStart={(_, { isGesture }) => isGesture && onGesture?.()}
      onPanDrag={onGesture && (() => onGesture())}
      onDoublePress={() => onGesture?.()}
      onRegionChangeComplete={(region) => onView(viewOf(cameraOf(region, size), size))}
      onMarkerPress={({ nativeEvent }) => {
        markerPressedAt.current = Date.now();
        onMarkerPress?.(nativeEvent.id);
      }}
      onLongPress={({ nativeEvent: { coordinate } }) =>
        props.onLongPress?.({ lat: coordinate.latitude, lng: coordinate.longitude })
      }
      onPress={({ nativeEvent: { coordinate } }) => {
        if (Date.now() - markerPressedAt.current > SAME_PRESS_MS)
          onPress?.({ lat: coordinate.latitude, lng: coordinate.longitude });
      }}
    >
      {lines.map(({ id, points, colour }) => (
        <Polyline key={id} coordinates={points.map(latLngOf)} strokeColor={colour} strokeWidth={3} />
      ))}
      {markers.map((marker) => (
        <NativeMarker key={`${marker.id} ${lookKey(marker)}`} marker={marker} />
      ))}
    </NativeMap>
  );
}

/** Apple's map on iOS, and Google's on Android. */
export function MapCanvas(props: MapProps): ReactElement {
  const { width, height } = useWindowDimensions();
  const [size, setSize] = useState<Size>({ width, height });
  const last = useRef<Camera>(undefined);
  return (
    <View
      style={StyleSheet.absoluteFill}
      pointerEvents={props.interactive || props.onMarkerPress ? 'auto' : 'none'}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && layout.height > 0 && setSize(layout)}
    >
      <SystemMap
        // Android reads the colour scheme only when its map is made.
        key={useScheme()}
        {...props}
        size={size}
        start={last.current ?? firstCamera(props, size, FURTHEST)}
        onView={(view) => props.onView((last.current = view))}
      />
    </View>
  );
}
