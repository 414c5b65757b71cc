import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { ResumableZoom, type PanGestureEvent, type ResumableZoomRefType } from 'react-native-zoom-toolkit';
import type { Photo } from '../../core/library/item';
import { StoredPhoto } from '../shared/StoredPhoto';

const MOST_ZOOM = 4;
const SWIPE_POINTS = 60;

const styles = StyleSheet.create({
  stage: { flex: 1, overflow: 'hidden' },
  photo: { borderRadius: 0, backgroundColor: 'transparent' },
});

interface Props {
  photo: Photo;
  onTurn(by: number): void;
  onPullDown(): void;
}

/** The whole photo, as large as there is room for. A pinch or a double tap goes closer. */
export function ZoomedPhoto({ photo, onTurn, onPullDown }: Props): ReactElement {
  const [room, setRoom] = useState({ width: 0, height: 0 });
  const scale = Math.min(room.width / photo.width, room.height / photo.height);
  const size = { width: photo.width * scale, height: photo.height * scale };
  const zoom = useRef<ResumableZoomRefType>(null);

  /** The library's own swipe must be over within 175 ms, which an unhurried thumb is not. */
  function onPanEnd({ translationX: x, translationY: y }: PanGestureEvent): void {
    if ((zoom.current?.getState().scale ?? 1) > 1) return;
    if (Math.abs(x) > Math.max(SWIPE_POINTS, Math.abs(y))) onTurn(-Math.sign(x));
    else if (y > SWIPE_POINTS) onPullDown();
  }

  return (
    <GestureHandlerRootView
      testID="zoom"
      style={styles.stage}
      onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout)}
    >
      <ResumableZoom key={photo.name} extendGestures maxScale={MOST_ZOOM} ref={zoom} onPanEnd={onPanEnd}>
        <StoredPhoto name={photo.name} style={[styles.photo, size]} />
      </ResumableZoom>
    </GestureHandlerRootView>
  );
}
