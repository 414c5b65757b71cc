import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useMemo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Icon } from '../../ui/Icon';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { dayTimelineOf } from '../plans/day-timeline';
import { useTravel } from '../plans/directions';
import { useFormatDayTime, useRouteSummary } from '../plans/wording';
import { CardPhoto } from '../shared/CardPhoto';
import type { DayRoute } from './day-routes';

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md, padding: space.md, outlineOffset: -2 },
  colour: { alignSelf: 'stretch', width: 5, borderRadius: radius.pill },
  photo: { width: 56, height: 56 },
});

/** A day in a trip's overview: how long it is, where it goes, and whether anything clashes. */
export function DayRow({ day, onPress }: { day: DayRoute; onPress(): void }): ReactElement {
  const t = useT();
  const formatDate = useFormatDate();
  const formatTime = useFormatDayTime();
  const summaryOf = useRouteSummary();
  const { mode } = useTravel();
  const timeline = useMemo(() => dayTimelineOf(day, mode), [day, mode]);
  const { stops, label, date, colour } = day;
  const clashCount = timeline.stops.filter(({ clash }) => clash).length;
  const cover = stops.find(({ localThumbPath }) => localThumbPath) ?? stops[0];
  const hours = t('plans.span', { from: formatTime(timeline.leavesAt), to: formatTime(timeline.returnsAt) });
  const summary = summaryOf(stops.length, timeline.stops.some(({ leg }) => leg) ? timeline.distance : null);

  return (
    <Touchable testID="day" onPress={onPress} style={styles.row}>
      <Stack style={[styles.colour, { backgroundColor: colour }]} />
      <Stack gap="none" fill>
        <Text variant="strong">{`${label} · ${formatDate(date, 'weekday')}`}</Text>
        <Text variant="caption" tone="muted">
          {cover ? `${summary} · ${hours.replace(/\s/g, '\u00a0')}` : t('trips.nothingYet')}
        </Text>
        {cover && (
          <Text variant="caption" numberOfLines={2}>
            {stops.map(placeName).join(' → ')}
          </Text>
        )}
        {clashCount > 0 && (
          <Inline gap="xs">
            <Icon shape={TriangleAlert} size={13} tone="danger" />
            <Text variant="caption" tone="danger">
              {t('trips.clashes', { count: clashCount })}
            </Text>
          </Inline>
        )}
      </Stack>
      {cover && <CardPhoto card={cover} small style={styles.photo} />}
    </Touchable>
  );
}
