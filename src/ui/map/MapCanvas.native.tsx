import { useIsFocused } from '@react-navigation/native';
import { useEffectEvent, useLayoutEffect, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';
import NativeMap, { Polyline } from 'react-native-maps';
import { useScheme } from '../theme';
import { viewOf, type Size } from './camera';
import { keyOf, NativeMarker } from './NativeMarker';
import type { Camera, MapProps } from './props';
import { firstCamera, useSteering } from './steering';
import { stillMapProps } from './still-map';
import { cameraOf, latLngOf, startingAt, steer } from './system-camera';

/** The systems' maps go out no further than about this. */
const FURTHEST = 2;
/** iOS reports a press on a marker as a press on the map too. */
const SAME_PRESS_MS = 500;

const takesTouches = ({ interactive, onMarkerPress }: MapProps): boolean => Boolean(interactive || onMarkerPress);

interface SystemMapProps extends MapProps {
  size: Size;
  start: Camera;
  /** Called with the map once it can be moved, and with null when it has gone. */
  onReady(map: NativeMap | null): void;
}

function SystemMap({ size, start, ...props }: SystemMapProps): ReactElement {
  const { markers, lines = [], position, interactive, onMarkerPress, onPress, onGesture, onView, onReady } = props;
  const scheme = useScheme();
  const map = useRef<NativeMap>(null);
  const markerPressedAt = useRef(0);
  const [initial] = useState(() => startingAt(start, size));
  const leave = useEffectEvent(() => onReady(null));
  useLayoutEffect(() => () => leave(), []);

  return (
    <NativeMap
      ref={map}
      testID="map"
      style={StyleSheet.absoluteFill}
      {...initial}
      {...(!takesTouches(props) && stillMapProps(scheme))}
      userInterfaceStyle={scheme}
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
      onMapReady={() => onReady(map.current)}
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
        <NativeMarker key={keyOf(marker)} marker={marker} />
      ))}
    </NativeMap>
  );
}

/** Apple's map on iOS, and Google's on Android. The view outlasts the system's map, which comes and goes. */
export function MapCanvas(props: MapProps): ReactElement {
  const { width, height } = useWindowDimensions();
  const [size, setSize] = useState<Size>({ width, height });
  const scheme = useScheme();
  // On Android the library would build a new map at each return to the screen, and never destroy the old one.
  const isMounted = useIsFocused() || Platform.OS !== 'android';
  const map = useRef<NativeMap>(null);
  const last = useRef<Camera>(undefined);
  /** Where the app sent the map while there was none to move. */
  const due = useRef<Camera>(undefined);
  const start = due.current ?? last.current ?? firstCamera(props, size, FURTHEST);

  useSteering(props, size, FURTHEST, (camera, ms) => {
    if (map.current) steer(map.current, camera, size, ms);
    else due.current = camera;
  });

  function onReady(ready: NativeMap | null): void {
    map.current = ready;
    if (!ready) return;
    if (due.current) steer(ready, due.current, size, 0);
    last.current = due.current ?? start;
    due.current = undefined;
    props.onView(viewOf(last.current, size));
  }

  return (
    <View
      style={StyleSheet.absoluteFill}
      pointerEvents={takesTouches(props) ? 'auto' : 'none'}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && layout.height > 0 && setSize(layout)}
    >
      {isMounted && (
        <SystemMap
          // Android reads the colour scheme only when its map is made.
          key={scheme}
          {...{ ...props, size, start, onReady }}
          onView={(view) => props.onView((last.current = view))}
        />
      )}
    </View>
  );
}
