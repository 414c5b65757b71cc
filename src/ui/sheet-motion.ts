import { useEffect, useLayoutEffect, useRef, useState } from 'react';
import {
  AccessibilityInfo,
  Animated,
  Easing,
  PanResponder,
  useWindowDimensions,
  type GestureResponderHandlers,
} from 'react-native';
import { HAS_NATIVE_DRIVER, SLIDES_IN } from './device/modal';

const SLIDE_MS = 240;
/** A drag closes the sheet once it has gone this far, in points. A flick needs less, at this many points a millisecond. */
const CLOSES = { distance: 96, flickDistance: 24, flickSpeed: 0.8 };

interface SheetMotion {
  /** How far the sheet is below its place. */
  offset: Animated.Value;
  /** For the part of the sheet that drags it. */
  grip: GestureResponderHandlers;
}

async function slideIntoPlace(offset: Animated.Value): Promise<void> {
  const duration = (await AccessibilityInfo.isReduceMotionEnabled()) ? 0 : SLIDE_MS;
  const easing = Easing.out(Easing.cubic);
  Animated.timing(offset, { toValue: 0, duration, easing, useNativeDriver: HAS_NATIVE_DRIVER }).start();
}

/** Slides a sheet in, and lets it be swiped away. It slides back if `onSwipeAway` leaves it open. */
export function useSheetMotion(onSwipeAway: () => void): SheetMotion {
  const { height } = useWindowDimensions();
  const latest = useRef(onSwipeAway);
  useLayoutEffect(() => void (latest.current = onSwipeAway));

  const [offset] = useState(() => new Animated.Value(SLIDES_IN ? height : 0));
  const [grip] = useState(
    () =>
      PanResponder.create({
        // A phone's Modal takes any touch that nothing inside it took at the start, and never gives it back.
        onStartShouldSetPanResponder: () => true,
        onPanResponderMove: (_, { dy }) => offset.setValue(Math.max(0, dy)),
        onPanResponderRelease(_, { dy, vy }) {
          if (dy > CLOSES.distance || (dy > CLOSES.flickDistance && vy > CLOSES.flickSpeed)) latest.current();
          void slideIntoPlace(offset);
        },
        onPanResponderTerminate: () => void slideIntoPlace(offset),
      }).panHandlers,
  );
  useEffect(() => void (SLIDES_IN && slideIntoPlace(offset)), [offset]);
  return { offset, grip };
}
