import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated, { useAnimatedRef } from 'react-native-reanimated';
import type { Card } from '../../core/library/cards';
import type { ShownStop } from '../../core/plans/calls';
import { useT } from '../../i18n';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { column, space, useIsWide } from '../../ui/theme';
import { dayTimelineOf } from './day-timeline';
import { useTravel } from './directions';
import type { Route } from './route-markers';
import { RouteMap } from './RouteMap';
import { RouteTools } from './RouteTools';
import type { StopEdits } from './stop-edits';
import { StopList } from './StopList';
import { StopSheet } from './StopSheet';
import { useRouteSummary } from './wording';

interface Props {
  day: Route;
  /** Left out, the plan is read-only. */
  edits?: StopEdits;
  /** Left out for a plan that is not yet saved. */
  onTick?(stop: ShownStop): void;
  /** For a day of a trip: the trip's ideas, which are offered first as stops. */
  ideas?: Card[];
  /** For a day of a trip, whether it is today. */
  underWay?: boolean;
  /** The plan's own fields. */
  children: ReactNode;
}

const styles = StyleSheet.create({
  panes: { flex: 1, flexDirection: 'row' },
  side: { flexGrow: 0, flexBasis: 480 },
  content: {
    ...column,
    gap: space.md,
    padding: space.lg,
    paddingTop: space.xs,
  },
  summary: { alignItems: 'baseline', marginTop: space.xs, rowGap: 0 },
});

/** A day's route on a map, and its stops in order. */
export function PlanEditor({ day, edits, onTick, ideas, underWay, children }: Props): ReactElement {
  const t = useT();
  const wide = useIsWide();
  const summaryOf = useRouteSummary();
  const { mode } = useTravel();
  const scroll = useAnimatedRef<Animated.ScrollView>();
  const [openId, setOpenId] = useState<string | null>(null);
  const { stops } = day;
  const open = stops.find(({ id }) => id === openId);
  const timeline = useMemo(() => dayTimelineOf(day, mode), [day, mode]);
  const isTripDay = ideas !== undefined;
  // A plan by itself shows the clock only once a time or some opening hours bear on it.
  const timed = isTripDay || stops.some(({ time, stayMinutes }, i) => time ?? stayMinutes ?? timeline.calls[i]?.open);
  const hasLegs = timeline.stops.some(({ leg }) => leg);
  const routes = useMemo(() => [day], [day]);
  const map = <RouteMap routes={routes} onStopPress={setOpenId} />;

  return (
    // Here and not at the app's root, so that the gesture and animation libraries load with the first plan.
    <GestureHandlerRootView style={styles.panes}>
      <Animated.ScrollView
        ref={scroll}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        style={wide && styles.side}
        contentContainerStyle={styles.content}
      >
        {children}
        {!wide && stops.some(({ pin }) => pin) && map}
        <Inline wrap style={styles.summary}>
          <Text variant="title" role="heading" aria-level={2}>
            {summaryOf(stops.length, hasLegs ? timeline.distance : null)}
          </Text>
          {hasLegs && (
            <Text variant="caption" tone="muted">
              {t(timed ? 'plans.straightAndEstimated' : 'plans.straight')}
            </Text>
          )}
        </Inline>
        {edits && <RouteTools {...{ day, timeline, edits, ideas }} />}
        <StopList {...{ day, timeline, timed, edits, onTick, underWay, scroll }} onOpen={setOpenId} />
      </Animated.ScrollView>
      {wide && map}
      {open && <StopSheet stop={open} stops={stops} date={day.date} edits={edits} onClose={() => setOpenId(null)} />}
    </GestureHandlerRootView>
  );
}
