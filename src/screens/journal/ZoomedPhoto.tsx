import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { ResumableZoom, type SwipeDirection } from 'react-native-zoom-toolkit';
import type { Photo } from '../../core/library/item';
import { StoredPhoto } from '../shared/StoredPhoto';

const MOST_ZOOM = 4;

const styles = StyleSheet.create({
  stage: { flex: 1, overflow: 'hidden' },
  photo: { borderRadius: 0, backgroundColor: 'transparent' },
});

/** The whole photo, as large as there is room for. A pinch or a double tap goes closer. */
export function ZoomedPhoto({ photo, onSwipe }: { photo: Photo; onSwipe(to: SwipeDirection): void }): ReactElement {
  const [room, setRoom] = useState({ width: 0, height: 0 });
  const scale = Math.min(room.width / photo.width, room.height / photo.height);
  const size = { width: photo.width * scale, height: photo.height * scale };
  return (
    <GestureHandlerRootView
      testID="zoom"
      style={styles.stage}
      onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout)}
    >
      <ResumableZoom key={photo.name} extendGestures maxScale={MOST_ZOOM} onSwipe={onSwipe}>
        <StoredPhoto name={photo.name} style={[styles.photo, size]} />
      </ResumableZoom>
    </GestureHandlerRootView>
  );
}
