import { memo, useEffect, useRef, type ReactElement } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { Callout, Marker, type MapMarker as SystemMarker } from 'react-native-maps';
import { boxOf, layerOf, lookKey, MarkerShape } from './MarkerShape';
import type { MapMarker } from './props';
import { latLngOf } from './system-camera';

/** Android shows a picture of a marker's view. It is taken after a change, and again when the view has surely drawn. */
const REDRAWS_MS = [0, 400];

const styles = StyleSheet.create({ unseen: { width: 1, height: 1 } });

/** A new marker flickers on Android. On iOS it does not, and one that has shrunk would be left off its point. */
export function keyOf(marker: MapMarker): string {
  const { width, height } = boxOf(marker);
  return Platform.OS === 'android' ? marker.id : `${marker.id} ${width} ${height}`;
}

export const NativeMarker = memo(
  function NativeMarker({ marker }: { marker: MapMarker }): ReactElement {
    const native = useRef<SystemMarker>(null);
    const look = lookKey(marker);
    useEffect(() => {
      if (Platform.OS !== 'android') return undefined;
      const timers = REDRAWS_MS.map((ms) => setTimeout(() => native.current?.redraw(), ms));
      return () => timers.forEach((timer) => clearTimeout(timer));
    }, [look]);

    const { height, anchor } = boxOf(marker);
    return (
      <Marker
        ref={native}
        testID="marker"
        identifier={marker.id}
        coordinate={latLngOf(marker)}
        anchor={{ x: 0.5, y: anchor / height }}
        centerOffset={{ x: 0, y: height / 2 - anchor }}
        zIndex={layerOf(marker)}
        tracksViewChanges={false}
        // Both systems' screen readers speak only the title. The empty callout replaces the bubble that would show it.
        title={marker.label}
      >
        <MarkerShape look={marker} />
        <Callout tooltip>
          <View collapsable={false} style={styles.unseen} />
        </Callout>
      </Marker>
    );
  },
  ({ marker: a }, { marker: b }) =>
    a.lat === b.lat && a.lng === b.lng && a.label === b.label && lookKey(a) === lookKey(b),
);
