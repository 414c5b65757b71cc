import { useRef, useState, type ReactElement } from 'react';
import { View, type LayoutChangeEvent } from 'react-native';
import type Animated from 'react-native-reanimated';
import type { AnimatedRef } from 'react-native-reanimated';
import Sortable from 'react-native-sortables';
import type { ShownStop } from '../../core/plans/calls';
import { useT } from '../../i18n';
import { haptic } from '../../ui/device/haptics';
import { BaseRow, Leg } from './Between';
import type { DayTimeline } from './day-timeline';
import { useDirections } from './directions';
import { stopColour, type Route } from './route-markers';
import { idsOf, type StopEdits } from './stop-edits';
import { StopRow } from './StopRow';
import { StopTimes } from './StopTimes';
import { SwipeToRemove } from './SwipeToRemove';
import { useFormatDayTime } from './wording';

interface Props {
  day: Route;
  timeline: DayTimeline;
  /** It shows times as well as distances. */
  timed: boolean;
  edits: StopEdits | undefined;
  /** For a day of a trip, whether it is today: only then has it a next stop, to which it opens scrolled. */
  underWay: boolean | undefined;
  /** Scrolled when a stop is dragged to its edge. */
  scroll: AnimatedRef<Animated.ScrollView>;
  onOpen(id: string): void;
  onTick?(stop: ShownStop): void;
}

/** A handle is only for dragging, so a finger that is already moving as it lands still takes hold. */
const QUICK_START = 1000;
/** A list that is lower than this for each row has not been laid out yet. */
const LEAST_ROW_HEIGHT = 68;

/** Scrolls once, as soon as the list has been laid out, to about where one of its rows is. */
function useOpeningScroll(scroll: Props['scroll'], row: number, rows: number): (event: LayoutChangeEvent) => void {
  const done = useRef(row < 1);
  return ({ nativeEvent: { layout } }) => {
    if (done.current || layout.height < rows * LEAST_ROW_HEIGHT) return;
    done.current = true;
    // The stop before it stays in view, which also allows for rows of different heights.
    scroll.current?.scrollTo({ y: layout.y + (layout.height * (row - 1)) / rows, animated: false });
  };
}

/** The stops, with the way on from each. Drag one by its handle to move it; swipe it away to remove it. */
export function StopList({ day, timeline, timed, edits, underWay, scroll, onOpen, onTick }: Props): ReactElement {
  const t = useT();
  const formatTime = useFormatDayTime();
  // The list keeps a dropped stop where it fell, so it starts afresh if that order could not be saved.
  const [refusals, setRefusals] = useState(0);
  const swiping = useRef(false);
  const directions = useDirections();
  const { stops, start, end } = day;
  const next = onTick ? stops.findIndex((stop) => !stop.visited) : -1;
  const onLayout = useOpeningScroll(scroll, underWay ? next : 0, stops.length);

  /** A mouse ends a swipe with a click on whatever it held. */
  const unlessSwiping = (run: () => void) => () => void (swiping.current || run());

  async function drop(order: ShownStop[]): Promise<void> {
    if (!(await edits?.reorder?.(idsOf(order)))) setRefusals((count) => count + 1);
  }

  function legTo(index: number): ReactElement {
    const to = timeline.stops[index];
    return <Leg leg={to ? to.leg : timeline.lastLeg} timed={timed} freeMinutes={to && to.startsAt - to.arrivesAt} />;
  }

  return (
    <View onLayout={onLayout}>
      {start && stops.length > 0 && (
        <>
          <BaseRow base={start} when={t('trips.leave', { time: formatTime(timeline.leavesAt) })} />
          {legTo(0)}
        </>
      )}
      <Sortable.Grid
        key={refusals}
        data={stops}
        customHandle
        sortEnabled={edits !== undefined}
        scrollableRef={scroll}
        overDrag="vertical"
        dragActivationDelay={0}
        dragActivationFailOffset={QUICK_START}
        enableActiveItemSnap={false}
        activeItemScale={1.02}
        inactiveItemOpacity={0.7}
        onDragStart={() => haptic('drag')}
        onDragEnd={({ data, fromIndex, toIndex }) => void (fromIndex !== toIndex && drop(data))}
        renderItem={({ item: stop, index }) => (
          <View>
            <SwipeToRemove onSwiping={(now) => (swiping.current = now)} onRemove={edits && (() => edits.remove(stop))}>
              <StopRow
                stop={stop}
                onOpen={unlessSwiping(() => onOpen(stop.id))}
                onTick={onTick && unlessSwiping(() => onTick(stop))}
                onDirections={unlessSwiping(() => directions(stop))}
                number={index + 1}
                colour={stopColour(stop, day.colour)}
                isNext={index === next && (underWay ?? true)}
                movable={!!edits}
                times={timed && <StopTimes timeline={timeline} index={index} />}
              />
            </SwipeToRemove>
            {legTo(index + 1)}
          </View>
        )}
      />
      {end && stops.length > 0 && (
        <BaseRow base={end} when={t('trips.back', { time: formatTime(timeline.returnsAt) })} />
      )}
    </View>
  );
}
